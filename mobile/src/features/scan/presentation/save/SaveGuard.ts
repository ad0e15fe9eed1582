import { createContext } from 'react';
import type { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';

type Guard = (navigation: ReturnType<typeof useAppNavigation>, documents: number) => Promise<boolean>;

/**
 * Asked before each save, with the number of documents that it adds. The sheet waits as it is, so the guard may open a
 * screen over it. On false nothing is saved.
 */
export const SaveGuard = createContext<Guard>(async () => true);
