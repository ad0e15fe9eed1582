import fc from 'fast-check';

import { depthIn } from './detection/geometry';
import { CARD_MARGIN_MM, layOut } from './pageLayout';
import { WHOLE_PHOTO } from './quad';

const photo = { width: 3000, height: 4000 };
const between = (min, max) => fc.integer({ min: min * 1000, max: max * 1000 }).map((value) => value / 1000);
const views = fc.record({
  pitch: between(-0.52, 0.52),
  yaw: between(-0.3, 0.3),
  roll: between(-0.4, 0.4),
  lens: between(0.57, 0.74),
});

/** The corners of a rectangle as a pinhole camera sees them. */
function photographed(ratio, { pitch, yaw, roll, lens }) {
  const turn = (a, b, angle) => [
    a * Math.cos(angle) - b * Math.sin(angle),
    a * Math.sin(angle) + b * Math.cos(angle),
  ];
  return WHOLE_PHOTO.map((corner) => {
    const [x, y] = turn((corner.x - 0.5) / ratio, corner.y - 0.5, roll);
    const [down, lifted] = turn(y, 0, pitch);
    const [across, depth] = turn(x, lifted, yaw);
    const scale = (lens * 5000) / (1.3 + depth);
    return { x: 0.5 + (across * scale) / photo.width, y: 0.5 + (down * scale) / photo.height };
  });
}

test.each([
  ['A4', Math.SQRT2, 0.03],
  ['US Letter', 11 / 8.5, 0.03],
  ['a receipt', 2.7, 0.05],
])('%s keeps its proportions at up to 30° through a lens of 25 to 32 mm', (_name, ratio, tolerance) => {
  const keepsShape = (view) => {
    const { size } = layOut(photographed(ratio, view), photo);
    expect(Math.abs(size.height / size.width / ratio - 1)).toBeLessThan(tolerance);
  };
  fc.assert(fc.property(views, keepsShape), { seed: 1, numRuns: 200 });
});

test.each([1.3, 1.5])('a bent sheet that measures %d is not stretched to fit A4', (ratio) => {
  const [a, b, c, d] = photographed(ratio, { pitch: 0.3, yaw: 0, roll: 0, lens: 0.65 });
  const pushed = ({ x, y }) => ({ x: x + 0.04, y });
  const { size } = layOut([pushed(a), pushed(b), c, d], photo);
  expect(Math.abs(size.height / size.width / ratio - 1)).toBeLessThan(0.03);
});

test('a card keeps all four edges, with the same margin beside each', () => {
  const keepsEdges = (view, ratio) => {
    const card = photographed(ratio, view);
    const { region, size } = layOut(card, photo);
    for (const corner of card) expect(depthIn(region, corner)).toBeGreaterThan(0.002);
    const shape = Math.max(size.width, size.height) / Math.min(size.width, size.height);
    expect(shape).toBeCloseTo((85.6 + 2 * CARD_MARGIN_MM) / (53.98 + 2 * CARD_MARGIN_MM), 1);
  };
  fc.assert(fc.property(views, fc.constantFrom(1.586, 1 / 1.586), keepsEdges), { seed: 1 });
});

test('the whole photo is neither trimmed nor stretched', () => {
  const { size, region, cropped } = layOut(WHOLE_PHOTO, { width: 1000, height: 1400 });
  expect([Math.round(size.width), Math.round(size.height), region, cropped]).toEqual([
    1000,
    1400,
    WHOLE_PHOTO,
    false,
  ]);
});

test('a card is told from a page', () => {
  const view = { pitch: 0.3, yaw: 0.1, roll: 0, lens: 0.65 };
  expect([1.586, Math.SQRT2].map((ratio) => layOut(photographed(ratio, view), photo).cardShaped)).toEqual([
    true,
    false,
  ]);
});

test('crossed corners are refused', () => {
  const [a, b, c, d] = WHOLE_PHOTO;
  expect(() => layOut([a, c, b, d], photo)).toThrow('cropTwisted');
});
