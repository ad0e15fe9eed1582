import fc from 'fast-check';

import { SAMPLE_PARTS, samplePhoto } from '@/infrastructure/imaging/testing/samplePage';

import { mapQuad } from '../../domain/perspective';
import { WHOLE_PHOTO } from '../../domain/quad';
import { layouts, lostMarks, photographed } from './testing/layouts';
import {
  altered,
  colourError,
  draw,
  lookAt,
  middleOf,
  overlaid,
  printed,
  SMALL,
  smallSheet,
  WHOLE,
} from './testing/pages';

const BLANK = '<rect width="100" height="100" fill="#fff"/>';
const greyAt = async (page, part) => (await lookAt(page, part)).rgb[1];

test.each([
  ['colour', 1, 16],
  ['greyscale', 2, 4],
  ['bw', 3, 10],
])(
  '%s keeps every mark on generated pages of bands, boxes and papers',
  (filter, seed, numRuns) =>
    fc.assert(
      fc.asyncProperty(layouts, async (layout) => {
        const photo = await photographed(layout);
        expect(await lostMarks(photo, await draw(photo, { filter }))).toEqual([]);
      }),
      { seed, numRuns, endOnFailure: true },
    ),
  120_000,
);

test('shaded rows too pale to have an edge are kept', async () => {
  const rows = [20, 26, 32].map((y) => `<rect y="${y}" width="100" height="3" fill="#eee"/>`);
  const blurred = await altered(await printed(BLANK + rows.join(''), 'over'), (image) => image.blur(4));
  const page = await draw(blurred);
  const row = (y) => greyAt(page, { x: 0.1, y, width: 0.8, height: 0.01 });
  expect((await row(0.24)) - (await row(0.27))).toBeGreaterThan(8);
});

test.each([
  ['a wide watermark stroke', '<rect x="30" y="30" width="16" height="11" fill="#f3f3f3"/>', 0.36],
  ['a box that runs to the border', '<rect x="30" y="20" width="70" height="40" fill="#efefef"/>', 0.6],
])('%s is kept, however pale, and not only its outline', async (_name, shape, x) => {
  const page = await draw(await altered(await printed(BLANK + shape, 'over'), (image) => image.blur(2)));
  expect(await greyAt(page, { x, y: 0.34, width: 0.04, height: 0.03 })).toBeLessThan(248);
  expect((await lookAt(page, { x: 0.1, y: 0.7, width: 0.8, height: 0.2 })).white).toBeGreaterThan(0.99);
});

test('a last line at the very edge of the crop is not taken for table', async () => {
  const letters = Array.from(
    { length: 40 },
    (_, at) => `<rect x="${10 + at}" y="98.2" width="0.4" height="1.3"/>`,
  );
  const page = await draw(await printed(letters.join('')));
  expect((await lookAt(page, { x: 0.1, y: 0.985, width: 0.4, height: 0.014 })).dark).toBeGreaterThan(0.2);
});

test('a long receipt keeps the print at its very end', async () => {
  const receipt = await printed(`${BLANK}<rect x="40" y="94.6" width="20" height="0.4"/>`, 'over');
  const crop = mapQuad(WHOLE_PHOTO, ({ x, y }) => ({ x: 0.3 + 0.4 * x, y: 0.05 + 0.9 * y }));
  const page = await draw(receipt, { crop, filter: 'original' });
  expect((await lookAt(page, { x: 0.3, y: 0.99, width: 0.4, height: 0.01 })).dark).toBeGreaterThan(0.3);
});

test.each(['greyscale', 'bw'])('%s tells red from the green around it', async (filter) => {
  const bars = [20, 35, 50, 65].map((x) => `<rect x="${x}" y="62" width="6" height="26" fill="#f44"/>`);
  const sign = `<rect x="10" y="60" width="80" height="30" fill="#3b3"/>${bars.join('')}`;
  const page = await draw(await printed(sign, 'over'), { filter });
  const column = (x) => greyAt(page, { x, y: 0.7, width: 0.03, height: 0.1 });
  expect(Math.abs((await column(0.215)) - (await column(0.29)))).toBeGreaterThan(40);
});

test.each([
  [
    'a grey letterhead',
    '<rect width="100" height="14" fill="#666"/><rect x="10" y="5" width="40" height="2" fill="#fff"/>',
  ],
  ['a grey ground', '<rect width="100" height="100" fill="#ccc" style="mix-blend-mode:multiply"/>'],
])('a clean scan with %s comes through unchanged', async (_name, shapes) => {
  const scan = await overlaid(await smallSheet(), shapes, 'over');
  const [cleaned, original] = [await draw(scan), await draw(scan, { filter: 'original' })];
  expect(Buffer.compare(cleaned.jpeg, original.jpeg)).toBe(0);
});

test('a tinted picture keeps its tones under a stain', async () => {
  const soft =
    '<filter id="soft" x="-1" y="-1" width="3" height="3"><feGaussianBlur stdDeviation="2"/></filter>';
  const wall = '<rect x="10" y="20" width="80" height="45" fill="#cfc4a8"/>';
  const page = await draw(
    await printed(`${soft}${wall}<circle cx="50" cy="42" r="8" fill="#776" filter="url(#soft)"/>`, 'over'),
  );
  expect(
    await colourError(page, { x: 0.47, y: 0.39, width: 0.06, height: 0.06 }, [119, 119, 102]),
  ).toBeLessThan(20);
  expect((await lookAt(page, SAMPLE_PARTS.margin)).white).toBeGreaterThan(0.99);
});

test('a photograph that is cropped like a page keeps its tones', async () => {
  const clouds =
    '<filter id="c" color-interpolation-filters="sRGB"><feTurbulence type="fractalNoise" baseFrequency="0.06" numOctaves="6"/><feColorMatrix values="1 0 0 0 0 1 0 0 0 0 1 0 0 0 0 0 0 0 0 1"/></filter>';
  const photograph = await printed(
    `${BLANK}${clouds}<rect width="100" height="100" filter="url(#c)"/>`,
    'over',
  );
  const { rgb } = await lookAt(photograph, middleOf(WHOLE));
  expect(await colourError(await draw(photograph), WHOLE, rgb)).toBeLessThan(5);
});

test('faded lines are strengthened under a black heading', async () => {
  const line = (y, fill) =>
    Array.from(
      { length: 40 },
      (_, at) => `<rect x="${10 + 2 * at}" y="${y}" width="0.6" height="1.5" fill="${fill}"/>`,
    ).join('');
  const faded = [20, 30, 40, 50].map((y) => line(y, '#ddd')).join('');
  const page = await draw(await printed(BLANK + line(10, '#000') + faded, 'over'));
  // Three tenths of a line are ink, which was printed 34 levels darker than the paper.
  expect(255 - (await greyAt(page, { x: 0.1, y: 0.402, width: 0.8, height: 0.01 }))).toBeGreaterThan(
    0.3 * 34 * 1.8,
  );
});

test.each([
  ['a coarse', SMALL],
  ['a finer', { width: 1200, height: 1600 }],
])(
  '%s page takes fewer bytes without colour, and keeps its pixels',
  async (_name, size) => {
    const photo = await samplePhoto(size);
    const colour = await draw(photo);
    for (const filter of ['greyscale', 'bw']) {
      const page = await draw(photo, { filter });
      expect(page.jpeg.length).toBeLessThan(0.95 * colour.jpeg.length);
      expect(page.width).toBe(colour.width);
    }
  },
  60_000,
);
