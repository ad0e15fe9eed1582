import { JpegEmbedder, PDFDict, PDFDocument, PDFName, PDFRawStream, ParseSpeeds } from '@cantoo/pdf-lib';
import type { Picture } from '../imaging/types';

/** The pictures of a PDF that `buildPdf` made, unchanged. Rejects for any other kind of PDF. */
export async function readPdfPages(bytes: Uint8Array): Promise<Picture[]> {
  const pdf = await PDFDocument.load(bytes, { parseSpeed: ParseSpeeds.Medium, updateMetadata: false });
  return Promise.all(
    pdf.getPages().map(async ({ node }) => {
      const [scan] = node.Resources()?.lookup(PDFName.of('XObject'), PDFDict).values() ?? [];
      const stream = pdf.context.lookup(scan);
      if (!(stream instanceof PDFRawStream)) throw new Error('A page of the PDF holds no scan.');
      const { width, height } = await JpegEmbedder.for(stream.contents);
      return { jpeg: stream.contents, width, height };
    }),
  );
}
