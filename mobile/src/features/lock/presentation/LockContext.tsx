import { createContext, use, useEffect, useState, type ReactNode } from 'react';
import { AppState } from 'react-native';
import { useStore } from 'zustand';
import { usePreferenceState, useVault } from '@/features/vault/ui';
import { AppLock } from '../data/AppLock';
import { hideFromAppSwitcher } from '../data/hideFromAppSwitcher';
import { systemUnlock } from '../data/systemUnlock';

const LockContext = createContext<AppLock | null>(null);

/** Shows nothing until it is known whether the app is locked. */
export function LockProvider({ children }: { children: ReactNode }) {
  const vault = useVault();
  const [lock, setLock] = useState<AppLock | null>(null);

  useEffect(() => {
    // Thrown from the updater, a failure reaches the app's error boundary.
    Promise.all([AppLock.open(vault, systemUnlock), hideFromAppSwitcher()]).then(
      ([opened]) => setLock(opened),
      (error: unknown) =>
        setLock(() => {
          throw error;
        }),
    );
  }, [vault]);

  useEffect(() => {
    const changes = AppState.addEventListener('change', (state) => {
      if (state === 'active') lock?.comeBack();
      else if (state === 'background') lock?.leave();
    });
    return () => changes.remove();
  }, [lock]);

  return lock && <LockContext value={lock}>{children}</LockContext>;
}

export function useAppLock(): AppLock {
  const lock = use(LockContext);
  if (!lock) throw new Error('useAppLock needs a LockProvider above it');
  return lock;
}

/** Also true while the app is away, so that the first frame after a long absence shows nothing private. */
export function useCovered(): boolean {
  const { asking, away } = useStore(useAppLock().store);
  const enabled = usePreferenceState(({ settings }) => settings.lockEnabled);
  return asking !== null || (away && enabled);
}
