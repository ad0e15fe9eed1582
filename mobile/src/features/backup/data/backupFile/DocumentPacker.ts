import { sourcePageOf, type Document, type Vault } from '@/features/vault';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { Picture } from '@/infrastructure/imaging/types';
import type { Entry, ScannedPage, StoredSource } from '../../domain/backupFormat';
import { KINDS, type RecordWriter } from './records';

const ifWhole = <Value>(reading: Promise<Value>) => reading.catch(ignoreCode('documentDamaged'));
const measured = ({ width, height, jpeg }: Picture) => ({ width, height, byteLength: jpeg.length });

/** Writes documents' pages into a backup, one page or one piece of an imported PDF at a time. */
export class DocumentPacker {
  /** A PDF that was split serves several documents. Null for a damaged one. */
  private readonly sources = new Map<string, StoredSource | null>();

  constructor(
    private readonly vault: Vault,
    private readonly records: RecordWriter,
    /** The pages of an imported PDF that may not go whole go as pictures. */
    private readonly mayGoWhole: (sourceId: string) => Promise<boolean>,
    private readonly onBytes: (count: number) => Promise<void>,
  ) {}

  /** `missing` are the damaged pages, counted from 1. */
  async pack({ pageIds }: Document): Promise<Pick<Entry, 'pages' | 'sources'> & { missing: number[] }> {
    const pages: Entry['pages'] = [];
    const sources: StoredSource[] = [];
    const missing: number[] = [];
    for (const [position, pageId] of pageIds.entries()) {
      const place = sourcePageOf(pageId);
      let page: Entry['pages'][number] | null;
      if (place && (await ifWhole(this.mayGoWhole(place.sourceId)))) {
        const source = await this.packSourceOnce(place.sourceId);
        if (source && !sources.includes(source)) sources.push(source);
        page = source && { source: sources.indexOf(source), index: place.index };
      } else page = await ifWhole(this.packPictures(pageId));
      if (page) pages.push(page);
      else missing.push(position + 1);
    }
    return { pages, sources, missing };
  }

  private async packPictures(pageId: string): Promise<ScannedPage> {
    const { pages } = this.vault;
    const [full, ...small] = await Promise.all([
      pages.read(pageId),
      ifWhole(pages.read(pageId, 'preview')),
      ifWhole(pages.read(pageId, 'thumbnail')),
    ]);
    // A damaged small picture must not cost the page. Another size stands in for it.
    const preview = small[0] ?? small[1] ?? full;
    const thumbnail = small[1] ?? preview;
    const at = await this.records.write(KINDS.data, full.jpeg, preview.jpeg, thumbnail.jpeg);
    await this.onBytes(full.jpeg.length);
    return { at, full: measured(full), preview: measured(preview), thumbnail: measured(thumbnail) };
  }

  private async packSourceOnce(sourceId: string): Promise<StoredSource | null> {
    if (!this.sources.has(sourceId)) this.sources.set(sourceId, await ifWhole(this.packSource(sourceId)));
    return this.sources.get(sourceId) ?? null;
  }

  private async packSource(sourceId: string): Promise<StoredSource> {
    const at: number[] = [];
    for await (const chunk of this.vault.sources.chunks(sourceId)) {
      at.push(await this.records.write(KINDS.data, chunk));
      await this.onBytes(chunk.length);
    }
    return { details: await this.vault.sources.details(sourceId), at };
  }
}
