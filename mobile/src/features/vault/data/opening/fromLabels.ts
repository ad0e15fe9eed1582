import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import { t } from '@/infrastructure/localization/translate';
import type { FiledDocument } from '../../domain/changes';
import { merge, type Filing } from '../../domain/merge';
import { COLLECTION_COLORS, MAX_DOCUMENT_PAGES } from '../../domain/model';
import { DOCUMENTS_FOLDER, firstReleasePageId, sourcePageId, sourcePageOf } from '../../domain/pageIds';
import { PAGES_FOLDER } from '../files/PageFiles';
import type { VaultFiles } from '../files/vaultFiles';

/** The labels in these folders that open, and are of this version or an older one. */
export async function readLabels({ labels }: VaultFiles, folders: string[], upToVersion = Infinity) {
  const found: FiledDocument[] = [];
  for (const folder of folders) {
    const label = await labels.load(folder);
    if (label.status === 'loaded' && label.version <= upToVersion) found.push(label.value);
  }
  return found;
}

export function fileLabels(present: Filing, labels: FiledDocument[]): Filing {
  // Newest first, since its label has the latest names of its collection and folder.
  const newestFirst = [...labels].sort((a, b) => b.document.updatedAt - a.document.updatedAt);
  return merge(present, {
    collections: newestFirst.map(({ collection }) => collection),
    folders: newestFirst.flatMap(({ folder }) => folder ?? []),
    documents: newestFirst.map(({ document }) => document),
  });
}

/** Pages of format 1 by their folder, those of a PDF by their file, and all other ones in the order made. */
async function groupsOfPages({ sealed, pages, sources }: VaultFiles, folders: string[], named: Set<string>) {
  const groups: string[][] = [];
  for (const filePath of folders) {
    const names = (await sealed.list(filePath)).filter((name) => name.endsWith('.full'));
    const indexes = names.map((name) => parseInt(name, 10)).sort((a, b) => a - b);
    groups.push(
      indexes.map((index) => firstReleasePageId({ filePath }, index)).filter((id) => !named.has(id)),
    );
  }
  for (const sourceId of await sources.list()) {
    const details = await sources.details(sourceId).catch(ignoreCode('documentDamaged'));
    const pageIds = details?.sheets.map((_, index) => sourcePageId(sourceId, index)) ?? [];
    if (!named.has(sourceId) && !pageIds.some((id) => named.has(id))) groups.push(pageIds);
  }
  const later: { id: string; madeAt: number }[] = [];
  for (const id of await sealed.list(PAGES_FOLDER)) {
    const details =
      named.has(id) || sourcePageOf(id) ? null : await pages.details(id).catch(ignoreCode('documentDamaged'));
    if (details) later.push({ id, madeAt: details.madeAt ?? 0 });
  }
  const ids = later.sort((a, b) => a.madeAt - b.madeAt).map(({ id }) => id);
  while (ids.length > 0) groups.push(ids.splice(0, MAX_DOCUMENT_PAGES));
  return groups.filter((group) => group.length > 0);
}

/** Makes documents of the pages that nothing names, for when the index that may have named them is lost. */
export async function labelStrayPages(
  files: VaultFiles,
  folders: string[],
  named: Set<string>,
  newId: () => string,
): Promise<FiledDocument[]> {
  const now = files.sealed.now();
  const dates = { createdAt: now, updatedAt: now };
  const collection = {
    id: 'recovered',
    name: t('vault.recoveredCollection'),
    color: COLLECTION_COLORS.orange,
    ...dates,
  };
  const labels: FiledDocument[] = [];
  for (const pageIds of await groupsOfPages(files, folders, named)) {
    const id = newId();
    const document = {
      ...{ id, name: t('vault.recoveredDocument'), collectionId: collection.id, folderId: null },
      ...{ filePath: `${DOCUMENTS_FOLDER}/${id}`, revision: 0, source: 'scan' as const, ...dates },
      ...(await files.pages.asDocument(pageIds)),
    };
    labels.push({ collection, document });
  }
  return labels;
}
