import { concatBytes, createView } from '@noble/hashes/utils.js';
import { z } from 'zod';
import { AppError } from '@/infrastructure/errors/AppError';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { ignoreCode } from '@/infrastructure/errors/ignoreCode';
import type { PageImages, Picture } from '@/infrastructure/imaging/types';
import type { SealedFiles } from '@/infrastructure/storage/SealedFiles';
import { firstReleasePlace } from '../../domain/pageIds';

export const PAGES_FOLDER = 'pages';

export type PageKind = keyof PageImages;

const KINDS: PageKind[] = ['full', 'preview', 'thumbnail'];
const DETAILS = 'details';
const TEXT = 'text';
/** A picture is its JPEG, then its width and height as two 32-bit numbers. */
const TRAILER_BYTES = 8;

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

/** Each page's three pictures, its details and its text, in sealed files. */
export class PageFiles {
  private readonly known = new Map<string, PageDetails>();

  constructor(private readonly files: SealedFiles) {}

  /** Decrypts that one picture and nothing else. Null when it is missing or damaged. */
  async readPicture(pageId: string, kind: PageKind): Promise<Picture | null> {
    const piece = await this.readPart(pageId, kind);
    if (piece === null) return null;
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

  async isWhole(pageId: string): Promise<boolean> {
    for (const kind of KINDS) if (!(await this.readPart(pageId, kind))) return false;
    return true;
  }

  async lacking(pageId: string): Promise<PageKind[]> {
    const present = await this.files.list(`${PAGES_FOLDER}/${pageId}`);
    return KINDS.filter((kind) => !present.includes(kind));
  }

  async exists(pageId: string): Promise<boolean> {
    const old = firstReleasePlace(pageId);
    const names = await this.files.list(old?.filePath ?? `${PAGES_FOLDER}/${pageId}`);
    const start = old ? `${old.index}.` : '';
    return names.some((name) => name.startsWith(start) && name !== start + TEXT);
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

  writePicture(pageId: string, kind: PageKind, { jpeg, width, height }: Picture): Promise<void> {
    const trailer = new Uint8Array(TRAILER_BYTES);
    createView(trailer).setUint32(0, width);
    createView(trailer).setUint32(4, height);
    return this.files.write(pathOf(pageId, kind), concatBytes(jpeg, trailer));
  }

  /** Null when it is missing or damaged. */
  readText(pageId: string): Promise<Uint8Array | null> {
    return this.readPart(pageId, TEXT);
  }

  writeText(pageId: string, text: Uint8Array): Promise<void> {
    return this.files.write(pathOf(pageId, TEXT), text);
  }

  async remove(pageId: string): Promise<void> {
    this.known.delete(pageId);
    const paths = firstReleasePlace(pageId)
      ? [...KINDS, DETAILS, TEXT].map((part) => pathOf(pageId, part))
      : [`${PAGES_FOLDER}/${pageId}`];
    for (const path of paths) await this.files.remove(path);
  }

  /** A page of format 1 has none until it is first asked, and damaged ones are made again in the same way. */
  private async readDetails(pageId: string): Promise<PageDetails> {
    const stored = await this.readPart(pageId, DETAILS);
    if (stored) return detailsSchema.parse(JSON.parse(new TextDecoder().decode(stored)));
    const full = await this.readPicture(pageId, 'full');
    if (!full) throw new AppError('documentDamaged');
    const details = sizeOf(full);
    await bestEffort(this.writeDetails(pageId, details));
    return details;
  }

  private readPart(pageId: string, part: string): Promise<Uint8Array | null> {
    return this.files.read(pathOf(pageId, part)).catch(ignoreCode('fileDamaged'));
  }

  private writeDetails(pageId: string, details: PageDetails): Promise<void> {
    return this.files.write(pathOf(pageId, DETAILS), new TextEncoder().encode(JSON.stringify(details)));
  }
}
