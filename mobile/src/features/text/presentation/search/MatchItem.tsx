import { AppText, useLoaded } from '@/components';
import type { TextMatch } from '@/features/vault';
import {
  DocumentCard,
  DocumentMenu,
  formatPlace,
  useCollection,
  useFolder,
  useVault,
} from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { themedStyles } from '@/infrastructure/theme';
import { pageTextsOf } from '../../data/PageTexts';
import { bestLine, type MarkedLine } from '../../domain/search/textSearch';

/** Few enough for the first marked word to be in sight on a narrow phone. */
const WORDS_BEFORE = 2;

function Line({ words, marked }: MarkedLine) {
  const styles = useStyles();
  const start = Math.max(0, (marked[0] ?? 0) - WORDS_BEFORE);
  return (
    <>
      {start > 0 && '… '}
      {words.slice(start).flatMap((word, at) => [
        marked.includes(start + at) ? (
          <AppText key={at} variant="small" style={styles.marked}>
            {word}
          </AppText>
        ) : (
          word
        ),
        ' ',
      ])}
    </>
  );
}

/** A document that was found by what a page says. It opens at that page. */
export function MatchItem({ document, index, terms }: TextMatch) {
  const texts = pageTextsOf(useVault());
  const navigation = useAppNavigation();
  const pageId = document.pageIds[index] ?? '';
  const { latest: line } = useLoaded([pageId, terms], async () =>
    bestLine((await texts.plain(pageId)) ?? '', terms),
  );
  return (
    <DocumentCard
      document={document}
      place={formatPlace(useCollection(document.collectionId), useFolder(document.folderId))}
      when={t('words.search.onPage', { page: index + 1 })}
      status={line?.words.join(' ')}
      menu={<DocumentMenu document={document} />}
      onOpen={() => navigation.navigate('Reader', { documentId: document.id, index, terms })}
    >
      <AppText variant="small" tone="secondary" numberOfLines={2}>
        {line ? <Line {...line} /> : ' '}
      </AppText>
    </DocumentCard>
  );
}

const useStyles = themedStyles(({ tones }) => ({ marked: { backgroundColor: `${tones.warning.fill}4D` } }));
