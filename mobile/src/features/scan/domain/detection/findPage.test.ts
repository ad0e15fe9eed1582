import { cutsContent, overlap } from '../../../../../../bench/corners/overlap';
import { developed } from '../../../../../../bench/corners/scenes/camera';
import { Canvas } from '../../../../../../bench/corners/scenes/Canvas';
import { Dice } from '../../../../../../bench/corners/scenes/Dice';
import { CARD, LETTER, printed, RECEIPT } from '../../../../../../bench/corners/scenes/documents';
import { sizeOf } from '../../../../../../bench/corners/scenes/pose';
import { renderScene } from '../../../../../../bench/corners/scenes/scene';
import { laySheet } from '../../../../../../bench/corners/scenes/sheet';
import { inPixels } from '../perspective';
import { WHOLE_PHOTO } from '../quad';
import { findPage } from './findPage';
import { distance, mapAround } from './geometry';

const FRAME = { width: 480, height: 640 };
const WOOD = [0.4, 0.25, 0.15];
const PAPER = [0.92, 0.92, 0.94];
const quad = (...xy) => [0, 2, 4, 6].map((at) => ({ x: xy[at], y: xy[at + 1] }));
const TILTED = quad(95, 70, 410, 95, 440, 570, 45, 550);

function tableWith(corners, { kind = LETTER, wear = 'flat', ground = WOOD } = {}) {
  const dice = new Dice(7);
  const table = new Canvas(FRAME.width, FRAME.height, ground);
  const { width, height } = sizeOf(corners);
  laySheet(dice, table, printed(dice, kind, width, height, PAPER), corners, wear);
  return table;
}

async function worstCornerError(table, corners) {
  const found = await findPage(developed(table));
  return found
    ? Math.max(...inPixels(found, FRAME).map((at, index) => distance(at, corners[index])))
    : Infinity;
}

describe('corners, clockwise from the top left', () => {
  test.each([
    ['a flat page', TILTED, {}, 1.5],
    ['a page turned by 30 degrees', quad(230, 90, 455, 220, 270, 540, 45, 410), {}, 1.5],
    ['a white page on a white table', TILTED, { ground: [0.9, 0.89, 0.87] }, 3],
    ['a folded page', TILTED, { wear: 'folded' }, 4.5],
    ['a curled page', TILTED, { wear: 'curled' }, 4],
    ['a receipt', quad(170, 40, 320, 48, 310, 600, 145, 592), { kind: RECEIPT }, 1.5],
    [
      'a card with round corners',
      quad(70, 210, 410, 225, 405, 440, 55, 428),
      { kind: CARD, wear: 'card' },
      1.5,
    ],
    ['a page with a corner out of frame', quad(110, 60, 440, 110, 380, 600, -15, 540), {}, 2],
  ])('of %s', async (_, corners, setting, pixels) => {
    expect(await worstCornerError(tableWith(corners, setting), corners)).toBeLessThan(pixels);
  });

  test('of a page with a thumb over its side', async () => {
    const table = tableWith(TILTED);
    table.stroke({ x: 200, y: 640 }, { x: 230, y: 520 }, 24, [0.8, 0.6, 0.5]);
    expect(await worstCornerError(table, TILTED)).toBeLessThan(1.5);
  });

  test('of a page in a dim room', async () => {
    const table = tableWith(TILTED);
    table.paint(table.box, [0, 0, 0], () => 0.8);
    expect(await worstCornerError(table, TILTED)).toBeLessThan(1.5);
  });
});

test('the tip of a sharply bent page is not cut off', async () => {
  const table = tableWith(TILTED);
  const tip = { x: 88, y: 10 };
  for (let x = 99; x < 190; x += 2) table.stroke({ x, y: 90 }, tip, 2, PAPER);
  const [topLeft] = inPixels(await findPage(developed(table)), FRAME);
  expect(topLeft.y).toBeLessThan(tip.y + 12);
});

test('a receipt that runs out of the photo ends at the frame', async () => {
  const table = tableWith(quad(150, 40, 350, 45, 335, 700, 125, 695), { kind: RECEIPT });
  const found = inPixels(await findPage(developed(table)), FRAME);
  expect(overlap(quad(150, 40, 350, 45, 336, 640, 127, 640), found)).toBeGreaterThan(0.97);
});

