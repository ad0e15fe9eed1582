import { PDFDocument } from '@cantoo/pdf-lib';
import { pageTextsOf } from '@/features/text';
import { addPdf } from '@/features/vault/testing/addPdf';
import { addDocument, testPages, TestPhone } from '@/features/vault/testing/testVault';
import { pdfEngine } from '@/infrastructure/engine/testing/testPdfEngine';
import { pageImagesOf } from '@/infrastructure/imaging/pageImages';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import { samplePhoto } from '@/infrastructure/imaging/testing/samplePage';
import { readPdfPages } from '@/infrastructure/pdf/readPdfPages';
import { textOn } from '@/infrastructure/text/testing/textOn';
import { nodeDrawing } from '../../../../../tools/headless/nodePhone';
import { nodePasswordCryptography as cryptography } from '../../../../../tools/adapters/nodeCryptography';
import { unmarked, wholeDocuments } from '../domain/sharedPages';
import { buildFiles } from './buildFiles';
import { SharedPages } from './SharedPages';

let vault, pages, passport, lease;
const build = (chosen, options, onProgress) =>
  buildFiles({ vault, pages, cryptography }, unmarked(chosen), options, onProgress);
const namesOf = async (documents, format) =>
  (await build(wholeDocuments(documents), { format })).map(({ name, extension }) => `${name}.${extension}`);

beforeAll(async () => {
  vault = await new TestPhone().launch({ pdfEngine });
  pages = new SharedPages(vault, nodeDrawing);
  passport = await addDocument(vault, 'Passport', {}, testPages(1, 'Passport'));
  lease = await addDocument(vault, 'Lease');
});

test('a whole document is the vault’s own PDF, to the byte', async () => {
  await pageTextsOf(vault).keep(lease.pageIds[1], textOn('Rent 900 €'));
  const [{ bytes }] = await build(wholeDocuments([lease]), { format: 'separatePdfs' });
  expect(bytes).toEqual(await vault.buildPdf(lease.id));
  expect(Buffer.from(bytes).includes('/Courier')).toBe(true);
});

test('files are named after the person, once', async () => {
  const both = [passport, lease];
  expect(await namesOf(both, 'separatePdfs')).toEqual(['Maya - Passport.pdf', 'Maya - Lease.pdf']);
  expect(await namesOf(both, 'onePdf')).toEqual(['Maya - Passport and 1 more.pdf']);
  expect(await namesOf(both, 'jpegs')).toEqual([
    'Maya - Passport.jpg',
    'Maya - Lease - page 1.jpg',
    'Maya - Lease - page 2.jpg',
  ]);
  const others = [await addDocument(vault, 'MAYA’s visa'), await addDocument(vault, 'Mayan trip')];
  expect(await namesOf(others, 'separatePdfs')).toEqual(['MAYA’s visa.pdf', 'Maya - Mayan trip.pdf']);
});

test('one PDF holds the chosen pages in the chosen order, and no other', async () => {
  const [, second, cover] = wholeDocuments([lease, passport]);
  const [{ bytes }] = await build([second, cover], { format: 'onePdf' });
  expect(
    Buffer.from(bytes)
      .toString('latin1')
      .match(/JFIF \w+ \d/g),
  ).toEqual(['JFIF Lease 1', 'JFIF Passport 0']);
});

test('nothing is built of an unchecked page, as a JPEG that should be locked, or after a cancel', async () => {
  const [page] = wholeDocuments([passport]);
  await expect(build([{ ...page, withheld: true }], { format: 'onePdf' })).rejects.toThrow(
    'blackOutsUnchecked',
  );
  await expect(build([page], { format: 'jpegs', password: 'oak' })).rejects.toThrow('jpegPassword');
  const cancel = jest.fn(() => {
    throw new Error('Cancelled');
  });
  await expect(build(wholeDocuments([lease]), { format: 'onePdf' }, cancel)).rejects.toThrow('Cancelled');
  expect(cancel).toHaveBeenCalledTimes(1);
});

test.each([{ format: 'jpegs' }, { format: 'onePdf' }, { format: 'separatePdfs', password: 'oak' }])(
  'as %j, a blacked-out page within a limit is the very picture that the preview shows',
  async (options) => {
    const { jpeg } = await samplePhoto({ width: 400, height: 560 });
    const images = await withSkia(await nodeDrawing.loadSkia(), (scope) =>
      pageImagesOf(scope, scope.decode(jpeg)),
    );
    const [page] = wholeDocuments([await addDocument(vault, 'Payslip', {}, [images])]);
    const chosen = [{ ...page, blackOuts: [{ x: 0.2, y: 0.2, width: 0.3, height: 0.1 }] }];
    const maxBytes = Math.round(0.75 * images.full.jpeg.length);

    const shown = [];
    const [{ bytes, reduction }] = await build(chosen, { ...options, maxBytes }, ({ done }) =>
      shown.push(done),
    );
    expect([...shown, 1]).toEqual([...shown, 1].sort());
    expect(bytes.length).toBeLessThanOrEqual(maxBytes);
    const opened = options.password ? await (await PDFDocument.load(bytes, options)).save() : bytes;
    const sent = options.format === 'jpegs' ? bytes : (await readPdfPages(opened))[0].jpeg;
    expect(Buffer.compare(sent, (await pages.picture(unmarked(chosen), 0, reduction)).jpeg)).toBe(0);
  },
);

test('an imported PDF goes as it arrived only when it is whole and bare; any other copy is pixels alone', async () => {
  const { document, bytes: original } = await addPdf(vault, 'Policy', 2, {}, (pdf) =>
    pdf.attach(Uint8Array.of(1), 'a.bin'),
  );
  const whole = wholeDocuments([document]);
  const send = async (content) =>
    (await buildFiles({ vault, pages, cryptography }, content, { format: 'onePdf' }))[0].bytes;
  expect(await send(unmarked(whole))).toEqual(original);

  const hidden = [{ ...whole[0], blackOuts: [{ x: 0, y: 0, width: 0.5, height: 0.2 }] }, whole[1]];
  for (const content of [
    unmarked(whole.slice(1)),
    unmarked(hidden),
    { ...unmarked(whole), watermark: 'Copy' },
  ]) {
    const copy = await send(content);
    expect(await readPdfPages(copy)).toHaveLength(content.pages.length);
    expect(Buffer.from(copy).toString('latin1')).not.toMatch(/EmbeddedFile|Helvetica|pdf-lib/);
  }
});

test('a blacked-out page of an imported PDF goes without text, wherever its words claim to lie', async () => {
  const [page] = wholeDocuments([(await addPdf(vault, 'Statement', 1)).document]);
  await pageTextsOf(vault).keep(page.pageId, textOn('Balance'));
  const textWith = (blackOuts) => pages.text(unmarked([{ ...page, blackOuts }]), 0);
  expect(await textWith([])).toHaveLength(1);
  expect(await textWith([{ x: 0.8, y: 0.8, width: 0.1, height: 0.1 }])).toEqual([]);
});
