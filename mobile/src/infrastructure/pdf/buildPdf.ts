import {
  JpegEmbedder,
  PDFDocument,
  PDFName,
  PDFStream,
  PDFWriter,
  defaultDocumentSnapshot,
  type PDFDict,
} from '@cantoo/pdf-lib';

import type { Picture, Size } from '../imaging/types';
import { sheetFor } from './sheets';

export interface PdfDetails {
  title: string;
  createdAt: Date;
}

/** All that `pdfSize` needs to know of a page. */
export interface PageOutline extends Size {
  jpegBytes: number;
}

export const outlineOf = ({ jpeg, width, height }: Picture): PageOutline => ({
  width,
  height,
  jpegBytes: jpeg.length,
});

/** Writes its JPEG in one native copy. The library's streams copy byte by byte, which takes seconds without a JIT. */
class JpegStream extends PDFStream {
  constructor(
    dict: PDFDict,
    private readonly length: number,
    private readonly jpeg: Uint8Array,
  ) {
    super(dict);
  }

  override getContentsSize(): number {
    return this.length;
  }

  override getContents(): Uint8Array {
    return new Uint8Array();
  }

  override copyBytesInto(buffer: Uint8Array, offset: number): number {
    const wrapping = super.copyBytesInto(buffer, offset);
    const end = offset + wrapping;
    const start = end - '\nendstream'.length;
    buffer.copyWithin(start + this.length, start, end);
    buffer.set(this.jpeg, start);
    return wrapping + this.length;
  }
}

class ScanWriter extends PDFWriter {
  constructor(pdf: PDFDocument) {
    // Never waiting for a timer, since Android stops them in the background.
    super(pdf.context, Infinity, defaultDocumentSnapshot);
  }

  async measure(): Promise<number> {
    return (await this.computeBufferSize(false)).size;
  }
}

async function startPdf({ title, createdAt }: PdfDetails): Promise<PDFDocument> {
  const pdf = await PDFDocument.create({ updateMetadata: false });
  pdf.setTitle(title, { showInWindowTitleBar: true });
  pdf.setCreationDate(createdAt);
  return pdf;
}

function addSheet(pdf: PDFDocument, page: PageOutline, jpeg: Uint8Array, colourSpace: string): void {
  const { width, height } = page;
  const { width: across, height: down } = sheetFor(page);
  const scale = Math.min(across / width, down / height);
  const placement = [
    width * scale,
    0,
    0,
    height * scale,
    (across - width * scale) / 2,
    (down - height * scale) / 2,
  ];

  const { context } = pdf;
  const image = context.obj({
    Type: 'XObject',
    Subtype: 'Image',
    Width: width,
    Height: height,
    BitsPerComponent: 8,
    ColorSpace: colourSpace,
    Filter: 'DCTDecode',
  });
  const drawing = `q ${placement.map((value) => value.toFixed(3)).join(' ')} cm /Scan Do Q`;
  const { node } = pdf.addPage([across, down]);
  node.setXObject(PDFName.of('Scan'), context.register(new JpegStream(image, page.jpegBytes, jpeg)));
  node.set(PDFName.Contents, context.register(context.stream(drawing)));
}

/** One sheet for each page, with its JPEG unchanged. The same input always gives the same bytes. */
export async function buildPdf(
  details: PdfDetails,
  pageCount: number,
  readPage: (index: number) => Promise<Picture>,
): Promise<Uint8Array> {
  const pdf = await startPdf(details);
  for (let index = 0; index < pageCount; index++) {
    const page = await readPage(index);
    addSheet(pdf, outlineOf(page), page.jpeg, (await JpegEmbedder.for(page.jpeg)).colorSpace);
  }
  return new ScanWriter(pdf).serializeToBuffer();
}

/** The exact length of what `buildPdf` gives for pages that the app rendered, without their bytes. */
export async function pdfSize(details: PdfDetails, pages: readonly PageOutline[]): Promise<number> {
  const pdf = await startPdf(details);
  for (const page of pages) addSheet(pdf, page, new Uint8Array(), 'DeviceRGB');
  return new ScanWriter(pdf).measure();
}
