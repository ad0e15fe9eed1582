import { documentIdsOf, type ChosenPage } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { Notice, SettingGroup, SettingLink, TextButton } from '@/components';
import type { Document } from '@/features/vault';
import { t } from '@/infrastructure/localization/translate';
import { hasBlackOuts, pagesAsKnown } from '../../domain/rememberedPages';
import { BlackOutEditor } from '../blackOuts/BlackOutEditor';
import { useOfferedPages } from '../blackOuts/useOfferedPages';
import { DocumentChoice } from './DocumentChoice';

/** More than these would push the rest of the form off the screen. */
const FOLDED_DOCUMENTS = 5;

interface Props {
  /** All that may be shown. One that has no page in `value` is listed as left out. */
  documents: Document[];
  value: ChosenPage[];
  error?: string;
  onChange: (pages: ChosenPage[]) => void;
}

/** What a link or a file holds: which documents in which order, which pages of each, and what is blacked out. */
export function ShareContentsField({ documents, value, error, onChange }: Props) {
  const offered = useOfferedPages(documents).pages ?? [];
  const [order, setOrder] = useState(() => documentIdsOf(value));
  /** Pages that were taken out keep their boxes, in case they are put back. */
  const [takenOut, setTakenOut] = useState<ChosenPage[]>([]);
  const [openId, setOpenId] = useState<string>();
  const [showsAll, setShowsAll] = useState(false);
  const [drawing, setDrawing] = useState(false);

  const placeOf = ({ id }: Document) => (order.includes(id) ? order.indexOf(id) : order.length);
  const listed = [...documents].sort((a, b) => placeOf(a) - placeOf(b));
  const pagesOf = (some: Document[]) => pagesAsKnown(some, [...offered, ...takenOut, ...value]);
  const chosenIds = new Set(value.map(({ pageId }) => pageId));
  const isChosen = ({ pageId }: ChosenPage) => chosenIds.has(pageId);

  function choose(documentId: string, pageIds: string[]) {
    setTakenOut([
      ...takenOut,
      ...value.filter((page) => page.documentId === documentId && !pageIds.includes(page.pageId)),
    ]);
    onChange(
      pagesOf(listed).filter((page) =>
        page.documentId === documentId ? pageIds.includes(page.pageId) : isChosen(page),
      ),
    );
  }

  function move(from: number, to: number) {
    const moved = [...listed];
    moved.splice(to, 0, ...moved.splice(from, 1));
    setOrder(moved.map(({ id }) => id));
    if (to >= FOLDED_DOCUMENTS) setShowsAll(true);
    onChange(pagesOf(moved).filter(isChosen));
  }

  const folds = !showsAll && listed.length > FOLDED_DOCUMENTS + 1;
  const hiding = value.filter(hasBlackOuts).length;
  const unchecked = value.filter(({ withheld }) => withheld).length;
  return (
    <>
      <SettingGroup>
        {(folds ? listed.slice(0, FOLDED_DOCUMENTS) : listed).map((document, index) => {
          const { id, name, pageIds } = document;
          const hasChoice = listed.length > 1 || pageIds.length > 1 || value.length === 0;
          const place = {
            isFirst: index === 0,
            isLast: index === listed.length - 1,
            onMove: (by: number) => move(index, index + by),
          };
          return (
            <DocumentChoice
              key={id}
              name={name}
              pages={pagesOf([document])}
              chosenIds={pageIds.filter((pageId) => chosenIds.has(pageId))}
              open={id === openId}
              onToggle={hasChoice ? () => setOpenId(id === openId ? undefined : id) : undefined}
              onChoose={(chosen) => choose(id, chosen)}
              order={listed.length > 1 ? place : undefined}
            />
          );
        })}
        {folds && (
          <TextButton
            variant="ghost"
            compact
            title={t('shareContents.showAll', { count: listed.length })}
            onPress={() => setShowsAll(true)}
          />
        )}
        {value.length > 0 && (
          <SettingLink
            icon="eye-off"
            tone={unchecked > 0 ? 'warning' : undefined}
            title={t(unchecked > 0 ? 'blackOuts.check' : 'blackOuts.open')}
            description={
              unchecked > 0
                ? t('blackOuts.unchecked', { count: unchecked })
                : hiding > 0
                  ? t('blackOuts.onPages', { count: hiding })
                  : t('blackOuts.about')
            }
            onPress={() => setDrawing(true)}
          />
        )}
      </SettingGroup>
      {error && <Notice tone="danger" text={error} />}
      {drawing && (
        <BlackOutEditor
          pages={value}
          onCancel={() => setDrawing(false)}
          onDone={(pages) => {
            setDrawing(false);
            onChange(pages);
          }}
        />
      )}
    </>
  );
}
