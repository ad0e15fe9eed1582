import { SAMPLE_PARTS, samplePhoto } from '@/infrastructure/imaging/testing/samplePage';

import {
  altered,
  colourError,
  draw,
  lookAt,
  middleOf,
  overlaid,
  pipeline,
  printed,
  SMALL,
  smallSheet,
  WHOLE,
} from './testing/pages';

const { margin, text, stamp, portrait, greyBox } = SAMPLE_PARTS;
let photo, sheet;

beforeAll(async () => {
  photo = await samplePhoto(SMALL);
  sheet = await smallSheet();
});

describe('colour', () => {
  test.each([
    ['warm', [0.95, 0.8, 0.6]],
    ['blue', [0.62, 0.72, 0.88]],
  ])('%s light and a shadow give white paper, dark ink and true colours', async (_name, light) => {
    const page = await draw(await samplePhoto({ ...SMALL, light, shadow: 0.45 }));
    expect((await lookAt(page, margin)).white).toBeGreaterThan(0.99);
    expect((await lookAt(page, { x: 0.1, y: 0.96, width: 0.85, height: 0.03 })).white).toBeGreaterThan(0.99);
    expect((await lookAt(page, text)).dark).toBeGreaterThan(0.04);
    for (const part of [stamp, portrait, greyBox]) expect(await colourError(page, part)).toBeLessThan(25);
  });

  test.each([
    [
      'of fingers',
      '<path d="M101 25L30 20M101 45L25 50" stroke="#666" stroke-width="7" filter="url(#soft)"/>',
    ],
    ['with a hard edge', '<path d="M-5 40L60 30L70 105H-5Z" fill="#666" filter="url(#hard)"/>'],
  ])('a shadow %s leaves no stain', async (_name, shadow) => {
    const blurs =
      '<filter id="soft" y="-1" height="3"><feGaussianBlur stdDeviation="0.8"/></filter><filter id="hard"><feGaussianBlur stdDeviation="0.4"/></filter>';
    const page = await draw(
      await printed(`<rect width="100" height="100" fill="#fff"/>${blurs}${shadow}`, 'over'),
    );
    expect((await lookAt(page, WHOLE)).white).toBeGreaterThan(0.995);
  });

  test('a grey photograph that fades into the paper keeps its tones', async () => {
    const fade =
      '<linearGradient id="f"><stop stop-color="#fff"/><stop offset="1" stop-color="#444"/></linearGradient>';
    const page = await draw(
      await printed(`${fade}<rect x="20" y="30" width="60" height="20" fill="url(#f)"/>`, 'over'),
    );
    expect(
      await colourError(page, { x: 0.58, y: 0.36, width: 0.04, height: 0.08 }, [130, 130, 130]),
    ).toBeLessThan(25);
  });

  test.each([
    ['pink paper', '<rect width="100" height="100" fill="#ffd0e0"/>', [255, 208, 224]],
    ['pale green paper', '<rect width="100" height="100" fill="#dcefd8"/>', [220, 239, 216]],
    [
      'a pale blue field in a white margin',
      '<rect x="6" y="4" width="88" height="92" fill="#d0e0fa"/>',
      [208, 224, 250],
    ],
  ])('%s stays tinted, and is white in black-and-white', async (_name, shapes, rgb) => {
    const certificate = await printed(shapes);
    const blank = { x: 0.6, y: 0.08, width: 0.3, height: 0.06 };
    expect(await colourError(await draw(certificate), blank, rgb)).toBeLessThan(28);
    const bw = await draw(certificate, { filter: 'bw' });
    expect((await lookAt(bw, blank)).white).toBeGreaterThan(0.99);
    expect((await lookAt(bw, middleOf(portrait))).white).toBe(0);
  });

  test.each([
    ['a screenshot', () => overlaid(sheet, '<rect y="60" width="100" height="8" fill="#eee"/>')],
    ['light writing on a dark ground', () => altered(sheet, (image) => image.negate())],
  ])('%s is not bleached', async (_name, make) => {
    const picture = await make();
    const band = { x: 0, y: 0.62, width: 0.08, height: 0.04 };
    expect(await colourError(await draw(picture), band, (await lookAt(picture, band)).rgb)).toBeLessThan(3);
  });
});

test('greyscale has white paper and no colour', async () => {
  const page = await draw(photo, { filter: 'greyscale' });
  expect((await lookAt(page, margin)).white).toBeGreaterThan(0.99);
  expect(await colourError(page, stamp, [72, 72, 72])).toBeLessThan(12);
});

test('black-and-white keeps solid areas solid', async () => {
  const page = await draw(photo, { filter: 'bw' });
  expect((await lookAt(page, margin)).white).toBeGreaterThan(0.99);
  for (const part of [stamp, greyBox]) expect((await lookAt(page, middleOf(part))).dark).toBe(1);
});

test.each(['colour', 'greyscale', 'bw'])('%s keeps pencil, and does not thicken print', async (filter) => {
  const page = await draw(await printed('<rect x="60" y="10" width="30" height="0.3" fill="#bbb"/>'), {
    filter,
  });
  expect((await lookAt(page, { x: 0.62, y: 0.09, width: 0.26, height: 0.02 })).white).toBeLessThan(0.92);
  const thickness = (await lookAt(page, text)).dark / (await lookAt(sheet, text)).dark;
  expect(thickness).toBeGreaterThan(0.85);
  expect(thickness).toBeLessThan(1.35);
});

test.each(['colour', 'bw'])('%s keeps lone marks too fine for the screen copy to show', async (filter) => {
  const marks =
    '<rect x="10" y="20" width="80" height="0.1" fill="#bbb"/><rect x="50" y="40" width="0.2" height="0.15" fill="#888"/>';
  const screen = await printed('<rect width="100" height="100" fill="#fff"/>', 'over');
  const original = await overlaid(await altered(screen, (image) => image.resize(1000)), marks);
  const { full } = await pipeline.render({ original, screen }, { crop: screen.corners, rotation: 0, filter });
  for (const around of [
    { x: 0.1, y: 0.195, width: 0.8, height: 0.01 },
    { x: 0.495, y: 0.395, width: 0.01, height: 0.01 },
  ]) {
    expect((await lookAt(full, around)).white).toBeLessThan(0.98);
  }
  expect((await lookAt(full, { ...WHOLE, height: 0.19 })).white).toBe(1);
});

test('original only crops', async () => {
  const page = await draw(photo, { filter: 'original' });
  expect(
    await colourError(page, { x: 0.02, y: 0.02, width: 0.05, height: 0.05 }, [232, 220, 195]),
  ).toBeLessThan(8);
});

test('going back to a filter gives the same page', async () => {
  const first = await draw(photo);
  await draw(photo, { filter: 'bw', rotation: 90 });
  expect(Buffer.compare((await draw(photo)).jpeg, first.jpeg)).toBe(0);
});
