import { createContext, use, useEffect, type ReactNode } from 'react';
import { useStore } from 'zustand';
import type { Arrivals } from '../data/Arrivals';

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    ImportFiles: AppRoutes['Scanner'];
  }
}

const ImportContext = createContext<Arrivals | null>(null);

export function ImportProvider({ arrivals, children }: { arrivals: Arrivals; children: ReactNode }) {
  useEffect(() => arrivals.watch(), [arrivals]);
  return <ImportContext value={arrivals}>{children}</ImportContext>;
}

export function useArrivals(): Arrivals {
  const arrivals = use(ImportContext);
  if (!arrivals) throw new Error('useArrivals needs an ImportProvider above it');
  return arrivals;
}

export const useImportedFiles = () => useStore(useArrivals().pdfs.store, ({ files }) => files);
