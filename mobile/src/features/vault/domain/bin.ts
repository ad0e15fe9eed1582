import { millisecondsInDay as DAY } from 'date-fns/constants';
import { AppError } from '@/infrastructure/errors/AppError';
import { removeDocuments, withGroups, type Change } from './changes';
import { merge } from './merge';
import type { BinnedDocument, VaultContents } from './model';

export const DAYS_IN_BIN = 30;
/** Counted from when the app sees that they have begun, so that a clock set forward leaves time to set it right. */
const LAST_DAYS = 3;

const dueAt = ({ deletedAt, nearlyDueAt }: BinnedDocument, now: number) =>
  Math.max(deletedAt + DAYS_IN_BIN * DAY, (nearlyDueAt ?? now) + LAST_DAYS * DAY);

export const daysLeftInBin = (entry: BinnedDocument, now: number): number =>
  Math.max(1, Math.ceil((dueAt(entry, now) - now) / DAY));

export function moveToBin(contents: VaultContents, ids: string[], now: number): Change {
  const chosen = new Set(ids);
  const binned = contents.documents
    .filter(({ id }) => chosen.has(id))
    .map((document) => ({ ...withGroups(contents, document), deletedAt: now }));
  return { ...removeDocuments(contents, ids), bin: [...contents.bin, ...binned] };
}

export function removeFromBin({ bin }: VaultContents, ids: string[]): Change {
  const chosen = new Set(ids);
  return { bin: bin.filter(({ document }) => !chosen.has(document.id)) };
}

/** A collection that is gone comes back with the document's folder. A folder that was deleted by itself does not. */
export function restoreFromBin(contents: VaultContents, ids: string[]): Change {
  const chosen = new Set(ids);
  const entries = contents.bin.filter(({ document }) => chosen.has(document.id));
  if (entries.length < chosen.size) throw new AppError('documentMissing');
  const homeless = entries.filter(
    ({ collection }) => !contents.collections.some(({ id }) => id === collection.id),
  );
  return {
    ...removeFromBin(contents, ids),
    ...merge(contents, {
      collections: homeless.map(({ collection }) => collection),
      folders: homeless.flatMap(({ folder }) => folder ?? []),
      documents: entries.map(({ document }) => document),
    }),
  };
}

/** The bin without what is due. Null when the passing of time has changed nothing. */
export function ageBin(bin: BinnedDocument[], now: number): BinnedDocument[] | null {
  const aged = bin.flatMap((entry) => {
    if (now >= dueAt(entry, now)) return [];
    const nearlyDue = now >= entry.deletedAt + (DAYS_IN_BIN - LAST_DAYS) * DAY;
    const nearlyDueAt = nearlyDue ? Math.min(entry.nearlyDueAt ?? now, now) : undefined;
    return nearlyDueAt === entry.nearlyDueAt ? entry : { ...entry, nearlyDueAt };
  });
  return bin.every((entry, index) => entry === aged[index]) ? null : aged;
}
