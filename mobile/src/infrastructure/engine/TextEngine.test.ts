import { rgb } from '@cantoo/pdf-lib';
import { systemClock } from '@pdf-scanner-vault/protocol';
import sharp from 'sharp';
import { nodeEngineHost } from '../../../../tools/adapters/nodeEngineHost';
import { plainText } from '../text/pageText';
import { pictureOf, printedPdf } from './testing/printedPages';
import { pdfEngine } from './testing/testPdfEngine';
import { TextEngine } from './TextEngine';

const LETTER = ['Northwind Health Insurance', 'Your policy number is 4471-2290-18'];
const engine = new TextEngine({ host: nodeEngineHost, clock: systemClock });
afterAll(() => engine.stop());

const read = async (pdf, languages = ['en'], turn = 0) =>
  engine.read({ jpeg: (await pictureOf(pdfEngine, await pdf, turn)).jpeg, languages });

const upsideDown = (box) => ({ ...box, x: 1 - box.x - box.width, y: 1 - box.y - box.height });
const quarterTurned = ({ x, y, width, height }) => ({
  x: 1 - y - height,
  y: x,
  width: height,
  height: width,
});
const TURNED = {
  0: (box) => box,
  90: quarterTurned,
  180: upsideDown,
  270: (box) => upsideDown(quarterTurned(box)),
};

test.each([0, 90, 180, 270])(
  'a page turned by %i is read upright, and its boxes lie on its words',
  async (turn) => {
    const { jpeg, lines, width, height } = await pictureOf(pdfEngine, await printedPdf(LETTER), turn);
    const reading = await engine.read({ jpeg, languages: ['en'] });
    expect([reading.turn, plainText(reading.lines)]).toEqual([(360 - turn) % 360, LETTER.join('\n')]);
    const edgesOf = (box) => [
      box.x * width,
      (box.x + box.width) * width,
      box.y * height,
      (box.y + box.height) * height,
    ];
    const found = reading.lines.flat().flatMap(edgesOf);
    const printed = lines.flat().map(TURNED[turn]).flatMap(edgesOf);
    expect(Math.max(...found.map((edge, at) => Math.abs(edge - printed[at])))).toBeLessThan(7);
  },
);

test.each([
  [
    ['en', 'de'],
    ['Grüße aus der Gartenstraße für Jürgen Öztal', 'Thank you for your payment, Mr Müller'],
  ],
  [
    ['en', 'de', 'es'],
    ['La compañía enviará la información mañana', 'Número de póliza del señor Muñoz'],
  ],
])('read in %s, a language keeps its own letters', async (languages, lines) => {
  expect(plainText((await read(printedPdf(lines), languages)).lines)).toBe(lines.join('\n'));
});

test('a form gives its heading on a dark band, and a value that stands on a rule beside its label', async () => {
  const form = printedPdf([], (page, font) => {
    page.drawRectangle({ x: 10, y: 160, width: 380, height: 26 });
    page.drawText('School enrolment', { x: 20, y: 168, size: 14, font, color: rgb(1, 1, 1) });
    page.drawText('Surname', { x: 20, y: 120, size: 11, font });
    page.drawText('Humphrey', { x: 200, y: 120, size: 11, font });
    page.drawRectangle({ x: 190, y: 118, width: 190, height: 20, borderWidth: 0.7, opacity: 0 });
  });
  expect(plainText((await read(form)).lines)).toBe('School enrolment\nSurname Humphrey');
});

test('columns are read one after the other', async () => {
  const left = ['The tenant pays the rent monthly', 'and keeps the garden in order.'];
  const right = ['The owner mends the roof when', 'the rain comes through the attic.'];
  const page = printedPdf(left, (sheet, font) =>
    right.forEach((line, at) => sheet.drawText(line, { x: 215, y: 170 - 18 * at, size: 11, font })),
  );
  expect(plainText((await read(page)).lines)).toBe([...left, ...right].join('\n'));
});

test('digits that read as well upside down turn nothing', async () => {
  expect((await read(printedPdf(['6900 8806 0096', '1961 0880 6009']))).turn).toBe(0);
});

test('a blank page has no words, a broken one is refused, and one that is no longer wanted is left', async () => {
  const blank = sharp({ create: { width: 3, height: 2, channels: 3, background: 'white' } });
  const page = { jpeg: await blank.toColourspace('b-w').jpeg().toBuffer(), languages: ['en'] };
  await expect(engine.read({ ...page, jpeg: new Uint8Array(99) })).rejects.toThrow('textUnreadable');
  expect(await engine.read(page)).toEqual({ turn: 0, lines: [], unseen: [] });
  expect(await engine.read(page, () => false)).toBeNull();
});
