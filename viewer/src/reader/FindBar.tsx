import type { ViewerState } from '@pdf-scanner-vault/protocol';
import { useLayoutEffect, useRef } from 'preact/hooks';
import { texts } from '../texts';
import { isQuery } from './finding';
import { Tool } from './Toolbar';
import type { Finding } from './useFinding';

interface Props {
  finding: Finding;
  /** The words that have arrived, by page. */
  words: ViewerState['texts'];
  pageCount: number;
  onClose(): void;
}

export function FindBar({
  finding: { query, setQuery, matches, current, step },
  words,
  pageCount,
  onClose,
}: Props) {
  const field = useRef<HTMLInputElement>(null);
  useLayoutEffect(() => field.current?.focus(), []);
  const withoutText = [...words.values()].filter((lines) => lines.length === 0).length;
  const status = [
    current && texts.find.match(matches.indexOf(current) + 1, matches.length),
    words.size < pageCount ? texts.find.looking : !current && texts.find.none,
    withoutText > 0 && texts.find.withoutText(withoutText),
  ];

  const press = (event: KeyboardEvent) => {
    if (event.key === 'Escape') onClose();
    if (event.key === 'Enter' && event.target === field.current) step(event.shiftKey ? -1 : 1);
  };
  return (
    <div class="find" role="search" onKeyDown={press}>
      <input
        ref={field}
        dir="auto"
        aria-label={texts.find.open}
        placeholder={texts.find.open}
        enterKeyHint="search"
        autocomplete="off"
        autocapitalize="off"
        spellcheck={false}
        value={query ?? ''}
        onInput={(event) => setQuery(event.currentTarget.value)}
      />
      <Tool icon="up" label={texts.find.previous} isOff={matches.length < 2} onClick={() => step(-1)} />
      <Tool icon="down" label={texts.find.next} isOff={matches.length < 2} onClick={() => step(1)} />
      <Tool icon="close" label={texts.find.close} onClick={onClose} />
      <p role="status">{isQuery(query ?? '') && status.filter(Boolean).join(' · ')}</p>
    </div>
  );
}
