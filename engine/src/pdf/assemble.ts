import { Refusal } from '../serve';
import type { PdfFile } from './PdfFile';
import type { Pdfium } from './Pdfium';

const AS_DISPLAYED = 0;

export interface ChosenPage {
  file: PdfFile;
  index: number;
}

/** Pages that follow each other in one file go over together, so that they share its fonts. */
function runsOf(pages: ChosenPage[]) {
  const runs: { file: PdfFile; indexes: number[] }[] = [];
  for (const { file, index } of pages) {
    const last = runs.at(-1);
    if (last?.file === file) last.indexes.push(index);
    else runs.push({ file, indexes: [index] });
  }
  return runs;
}

/**
 * Many producers list all of a file's pictures on every page, so a page would carry those of pages left out.
 * PDFium trims that list to what is used whenever a page gains an object, here one that draws nothing.
 */
function dropUnusedResources({ api }: Pdfium, page: number): void {
  api.FPDFPage_InsertObject(page, api.FPDFPageObj_CreateNewRect(0, 0, 0, 0));
  api.FPDFPage_GenerateContent(page);
}

function setTitle(pdfium: Pdfium, document: number, title: string): void {
  const units = Uint16Array.from([...title.split(''), '\0'], (unit) => unit.charCodeAt(0));
  pdfium.withMemory(units.byteLength, (text) => {
    pdfium.bytesAt(text, units.byteLength).set(new Uint8Array(units.buffer));
    pdfium.api.EPDF_SetMetaText(document, 'Title', text);
  });
}

function bytesOf(pdfium: Pdfium, document: number): Uint8Array {
  const { api } = pdfium;
  const writer = api.PDFiumExt_OpenFileWriter();
  if (!api.PDFiumExt_SaveAsCopy(document, writer)) throw new Refusal('crashed');
  const length = api.PDFiumExt_GetFileWriterSize(writer);
  return pdfium.withMemory(length, (bytes) => {
    api.PDFiumExt_GetFileWriterData(writer, bytes, length);
    api.PDFiumExt_CloseFileWriter(writer);
    return pdfium.bytesAt(bytes, length).slice();
  });
}

/** A new PDF of these pages, which stay vector and keep their size. No attachment, bookmark or password goes with them. */
export function assemble(pdfium: Pdfium, title: string, pages: ChosenPage[]): Uint8Array {
  const { api } = pdfium;
  for (const { file, index } of pages) {
    const isPartial = pages.filter((other) => other.file === file).length < file.pageCount;
    if (isPartial) file.withPage(index, (page) => dropUnusedResources(pdfium, page));
    // The form stays behind, so what its fields show is made part of the page.
    if (api.FPDF_GetFormType(file.document))
      file.withPage(index, (page) => api.FPDFPage_Flatten(page, AS_DISPLAYED));
  }
  const document = api.FPDF_CreateNewDocument();
  try {
    for (const { file, indexes } of runsOf(pages)) {
      const numbers = indexes.map((index) => index + 1).join();
      if (!api.FPDF_ImportPages(document, file.document, numbers, api.FPDF_GetPageCount(document))) {
        throw new Refusal('unreadable');
      }
    }
    setTitle(pdfium, document, title);
    return bytesOf(pdfium, document);
  } finally {
    api.FPDF_CloseDocument(document);
  }
}
