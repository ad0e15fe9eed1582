import { createHash } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { basename } from 'node:path';
import sharp from 'sharp';
import { COLLECTION_COLORS, type Document, type Vault } from '@/features/vault';
import { pageImagesOf } from '@/infrastructure/imaging/pageImages';
import { photoError } from '@/infrastructure/imaging/photoLimits';
import { shrinkToFit } from '@/infrastructure/imaging/sizes';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import type { PageImages, Picture, Size } from '@/infrastructure/imaging/types';
import { readPhoto } from '../adapters/nodePhotos';
import { loadSkia } from '../adapters/nodeSkia';

/** Enough for the thumbnail and the preview, which are made from it. */
const SMALL = { pixels: 400_000 };

/** Null unless the file is a JPEG with no metadata. */
export async function plainSizeOf(file: Uint8Array): Promise<Size | null> {
  const { format, width, height, exif, xmp, iptc } = await sharp(file).metadata();
  return format === 'jpeg' && !exif && !xmp && !iptc ? { width, height } : null;
}

/** A plain JPEG is served unchanged. Any other picture is set upright and loses its metadata, as in the app. */
async function readPage(path: string): Promise<Picture> {
  const jpeg = await readFile(path);
  const size = await plainSizeOf(jpeg);
  if (size) return { jpeg, ...size };
  return (await readPhoto({ uri: path, name: basename(path) })).original;
}

async function imagesOf(path: string): Promise<PageImages> {
  const full = await readPage(path);
  const small = await sharp(full.jpeg, { failOn: 'truncated' })
    .resize({ ...shrinkToFit(full, SMALL), fit: 'fill' })
    .jpeg({ quality: 95 })
    .toBuffer();
  return withSkia(await loadSkia(), async (scope) => ({
    ...(await pageImagesOf(scope, scope.decode(small))),
    full,
  }));
}

/** The same for the same name, pictures and place in a share, so that a second run finds its document. */
export async function documentIdFor(name: string, paths: string[], order: number): Promise<string> {
  const hash = createHash('sha256').update(order > 0 ? `${order} ${name}` : name);
  for (const path of paths) hash.update(await readFile(path).catch(() => path));
  return hash.digest('hex').slice(0, 32);
}

/** Saves the files as the pages of one document, unless the vault has it already. */
export async function importJpegs(vault: Vault, name: string, paths: string[], order = 0): Promise<Document> {
  const id = await documentIdFor(name, paths, order);
  const stored = vault.store.getState().documents.find((document) => document.id === id);
  if (stored) return stored;

  async function* pages() {
    for (const path of paths) {
      yield await imagesOf(path).catch((cause: NodeJS.ErrnoException) => {
        throw cause.code === 'ENOENT'
          ? new Error(`There is no file ${path}.`)
          : photoError(basename(path), cause);
      });
    }
  }
  const collection =
    vault.store.getState().collections[0] ??
    (await vault.createCollection({ name: 'Shared', color: COLLECTION_COLORS.sky }));
  const details = { id, collectionId: collection.id, folderId: null, name };
  return vault.saveDocument({ ...details, source: 'import' }, pages());
}
