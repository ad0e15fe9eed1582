import { createContext, use, useEffect, type ReactNode } from 'react';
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

export const useDraftPage = (id?: string) => useDraftState((state) => findDraftPage(state, id));
