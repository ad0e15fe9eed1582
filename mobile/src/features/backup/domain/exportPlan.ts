import type { Document, Filing } from '@/features/vault';
import { pathClaimer } from '@/infrastructure/shareSheet/pathClaimer';
import { safeFileName, stemOf } from '@/infrastructure/shareSheet/safeFileName';
import { OWN_FOLDER, PART_BYTES } from './manifest';

export interface ExportPlan extends Omit<Filing, 'documents'> {
  startedAt: number;
  /** Every collection's and folder's path, so that empty ones show too. */
  directories: string[];
  parts: (Document & { path: string })[][];
}

/** Lays the vault out as Collection/Folder/Name.pdf, in as few parts as keep within `partBytes`. */
export function planExport(
  { collections, folders, documents }: Filing,
  startedAt: number,
  partBytes = PART_BYTES,
): ExportPlan {
  const claim = pathClaimer(OWN_FOLDER);
  const directories = new Map(collections.map(({ id, name }) => [id, claim(safeFileName(name))]));
  for (const { id, collectionId, name } of folders) {
    directories.set(id, claim(`${directories.get(collectionId)}/${safeFileName(name)}`));
  }

  let part: ExportPlan['parts'][number] = [];
  let bytes = 0;
  const parts = [part];
  for (const document of documents) {
    if (part.length > 0 && bytes + document.sizeBytes > partBytes) {
      parts.push((part = []));
      bytes = 0;
    }
    const stem = stemOf(document.name, 'pdf');
    part.push({
      ...document,
      path: claim(`${directories.get(document.folderId ?? document.collectionId)}/${stem}`, '.pdf'),
    });
    bytes += document.sizeBytes;
  }
  return { startedAt, collections, folders, directories: [...directories.values()], parts };
}
