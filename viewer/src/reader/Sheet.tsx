import type { ReceivedPage, PageWords, Quality, ViewerSession } from '@pdf-scanner-vault/protocol';
import { useEffect, useLayoutEffect, useRef, useState } from 'preact/hooks';
import { Icon } from '../parts/Icon';
import { texts } from '../texts';
import { turned, type Box } from './layout';
import { paintPage, releaseCanvas } from './paintPage';
import { SheetWords } from './SheetWords';
import type { Finding } from './useFinding';
import { useSeen } from './useSeen';
import { useSettled } from './useSettled';

/** While a pinch goes on, the browser stretches the pixels that are there. */
const REPAINT_AFTER_MS = 120;

interface Props {
  session: ViewerSession;
  position: number;
  isMostlyInView: boolean;
  label: string;
  box: Box;
  turns: number;
  images: ReceivedPage | undefined;
  lines: PageWords | undefined;
  finding: Finding;
}

/** One page. Its canvas's `data-quality` says what has been drawn on it. */
export function Sheet({
  session,
  position,
  isMostlyInView,
  label,
  box,
  turns,
  images,
  lines,
  finding,
}: Props) {
  const canvas = useRef<HTMLCanvasElement>(null);
  const [drawn, setDrawn] = useState<Quality | 'failed'>();
  const [restorations, setRestorations] = useState(0);
  const upright = turned(box, turns);
  const wantedWidth = useSettled(Math.round(upright.width * devicePixelRatio), REPAINT_AFTER_MS);
  const sharp = images?.page ?? images?.screen;
  const quality = sharp ? 'page' : 'preview';
  const picture = sharp ?? images?.preview;

  useLayoutEffect(() => {
    if (!picture || !canvas.current) return;
    let isWanted = true;
    paintPage(canvas.current, picture, wantedWidth, () => isWanted).then(
      () => isWanted && setDrawn(quality),
      () => isWanted && setDrawn('failed'),
    );
    return () => {
      isWanted = false;
    };
  }, [picture, quality, wantedWidth, restorations]);

  useEffect(() => {
    const element = canvas.current;
    // Android wipes the canvases of a browser that has been in the background.
    element?.addEventListener('contextrestored', () => setRestorations((count) => count + 1));
    return () => element && releaseCanvas(element);
  }, []);

  useSeen(session, position, isMostlyInView && drawn === 'page');

  const placement = { ...upright, transform: `translate(-50%, -50%) rotate(${turns * 90}deg)` };
  const hasFailed = drawn === 'failed' || (images?.failed === true && drawn !== 'page');
  return (
    <div class="sheet" style={{ ...box }}>
      <canvas
        ref={canvas}
        role="img"
        aria-label={label}
        aria-busy={drawn !== 'page' && !hasFailed}
        data-quality={drawn}
        style={placement}
      />
      {lines && <SheetWords position={position} lines={lines} finding={finding} style={placement} />}
      {hasFailed ? (
        <p class="unread" role="status">
          <Icon name="badSheet" />
          {texts.reader.failed}
        </p>
      ) : (
        drawn !== 'page' && (
          <span class="arriving">
            <span class="spinner" />
          </span>
        )
      )}
    </div>
  );
}
