import { createContext, use, useEffect, useMemo, useState, type ReactNode } from 'react';
import { useStore } from 'zustand';
import { useVault, useVaultState } from '@/features/vault/ui';
import { cryptography } from '@/infrastructure/crypto/cryptography';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { BackupLog } from '../data/BackupLog';
import { notBackedUp } from '../domain/coverage';

const BackupContext = createContext<BackupLog | null>(null);

/** Belongs inside the open vault, so that an erase starts it afresh. */
export function BackupProvider({ children }: { children: ReactNode }) {
  const vault = useVault();
  const [log] = useState(() => new BackupLog(vault.files, cryptography));
  useEffect(() => void bestEffort(log.load()), [log]);
  return <BackupContext value={log}>{children}</BackupContext>;
}

export function useBackupLog(): BackupLog {
  const log = use(BackupContext);
  if (!log) throw new Error('useBackupLog needs a BackupProvider above it');
  return log;
}

/** Null until it has loaded. */
export const useBackupState = () => useStore(useBackupLog().store, ({ state }) => state);

/** The documents that are not in the last saved backup as they are now. */
export function useNotBackedUp() {
  const documents = useVaultState((state) => state.documents);
  const marks = useBackupState()?.saved?.marks;
  return useMemo(() => notBackedUp(documents, marks ?? []), [documents, marks]);
}
