import { moveToBin, removeFromBin } from '../../domain/bin';
import { emptyContents, type Document, type VaultContents } from '../../domain/model';
import { allPageIds } from '../../domain/pageIds';
import {
  differenceOf,
  NOTHING_PUT_OFF,
  putOff,
  undoSave,
  type SavedDraft,
  type Unsettled,
} from '../../domain/unsettled';
import type { VaultFiles } from '../files/vaultFiles';
import { fileLabels, labelStrayPages, readLabels } from './fromLabels';

/**
 * `fellBack`: an index older than the newest was used. `rebuilt`: none opened, and labels were used instead.
 * `saveUndone`: the pages of the last save did not outlive a power cut, and it is a draft again.
 */
export type VaultNotice = 'fellBack' | 'rebuilt' | 'saveUndone';

export interface Loaded {
  contents: VaultContents;
  unsettled: Unsettled | null;
  notice: VaultNotice | null;
  /** The stored index must be replaced, or the next opening would find the same fault. */
  repaired: boolean;
}

/**
 * Reads the index and the drafts, and mends in memory what a crash, a power cut or damage has left.
 * Resolves to null when there are documents and the key opens nothing.
 */
export async function loadContents(files: VaultFiles, newId: () => string): Promise<Loaded | null> {
  const stored = await files.index.load();
  const copiedSettings = await files.settingsCopy.load();
  await files.drafts.load();
  const isLoaded = stored.status === 'loaded';
  const { unsettled, ...base } = isLoaded
    ? stored.value
    : { ...emptyContents(newId(), files.sealed.now()), unsettled: null };
  const intact = isLoaded && !stored.fellBack;
  const work = unsettled ?? NOTHING_PUT_OFF;

  let contents: VaultContents = base;
  // An index that could not be written on a full disk leaves the one before it alone.
  const mayBeBehind = isLoaded && (stored.fellBack || !stored.hasOlder);
  if (mayBeBehind) contents = await withUnlabelledInBin(files, contents);
  // A power cut can take the last of several quick changes without a trace.
  if (mayBeBehind || unsettled) contents = await withoutEmptied(files, contents);

  // Format 1 took a document for saved once it had its label.
  const byLabels = !isLoaded || stored.version === 1;
  const known = new Set(byLabels ? [...base.documents.map(({ filePath }) => filePath), ...work.labels] : []);
  const strays = byLabels ? (await files.labels.folders()).filter((folder) => !known.has(folder)) : [];
  const labels = await readLabels(files, strays, isLoaded ? 1 : undefined);
  if (!isLoaded && !copiedSettings && strays.length > 0 && labels.length === 0) return null;
  if (labels.length > 0) contents = { ...contents, ...fileLabels(contents, labels) };
  if (byLabels && !intact) {
    const held = [...files.drafts.all.values()].flatMap(({ pageIds, sourceIds = [] }) => [
      ...pageIds,
      ...sourceIds,
    ]);
    const named = new Set([...allPageIds(contents), ...held]);
    contents = { ...contents, ...fileLabels(contents, await labelStrayPages(files, strays, named, newId)) };
  }

  // Newest first, since undoing one save puts back the pages of the one before.
  const lost: SavedDraft[] = [];
  for (const save of [...work.savedDrafts].reverse()) {
    if (!(await hasLostPages(files, contents, save))) continue;
    lost.push(save);
    contents = { ...contents, documents: undoSave(contents.documents, save) };
  }
  const savedDrafts = work.savedDrafts.filter((save) => !lost.includes(save));
  for (const [draftId, { savedAs }] of byLabels ? files.drafts.all : []) {
    if (contents.documents.some(({ id }) => id === savedAs))
      savedDrafts.push({ draftId, written: [], replaced: [] });
  }

  const isNew = stored.status === 'missing' && contents.documents.length === 0;
  const damage = isLoaded ? 'fellBack' : 'rebuilt';
  // With no sure word left on whether the lock was on, it is on, with the phone's own unlock.
  const lockEnabled = base.settings.lockEnabled || contents.documents.length > 0;
  const settings = intact ? base.settings : (copiedSettings ?? { ...base.settings, lockEnabled });
  const repaired = !intact || contents !== base;
  return {
    contents: { ...contents, settings },
    unsettled: repaired
      ? putOff({ ...work, savedDrafts }, differenceOf(base, contents))
      : unsettled && { ...unsettled, savedDrafts },
    notice: intact || isNew ? (lost.length > 0 ? 'saveUndone' : null) : damage,
    repaired,
  };
}

/** A deletion that no index records shows in the files: the document has lost its label. */
async function withUnlabelledInBin({ labels, sealed }: VaultFiles, contents: VaultContents) {
  const unlabelled: string[] = [];
  for (const { id, filePath } of contents.documents)
    if (!(await labels.exists(filePath))) unlabelled.push(id);
  return unlabelled.length > 0 ? { ...contents, ...moveToBin(contents, unlabelled, sealed.now()) } : contents;
}

/** And one that was deleted for good has lost all its pages. */
async function withoutEmptied(files: VaultFiles, contents: VaultContents) {
  const gone: string[] = [];
  for (const { document } of contents.bin) {
    if (!(await hasPageLeft(files, document))) gone.push(document.id);
  }
  return gone.length > 0 ? { ...contents, ...removeFromBin(contents, gone) } : contents;
}

async function hasPageLeft({ pages }: VaultFiles, { pageIds }: Document) {
  for (const pageId of pageIds) if (await pages.exists(pageId)) return true;
  return false;
}

/** The last run ended before this save had lasted, so its new pages are read once to be sure. */
async function hasLostPages({ drafts, pages }: VaultFiles, contents: VaultContents, save: SavedDraft) {
  if (!drafts.all.has(save.draftId)) return false;
  const inUse = new Set(allPageIds(contents));
  const earlier = new Set(save.replaced.flatMap(({ pageIds }) => pageIds));
  const fresh = save.written
    .flatMap(({ pageIds }) => pageIds)
    .filter((id) => inUse.has(id) && !earlier.has(id));
  return !(await pages.areWhole(fresh));
}
