import type { VaultContents } from '../domain/model';
import { allPageIds, firstReleasePlace, photoIdOf, sourceIdsOf } from '../domain/pageIds';
import { PAGES_FOLDER } from './files/PageFiles';
import type { VaultFiles } from './files/vaultFiles';

export interface FileIds {
  pageIds: string[];
  photoIds: string[];
  sourceIds?: string[];
}

export type Removal = () => Promise<void>;

const withOrigins = (lists: FileIds[]) => {
  const pageIds = new Set(lists.flatMap((list) => list.pageIds));
  const ofPages = [...pageIds].flatMap((pageId) => photoIdOf(pageId) ?? []);
  return {
    pageIds,
    photoIds: new Set([...ofPages, ...lists.flatMap((list) => list.photoIds)]),
    sourceIds: new Set([...sourceIdsOf([...pageIds]), ...lists.flatMap((list) => list.sourceIds ?? [])]),
  };
};

/** Removes those of these pages, photos and PDFs that no document, in the bin or not, and none of `others` needs. */
export function removalsAmong(
  { pageFiles, photos, sources }: VaultFiles,
  candidates: FileIds,
  contents: VaultContents,
  others: FileIds[],
): Removal[] {
  const used = withOrigins([{ pageIds: allPageIds(contents), photoIds: [] }, ...others]);
  const { pageIds, photoIds, sourceIds } = withOrigins([candidates]);
  return [
    ...[...pageIds].filter((id) => !used.pageIds.has(id)).map((id) => () => pageFiles.remove(id)),
    ...[...sourceIds].filter((id) => !used.sourceIds.has(id)).map((id) => () => sources.remove(id)),
    ...[...photoIds].filter((id) => !used.photoIds.has(id)).map((id) => () => photos.remove(id)),
  ];
}

/** Removes all on the disk that nothing names. Pages of format 1 are not looked for, so `dropped` lists them. */
export async function allRemovals(
  files: VaultFiles,
  dropped: string[],
  contents: VaultContents,
  others: FileIds[],
): Promise<Removal[]> {
  const pageIds = [...dropped, ...(await files.sealed.list(PAGES_FOLDER))];
  const usedPages = [...allPageIds(contents), ...others.flatMap((list) => list.pageIds)];
  const usedFolders = new Set([
    ...contents.documents.map(({ filePath }) => filePath),
    ...usedPages.map((pageId) => firstReleasePlace(pageId)?.filePath),
  ]);
  const folders = (await files.labels.folders()).filter((folder) => !usedFolders.has(folder));
  return [
    // A folder's label goes first, since one with a label is taken for a whole document if the index is lost.
    ...folders.map((folder) => () => files.labels.remove(folder).then(() => files.sealed.remove(folder))),
    ...removalsAmong(
      files,
      { pageIds, photoIds: await files.photos.list(), sourceIds: await files.sources.list() },
      contents,
      others,
    ),
  ];
}
