import { spawnSync } from 'node:child_process';
import { nodePasswordCryptography } from '../../../../tools/adapters/nodeCryptography';
import { pdfInMemory } from '../engine/PdfEngine';
import { pdfEngine } from '../engine/testing/testPdfEngine';
import { sampleSheet } from '../imaging/testing/samplePage';
import { plainText } from '../text/pageText';
import { textOn } from '../text/testing/textOn';
import { buildPdfToSend } from './pdfToSend';
import { readPdfPages } from './readPdfPages';

const MANY = Array.from({ length: 100 }, (_, at) => String.fromCodePoint(0x4e00 + at));
const TEXT = `Policy no. 4471-2209 (a\\b)\nStraße für İrem Işık año 12,50€\nTotal\n${MANY.slice(0, 50).join('')}\n${MANY.slice(50).join('')}`;
const turned = ({ text, x, y, width, height }) => ({
  text,
  x: 1 - y - height,
  y: x,
  width: height,
  height: width,
});
const linesAt = (turns) => (turns === 0 ? textOn(TEXT) : linesAt(turns - 1).map((line) => line.map(turned)));
const poppler = (bytes, ...options) =>
  spawnSync('pdftotext', [...options, '-', '-'], { input: bytes, encoding: 'utf8' });
const withPoppler = spawnSync('pdftotext', ['-v']).error ? test.skip : test;

let sheet;
beforeAll(async () => (sheet = await sampleSheet()));

async function build(pages, options) {
  const pdf = { title: 'Letter', createdAt: new Date(0), pageCount: pages.length, draw: async () => sheet };
  const textOf = async (index) => pages[index];
  return (await buildPdfToSend({ ...pdf, textOf, ...options }, nodePasswordCryptography)).bytes;
}

function expectOnTheWords(found, lines, within) {
  expect(found.map(({ text }) => text).sort()).toEqual(
    lines
      .flat()
      .map(({ text }) => text)
      .sort(),
  );
  for (const word of lines.flat()) {
    const other = found.find(({ text }) => text === word.text);
    for (const side of ['x', 'y', 'width', 'height'])
      expect(Math.abs(other[side] - word[side])).toBeLessThan(within);
  }
}

withPoppler.each([0, 1, 2, 3])('poppler finds each word on its box, after %i turns', async (turns) => {
  const { stdout, stderr } = poppler(await build([linesAt(turns)]), '-bbox');
  const found = [...stdout.matchAll(/<word xMin="(.*)" yMin="(.*)" xMax="(.*)" yMax="(.*)">(.*)</g)].map(
    (match) => {
      const [left, top, right, bottom] = match
        .slice(1, 5)
        .map((points, at) => points / [595.28, 841.89][at % 2]);
      return { text: match[5], x: left, y: top, width: right - left, height: bottom - top };
    },
  );
  expect(stderr).toBe('');
  expectOnTheWords(found, linesAt(turns), 0.001);
});

test.each([0, 1, 2, 3])('PDFium finds each word on its box, after %i turns', async (turns) => {
  const file = pdfInMemory(`turned ${turns}`, await build([null, linesAt(turns)]));
  const lines = await pdfEngine.words({ file, index: 1 });
  expectOnTheWords(lines.flat(), linesAt(turns), 0.015);
  if (turns === 0) expect(plainText(lines)).toBe(TEXT);
});

withPoppler('words whose boxes touch stay apart', async () => {
  const box = { y: 0.2, width: 0.1, height: 0.02 };
  const line = ['Grand', 'Total', '30.15'].map((text, at) => ({ ...box, text, x: 0.1 + 0.1 * at }));
  expect(poppler(await build([[line]])).stdout.trim()).toBe('Grand Total 30.15');
});

withPoppler('a password covers the text, and lines are copied with one space between words', async () => {
  const [open, locked] = [await build([linesAt(0)]), await build([linesAt(0)], { password: 'oak' })];
  expect([open, locked].map((bytes) => Buffer.from(bytes).includes('beginbfchar'))).toEqual([true, false]);
  expect(poppler(locked, '-upw', 'oak').stdout.replace(/\n+/g, '\n').trim()).toBe(TEXT);
});

test('the text counts towards a size limit, and leaves the pictures as they are', async () => {
  const pages = [linesAt(0), [], linesAt(0)];
  const bytes = await build(pages);
  expect(await readPdfPages(bytes)).toMatchObject(pages.map(() => ({ width: sheet.width })));
  expect(Buffer.from(await build(pages, { maxBytes: bytes.length })).equals(bytes)).toBe(true);
  await expect(build(pages, { maxBytes: bytes.length - 1 })).rejects.toMatchObject({ code: 'tooLargeToFit' });
});
