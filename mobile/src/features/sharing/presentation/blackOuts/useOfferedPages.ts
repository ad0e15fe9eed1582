import type { ChosenPage } from '@pdf-scanner-vault/protocol';
import { useStore } from 'zustand';
import { useLoaded } from '@/components';
import type { Document } from '@/features/vault';
import { pagesAsKnown } from '../../domain/rememberedPages';
import { useSharing } from '../SharingContext';

/** What a new share of the documents starts with: all pages, under their last black-outs unless `uncovered`. */
export function useOfferedPages(
  documents: Document[],
  uncovered = false,
): { pages?: ChosenPage[]; error?: unknown } {
  const { blackOuts } = useSharing();
  const remembered = useStore(blackOuts.store, ({ pages }) => pages);
  const { error } = useLoaded(null, () => blackOuts.load());
  return remembered ? { pages: pagesAsKnown(documents, uncovered ? [] : remembered) } : { error };
}
