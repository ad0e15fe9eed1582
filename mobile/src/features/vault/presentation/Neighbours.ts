import { createContext, type ComponentType, type ReactNode } from 'react';
import type { AppRoutes } from '@/infrastructure/navigation/routes';
import type { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import type { TextMatch } from '../domain/search';

interface Services {
  /** The ways to add a document, open for as long as they are rendered. */
  AddSheet: ComponentType<{ place?: AppRoutes['Scanner']; onClose: () => void; children?: ReactNode }>;
  /** The share options, open for as long as they are rendered. */
  ShareSheet: ComponentType<{ documentIds: string[]; onClose: () => void }>;
  /** A search result from inside a document. */
  MatchItem: ComponentType<TextMatch>;
  /** Whether a link, a Quick Share or a friend can still show any of them. */
  anyShared: (documentIds: string[]) => boolean;
  hasRoom: (documents: number) => boolean;
  /** As `hasRoom`, but the owner first gets the chance to make room. */
  askForRoom: (navigation: ReturnType<typeof useAppNavigation>, documents: number) => Promise<boolean>;
}

/** What the vault's screens need of Import, Text, Sharing and Premium. Those import the vault, so the app folder supplies it. */
export const Neighbours = createContext<Services>({
  AddSheet: () => null,
  ShareSheet: () => null,
  MatchItem: () => null,
  anyShared: () => false,
  hasRoom: () => true,
  askForRoom: async () => true,
});
