import { SAMPLE_PARTS, samplePhoto, sampleSheet } from '@/infrastructure/imaging/testing/samplePage';

import { readPhoto } from '../../../../../../tools/adapters/nodePhotos';
import { loadSkia } from '../../../../../../tools/adapters/nodeSkia';
import { WHOLE_PHOTO } from '../../domain/quad';
import { PagePipeline } from './PagePipeline';
import { altered, colourError, draw, overlaid, pipeline } from './testing/pages';

const asItIs = { crop: WHOLE_PHOTO, rotation: 0, filter: 'original' };
let photo;

beforeAll(async () => {
  photo = await samplePhoto();
});

test('a large photo becomes a page of at most 4 MP, with a preview of a few kilobytes', async () => {
  const original = await altered(photo, (image) => image.resize(2400));
  const { full, preview, thumbnail } = await pipeline.render({ original, screen: photo }, asItIs);
  expect(full.width * full.height).toBeGreaterThan(3.8e6);
  expect(full.width * full.height).toBeLessThan(4e6);
  expect(preview.jpeg.length).toBeLessThanOrEqual(8000);
  for (const { width, height } of [full, preview, thumbnail]) expect(width / height).toBeCloseTo(0.75, 2);
});

test('a saved page that is turned and filtered keeps all its pixels', async () => {
  const saved = await altered(photo, (image) => image.resize(1800, 2400));
  const edits = { ...asItIs, rotation: 90, filter: 'greyscale', fromSavedPage: true };
  const turned = await pipeline.renderQuick(saved, edits);
  expect([turned.width, turned.height]).toEqual([2400, 1800]);
});

test('a small photo is not enlarged, and a strip wider than a tile is drawn to its end', async () => {
  const strip = await overlaid(
    await altered(photo, (image) => image.resize(4500, 60, { fit: 'fill' })),
    '<rect x="98" width="2" height="100" fill="#f00"/>',
    'over',
  );
  const page = await draw(strip, asItIs);
  expect(page).toMatchObject({ width: 4500, height: 60 });
  expect(await colourError(page, { x: 0.98, y: 0, width: 0.02, height: 1 }, [255, 0, 0])).toBeLessThan(8);
});

test.each([1, 3, 40])('a picture of %i pixels a side is inspected and cleaned', async (side) => {
  const tiny = await altered(photo, (image) => image.resize(side, side));
  expect((await pipeline.inspect(tiny)).corners).toBeDefined();
  expect(await draw(tiny, { crop: WHOLE_PHOTO })).toMatchObject({ width: side, height: side });
});

test('a quarter turn is clockwise', async () => {
  const { x, y, width, height, rgb } = SAMPLE_PARTS.stamp;
  const page = await draw(photo, { rotation: 90 });
  expect(page.width / page.height).toBeCloseTo(Math.SQRT2, 1);
  expect(
    await colourError(page, { x: 1 - y - height, y: x, width: height, height: width, rgb }),
  ).toBeLessThan(25);
});

test('bytes that are no picture are refused', async () => {
  await expect(draw({ ...photo, jpeg: new Uint8Array(99) })).rejects.toMatchObject({
    code: 'pageUnreadable',
  });
});

test.each([
  [
    'draws nothing',
    (skia) => (width, height) => {
      const surface = skia.Surface.Make(width, height);
      const canvas = Object.assign(surface.getCanvas(), {
        readPixels: () => new Uint8Array(width * height * 4),
      });
      return Object.assign(surface, { getCanvas: () => canvas });
    },
  ],
  [
    'is missing',
    () => () => {
      throw new Error('Could not make a graphics context');
    },
  ],
])('when the GPU %s, the CPU draws the same page', async (_name, offscreen) => {
  const skia = await loadSkia();
  const Surface = {
    Make: (width, height) => skia.Surface.Make(width, height),
    MakeOffscreen: offscreen(skia),
  };
  const other = new PagePipeline({ loadSkia: async () => ({ ...skia, Surface }), readPhoto });
  const edits = { ...asItIs, crop: photo.corners };
  expect(Buffer.compare((await other.renderQuick(photo, edits)).jpeg, (await draw(photo, edits)).jpeg)).toBe(
    0,
  );
});

describe('hints about a capture', () => {
  const flawsOf = async (picture) => (await pipeline.inspect(await picture)).flaws;
  const shake = {
    width: 13,
    height: 3,
    kernel: Array.from({ length: 39 }, (_, at) => Number(at >= 13 && at < 26)),
  };

  test('a good photo, a flat scan and plain bands of colour have none', async () => {
    const bands =
      '<rect width="100" height="100" fill="#a22"/><rect y="33" width="100" height="33" fill="#fff"/>';
    expect(await flawsOf(overlaid(photo, bands, 'over'))).toEqual([]);
    expect(await flawsOf(photo)).toEqual([]);
    expect(await flawsOf(sampleSheet())).toEqual([]);
  });

  test('print is too small by the pixels of the original, not those of the screen copy', async () => {
    const far = await samplePhoto({ width: 330, height: 440 });
    expect(await flawsOf(far)).toEqual(['small']);
    expect((await pipeline.inspect(far, { width: 3000, height: 4000 })).flaws).toEqual([]);
  });

  test('a scan needs no crop, which is not the same as a photo in which no page was found', async () => {
    expect((await pipeline.inspect(await sampleSheet())).corners).toEqual(WHOLE_PHOTO);
    const close = altered(photo, (image) => image.extract({ left: 250, top: 350, width: 400, height: 500 }));
    expect((await pipeline.inspect(await close)).corners).toBeNull();
  });

  test.each([
    ['blurred', 'out of focus', () => altered(photo, (image) => image.blur(3))],
    ['blurred', 'shaken', () => altered(photo, (image) => image.convolve(shake))],
    ['dark', 'unlit', () => altered(photo, (image) => image.linear(0.13, 0))],
    [
      'glare',
      'lit by a flash',
      () => overlaid(photo, '<ellipse cx="48" cy="42" rx="12" ry="9" fill="#fff"/>', 'over'),
    ],
  ])('%s when it is %s', async (flaw, _how, make) => {
    expect(await flawsOf(make())).toEqual([flaw]);
  });
});
