import type { Document, Filing } from '@/features/vault';
import { pacer } from '@/infrastructure/imaging/pacing';
import { pathClaimer } from '@/infrastructure/shareSheet/pathClaimer';
import { safeFileName, stemOf } from '@/infrastructure/shareSheet/safeFileName';
import { OWN_FOLDER, PART_BYTES } from './manifest';

export interface ExportPlan extends Omit<Filing, 'documents'> {
  startedAt: number;
  partBytes: number;
  /** Every collection's and folder's path, so that empty ones show too. */
  directories: string[];
  parts: (Document & { path: string })[][];
}

/** Above what a collection, folder or document adds to a zip: its path twice, and its place in the manifest. */
const LISTING_BYTES = 2500;
const PAGE_LISTING_BYTES = 200;
/** What a page's preview and thumbnail usually take. Any that do not fit are left out, and drawn again. */
const SMALL_PICTURES_BYTES = 50_000;

export const listingBytesOf = ({ note = '', pageCount }: Document): number =>
  LISTING_BYTES + 6 * note.length + PAGE_LISTING_BYTES * pageCount;

/** What every part needs, whatever documents it has. */
export const groupBytesOf = ({ collections, folders }: Omit<Filing, 'documents'>): number =>
  LISTING_BYTES * (collections.length + folders.length + 1);

/** Gives each collection and folder a path, and then each document that is asked about, as Collection/Folder/Name.pdf. */
export function layOut({ collections, folders }: Omit<Filing, 'documents'>) {
  const claim = pathClaimer(OWN_FOLDER);
  const directories = new Map<string, string>();
  for (const { id, name } of collections)
    if (!directories.has(id)) directories.set(id, claim(safeFileName(name)));
  for (const { id, collectionId, name } of folders) {
    if (!directories.has(id))
      directories.set(id, claim(`${directories.get(collectionId)}/${safeFileName(name)}`));
  }
  const pathFor = ({ name, collectionId, folderId }: Pick<Document, 'name' | 'collectionId' | 'folderId'>) =>
    claim(`${directories.get(folderId ?? collectionId)}/${stemOf(name, 'pdf')}`, '.pdf');
  return { directories: [...directories.values()], pathFor };
}

/** As few parts as keep within `partBytes`. A document that is larger has a part to itself. */
export async function planExport(
  { collections, folders, documents }: Filing,
  startedAt: number,
  partBytes = PART_BYTES,
): Promise<ExportPlan> {
  const pause = pacer();
  const { directories, pathFor } = layOut({ collections, folders });
  const room = partBytes - groupBytesOf({ collections, folders });
  let part: ExportPlan['parts'][number] = [];
  let used = 0;
  const parts = [part];
  for (const document of documents) {
    await pause();
    const bytes = document.sizeBytes + listingBytesOf(document) + SMALL_PICTURES_BYTES * document.pageCount;
    if (part.length > 0 && used + bytes > room) {
      parts.push((part = []));
      used = 0;
    }
    part.push({ ...document, path: pathFor(document) });
    used += bytes;
  }
  return { startedAt, partBytes, collections, folders, directories, parts };
}
