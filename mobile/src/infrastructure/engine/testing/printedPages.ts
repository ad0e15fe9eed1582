import { PDFDocument, StandardFonts } from '@cantoo/pdf-lib';
import sharp from 'sharp';
import { pdfInMemory, type PdfEngine } from '../PdfEngine';

const [WIDTH, HEIGHT] = [400, 200];

/** A small page with these lines from its top left. `alter` gets the page and the font. */
export async function printedPdf(lines: string[], alter = (_page, _font): unknown => undefined) {
  const pdf = await PDFDocument.create();
  const font = await pdf.embedFont(StandardFonts.Helvetica);
  const page = pdf.addPage([WIDTH, HEIGHT]);
  lines.forEach((line, at) => page.drawText(line, { x: 20, y: 170 - 18 * at, size: 11, font }));
  await alter(page, font);
  return pdf.save();
}

let files = 0;

/** At 200 dpi and turned clockwise, with the true words of the upright page. */
export async function pictureOf(engine: PdfEngine, pdf: Uint8Array, turn = 0) {
  const page = { file: pdfInMemory(`printed ${files++}`, pdf), index: 0 };
  const drawn = await engine.draw(page, { width: 1112, height: 556, quality: 90 });
  const { data, info } = await sharp(drawn.jpeg).rotate(turn).jpeg().toBuffer({ resolveWithObject: true });
  return {
    jpeg: new Uint8Array(data),
    width: info.width,
    height: info.height,
    lines: await engine.words(page),
  };
}
