import { useEffect, useMemo } from 'react';
import { useStore } from 'zustand';
import type { TextMatch } from '@/features/vault';
import { useVault, useVaultState } from '@/features/vault/ui';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { textIndexOf } from '../../data/TextIndex';
import { prepareTextSearch } from '../../domain/search/textSearch';

/** Out of the way of the app's start, and mostly before the first search. */
const LOAD_AFTER_MS = 3000;

/** Keeps the index in step with the vault, for as long as the caller is rendered. */
export function useTextIndexUpkeep(): void {
  const index = textIndexOf(useVault());
  useEffect(() => {
    const stop = index.follow();
    const timer = setTimeout(() => void bestEffort(index.update()), LOAD_AFTER_MS);
    return () => {
      stop();
      clearTimeout(timer);
    };
  }, [index]);
}

/** Undefined until the index is loaded. */
export function useTextSearch(query: string): TextMatch[] | undefined {
  const index = textIndexOf(useVault());
  const searching = query.trim() !== '';
  const segments = useStore(index.store, (state) => (searching ? state.segments : undefined));
  const collections = useVaultState((state) => state.collections);
  const folders = useVaultState((state) => state.folders);
  const documents = useVaultState((state) => state.documents);
  useEffect(() => (searching ? index.beginSearch() : undefined), [index, searching]);
  const search = useMemo(
    () => segments && prepareTextSearch(segments, { collections, folders, documents }),
    [segments, collections, folders, documents],
  );
  return useMemo(() => search?.(query), [search, query]);
}
