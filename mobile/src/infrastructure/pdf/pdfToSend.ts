import { fitPictures, type Reduction } from '../imaging/reductions';
import type { Picture } from '../imaging/types';
import type { PageText } from '../text/pageText';
import { buildPdf, outlineOf, pdfSize, type PdfDetails } from './buildPdf';
import { passwordProtection, protectionBytes, type PasswordCryptography } from './passwordProtection';
import { textLayer } from './textLayer';

export interface PdfToSend extends Omit<PdfDetails, 'text'> {
  pageCount: number;
  /** Without a reduction, the page at its best. */
  draw(index: number, reduction?: Reduction): Promise<Picture>;
  /** The words that go invisibly over a page. */
  textOf?: (index: number) => Promise<PageText | null>;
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
  const text = await textLayer(pageCount, pdf.textOf ?? (async () => null));
  const details = { ...pdf, text };
  const streams = text.reduce((sum, page) => sum + (page ? 1 + page.maps.length : 0), 2 * pageCount);
  const fileBytes = (pictures: Picture[]) =>
    pdfSize(details, pictures.map(outlineOf)) + (protection ? protectionBytes(streams) : 0);
  const fitted = maxBytes === undefined ? null : await fitPictures({ pageCount, maxBytes, draw, fileBytes });

  async function readPage(index: number) {
    onWrite?.(index);
    return fitted?.pictures[index] ?? draw(index);
  }
  return { bytes: await buildPdf(details, pageCount, readPage, protection), reduction: fitted?.reduction };
}
