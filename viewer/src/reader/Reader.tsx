import type { Manifest, ViewerSession, ViewerState } from '@pdf-scanner-vault/protocol';
import { useLayoutEffect, useMemo, useRef, useState, type Dispatch, type StateUpdater } from 'preact/hooks';
import { Mark } from '../parts/Mark';
import { TimeLeft } from '../parts/TimeLeft';
import { texts } from '../texts';
import { Contents } from './Contents';
import { sectionAt, sectionsOf, withHeadings } from './documents';
import { FindBar } from './FindBar';
import { layOut } from './layout';
import { Pages } from './Pages';
import { Tool, Toolbar, type Commands } from './Toolbar';
import { useChangeOfPages } from './useChangeOfPages';
import { useFinding } from './useFinding';
import { useSettled } from './useSettled';
import { currentPosition, jumped, resized, rotated, scrolled, stepZoomed, zoomed, type View } from './view';
import { watchGestures } from './watchGestures';

const DOUBLE_TAP_ZOOM = 2.5;
const ANNOUNCE_AFTER_MS = 600;

interface Props {
  session: ViewerSession;
  state: ViewerState;
  manifest: Manifest;
  view: View;
  setView: Dispatch<StateUpdater<View>>;
}

export function Reader({ session, state, manifest, view, setView }: Props) {
  const { name, documents, edition, hasText, pages: sizes } = manifest;
  const sections = useMemo(() => sectionsOf({ documents }), [documents]);
  const pages = useMemo(() => withHeadings(sizes, sections), [sizes, sections]);
  const scroller = useRef<HTMLElement>(null);
  const { width, height, zoom, turns } = view;
  const layout = useMemo(
    () => layOut(pages, { width, height, zoom, turns }),
    [pages, width, height, zoom, turns],
  );
  const current = currentPosition(layout, view);
  const announced = useSettled(current, ANNOUNCE_AFTER_MS);

  useLayoutEffect(() => {
    const element = scroller.current;
    if (!element) return;
    const measure = () => setView((old) => resized(old, pages, element.clientWidth, element.clientHeight));
    const observer = new ResizeObserver(measure);
    measure();
    observer.observe(element);
    const stopWatching = watchGestures(element, {
      onPinch: (factor, from, to) => setView((old) => zoomed(old, pages, old.zoom * factor, from, to)),
      onDoubleTap: (point) => setView((old) => zoomed(old, pages, old.zoom > 1 ? 1 : DOUBLE_TAP_ZOOM, point)),
    });
    return () => {
      observer.disconnect();
      stopWatching();
    };
  }, [pages, setView]);

  // The pages are handed the focus so that keys work, but show its ring only to someone who tabs to them.
  const [isHandedFocus, setHandedFocus] = useState(true);
  useLayoutEffect(() => scroller.current?.focus(), []);
  // eslint-disable-next-line react-hooks/exhaustive-deps -- following each scroll would stop its momentum
  useLayoutEffect(() => scroller.current?.scrollTo(view.left, view.top), [view.moves]);

  const commands: Commands = {
    jump: (position) => setView((old) => jumped(old, layout, position)),
    zoomIn: () => setView((old) => stepZoomed(old, pages, 1)),
    zoomOut: () => setView((old) => stepZoomed(old, pages, -1)),
    resetZoom: () => setView((old) => zoomed(old, pages, 1)),
    rotate: () => setView((old) => rotated(old, pages)),
    focusPages() {
      setHandedFocus(true);
      scroller.current?.focus();
    },
  };

  const hasChanged = useChangeOfPages({ edition, sections, position: current }, commands.jump);
  const finding = useFinding(session, state.texts, commands.jump);
  const openFinding = () => finding.setQuery(finding.query ?? '');
  const closeFinding = () => {
    finding.setQuery(null);
    commands.focusPages();
  };
  const markActive = () => session.markActive();

  const press = (event: KeyboardEvent) => {
    markActive();
    // The browser's own finding sees only the pages in view. It is a second press away.
    if (hasText && finding.query === null && (event.ctrlKey || event.metaKey) && event.key === 'f') {
      event.preventDefault();
      return openFinding();
    }
    if (event.ctrlKey || event.metaKey || event.altKey || event.target instanceof HTMLInputElement) return;
    const [next, previous] = [() => commands.jump(current + 1), () => commands.jump(current - 1)];
    const keys: Record<string, () => void> = {
      '+': commands.zoomIn,
      '=': commands.zoomIn,
      '-': commands.zoomOut,
      '0': commands.resetZoom,
      r: commands.rotate,
      n: next,
      p: previous,
      home: () => commands.jump(0),
      end: () => commands.jump(pages.length - 1),
      ...(layout.width <= width && { arrowright: next, arrowleft: previous }),
    };
    const command = keys[event.key.toLowerCase()];
    if (!command) return;
    event.preventDefault();
    command();
  };

  return (
    <div
      class="reader"
      onKeyDown={press}
      onPointerDown={markActive}
      onWheel={markActive}
      onScrollCapture={markActive}
    >
      <header class={sections.length > 1 ? 'bar with-contents' : 'bar'}>
        <Mark />
        {sections.length > 1 ? (
          <Contents
            sections={sections}
            current={sectionAt(sections, current)}
            onChoose={({ first }) => {
              commands.jump(first);
              commands.focusPages();
            }}
          />
        ) : (
          <h1 dir="auto">{name}</h1>
        )}
        {state.expiresAt !== null && <TimeLeft expiresAt={state.expiresAt} />}
        {hasText && finding.query === null && (
          <Tool icon="find" label={texts.find.open} onClick={openFinding} />
        )}
        {finding.query !== null && (
          <FindBar finding={finding} words={state.texts} pageCount={pages.length} onClose={closeFinding} />
        )}
        <div class="interruption" role="status">
          {state.interrupted && (
            <span class="pill tone-warning">
              <span class="spinner" />
              {texts.reader.interrupted}
            </span>
          )}
          {hasChanged && !state.interrupted && <span class="pill tone-info">{texts.reader.changed}</span>}
        </div>
      </header>
      <main
        ref={scroller}
        class={isHandedFocus ? 'window ringless' : 'window'}
        onBlur={() => document.hasFocus() && setHandedFocus(false)}
        tabIndex={0}
        aria-label={texts.reader.pages(pages.length)}
        onScroll={({ currentTarget: { scrollLeft, scrollTop } }) =>
          setView((old) => scrolled(old, scrollLeft, scrollTop))
        }
      >
        {width > 0 && (
          // The key takes every canvas away with the pages that it showed.
          <Pages
            key={edition}
            session={session}
            images={state.pages}
            words={state.texts}
            finding={finding}
            pages={pages}
            layout={layout}
            view={view}
            current={current}
          />
        )}
      </main>
      <footer class="tools">
        <Toolbar current={current} pageCount={pages.length} zoom={zoom} commands={commands} />
        <p class="unseen" aria-live="polite">
          {texts.reader.page(announced + 1, pages.length)}
        </p>
      </footer>
    </div>
  );
}
