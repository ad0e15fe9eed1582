import { withLatinDigits } from '@pdf-scanner-vault/protocol';
import { useState } from 'preact/hooks';
import { Icon, type IconName } from '../parts/Icon';
import { texts } from '../texts';
import { LEAST_ZOOM, MOST_ZOOM } from './view';

export interface Commands {
  jump(position: number): void;
  zoomIn(): void;
  zoomOut(): void;
  resetZoom(): void;
  rotate(): void;
  focusPages(): void;
}

interface Props {
  current: number;
  pageCount: number;
  zoom: number;
  commands: Commands;
}

// `aria-disabled`, because a disabled button would drop the keyboard's focus at the last zoom step.
export function Tool({
  icon,
  label,
  isOff,
  onClick,
}: {
  icon: IconName;
  label: string;
  isOff?: boolean;
  onClick(): void;
}) {
  return (
    <button class="tool" aria-label={label} title={label} aria-disabled={isOff} onClick={onClick}>
      <Icon name={icon} />
    </button>
  );
}

function PageField({ current, pageCount, commands }: Omit<Props, 'zoom'>) {
  const [typed, setTyped] = useState<string | null>(null);

  // On leaving the field, since an iPhone's number pad has no Enter.
  const jump = () => {
    const number = parseInt(withLatinDigits(typed ?? ''), 10);
    setTyped(null);
    if (!Number.isNaN(number)) commands.jump(number - 1);
  };

  return (
    <div class="jump">
      <input
        aria-label={texts.reader.goTo}
        aria-describedby="page-count"
        inputMode="numeric"
        enterKeyHint="go"
        autocomplete="off"
        value={typed ?? current + 1}
        onFocus={(event) => event.currentTarget.select()}
        onInput={(event) => setTyped(event.currentTarget.value)}
        onKeyDown={(event) => event.key === 'Enter' && commands.focusPages()}
        onBlur={jump}
      />
      <span id="page-count">{texts.reader.of(pageCount)}</span>
    </div>
  );
}

export function Toolbar({ zoom, ...props }: Props) {
  const { zoomIn, zoomOut, resetZoom, rotate } = props.commands;
  const percent = Math.round(zoom * 100);
  return (
    <nav class="toolbar" aria-label={texts.reader.controls}>
      <PageField {...props} />
      <div class="adjust">
        <Tool icon="minus" label={texts.reader.zoomOut} isOff={zoom <= LEAST_ZOOM} onClick={zoomOut} />
        <button class="tool percent" aria-label={texts.reader.fit(percent)} onClick={resetZoom}>
          {texts.reader.percent(percent)}
        </button>
        <Tool icon="plus" label={texts.reader.zoomIn} isOff={zoom >= MOST_ZOOM} onClick={zoomIn} />
        <Tool icon="rotate" label={texts.reader.rotate} onClick={rotate} />
      </div>
    </nav>
  );
}
