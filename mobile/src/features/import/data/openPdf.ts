import { MAX_DOCUMENT_PAGES, type SourceDetails } from '@/features/vault';
import type { PdfEngine, PdfInput } from '@/infrastructure/engine/PdfEngine';
import { AppError, hasCode } from '@/infrastructure/errors/AppError';
import { HEAD_BYTES, MAX_PDF_MEGABYTES, startsAsPdf } from '../domain/files';
import type { IncomingFile } from './FileInbox';

export const isPdf = async ({ size, read }: Pick<IncomingFile, 'size' | 'read'>): Promise<boolean> =>
  size > 0 && startsAsPdf(await read(0, HEAD_BYTES));

/** Throws an AppError for a file that need not be read to be refused. */
export async function checkPdf(file: Pick<IncomingFile, 'name' | 'size' | 'read'>): Promise<void> {
  if (file.size === 0) throw new AppError('fileEmpty');
  if (file.size > MAX_PDF_MEGABYTES * 1e6) throw new AppError('pdfTooLarge', { most: MAX_PDF_MEGABYTES });
  if (!(await isPdf(file))) throw new AppError(/\.pdf$/i.test(file.name) ? 'notAPdf' : 'notAPdfOrPicture');
}

/** Keyboards differ in how they spell accents, and a pasted password often has a space at its end. */
const spellings = (typed: string) =>
  new Set(['', typed, typed.trim()].flatMap((text) => [text, text.normalize('NFC'), text.normalize('NFD')]));

/** Rejects with an AppError that names the cause. */
export async function openPdf(engine: PdfEngine, file: PdfInput, typed = ''): Promise<SourceDetails> {
  for (const password of spellings(typed)) {
    try {
      const { pageCount, sheets, signed } = await engine.inspect({ ...file, password }, MAX_DOCUMENT_PAGES);
      if (pageCount > MAX_DOCUMENT_PAGES)
        throw new AppError('pdfTooManyPages', { pages: pageCount, most: MAX_DOCUMENT_PAGES });
      if (pageCount === 0) throw new AppError('pdfUnreadable');
      return { byteLength: file.byteLength, sheets, signed, ...(password && { password }) };
    } catch (error) {
      if (!hasCode(error, 'pdfPassword')) throw error;
    }
  }
  throw new AppError(typed ? 'pdfWrongPassword' : 'pdfPassword');
}
