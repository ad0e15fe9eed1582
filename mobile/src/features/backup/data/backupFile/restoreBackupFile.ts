import type { Cryptography } from '@pdf-scanner-vault/protocol';
import { sourcePageId, type NewFiles, type Vault } from '@/features/vault';
import type { Entry, StoredSource } from '../../domain/backupFormat';
import { checkpointFor, stage, type Job } from '../Job';
import type { Restored } from '../Restored';
import type { LockedBackup } from './header';
import { OpenBackup } from './OpenBackup';

/** The share of the progress bar that finding the documents takes. */
const OPENING = 0.05;

/** Brings in every whole document that the vault needs, or nothing if it fails or is cancelled. */
export async function restoreBackupFile(
  vault: Vault,
  cryptography: Cryptography,
  { locked, code, bringBack }: { locked: LockedBackup; code: string; bringBack?: boolean },
  job: Job,
): Promise<Restored & { backup: OpenBackup }> {
  const checkpoint = checkpointFor(job);
  const backup = await OpenBackup.open(locked, code, cryptography, stage(checkpoint, 0, OPENING));
  const reading = stage(checkpoint, OPENING, 1);
  const reached = (at: number) => reading(at / locked.file.size);

  const { entries, lost } = backup;
  // Each part of a split PDF lists that PDF. Given as one object, the vault stores it once.
  const sourceAt = new Map(entries.flatMap(({ sources }) => sources.map((source) => [source.at[0], source])));
  const detailsOf = (source: StoredSource) => (sourceAt.get(source.at[0]) ?? source).details;

  async function* pagesOf({ pages, sources }: Entry, files: NewFiles) {
    const sourceIds: string[] = [];
    for (const source of sources)
      sourceIds.push(await files.addSource(detailsOf(source), backup.chunks(source, reached)));
    for (const page of pages) {
      if ('at' in page) await reached(page.at);
      yield 'at' in page
        ? await backup.pictures(page)
        : sourcePageId(sourceIds[page.source] ?? '', page.index);
    }
  }

  const documents = entries.map((entry) => ({
    ...entry.details,
    pages: (files: NewFiles) => pagesOf(entry, files),
  }));
  // What the vault does not need is read too, so that a restore always tells whether the file is sound.
  const between = async (done: number) => {
    const passed = done === entries.length ? locked.file.size : (entries[done - 1]?.at ?? 0);
    await backup.records.checkBefore(passed, reading);
    await reached(passed);
  };
  const report = await vault.restore({ ...backup.groups, documents }, { bringBack, between });

  const present = new Set(vault.store.getState().documents.map(({ id }) => id));
  const unreadable = [...report.unreadable, ...lost.flatMap(({ id, name }) => (present.has(id) ? [] : name))];
  return { ...report, unreadable, flaw: backup.flaw, parts: [], backup };
}
