import { Refusal } from '../serve';
import type { PdfFile } from './PdfFile';
import type { Pdfium } from './Pdfium';

/** The file as PDFium understands it: repaired, in its latest revision and without its password. */
export function plainCopy(pdfium: Pdfium, file: PdfFile, wantedPages: number[]): Uint8Array {
  const { api } = pdfium;
  // Loading a page makes a drawing for each field that has only a value.
  if (api.FPDF_GetFormType(file.document)) for (const index of wantedPages) file.withPage(index, () => {});
  api.EPDF_RemoveEncryption(file.document);
  const writer = api.PDFiumExt_OpenFileWriter();
  if (!api.PDFiumExt_SaveAsCopy(file.document, writer)) throw new Refusal('crashed');
  const length = api.PDFiumExt_GetFileWriterSize(writer);
  return pdfium.withMemory(length, (bytes) => {
    api.PDFiumExt_GetFileWriterData(writer, bytes, length);
    api.PDFiumExt_CloseFileWriter(writer);
    return pdfium.bytesAt(bytes, length).slice();
  });
}
