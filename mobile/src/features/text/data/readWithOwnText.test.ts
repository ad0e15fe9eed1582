import { grayscale } from '@cantoo/pdf-lib';
import { systemClock } from '@pdf-scanner-vault/protocol';
import { pictureOf, printedPdf } from '@/infrastructure/engine/testing/printedPages';
import { pdfEngine } from '@/infrastructure/engine/testing/testPdfEngine';
import { TextEngine } from '@/infrastructure/engine/TextEngine';
import { plainText } from '@/infrastructure/text/pageText';
import { nodeEngineHost } from '../../../../../tools/adapters/nodeEngineHost';
import { readWithOwnText } from './readWithOwnText';

const engine = new TextEngine({ host: nodeEngineHost, clock: systemClock });
afterAll(() => engine.stop());

async function textOf(pdf, change = (lines) => lines) {
  const { jpeg, lines } = await pictureOf(pdfEngine, await pdf);
  return plainText((await readWithOwnText(engine, { jpeg, languages: ['en'] }, change(lines))).lines);
}

test('a scanned PDF with one real line gives that line once, and its body', async () => {
  const scan = await pictureOf(pdfEngine, await printedPdf(['', 'The deposit is due in March']));
  const pdf = printedPdf([], async (page, font) => {
    page.drawImage(await page.doc.embedJpg(scan.jpeg), page.getSize());
    page.drawText('Faxed by Ørsted', { x: 20, y: 180, size: 11, font });
  });
  expect(await textOf(pdf)).toBe('Faxed by Ørsted\nThe deposit is due in March');
});

test('a page whose font names no letters is read from its picture', async () => {
  const unnamed = (lines) => lines.map((line) => line.map((word) => ({ ...word, text: '\uE001\uE002' })));
  expect(await textOf(printedPdf(['Annual statement']), unnamed)).toBe('Annual statement');
});

test.each([0, 1])(
  'words that were painted over in grey level %d are left out, and no others',
  async (level) => {
    const pdf = printedPdf([], (page, font) => {
      const print = (text, y) => page.drawText(text, { x: 20, y, size: 11, font });
      print('Ørsted - I owe 1 £, i.e. l,7 .', 180);
      print('Salary', 160);
      print('4929123456781234', 140);
      const paint = (y, width) =>
        page.drawRectangle({ x: 19, y: y - 2, width, height: 12, color: grayscale(level) });
      paint(160, 50);
      paint(140, 1 + font.widthOfTextAtSize('492912345678', 11));
    });
    const text = await textOf(pdf);
    expect(text.split('\n')[0]).toBe('Ørsted - I owe 1 £, i.e. l,7 .');
    expect(text).not.toMatch(/Salary|4929/);
  },
);

test('a filled field is read into the line of its label', async () => {
  const withoutValue = (lines) => lines.map((line) => line.filter(({ text }) => text !== 'Humphrey'));
  expect(await textOf(printedPdf(['Surname:  Humphrey  (in full)']), withoutValue)).toBe(
    'Surname: Humphrey (in full)',
  );
});
