import { createContext, use, useEffect, type ReactNode } from 'react';
import { useStore } from 'zustand';
import { useDocument, usePreferenceState } from '@/features/vault/ui';
import { builtInRelay } from '@/infrastructure/config/builtInRelay';
import { t } from '@/infrastructure/localization/translate';
import type { Sharing, SharingState } from '../data/Sharing';
import { announce } from './announce';

const SharingContext = createContext<Sharing | null>(null);

/** Provides the service, and shows what happens to shares as toasts. */
export function SharingProvider({ sharing, children }: { sharing: Sharing; children: ReactNode }) {
  useEffect(() => sharing.onEvent(announce), [sharing]);
  return <SharingContext value={sharing}>{children}</SharingContext>;
}

export function useSharing(): Sharing {
  const sharing = use(SharingContext);
  if (!sharing) throw new Error('useSharing needs a SharingProvider above it');
  return sharing;
}

/** The selector must return a part of the state or a primitive, never a new array or object. */
export const useSharingState = <Part,>(select: (state: SharingState) => Part): Part =>
  useStore(useSharing().store, select);

export const useLink = (id: string | undefined) =>
  useSharingState(({ links }) => links.find((link) => link.id === id));

/** The relay for new shares, if one is set. */
export const useRelay = (): string | null =>
  usePreferenceState(({ settings }) => settings.relayUrl) ?? builtInRelay;

export const useDocumentName = (id: string): string => useDocument(id)?.name ?? t('sharing.deletedDocument');
