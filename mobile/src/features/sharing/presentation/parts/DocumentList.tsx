import { useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { ListScreen, Notice, ScreenMessage, SearchField } from '@/components';
import { newestFirst, prepareSearch, type Document } from '@/features/vault';
import { DocumentThumbnail, formatPlace, useVaultState } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';

interface Props {
  title: string;
  subtitle: string;
  about: string;
  onBack: () => void;
  footer: ReactNode;
  /** Documents that are not to be listed. */
  without?: string[];
  renderRow: (id: string, words: { icon: ReactElement; title: string; description: string }) => ReactElement;
}

/** A screen for choosing among all the vault's documents, newest first, with a search. */
export function DocumentList({ about, without = [], renderRow, ...frame }: Props) {
  const filing = useVaultState((state) => state);
  const [query, setQuery] = useState('');
  const search = useMemo(() => prepareSearch(filing), [filing]);
  const found: Document[] = query.trim() === '' ? newestFirst(filing.documents) : search(query).documents;

  return (
    <ListScreen
      {...frame}
      toolbar={<SearchField label={t('sharing.choose.search')} value={query} onChange={setQuery} />}
      list={{
        data: found.filter(({ id }) => !without.includes(id)),
        windowSize: 3,
        ListHeaderComponent: <Notice text={about} />,
        ListEmptyComponent: (
          <ScreenMessage
            icon="document-text"
            title={t('sharing.choose.noneTitle')}
            text={t('sharing.choose.noneText')}
          />
        ),
        renderItem: ({ item: { id, name, collectionId, folderId } }) =>
          renderRow(id, {
            icon: <DocumentThumbnail documentId={id} />,
            title: name,
            description: formatPlace(
              filing.collections.find((collection) => collection.id === collectionId),
              filing.folders.find((folder) => folder.id === folderId),
            ),
          }),
      }}
    />
  );
}
