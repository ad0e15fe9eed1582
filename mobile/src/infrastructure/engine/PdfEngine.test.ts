import { randomBytes } from 'node:crypto';
import { PDFDocument, PDFName } from '@cantoo/pdf-lib';
import { drawnSizes } from '../pdf/drawnSizes';
import { pdfInMemory } from './PdfEngine';
import { filledIn, samplePdf, signed, turned, underPassword } from './testing/samplePdfs';
import { colourAt } from './testing/colourAt';
import { pdfEngine } from './testing/testPdfEngine';

const [RED, WHITE] = [
  [255, 0, 0],
  [255, 255, 255],
];
let files = 0;
const input = (bytes, password?) => pdfInMemory(`file ${files++}`, bytes, password);
const textOf = async (file, index) =>
  (await pdfEngine.words({ file, index })).map((line) => line.map(({ text }) => text).join(' '));

async function firstPage(file, kind = 'thumbnail') {
  const { sheets } = await pdfEngine.inspect(file, 500);
  return pdfEngine.draw({ file, index: 0 }, drawnSizes(sheets[0])[kind]);
}

test('a page is drawn at 200 dpi, and its words come with their boxes', async () => {
  const file = input(await samplePdf(2));
  const sheet = { width: 612, height: 792 };
  expect(await pdfEngine.inspect(file, 500)).toEqual({ pageCount: 2, sheets: [sheet, sheet], signed: false });
  const page = await firstPage(file, 'full');
  expect([page.width, await colourAt(page, 0.05, 0.9), await colourAt(page, 0.5, 0.5)]).toEqual([
    1700,
    RED,
    WHITE,
  ]);
  expect(await textOf(file, 1)).toEqual(['Policy page 2', 'Number AB-4711']);
  const [[{ x, y, height }]] = await pdfEngine.words({ file, index: 0 });
  expect([x, y + height]).toEqual([expect.closeTo(0.1, 2), expect.closeTo(0.12, 1)]);
});

test('a turned page is drawn turned, with its words', async () => {
  const file = input(await samplePdf(1, turned));
  const page = await firstPage(file);
  expect([page.width > page.height, await colourAt(page, 0.05, 0.05)]).toEqual([true, RED]);
  expect((await pdfEngine.words({ file, index: 0 }))[0][0].x).toBeGreaterThan(0.8);
});

test('a filled field shows, also in a PDF that is assembled from its page', async () => {
  const file = input(await samplePdf(2, filledIn));
  const copy = input(await pdfEngine.assemble('Copy', [{ file, index: 0 }]));
  for (const pdf of [file, copy])
    expect(await colourAt(await firstPage(pdf), 0.2, 0.46, 0.08)).not.toEqual(WHITE);
});

test('a password is needed only where the file has one for opening it', async () => {
  const locked = await samplePdf(1, underPassword('sésame'));
  for (const password of [undefined, 'wrong']) {
    await expect(pdfEngine.inspect(input(locked, password), 500)).rejects.toMatchObject({
      code: 'pdfPassword',
    });
  }
  expect(await textOf(input(locked, 'sésame'), 0)).toContain('Policy page 1');
  expect(await textOf(input(await samplePdf(1, underPassword(''))), 0)).toContain('Policy page 1');
});

test('a signature is noticed', async () => {
  expect(await pdfEngine.inspect(input(await samplePdf(1, signed)), 500)).toMatchObject({ signed: true });
});

test('bad files are refused by cause, padding is no fault, and the next file opens', async () => {
  const whole = Buffer.from(await samplePdf(3));
  const outcomeOf = (bytes) =>
    pdfEngine.inspect(input(bytes), 500).then(
      ({ pageCount }) => pageCount,
      ({ code }) => code,
    );
  expect(await outcomeOf(whole.subarray(0, whole.length * 0.7))).toBe('pdfCutOff');
  expect(await outcomeOf(Buffer.from('%PDF-1.7\nNothing\n%%EOF'))).toBe('pdfUnreadable');
  expect(await outcomeOf(Buffer.concat([whole, Buffer.alloc(70_000)]))).toBe(3);
  expect(await outcomeOf(Buffer.concat([whole, whole.subarray(0, 900), Buffer.alloc(9000)]))).toBe(
    'pdfCutOff',
  );
});

test.each([
  [14_400, 14_400],
  [1e7, 3],
])('a page of %d by %d points is drawn at a capped size', async (width, height) => {
  const page = await firstPage(input(await samplePdf(1, undefined, [width, height])), 'full');
  expect(page.width * page.height).toBeLessThan(12.1e6);
  expect(page.width).toBeLessThanOrEqual(8192);
});

test('an assembled PDF keeps text and sizes, and nothing of a page left out or of the file around it', async () => {
  const [secret, attached] = [randomBytes(300), randomBytes(300)];
  const source = await samplePdf(2, async (pdf) => {
    const layout = { Subtype: 'Image', Width: 10, Height: 10, BitsPerComponent: 8, ColorSpace: 'DeviceRGB' };
    const picture = pdf.context.register(
      pdf.context.stream(secret, { ...layout, Filter: 'RunLengthDecode' }),
    );
    // As many producers do, each page lists the picture that only the second draws.
    for (const page of pdf.getPages()) page.node.setXObject(PDFName.of('Secret'), picture);
    pdf.getPage(1).node.addContentStream(pdf.context.register(pdf.context.stream('/Secret Do')));
    await pdf.attach(attached, 'secret.bin');
    pdf.setAuthor('Secret author');
  });
  const [file, other] = [input(source), input(await samplePdf(2, underPassword('open'), [700, 800]), 'open')];
  const bytes = await pdfEngine.assemble('Mietvertrag für Zoë', [
    { file: other, index: 1 },
    { file, index: 0 },
  ]);

  const pdf = await PDFDocument.load(bytes);
  expect(pdf.getPages().map((page) => page.getWidth())).toEqual([700, 612]);
  expect([pdf.getTitle(), pdf.getAuthor(), pdf.getAttachments()]).toEqual([
    'Mietvertrag für Zoë',
    undefined,
    [],
  ]);
  expect([source, bytes].map((whole) => Buffer.from(whole).includes(secret))).toEqual([true, false]);
  expect([(await textOf(input(bytes), 0))[0], (await textOf(input(bytes), 1))[0]]).toEqual([
    'Policy page 2',
    'Policy page 1',
  ]);
});
