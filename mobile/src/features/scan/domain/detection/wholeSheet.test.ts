import sharp from 'sharp';

import { samplePhoto, sampleSheet } from '@/infrastructure/imaging/testing/samplePage';

import { inPixels, mapQuad } from '../perspective';
import { WHOLE_PHOTO } from '../quad';
import { findPage } from './findPage';
import { depthIn } from './geometry';
import { overviewOf } from './overview';
import { wholeSheetOf } from './wholeSheet';
import { workingCopyOf } from './workingCopy';

const SHEET = { width: 560, height: 792 };
const TABLE = 90;
let letter, heading;

const pixelsOf = async (image) => {
  const { data, info } = await image.ensureAlpha().raw().toBuffer({ resolveWithObject: true });
  return { pixels: new Uint8Array(data), width: info.width, height: info.height };
};
const png = (image) => image.png().toBuffer();
const sheetOf = (background, parts) =>
  png(sharp({ create: { ...SHEET, channels: 3, background } }).composite(parts));

beforeAll(async () => {
  letter = await png(sharp((await sampleSheet()).jpeg).resize(SHEET));
  heading = await png(sharp(letter).extract({ left: 50, top: 45, width: 300, height: 45 }));
});

/** The crop of a sheet that lies on a table, and the sheet's corners, in pixels. */
async function cropOf(sheet, degrees, background) {
  const laid = await png(sharp(sheet).rotate(degrees, { background }));
  const photo = await pixelsOf(
    sharp(laid).extend({ top: TABLE, bottom: TABLE, left: TABLE, right: TABLE, background }),
  );
  const [cos, sin] = [Math.cos, Math.sin].map((of) => of((degrees * Math.PI) / 180));
  const corners = WHOLE_PHOTO.map((corner) => {
    const [x, y] = [(corner.x - 0.5) * SHEET.width, (corner.y - 0.5) * SHEET.height];
    return { x: photo.width / 2 + x * cos - y * sin, y: photo.height / 2 + x * sin + y * cos };
  });
  return { crop: inPixels((await findPage(photo)) ?? WHOLE_PHOTO, photo), corners };
}

test.each([
  ['grey', '#555', 3, '#8a5a30'],
  ['blue', '#123a7a', -6, '#c8c4bc'],
  ['green', '#1d5c3a', 11, '#6e4b2d'],
])('a %s form is cropped around its title, not around its white box', async (_, colour, degrees, table) => {
  const form = await sheetOf(colour, [
    { input: await png(sharp(heading).negate({ alpha: false })), left: 40, top: 35, blend: 'screen' },
    { input: await png(sharp(letter).resize(480, 640)), left: 40, top: 115 },
  ]);
  const { crop, corners } = await cropOf(form, degrees, table);
  for (const corner of corners) expect(Math.abs(depthIn(crop, corner))).toBeLessThan(14);
});

test('fine light print in a narrow sidebar is not cut off', async () => {
  const strokes = Array.from(
    { length: 12 * 60 },
    (_, at) => `<rect x="${146 + 4 * (at % 12)}" y="${215 + 9 * Math.floor(at / 12)}" width="2" height="5"/>`,
  );
  const photo = await pixelsOf(
    sharp(
      Buffer.from(`<svg width="768" height="1024"><rect width="768" height="1024" fill="#864"/>
        <rect x="140" y="200" width="60" height="600" fill="#222"/><g fill="#999">${strokes.join('')}</g>
        <rect x="200" y="200" width="400" height="600" fill="#ddd"/></svg>`),
    ).blur(0.6),
  );
  const pause = () => Promise.resolve();
  const white = mapQuad(WHOLE_PHOTO, ({ x, y }) => ({ x: (200 + 400 * x) / 768, y: (200 + 600 * y) / 1024 }));
  const sheet = await wholeSheetOf(white, photo, await overviewOf(workingCopyOf(photo), pause), pause);
  expect(depthIn(inPixels(sheet, photo), { x: 146, y: 500 })).toBeGreaterThan(0);
});

test('a page that shows a photo of a paper is not cropped to that paper', async () => {
  const lines = await png(sharp(letter).extract({ left: 0, top: 135, width: SHEET.width, height: 90 }));
  const report = await sheetOf('white', [
    { input: lines, left: 0, top: 30 },
    { input: await png(sharp((await samplePhoto()).jpeg).resize(420, 560)), left: 70, top: 170 },
  ]);
  expect(await findPage(await pixelsOf(sharp(report).resize(724)))).toBeNull();
});
