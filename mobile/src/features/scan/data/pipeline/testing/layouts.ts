// Seeded pages of bands, boxes and papers with pale, dark and reversed marks, and where each mark can be seen.
import fc from 'fast-check';
import sharp from 'sharp';

import { WHOLE_PHOTO } from '../../../domain/quad';

const [COLUMNS, ROWS, SLOT] = [4, 6, 90];
const [WIDTH, HEIGHT] = [COLUMNS * SLOT, ROWS * SLOT];
const WHITE = [255, 255, 255];
const TINTS = [
  [255, 214, 226],
  [220, 239, 216],
  [208, 224, 250],
  [255, 244, 190],
];
const STRONG = [
  [200, 40, 40],
  [40, 90, 190],
  [30, 110, 60],
  [110, 70, 40],
];

const whole = (min, max) => fc.noBias(fc.integer({ min, max }));
const oneOf = (...choices) => whole(0, choices.length - 1).map((at) => choices[at]);
const grey = (min, max) => whole(min, max).map((level) => [level, level, level]);
const either = (...kinds) => fc.noBias(fc.oneof(...kinds));
const several = (kind, minLength, maxLength) => fc.noBias(fc.array(kind, { minLength, maxLength }));

export const layouts = fc.record({
  // A dark ground with white panels is a grey form, or a table with several papers on it.
  ground: either(oneOf(WHITE), oneOf(WHITE), oneOf(...TINTS, ...STRONG), grey(40, 225)),
  panels: several(
    fc.record({
      columns: several(whole(0, COLUMNS - 1), 2, 2),
      rows: several(whole(0, ROWS - 1), 2, 2),
      colour: either(oneOf(WHITE), grey(40, 228), grey(190, 228), oneOf(...TINTS, ...STRONG)),
      margin: oneOf(0, 0, 12),
    }),
    1,
    4,
  ),
  marks: several(
    fc.record({
      shape: oneOf('writing', 'writing', 'headline', 'slab', 'stain'),
      reversed: oneOf(false, false, true),
      contrast: either(whole(26, 45), whole(45, 230)),
    }),
    COLUMNS * ROWS,
    COLUMNS * ROWS,
  ),
  light: oneOf([0.85, 0.85, 0.85], [0.9, 0.8, 0.62], [0.62, 0.7, 0.82], [0.6, 0.58, 0.55]),
  shadow: fc.record({ depth: oneOf(0, 0.25, 0.45), y: whole(0, HEIGHT), reach: whole(60, 240) }),
  cropped: oneOf(true, true, false),
});

const lumaOf = ([red, green, blue]) => 0.3 * red + 0.59 * green + 0.11 * blue;
const rect = (x, y, width, height, colour, more = '') =>
  `<rect x="${x}" y="${y}" width="${width}" height="${height}" fill="rgb(${colour.map(Math.round)})" ${more}/>`;
const strokes = (count, pitch, width, height) => (x, y, ink) =>
  Array.from({ length: count }, (_, at) =>
    rect(x + (at - (count - 1) / 2) * pitch - width / 2, y - height / 2, width, height, ink),
  ).join('');

/** Each is centred on its slot, with ink and bare ground this far to the right of the middle. */
const SHAPES = {
  writing: { draw: strokes(7, 8, 4, 10), inked: 0, bare: 4 },
  headline: { draw: strokes(3, 20, 10, 36), inked: 0, bare: 10 },
  slab: { draw: strokes(1, 0, 40, 40), inked: 15, bare: 27 },
  stain: {
    draw: (x, y, ink) => rect(x - 12, y - 12, 24, 24, ink, 'filter="url(#stain)"'),
    inked: 0,
    bare: 27,
  },
};

