import { utf8ToBytes } from '@noble/hashes/utils.js';
import type { Cryptography } from '@pdf-scanner-vault/protocol';
import { sourcePageId, versionsOn, type Document, type Filing, type Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { contentsSchema, entrySchema } from '../../domain/backupFormat';
import { revisionMark } from '../../domain/coverage';
import type { MissingPages } from '../../domain/listed';
import type { ReadableFile, WritableFile } from '../files';
import { checkpointFor, stage, type Checkpoint, type Job } from '../Job';
import { DocumentPacker } from './DocumentPacker';
import { LockedBackup, newHeader, SALT_BYTES } from './header';
import { OpenBackup } from './OpenBackup';
import { KINDS, RecordWriter } from './records';

export interface BackupOrder {
  code: string;
  /** For a partner. Without it, the whole vault. */
  collectionIds?: string[];
}

export interface WrittenBackup {
  createdAt: number;
  size: number;
  /** The revisions that are whole in it. */
  marks: string[];
  missing: MissingPages[];
}

/** The share of the progress bar that writing takes. Reading back takes the rest. */
const WRITING = 0.7;

const json = (value: unknown) => utf8ToBytes(JSON.stringify(value));

function chosenOf({ collections, folders, documents }: Filing, collectionIds?: string[]): Filing {
  const isChosen = (id: string) => collectionIds?.includes(id) ?? true;
  return {
    collections: collections.filter(({ id }) => isChosen(id)),
    folders: folders.filter(({ collectionId }) => isChosen(collectionId)),
    documents: documents.filter(({ collectionId }) => isChosen(collectionId)),
  };
}

/** An imported PDF still holds the pages that were taken out of its document, which are not a partner's to see. */
function showsAllOf(vault: Vault, documents: Document[]) {
  const shown = new Set(documents.flatMap(({ pageIds }) => pageIds));
  return async (sourceId: string) =>
    (await vault.sources.details(sourceId)).sheets.every((_, index) =>
      shown.has(sourcePageId(sourceId, index)),
    );
}

async function readBack(
  file: ReadableFile,
  code: string,
  cryptography: Cryptography,
  checkpoint: Checkpoint,
) {
  const locked = await LockedBackup.recognize(file);
  const backup = locked && (await OpenBackup.open(locked, code, cryptography, stage(checkpoint, 0, 0.1)));
  await backup?.records.checkBefore(file.size, stage(checkpoint, 0.1, 1));
  return backup?.flaw === null;
}

/** Encrypts the documents into the file, a page at a time, and then reads all of it back. */
export async function writeBackup(
  vault: Vault,
  cryptography: Cryptography,
  { code, collectionIds }: BackupOrder,
  file: WritableFile,
  job: Job,
): Promise<WrittenBackup> {
  const checkpoint = checkpointFor(job);
  const state = vault.store.getState();
  const { collections, folders, documents } = chosenOf(state, collectionIds);
  const [createdAt, wholeVault] = [Date.now(), !collectionIds];
  const names = documents.map(({ id, name }) => [id, name]);
  const contents = json(
    contentsSchema.parse({ createdAt, wholeVault, collections, folders, documents: names }),
  );

  const { header, key } = newHeader(code, cryptography.randomBytes(SALT_BYTES));
  const records = new RecordWriter(file, await cryptography.importKey(key));
  const total = documents.reduce((sum, { sizeBytes }) => sum + sizeBytes, 1);
  let done = 0;
  const onBytes = (count: number) => checkpoint(WRITING * Math.min(1, (done += count) / total));
  const mayGoWhole = wholeVault ? async () => true : showsAllOf(vault, documents);
  const packer = new DocumentPacker(vault, records, mayGoWhole, onBytes);
  const versionOf = versionsOn(state);
  const written: Omit<WrittenBackup, 'size'> = { createdAt, marks: [], missing: [] };

  await file.append(header);
  await records.write(KINDS.contents, contents);
  for (const document of documents) {
    await onBytes(0);
    const { missing, ...packed } = await packer.pack(document);
    const incomplete = missing.length > 0 || undefined;
    const entry = entrySchema.parse({
      ...packed,
      details: { ...document, version: versionOf(document), incomplete },
      collection: collections.find(({ id }) => id === document.collectionId),
      folder: folders.find(({ id }) => id === document.folderId),
    });
    if (packed.pages.length > 0) await records.write(KINDS.document, json(entry));
    if (incomplete)
      written.missing.push({ name: document.name, pages: missing, pageCount: document.pageCount });
    else written.marks.push(revisionMark(document));
  }
  await records.write(KINDS.end, contents);
  await file.append(header);

  const stored = await file.finish();
  const isSound = await readBack(stored, code, cryptography, stage(checkpoint, WRITING, 1)).catch(
    (error: unknown) => {
      if (error instanceof AppError) return false;
      throw error;
    },
  );
  if (!isSound) throw new AppError('backupUnchecked');
  return { ...written, size: stored.size };
}
