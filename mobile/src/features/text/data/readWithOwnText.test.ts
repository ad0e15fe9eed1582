import { systemClock } from '@pdf-scanner-vault/protocol';
import { pictureOf, printedPdf } from '@/infrastructure/engine/testing/printedPages';
import { pdfEngine } from '@/infrastructure/engine/testing/testPdfEngine';
import { TextEngine } from '@/infrastructure/engine/TextEngine';
import { plainText } from '@/infrastructure/text/pageText';
import { nodeEngineHost } from '../../../../../tools/nodeEngineHost';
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

test('a filled field is read into the line of its label', async () => {
  const withoutValue = (lines) => lines.map((line) => line.filter(({ text }) => text !== 'Humphrey'));
  expect(await textOf(printedPdf(['Surname:  Humphrey  (in full)']), withoutValue)).toBe(
    'Surname: Humphrey (in full)',
  );
});