/** The photo of a layout, and for each mark a point of its ink and one of the ground beside it. */
export async function photographed({ ground, panels, marks, light, shadow, cropped }) {
  const grounds = marks.map(() => ground);
  let shapes = rect(0, 0, WIDTH, HEIGHT, ground);
  for (const { columns, rows, colour, margin } of panels) {
    const [left, right, top, bottom] = [columns, rows].flatMap((ends) => [
      Math.min(...ends),
      Math.max(...ends) + 1,
    ]);
    for (let row = top; row < bottom; row++)
      grounds.fill(colour, row * COLUMNS + left, row * COLUMNS + right);
    const [width, height] = [right - left, bottom - top].map((slots) => slots * SLOT - 2 * margin);
    shapes += rect(left * SLOT + margin, top * SLOT + margin, width, height, colour);
  }
  const probes = marks.map(({ shape: wanted, reversed, contrast }, slot) => {
    const [x, y] = [slot % COLUMNS, Math.floor(slot / COLUMNS)].map((at) => (at + 0.5) * SLOT);
    // Nothing tells a soft stain from the soft edge of a shadow that it lies on.
    const nearShadow = shadow.depth > 0 && Math.hypot(x / (shadow.reach + 30), (y - shadow.y) / 160) < 1;
    const shape = wanted === 'stain' && nearShadow ? 'slab' : wanted;
    const behind = grounds[slot];
    const level = lumaOf(behind);
    // A soft light patch is what a lamp makes, so only a dark one is a mark.
    const lighter = reversed && shape !== 'stain' && level < 229;
    const share = Math.min(1, contrast / (lighter ? 255 - level : level));
    const ink = behind.map((value) => value + share * ((lighter ? 255 : 0) - value));
    shapes += SHAPES[shape].draw(x, y, ink);
    return {
      shape,
      ink: [x + SHAPES[shape].inked, y],
      ground: [x + SHAPES[shape].bare, y],
      printed: level - lumaOf(ink),
    };
  });
  const drawn = (body) =>
    Buffer.from(`<svg width="${WIDTH}" height="${HEIGHT}">
      <filter id="stain" x="-1" y="-1" width="3" height="3"><feGaussianBlur stdDeviation="5"/></filter>
      <radialGradient id="soft"><stop offset="0.65"/><stop offset="1" stop-opacity="0"/></radialGradient>
      <linearGradient id="fall" y2="1"><stop stop-opacity="0"/><stop offset="1" stop-opacity="0.2"/></linearGradient>
      ${body}</svg>`);
  const lamp = `${rect(
    0,
    0,
    WIDTH,
    HEIGHT,
    light.map((share) => 255 * share),
  )}
    <rect width="${WIDTH}" height="${HEIGHT}" fill="url(#fall)"/>
    <ellipse cy="${shadow.y}" rx="${shadow.reach}" ry="130" opacity="${shadow.depth}" fill="url(#soft)"/>`;
  const jpeg = await sharp(drawn(shapes))
    .composite([{ input: drawn(lamp), blend: 'multiply' }])
    .jpeg({ quality: 90 })
    .toBuffer();
  // Just off the frame's corners, so that it counts as a crop and nothing moves by a pixel.
  const corners = WHOLE_PHOTO.map(({ x, y }) => ({ x: 1.008 * x - 0.004, y: 1.008 * y - 0.004 }));
  return { jpeg, width: WIDTH, height: HEIGHT, corners: cropped ? corners : WHOLE_PHOTO, probes };
}

/** How much darker than its ground each mark is in a picture of the page. */
export async function contrastsIn(picture, probes) {
  const pixels = await sharp(picture.jpeg)
    .resize(WIDTH, HEIGHT, { fit: 'fill' })
    .toColourspace('srgb')
    .raw()
    .toBuffer();
  const at = ([x, y]) => {
    const around = [-1, 0].flatMap((dx) => [-2, -1, 0, 1].map((dy) => 3 * ((y + dy) * WIDTH + x + dx)));
    return around.reduce((sum, start) => sum + lumaOf(pixels.subarray(start, start + 3)), 0) / around.length;
  };
  return probes.map(({ ink, ground }) => at(ground) - at(ink));
}

/** The marks that have under half of the contrast that they have in the photo, and under 60 levels. */
export async function lostMarks(photo, page) {
  const [before, after] = [await contrastsIn(photo, photo.probes), await contrastsIn(page, photo.probes)];
  return photo.probes
    .map((probe, at) => ({ ...probe, before: before[at], after: after[at] }))
    .filter(({ printed, before, after }) => {
      const sign = Math.sign(printed);
      return sign * after < Math.min(60, (sign * before) / 2, Math.abs(printed) / 2);
    });
}
