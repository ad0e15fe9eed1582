import { createHash } from 'node:crypto';
import JSZip from 'jszip';
import { addDocument, TestPhone } from '@/features/vault/testing/testVault';
import { pageImagesOf } from '@/infrastructure/imaging/pageImages';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import { sampleSheet } from '@/infrastructure/imaging/testing/samplePage';
import { loadSkia } from '../../../../../tools/adapters/nodeSkia';
import { UNWATCHED } from '../data/Job';
import { packPart } from '../data/zip/packPart';
import { restoreZip } from '../data/zip/restoreZip';
import { planExport } from '../domain/exportPlan';
import { fileInMemory, readable } from './files';

export const MANIFEST = 'vault-export/part-1.json';

const sha256 = async (bytes) => createHash('sha256').update(bytes).digest('hex');

export async function restore(vault, bytes, { job = UNWATCHED, tools = {} } = {}) {
  const file = readable(bytes, 'export.zip');
  const restored = await restoreZip(vault, { sha256, loadSkia, ...tools }, { file }, job);
  return { ...restored, count: restored.changes.length };
}

export async function exportAll(vault, partBytes?, job = UNWATCHED) {
  const plan = await planExport(vault.store.getState(), Date.now(), partBytes);
  const parts = [];
  for (const index of plan.parts.keys()) {
    const file = fileInMemory();
    const missing = await packPart(vault, sha256, { plan, index }, file, job);
    parts.push({ zip: file.bytes(), missing });
  }
  return parts;
}

export const deflated = (zip) => zip.generateAsync({ type: 'uint8array', compression: 'DEFLATE' });

export async function edited(bytes, edit) {
  const zip = await JSZip.loadAsync(bytes);
  const manifest = JSON.parse(await zip.file(MANIFEST).async('string'));
  await edit(zip, manifest);
  return deflated(zip.file(MANIFEST, JSON.stringify(manifest)));
}

/** Three documents with real pages, a folder, an empty collection and an app lock. */
export async function familyPhone() {
  const skia = await loadSkia();
  const pages = await Promise.all(
    [1, 2].map(async (number) => {
      const full = await sampleSheet(number);
      return { ...(await withSkia(skia, (scope) => pageImagesOf(scope, scope.decode(full.jpeg)))), full };
    }),
  );
  const phone = new TestPhone();
  const vault = await phone.launch();
  await vault.preferences.update({ lockEnabled: true, lockPinHash: 'secret-hash' });
  const { collectionId } = await addDocument(vault, 'Lease', {}, pages);
  const { id: folderId } = await vault.createFolder(collectionId, 'IDs');
  await addDocument(
    vault,
    'Carte d’identité',
    { folderId, note: 'Renew', expiresOn: '2031-05-20', pinned: true },
    [pages[1]],
  );
  await addDocument(vault, 'lease', { source: 'import' }, [pages[0]]);
  await vault.createCollection({ name: 'Empty', color: '#FF9500' });
  return { pages, phone, vault };
}
