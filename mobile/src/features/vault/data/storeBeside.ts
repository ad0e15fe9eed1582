import { equalBytes } from '@noble/ciphers/utils.js';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { PageImages } from '@/infrastructure/imaging/types';
import type { PageStore } from './files/PageStore';
import { addPages, type NewPages } from './newDocuments';
import type { NewFiles } from './VaultWriter';

const ifWhole = <Value>(reading: Promise<Value>) => reading.catch(ignoreCode('documentDamaged'));

/** Which of these pages has this picture. Of a damaged page only its size is left to go by, or else its position. */
async function twinAmong(
  store: PageStore,
  pageIds: string[],
  { full }: PageImages,
  position: number,
  taken: Set<string>,
) {
  for (const [index, pageId] of pageIds.entries()) {
    if (taken.has(pageId)) continue;
    const details = await ifWhole(store.details(pageId));
    if (!details && index === position) return pageId;
    if (details?.byteLength !== full.jpeg.length || details.height !== full.height) continue;
    const own = await ifWhole(store.read(pageId));
    if (!own || equalBytes(own.jpeg, full.jpeg)) return pageId;
  }
  return null;
}

/**
 * Stores another version's pages beside a document's own. A page that both have is not stored twice, so that it keeps
 * its photo and stays in its links. `successors` has a whole page for each damaged one that could be found.
 */
export async function storeBeside(store: PageStore, files: NewFiles, ownIds: string[], pages: NewPages) {
  const successors = new Map<string, string>();
  const taken = new Set<string>();
  let position = 0;
  const addPage = async (images: PageImages) => {
    const twin = await twinAmong(store, ownIds, images, position++, taken);
    if (twin) taken.add(twin);
    if (twin && (await store.areWhole([twin]))) return twin;
    const pageId = await files.addPage(images);
    if (twin) successors.set(twin, pageId);
    return pageId;
  };
  return { pageIds: await addPages({ ...files, addPage }, pages), successors };
}
