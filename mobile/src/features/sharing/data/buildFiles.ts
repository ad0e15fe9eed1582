import { MAX_SHARED_PAGES, type SharedContent } from '@pdf-scanner-vault/protocol';
import { sourceIdsOf, type Vault } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { pacer } from '@/infrastructure/imaging/pacing';
import { fitPictures, MOST_ATTEMPTS, type Reduction } from '@/infrastructure/imaging/reductions';
import type { PasswordCryptography } from '@/infrastructure/pdf/passwordProtection';
import { buildPdfToSend } from '@/infrastructure/pdf/pdfToSend';
import type { OutgoingFile } from '@/infrastructure/shareSheet/ShareSheet';
import type { FileOptions } from '../domain/fileForm';
import { planFiles, type PlannedFile } from '../domain/filePlan';
import type { SharedPages } from './SharedPages';

export interface BuiltFile extends OutgoingFile, Pick<PlannedFile, 'positions'> {
  /** What its pages were drawn with. */
  reduction?: Reduction;
}

export interface FileProgress {
  step: 'fitting' | 'writing';
  position: number;
  /** From 0 to 1. It never goes back, though fitting goes over the pages several times. */
  done: number;
}

export interface FileTools {
  vault: Vault;
  pages: SharedPages;
  cryptography: PasswordCryptography;
}

/** A whole imported document with no mark goes as its own PDF. Any other copy is built from pixels. */
async function importedAsItIs(
  vault: Vault,
  content: SharedContent,
  positions: number[],
): Promise<Uint8Array | null> {
  const pages = positions.flatMap((position) => content.pages[position] ?? []);
  const document = vault.store.getState().documents.find(({ id }) => id === pages[0]?.documentId);
  const isWhole = document?.pageIds.join() === pages.map(({ pageId }) => pageId).join();
  const isBare = !content.watermark && pages.every(({ blackOuts }) => blackOuts.length === 0);
  return isWhole && isBare && sourceIdsOf(document.pageIds).length > 0 ? vault.buildPdf(document.id) : null;
}

/** What Share File sends. `onProgress` may throw, to stop the work. */
export async function buildFiles(
  { vault, pages, cryptography }: FileTools,
  content: SharedContent,
  { format, maxBytes, password }: FileOptions,
  onProgress?: (progress: FileProgress) => void,
): Promise<BuiltFile[]> {
  if (content.pages.length > MAX_SHARED_PAGES)
    throw new AppError('tooManyPagesToSend', { most: MAX_SHARED_PAGES });
  if (format === 'jpegs' && password !== undefined) throw new AppError('jpegPassword');
  const pause = pacer();

  async function build({ name, positions, ...details }: PlannedFile): Promise<BuiltFile> {
    const positionOf = (index: number) => positions[index] ?? -1;
    const fittingPasses = maxBytes === undefined ? 0 : MOST_ATTEMPTS;
    let attempt = -1;
    function report(step: FileProgress['step'], pass: number, index: number) {
      const pagesDone = positionOf(0) + (pass * positions.length + index) / (fittingPasses + 1);
      onProgress?.({ step, position: positionOf(index), done: pagesDone / content.pages.length });
    }
    const onWrite = (index: number) => report('writing', fittingPasses, index);

    async function draw(index: number, reduction?: Reduction) {
      if (index === 0) attempt++;
      report(fittingPasses > 0 ? 'fitting' : 'writing', attempt, index);
      await pause();
      return pages.picture(content, positionOf(index), reduction ?? 'page');
    }

    if (format !== 'jpegs') {
      const asItIs = password === undefined && (await importedAsItIs(vault, content, positions));
      if (asItIs && asItIs.length <= (maxBytes ?? Infinity))
        return { name, positions, extension: 'pdf', bytes: asItIs };
      const textOf = (index: number) => pages.text(content, positionOf(index));
      const pdf = { ...details, pageCount: positions.length, draw, textOf, maxBytes, password, onWrite };
      return { name, positions, extension: 'pdf', ...(await buildPdfToSend(pdf, cryptography)) };
    }
    const { pictures, reduction } = await fitPictures({
      pageCount: 1,
      maxBytes: maxBytes ?? Infinity,
      draw,
      fileBytes: ([only]) => only?.jpeg.length ?? 0,
    });
    const bytes = (pictures[0] ?? (await draw(0, reduction))).jpeg;
    return { name, positions, extension: 'jpg', bytes, reduction };
  }

  const files: BuiltFile[] = [];
  for (const planned of planFiles(content.pages, format, vault.store.getState()))
    files.push(await build(planned));
  return files;
}