describe('scenes that the judge was not trained on', () => {
  async function resultsFor(kind, count) {
    const results = [];
    for (let seed = 2_000_000; seed < 2_000_000 + count; seed++) {
      const { image, documents } = renderScene(kind, seed, 400 * 300);
      results.push({ documents, found: await findPage(image) });
    }
    return results;
  }

  const losesContent = ({ documents, found }) => found && documents.some((page) => cutsContent(page, found));

  test.each([
    ['pageOnGround', 16],
    ['openPassport', 5],
  ])('%s: most are found, and none loses content', async (kind, count) => {
    const cut = (await resultsFor(kind, count)).filter(({ found }) => found);
    const right = cut.filter(({ documents: [page], found }) => overlap(page, found) >= 0.9);
    expect(right.length).toBeGreaterThanOrEqual(0.8 * count);
    expect(cut.filter(losesContent)).toEqual([]);
  });

  test('twoDocuments: neither is cut', async () => {
    expect((await resultsFor('twoDocuments', 10)).filter(losesContent)).toEqual([]);
  });

  test.each(['croppedPage', 'screenshot', 'holidayPhoto'])('%s: kept whole', async (kind) => {
    expect((await resultsFor(kind, 4)).map(({ found }) => found)).toEqual([null, null, null, null]);
  });
});

test('two cards in one photo are both kept', async () => {
  const table = tableWith(quad(70, 60, 410, 72, 405, 285, 62, 275), { kind: CARD, wear: 'card' });
  const second = quad(80, 350, 415, 340, 422, 555, 84, 568);
  laySheet(new Dice(8), table, printed(new Dice(8), CARD, 336, 216, PAPER), second, 'card');
  const kept = inPixels((await findPage(developed(table))) ?? WHOLE_PHOTO, FRAME);
  expect(Math.max(kept[0].y, kept[1].y)).toBeLessThan(75);
  expect(Math.min(kept[2].y, kept[3].y)).toBeGreaterThan(552);
});

test('a box printed on a scan that is slightly askew is not taken for the page', async () => {
  const scan = new Canvas(FRAME.width, FRAME.height, PAPER);
  const box = quad(80, 70, 400, 76, 391, 570, 71, 564);
  const text = printed(new Dice(7), LETTER, 280, 440, PAPER);
  scan.each({ ...text.box, x: 95, y: 100 }, (x, y, at) => scan.blend(at, text.sample(x - 95, y - 100, 1), 1));
  mapAround(box, (from, to) => scan.stroke(from, to, 0.6, [0.3, 0.3, 0.3]));
  expect(await findPage(developed(scan))).toBeNull();
});

test('a page shown on a screen, square to the pixel, is kept whole', async () => {
  const screen = tableWith(quad(60, 80, 420, 80, 420, 580, 60, 580), {
    wear: 'card',
    ground: [0.2, 0.2, 0.2],
  });
  expect(await findPage(developed(screen))).toBeNull();
});

test.each([
  [1, 1],
  [1024, 3],
  [64, 1024],
  [300, 400],
])('an empty image of %i by %i has no page', async (width, height) => {
  expect(await findPage({ pixels: new Uint8Array(width * height * 4), width, height })).toBeNull();
});

test('pixels that start at an odd byte give the same corners', async () => {
  const image = developed(tableWith(TILTED));
  const pixels = new Uint8Array(image.pixels.length + 1).subarray(1);
  pixels.set(image.pixels);
  expect(await findPage({ ...image, pixels })).toEqual(await findPage(image));
});

test('two searches that take turns at their pauses do not disturb each other', async () => {
  const images = [tableWith(TILTED), tableWith(quad(170, 40, 320, 48, 310, 600, 145, 592))].map((table) =>
    developed(table),
  );
  const alone = [await findPage(images[0]), await findPage(images[1])];
  const pause = jest.fn(() => new Promise((resolve) => setImmediate(resolve)));
  expect(await Promise.all(images.map((image) => findPage(image, pause)))).toEqual(alone);
  expect(pause.mock.calls.length).toBeGreaterThan(20);
});
