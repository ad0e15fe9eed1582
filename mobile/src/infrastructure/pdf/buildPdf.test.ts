import { PDFDocument, PDFRawStream } from '@cantoo/pdf-lib';

import { samplePhoto, sampleSheet } from '../imaging/testing/samplePage';
import { buildPdf, outlineOf, pdfSize } from './buildPdf';

const details = { title: 'Lease (שכירות) 🏠', createdAt: new Date('2026-03-01T10:00:00Z') };
const build = (pages) => buildPdf(details, pages.length, async (index) => pages[index]);
let pages;

beforeAll(async () => {
  const sheet = await sampleSheet();
  const padded = new Uint8Array(sheet.jpeg.length + 20);
  padded.set(sheet.jpeg, 12);
  pages = [
    { ...sheet, jpeg: padded.subarray(12, -8) },
    await samplePhoto({ width: 400, height: 300 }),
    await samplePhoto({ width: 100, height: 900 }),
  ];
});

test('each page is an A4 sheet turned to suit it, or a long one of A4’s width, under the document’s title', async () => {
  const pdf = await PDFDocument.load(await build(pages), { updateMetadata: false });
  expect(pdf.getTitle()).toBe(details.title);
  expect(pdf.getPages().map((page) => [page.getWidth(), page.getHeight()].map(Math.round))).toEqual([
    [595, 842],
    [842, 595],
    [595, 5358],
  ]);
});

test('JPEGs are embedded unchanged, centred at their own ratio', async () => {
  const pdf = await PDFDocument.load(await build(pages));
  const streams = pdf.context
    .enumerateIndirectObjects()
    .flatMap(([, object]) => (object instanceof PDFRawStream ? [Buffer.from(object.contents)] : []));
  for (const { jpeg } of pages) expect(streams.some((stream) => stream.equals(jpeg))).toBe(true);
  expect(streams.join()).toContain('793.707 0.000 0.000 595.280 24.092 0.000 cm');
  expect(streams.join()).toContain('595.280 0.000 0.000 5357.520 0.000 0.000 cm');
});

test('the same input gives the same bytes', async () => {
  expect(Buffer.compare(await build(pages), await build(pages))).toBe(0);
});

test.each([1, 3, 50])(
  'the size of %i pages is known without their bytes, and is at most 2 KB a page over them',
  async (count) => {
    const many = Array.from({ length: count }, (_, index) => pages[index % pages.length]);
    const { length } = await build(many);
    expect(pdfSize(details, many.map(outlineOf))).toBe(length);
    expect(length - many.reduce((sum, { jpeg }) => sum + jpeg.length, 0)).toBeLessThan(2000 * count);
  },
);
