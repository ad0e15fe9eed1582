import { useLayoutEffect, useRef, useState } from 'preact/hooks';
import { Icon } from '../parts/Icon';
import { texts } from '../texts';
import type { Section } from './documents';

interface Props {
  sections: Section[];
  current: number;
  onChoose(section: Section): void;
}

/** Names the document that the reader is in, and opens the list of them all. */
export function Contents({ sections, current, onChoose }: Props) {
  const [isOpen, setOpen] = useState(false);
  const opener = useRef<HTMLButtonElement>(null);
  const marked = useRef<HTMLButtonElement>(null);
  useLayoutEffect(() => marked.current?.focus(), [isOpen]);

  const close = () => {
    setOpen(false);
    opener.current?.focus();
  };
  const press = (event: KeyboardEvent) => {
    if (!isOpen) return;
    event.stopPropagation();
    if (event.key === 'Escape') close();
  };

  return (
    <div class="contents" onKeyDown={press}>
      <h1>
        <button ref={opener} aria-expanded={isOpen} onClick={() => setOpen(!isOpen)}>
          <span>
            <bdi>{sections[current]?.name}</bdi>{' '}
            <small>{texts.reader.document(current + 1, sections.length)}</small>
          </span>
          <Icon name="down" />
        </button>
      </h1>
      {isOpen && (
        <>
          <div class="backdrop" onClick={close} />
          <nav aria-label={texts.reader.contents}>
            <ol>
              {sections.map((section, index) => (
                <li key={index}>
                  <button
                    ref={index === current ? marked : null}
                    aria-current={index === current}
                    onClick={() => {
                      setOpen(false);
                      onChoose(section);
                    }}
                  >
                    <bdi>{section.name}</bdi> <small>{texts.reader.pages(section.pageCount)}</small>
                  </button>
                </li>
              ))}
            </ol>
          </nav>
        </>
      )}
    </div>
  );
}
