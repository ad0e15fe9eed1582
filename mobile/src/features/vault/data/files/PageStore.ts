import { concatBytes, createView } from '@noble/hashes/utils.js';
import { z } from 'zod';
import { AppError } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { PageImages, Picture } from '@/infrastructure/imaging/types';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { MAX_DOCUMENT_PAGES, type DocumentPages } from '../../domain/model';
import { firstReleasePlace } from '../../domain/pageIds';

export const PAGES_FOLDER = 'pages';

export type PageKind = keyof PageImages;

const KINDS: PageKind[] = ['full', 'preview', 'thumbnail'];
const DETAILS = 'details';
/** A picture is its JPEG, then its width and height as two 32-bit numbers. */
const TRAILER_BYTES = 8;
/** What a PDF adds to its JPEGs, roughly. */
const PDF_BYTES = { once: 600, eachPage: 450 };

const detailsSchema = z.object({
  width: z.int(),
  height: z.int(),
  byteLength: z.int(),
  madeAt: z.number().optional(),
  /** How it was drawn from its photo, in the terms of whoever drew it. */
  recipe: z.unknown().optional(),
});

/** The sizes are those of the full picture. */
export type PageDetails = z.infer<typeof detailsSchema>;

const sizeOf = ({ width, height, jpeg }: Picture): PageDetails => ({
  width,
  height,
  byteLength: jpeg.length,
});

function pathOf(pageId: string, part: string): string {
  const old = firstReleasePlace(pageId);
  return old ? `${old.filePath}/${old.index}.${part}` : `${PAGES_FOLDER}/${pageId}/${part}`;
}

/** The pages of documents and drafts alike, by id. A page never changes. Reads reject with `documentDamaged`. */
export class PageStore {
  private readonly known = new Map<string, PageDetails>();

  constructor(private readonly files: SealedFiles) {}

  /** Decrypts that one picture and nothing else. */
  async read(pageId: string, kind: PageKind = 'full'): Promise<Picture> {
    const piece = await this.readPart(pageId, kind);
    if (piece === null) throw new AppError('documentDamaged');
    const trailer = createView(piece.subarray(-TRAILER_BYTES));
    return {
      jpeg: piece.subarray(0, -TRAILER_BYTES),
      width: trailer.getUint32(0),
      height: trailer.getUint32(4),
    };
  }

  async details(pageId: string): Promise<PageDetails> {
    const details = this.known.get(pageId) ?? (await this.readDetails(pageId));
    this.known.set(pageId, details);
    return details;
  }

  /** Decrypts every picture to find out. */
  async areWhole(pageIds: string[]): Promise<boolean> {
    for (const pageId of pageIds) {
      for (const kind of KINDS) if (!(await this.readPart(pageId, kind))) return false;
    }
    return true;
  }

  /** False once the page has been removed, damaged or not. */
  async exists(pageId: string): Promise<boolean> {
    const old = firstReleasePlace(pageId);
    const names = await this.files.list(old?.filePath ?? `${PAGES_FOLDER}/${pageId}`);
    return names.some((name) => !old || name.startsWith(`${old.index}.`));
  }

  /** What a document of these pages says of them. A damaged page counts for no bytes. */
  async asDocument(pageIds: string[]): Promise<DocumentPages> {
    if (pageIds.length === 0 || pageIds.length > MAX_DOCUMENT_PAGES) {
      throw new AppError('documentPageCount', { most: MAX_DOCUMENT_PAGES });
    }
    let sizeBytes = PDF_BYTES.once;
    for (const pageId of pageIds) {
      const details = await this.details(pageId).catch(ignoreCode('documentDamaged'));
      sizeBytes += PDF_BYTES.eachPage + (details?.byteLength ?? 0);
    }
    return { pageIds, pageCount: pageIds.length, sizeBytes };
  }

  async write(pageId: string, images: PageImages, recipe?: unknown): Promise<void> {
    const details = { ...sizeOf(images.full), madeAt: this.files.now(), recipe };
    const writes = [
      ...KINDS.map((kind) => this.writePicture(pageId, kind, images[kind])),
      this.writeDetails(pageId, details),
    ];
    // Every write is waited for, so that none lands after a failed page has been cleared away.
    await Promise.allSettled(writes);
    await Promise.all(writes);
    this.known.set(pageId, details);
  }

  async remove(pageId: string): Promise<void> {
    this.known.delete(pageId);
    const paths = firstReleasePlace(pageId)
      ? [...KINDS, DETAILS].map((part) => pathOf(pageId, part))
      : [`${PAGES_FOLDER}/${pageId}`];
    for (const path of paths) await this.files.remove(path);
  }

  /** A page of format 1 has none until it is first asked, and damaged ones are made again in the same way. */
  private async readDetails(pageId: string): Promise<PageDetails> {
    const stored = await this.readPart(pageId, DETAILS);
    if (stored) return detailsSchema.parse(JSON.parse(new TextDecoder().decode(stored)));
    const details = sizeOf(await this.read(pageId));
    await bestEffort(this.writeDetails(pageId, details));
    return details;
  }

  private readPart(pageId: string, part: string): Promise<Uint8Array | null> {
    return this.files.read(pathOf(pageId, part)).catch(ignoreCode('fileDamaged'));
  }

  private writeDetails(pageId: string, details: PageDetails): Promise<void> {
    return this.files.write(pathOf(pageId, DETAILS), new TextEncoder().encode(JSON.stringify(details)));
  }

  private writePicture(pageId: string, kind: PageKind, { jpeg, width, height }: Picture): Promise<void> {
    const trailer = new Uint8Array(TRAILER_BYTES);
    createView(trailer).setUint32(0, width);
    createView(trailer).setUint32(4, height);
    return this.files.write(pathOf(pageId, kind), concatBytes(jpeg, trailer));
  }
}
