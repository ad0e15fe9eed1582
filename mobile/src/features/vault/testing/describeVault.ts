import { createHash } from 'node:crypto';
import type { Vault } from '../data/Vault';

/** All that the owner can see, with every picture read back, as sorted lines free of random ids. */
export async function describeVault(vault: Vault): Promise<string[]> {
  const { status, collections, folders, documents, bin } = vault.store.getState();
  const nameOf = (id) => [...collections, ...folders].find((group) => group.id === id)?.name;
  const lines = [
    `${status} ${vault.preferences.settings.theme}`,
    ...collections.map(({ name, color }) => `${name} ${color}`),
    ...folders.map(({ name, collectionId }) => `${nameOf(collectionId)}/${name}`),
  ];
  for (const { document } of bin) {
    lines.push(
      `${document.name} is in the bin${(await vault.pages.areWhole(document.pageIds)) ? '' : ', damaged'}`,
    );
  }
  for (const { id, name, collectionId, folderId, pageCount, sizeBytes } of documents) {
    if (!(await vault.isWhole(id))) {
      lines.push(`${name} is damaged`);
      continue;
    }
    const digest = createHash('sha256');
    for (const { width, height, byteLength } of await vault.pageSizes(id))
      digest.update(`${[width, height, byteLength]}`);
    for (let index = 0; index < pageCount; index++) {
      for (const kind of ['full', 'preview', 'thumbnail'] as const) {
        digest.update((await vault.readPage(id, index, kind)).jpeg);
      }
    }
    const folder = folderId === null ? '-' : nameOf(folderId);
    lines.push(`${nameOf(collectionId)}/${folder}/${name} ${sizeBytes} ${digest.digest('hex').slice(0, 8)}`);
  }
  return lines.sort();
}

/** The pages, photos and document folders on the disk that nothing in the vault has a use for. */
export function orphansOf(phone, vault: Vault): string[] {
  const { documents, bin } = vault.store.getState();
  const pageIds = [...documents, ...bin.map(({ document }) => document)].flatMap(
    (document) => document.pageIds,
  );
  const isUsed = (path: string) => {
    const [folder, name, file] = path.split('/');
    if (folder === 'pages') return pageIds.includes(name);
    if (folder === 'sources') return pageIds.some((id) => id.startsWith(`${name}~`));
    if (folder === 'photos') return pageIds.some((id) => id.startsWith(`${name}.`));
    if (file === 'label') return documents.some(({ filePath }) => filePath === `${folder}/${name}`);
    return pageIds.includes(`${name}-${parseInt(file, 10)}`);
  };
  return phone.filesIn('documents', 'pages', 'photos', 'sources').filter((path) => !isUsed(path));
}
