import type { ViewerSession, ViewerState } from '@pdf-scanner-vault/protocol';
import { Fragment } from 'preact';
import { useLayoutEffect } from 'preact/hooks';
import { texts } from '../texts';
import { turned, type Layout, type Page } from './layout';
import { Sheet } from './Sheet';
import type { Finding } from './useFinding';
import { useSettled } from './useSettled';
import { isMostlyInView, positionsInView, type View } from './view';

/** Pages that only fly past are not asked for. */
const ASK_AFTER_MS = 80;

interface Props {
  session: ViewerSession;
  images: ViewerState['pages'];
  words: ViewerState['texts'];
  finding: Finding;
  pages: Page[];
  layout: Layout;
  view: View;
  current: number;
}

/** Only the pages in view and one on each side exist, so memory does not grow with the document. */
export function Pages({ session, images, words, finding, pages, layout, view, current }: Props) {
  const inView = positionsInView(layout, view);
  // Until the reader moves, the first page has the line and the phone to itself.
  const opening = images.get(0);
  const others = view.top === 0 && !opening?.page && !opening?.screen && !opening?.failed ? [] : inView;
  // As text, so that an equal list counts as no change.
  const wanted = useSettled([...new Set([current, ...others])].join(), ASK_AFTER_MS);
  useLayoutEffect(() => session.show(wanted.split(',').map(Number)), [session, wanted]);

  const widths = inView
    .flatMap((position) => layout.boxes[position] ?? [])
    .map((box) => turned(box, view.turns).width);
  const pixels = useSettled(Math.round(Math.max(0, ...widths) * devicePixelRatio), ASK_AFTER_MS);
  useLayoutEffect(() => session.setPageWidth(pixels), [session, pixels]);

  const first = Math.max(0, (inView[0] ?? current) - 1);
  const last = (inView[inView.length - 1] ?? current) + 1;
  return (
    <div class="column" style={{ width: layout.width, height: layout.height }}>
      {layout.boxes.slice(first, last + 1).map((box, offset) => {
        const position = first + offset;
        const heading = pages[position]?.heading;
        return (
          <Fragment key={position}>
            {heading !== undefined && (
              <h2 class="heading" dir="auto" style={{ left: box.left, top: box.top, width: box.width }}>
                {heading}
              </h2>
            )}
            <Sheet
              session={session}
              position={position}
              isMostlyInView={isMostlyInView(box, view)}
              label={texts.reader.page(position + 1, layout.boxes.length)}
              box={box}
              turns={view.turns}
              images={images.get(position)}
              lines={words.get(position)}
              finding={finding}
            />
          </Fragment>
        );
      })}
    </div>
  );
}
