import type { Vault } from '@/features/vault';
import { smallImagesOf } from '@/infrastructure/imaging/pageImages';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import type { PageImages, Picture, SkiaApi } from '@/infrastructure/imaging/types';
import { readPdfPages } from '@/infrastructure/pdf/readPdfPages';
import type { Fingerprint, ListedDocument, Sha256 } from '../domain/manifest';
import type { PartName } from '../domain/missingParts';
import { ExportZip, type ZipFile } from './ExportZip';
import { checkpointFor, type Job } from './Job';
import { smallPicturesIn } from './SmallPictures';

export interface RestoreTools {
  sha256: Sha256;
  loadSkia: () => Promise<SkiaApi>;
}

export interface Restored {
  /** Documents added or repaired. */
  count: number;
  /** The names of documents whose PDF is missing or was changed. The rest are restored all the same. */
  damaged: string[];
  parts: PartName[];
}

interface Wanted {
  listed: ListedDocument;
  smallPictures: Fingerprint;
}

/** The share of the progress bar that finding the files takes. Writing them takes the rest. */
const FINDING = 0.3;

/** Brings in what the vault lacks of one zip or holds damaged: all of it, or nothing if it fails or is cancelled. */
export async function restoreZip(
  vault: Vault,
  { sha256, loadSkia }: RestoreTools,
  file: ZipFile,
  job: Job,
): Promise<Restored> {
  const checkpoint = checkpointFor(job);
  const zip = await ExportZip.open(file);
  const present = new Set(vault.store.getState().documents.map(({ id }) => id));

  const wanted: Wanted[] = [];
  for (const { documents, smallPictures } of zip.manifests) {
    for (const listed of documents) {
      await checkpoint(0);
      if (!present.has(listed.id) || !(await vault.isWhole(listed.id)))
        wanted.push({ listed, smallPictures });
    }
  }
  const files = await zip.find(
    wanted.flatMap(({ listed, smallPictures }) => [listed.pdf, smallPictures]),
    sha256,
    (share) => checkpoint(share * FINDING),
  );

  const redraw = async ({ jpeg }: Picture) =>
    withSkia(await loadSkia(), (scope) => smallImagesOf(scope, scope.decode(jpeg)));

  async function* pagesOf(
    pdf: Uint8Array,
    { listed, smallPictures }: Wanted,
    position: number,
  ): AsyncGenerator<PageImages> {
    const pages = await readPdfPages(pdf);
    for (const [index, full] of pages.entries()) {
      await checkpoint(FINDING + ((1 - FINDING) * (position + index / pages.length)) / wanted.length);
      const carried = smallPicturesIn(files.get(smallPictures.sha256), listed.smallPictures[index]);
      yield { ...(carried ?? (await redraw(full))), full };
    }
  }

  await checkpoint(FINDING);
  const restored = await vault.restore({
    collections: zip.manifests.flatMap(({ collections }) => collections),
    folders: zip.manifests.flatMap(({ folders }) => folders),
    documents: wanted.flatMap((document, position) => {
      const pdf = files.get(document.listed.pdf.sha256);
      return pdf ? { ...document.listed, pages: () => pagesOf(pdf, document, position) } : [];
    }),
  });
  return {
    count: restored.changes.length,
    damaged: wanted.filter(({ listed }) => !files.has(listed.pdf.sha256)).map(({ listed }) => listed.name),
    parts: zip.manifests.map(({ startedAt, part, parts }) => ({ startedAt, part, parts })),
  };
}
