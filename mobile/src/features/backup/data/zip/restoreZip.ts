import { sourcePageId, type NewFiles, type Vault } from '@/features/vault';
import { chunksOf } from '@/infrastructure/engine/PdfEngine';
import { AppError } from '@/infrastructure/errors/AppError';
import { smallImagesOf } from '@/infrastructure/imaging/pageImages';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import type { Picture, SkiaApi } from '@/infrastructure/imaging/types';
import { readPdfPages } from '@/infrastructure/pdf/readPdfPages';
import type { Fingerprint, ListedDocument, Sha256 } from '../../domain/manifest';
import type { ReadableFile } from '../files';
import { checkpointFor, type Job } from '../Job';
import type { Restored } from '../Restored';
import { ExportZip } from './ExportZip';
import { smallPicturesIn } from './SmallPictures';

export interface ZipTools {
  sha256: Sha256;
  loadSkia: () => Promise<SkiaApi>;
}

/** Brings in what the vault needs of one zip, a PDF at a time: all of it, or nothing if it fails or is cancelled. */
export async function restoreZip(
  vault: Vault,
  { sha256, loadSkia }: ZipTools,
  { file, bringBack }: { file: ReadableFile; bringBack?: boolean },
  job: Job,
): Promise<Restored> {
  const checkpoint = checkpointFor(job);
  let progress = 0;
  const pause = () => checkpoint(progress);
  const zip = await ExportZip.open(file, sha256, pause);

  let small: { of: Fingerprint; bytes: Uint8Array | null } | undefined;
  const redraw = async ({ jpeg }: Picture) =>
    withSkia(await loadSkia(), (scope) => smallImagesOf(scope, scope.decode(jpeg)));

  async function* pagesOf(listed: ListedDocument, smallPictures: Fingerprint, files: NewFiles) {
    const pdf = await zip.read(listed.pdf);
    if (!pdf) throw new AppError('documentDamaged');
    if (listed.imported) {
      const sourceId = await files.addSource(listed.imported, chunksOf(pdf));
      return yield* listed.imported.sheets.map((_, index) => sourcePageId(sourceId, index));
    }
    if (small?.of !== smallPictures) small = { of: smallPictures, bytes: await zip.read(smallPictures) };
    for (const [index, full] of (await readPdfPages(pdf)).entries()) {
      await pause();
      yield { ...(smallPicturesIn(small.bytes, listed.smallPictures[index]) ?? (await redraw(full))), full };
    }
  }

  const documents = zip.manifests.flatMap(({ documents: listed, smallPictures }) =>
    listed.map((document) => ({
      ...document,
      pages: (files: NewFiles) => pagesOf(document, smallPictures, files),
    })),
  );
  const collections = zip.manifests.flatMap((manifest) => manifest.collections);
  const folders = zip.manifests.flatMap((manifest) => manifest.folders);
  const between = (done: number) => checkpoint((progress = done / Math.max(1, documents.length)));
  return {
    ...(await vault.restore({ collections, folders, documents }, { bringBack, between })),
    flaw: null,
    parts: zip.manifests.map(({ startedAt, part, parts }) => ({ startedAt, part, parts })),
  };
}
