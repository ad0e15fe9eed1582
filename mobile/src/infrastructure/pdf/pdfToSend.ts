import { fitPictures, type Reduction } from '../imaging/reductions';
import type { Picture } from '../imaging/types';
import { buildPdf, outlineOf, pdfSize, type PdfDetails } from './buildPdf';
import { passwordProtection, protectionBytes, type PasswordCryptography } from './passwordProtection';

export interface PdfToSend extends PdfDetails {
  pageCount: number;
  /** Without a reduction, the page at its best. */
  draw(index: number, reduction?: Reduction): Promise<Picture>;
  maxBytes?: number;
  password?: string;
  /** Called before each page goes into the file. It may throw, to stop the work. */
  onWrite?: (index: number) => void;
}

export interface BuiltPdf {
  bytes: Uint8Array;
  /** What each page was drawn with, to show it again. */
  reduction?: Reduction;
}

/** A PDF within a size limit, under a password, or both. */
export async function buildPdfToSend(pdf: PdfToSend, cryptography: PasswordCryptography): Promise<BuiltPdf> {
  const { pageCount, draw, maxBytes, password, onWrite } = pdf;
  const protection = password === undefined ? undefined : await passwordProtection(password, cryptography);
  const fileBytes = (pictures: Picture[]) =>
    pdfSize(pdf, pictures.map(outlineOf)) + (protection ? protectionBytes(pageCount) : 0);
  const fitted = maxBytes === undefined ? null : await fitPictures({ pageCount, maxBytes, draw, fileBytes });

  async function readPage(index: number) {
    onWrite?.(index);
    return fitted?.pictures[index] ?? draw(index);
  }
  return { bytes: await buildPdf(pdf, pageCount, readPage, protection), reduction: fitted?.reduction };
}
