import { equalBytes } from '@noble/ciphers/utils.js';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { PageImages } from '@/infrastructure/imaging/types';
import { sourceIdsOf, sourcePageId, sourcePageOf } from '../domain/pageIds';
import type { Chunks, SourceDetails } from './files/SourceStore';
import type { VaultFiles } from './files/vaultFiles';
import { addPages, type NewPages } from './newDocuments';
import type { NewFiles } from './VaultWriter';

const ifWhole = <Value>(reading: Promise<Value>) => reading.catch(ignoreCode('documentDamaged'));

async function sameChunks(one: AsyncIterable<Uint8Array>, other: AsyncIterable<Uint8Array>) {
  const others = other[Symbol.asyncIterator]();
  for await (const chunk of one) {
    const next = await others.next();
    if (next.done || !equalBytes(chunk, next.value)) return false;
  }
  return true;
}

/** Adds files, but gives the id of a document's own where that has the same contents. */
class SparingFiles {
  /** A whole page for each damaged one that could be found. */
  readonly successors = new Map<string, string>();
  private readonly taken = new Set<string>();
  private position = 0;

  constructor(
    private readonly stored: VaultFiles,
    private readonly files: NewFiles,
    private readonly ownIds: string[],
  ) {}

  async addPage(images: PageImages): Promise<string> {
    const twin = await this.twinOf(images, this.position++);
    if (twin) this.taken.add(twin);
    if (twin && (await this.stored.pages.areWhole([twin]))) return twin;
    const pageId = await this.files.addPage(images);
    if (twin) this.successors.set(twin, pageId);
    return pageId;
  }

  async addSource(details: SourceDetails, chunks: Chunks): Promise<string> {
    const { sources } = this.stored;
    const sourceId = await this.files.addSource(details, chunks);
    for (const ownId of sourceIdsOf(this.ownIds)) {
      if ((await ifWhole(sources.details(ownId)))?.byteLength !== details.byteLength) continue;
      const isSame = await ifWhole(sameChunks(sources.chunks(ownId), sources.chunks(sourceId)));
      if (isSame) return ownId;
      if (isSame === false) continue;
      for (const pageId of this.ownIds) {
        const place = sourcePageOf(pageId);
        if (place?.sourceId === ownId) this.successors.set(pageId, sourcePageId(sourceId, place.index));
      }
    }
    return sourceId;
  }

  /** Of a damaged page only its size is left to go by, or else its position. */
  private async twinOf({ full }: PageImages, position: number): Promise<string | null> {
    const { pages } = this.stored;
    for (const [index, pageId] of this.ownIds.filter((id) => !sourcePageOf(id)).entries()) {
      if (this.taken.has(pageId)) continue;
      const details = await ifWhole(pages.details(pageId));
      if (!details && index === position) return pageId;
      if (details?.byteLength !== full.jpeg.length || details.height !== full.height) continue;
      const own = await ifWhole(pages.read(pageId));
      if (!own || equalBytes(own.jpeg, full.jpeg)) return pageId;
    }
    return null;
  }
}

/**
 * Stores another version's pages beside a document's own. A page that both have keeps its id, and so its photo and
 * its place in links.
 */
export async function storeBeside(
  stored: VaultFiles,
  files: NewFiles,
  ownIds: string[],
  pages: (files: NewFiles) => NewPages,
) {
  const sparing = new SparingFiles(stored, files, ownIds);
  const adding: NewFiles = {
    ...files,
    addPage: (images) => sparing.addPage(images),
    addSource: (details, chunks) => sparing.addSource(details, chunks),
  };
  return { pageIds: await addPages(adding, pages(adding)), successors: sparing.successors };
}
