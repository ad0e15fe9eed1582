import type { RestoreReport } from '@/features/vault';
import type { PartName } from '../domain/missingParts';
import type { Flaw } from './backupFile/OpenBackup';

/** What came of one file, a backup or an export. */
export interface Restored extends RestoreReport {
  /** What is wrong with a backup. */
  flaw: Flaw | null;
  /** Which parts of an export it holds. None for a backup. */
  parts: PartName[];
}
