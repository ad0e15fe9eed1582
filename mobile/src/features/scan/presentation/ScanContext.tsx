import { useFocusEffect } from '@react-navigation/native';
import { createContext, use, useCallback, useEffect, type ReactNode } from 'react';
import { useStore } from 'zustand';
import { showError } from '@/components';
import type { DraftState } from '../data/DraftStorage';
import type { ScanDraft } from '../data/ScanDraft';
import { findDraftPage } from '../domain/draft';

export const DraftContext = createContext<ScanDraft | null>(null);

export function DraftProvider({ draft, children }: { draft: ScanDraft; children: ReactNode }) {
  useEffect(() => {
    draft.open().catch(showError);
  }, [draft]);
  return <DraftContext value={draft}>{children}</DraftContext>;
}

export function useDraft(): ScanDraft {
  const draft = use(DraftContext);
  if (!draft) throw new Error('useDraft needs a DraftProvider above it');
  return draft;
}

/** The selector must return a part of the state or a primitive, never a new array or object. */
export const useDraftState = <Part,>(select: (state: DraftState) => Part): Part =>
  useStore(useDraft().store, select);

/** While its screen is on show, pages are finished from this one on. */
export function useFinishingFrom(index: number): void {
  const draft = useDraft();
  useFocusEffect(useCallback(() => draft.finishFrom(index), [draft, index]));
}

export const useDraftPage = (id?: string) => useDraftState((state) => findDraftPage(state, id));
