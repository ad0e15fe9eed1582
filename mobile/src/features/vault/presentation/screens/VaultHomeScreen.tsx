import { useIsFocused } from '@react-navigation/native';
import { useMemo, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  Loading,
  Notice,
  ScreenMessage,
  SearchField,
  SheetAction,
  TextButton,
  useDismissKey,
} from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { space } from '@/infrastructure/theme';
import { prepareSearch, type TextMatch } from '../../domain/search';
import { CollectionTiles } from '../home/CollectionTiles';
import { ExpiringSoon } from '../home/ExpiringSoon';
import { VaultListScreen } from '../list/VaultListScreen';
import { AddButton } from '../parts/AddButton';
import { homeRows, searchRows } from '../rows';
import { CollectionSheet } from '../sheets/CollectionSheet';
import { useVault, useVaultState } from '../VaultContext';

interface Props {
  query: string;
  onQuery: (query: string) => void;
  /** What the query finds inside documents. Undefined until they can be searched. */
  inText: TextMatch[] | undefined;
  /** Below the results, such as how many pages are still to be read. */
  searchNote?: ReactNode;
  /** Above the collections, such as an unfinished scan or a reminder to back up. */
  notices?: ReactNode;
  /** Stays in view above the tab bar. */
  banner?: ReactNode;
  /** Offered in an empty vault, which is what the owner of a new phone sees first. */
  onRestore: () => void;
}

/** The collections and recent documents, or the search results while something is typed. */
export function VaultHomeScreen({ query, onQuery, inText, searchNote, notices, banner, onRestore }: Props) {
  const vault = useVault();
  const navigation = useAppNavigation();
  const collections = useVaultState((state) => state.collections);
  const folders = useVaultState((state) => state.folders);
  const documents = useVaultState((state) => state.documents);
  const notice = useVaultState((state) => state.notice);
  const binned = useVaultState((state) => state.bin.length);
  const [creating, setCreating] = useState(false);

  const isEmpty = collections.length === 0;
  const searching = !isEmpty && query.trim() !== '';
  const search = useMemo(
    () => (searching ? prepareSearch({ collections, folders, documents }) : undefined),
    [searching, collections, folders, documents],
  );
  const rows = search ? searchRows(search(query), inText) : homeRows(documents);
  useDismissKey(useIsFocused() && searching, () => onQuery(''));

  const header = (
    <View style={styles.notices}>
      {notice && (
        <Notice tone="warning" text={t(`vault.notices.${notice}`)}>
          <TextButton
            compact
            variant="outline"
            title={t('common.gotIt')}
            onPress={() => vault.dismissNotice()}
          />
        </Notice>
      )}
      {notices}
      {!isEmpty && <CollectionTiles />}
      <ExpiringSoon />
    </View>
  );
  const noResults = inText ? (
    <ScreenMessage icon="search" title={t('vault.search.noneTitle')} text={t('vault.search.noneText')} />
  ) : (
    <Loading />
  );
  const empty = searching ? (
    noResults
  ) : !isEmpty ? null : (
    <ScreenMessage icon="people" title={t('vault.home.emptyTitle')} text={t('vault.home.emptyText')}>
      <TextButton icon="add" title={t('vault.collection.new')} onPress={() => setCreating(true)} />
      <TextButton variant="ghost" title={t('backup.restoreTitle')} onPress={onRestore} />
    </ScreenMessage>
  );

  return (
    <>
      <VaultListScreen
        title={t('common.tabs.vault')}
        actions={
          <AddButton
            more={(close) => (
              <SheetAction
                icon="person-add"
                title={t('vault.collection.new')}
                description={t('import.collectionAbout')}
                onPress={() => {
                  close();
                  setCreating(true);
                }}
              />
            )}
          />
        }
        toolbar={!isEmpty && <SearchField label={t('vault.search.label')} value={query} onChange={onQuery} />}
        footer={!searching && banner}
        rows={rows}
        topic={query}
        above={searching ? null : header}
        empty={empty}
        below={
          searching ? (
            <>{searchNote}</>
          ) : binned > 0 ? (
            <TextButton
              compact
              variant="ghost"
              icon="trash-outline"
              title={t('organise.bin.link', { count: binned })}
              onPress={() => navigation.navigate('Bin')}
            />
          ) : null
        }
      />
      {creating && <CollectionSheet onClose={() => setCreating(false)} />}
    </>
  );
}

const styles = StyleSheet.create({ notices: { gap: space.s } });
