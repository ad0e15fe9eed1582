import type { PageWords } from '@pdf-scanner-vault/protocol';
import { useEffect, useRef } from 'preact/hooks';
import type { Finding } from './useFinding';

interface Props {
  position: number;
  lines: PageWords;
  finding: Finding;
  /** That of the page's canvas. */
  style: Record<string, string | number>;
}

const percent = (share: number) => `${share * 100}%`;

/** A page's text for screen readers, and marks on what was found in it. */
export function SheetWords({ position, lines, finding: { matches, current, takeMove }, style }: Props) {
  const marks = useRef<HTMLDivElement>(null);
  useEffect(() => {
    const mark = marks.current?.querySelector('.current');
    if (mark && takeMove()) mark.scrollIntoView({ block: 'center', inline: 'nearest' });
  });

  return (
    <>
      <div class="unseen">
        {lines.map((line, at) => (
          <p key={at} dir="auto">
            {line.map(({ text }) => text).join(' ')}
          </p>
        ))}
      </div>
      <div ref={marks} class="marks" style={style}>
        {matches
          .filter((match) => match.position === position)
          .flatMap((match) =>
            match.words.map(({ x, y, width, height }, at) => (
              <span
                key={`${x} ${y} ${at}`}
                class={match === current ? 'current' : undefined}
                style={{ left: percent(x), top: percent(y), width: percent(width), height: percent(height) }}
              />
            )),
          )}
      </div>
    </>
  );
}
