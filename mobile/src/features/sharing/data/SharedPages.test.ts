import sharp from 'sharp';
import { addDocument, openTestVault } from '@/features/vault/testing/testVault';
import { pageImagesOf } from '@/infrastructure/imaging/pageImages';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import { nodeDrawing } from '../../../../../tools/headless/nodePhone';
import { wholeDocuments } from '../domain/sharedPages';
import { SharedPages } from './SharedPages';
import { paragraphLettering } from './watermark/paragraphLettering';

const A4 = { width: 840, height: 1188 };
const SHEETS = [
  { paper: 'white', ...A4 },
  { paper: 'black', ...A4 },
  { paper: '#808080', ...A4 },
  { paper: 'white', width: 300, height: 4000 },
];
let vault, pages, content;

beforeAll(async () => {
  const skia = await nodeDrawing.loadSkia();
  const images = await withSkia(skia, (scope) =>
    Promise.all(
      SHEETS.map(({ paper, ...size }) =>
        pageImagesOf(
          scope,
          scope.paint(size, (canvas) => canvas.clear(skia.Color(paper))),
        ),
      ),
    ),
  );
  vault = await openTestVault();
  const document = await addDocument(vault, 'Passport', {}, images);
  pages = new SharedPages(vault, nodeDrawing);
  content = {
    pages: wholeDocuments([document]),
    watermark: 'For Oak Lettings only',
    createdAt: new Date(2027, 0, 6, 12).getTime(),
  };
});

/** The difference between dark and light in each piece of a picture. On A4 a piece is the size of a passport photo. */
async function contrasts(jpeg, across) {
  const { data, info } = await sharp(jpeg).greyscale().raw().toBuffer({ resolveWithObject: true });
  const side = info.width / across;
  const rows = Math.floor(info.height / side);
  const pieces = Array.from({ length: across * rows }, () => ({ min: 255, max: 0 }));
  data.forEach((grey, at) => {
    const piece = pieces[Math.floor(at / info.width / side) * across + Math.floor((at % info.width) / side)];
    if (piece) [piece.min, piece.max] = [Math.min(piece.min, grey), Math.max(piece.max, grey)];
  });
  return pieces.map(({ min, max }) => max - min);
}

test.each(SHEETS.map((sheet, position) => ({ ...sheet, position })))(
  'the watermark shows in every part of a $paper page of $width by $height, at every size',
  async ({ position, width, height }) => {
    const across = width === A4.width ? 6 : 2;
    for (const rendition of ['page', 'preview', { shortSide: 700, quality: 16 }]) {
      const { jpeg } = await pages.picture(content, position, rendition);
      expect(Math.min(...(await contrasts(jpeg, across)))).toBeGreaterThan(15);
    }
    const bare = await pages.read({ ...content, watermark: null }, position, 'preview');
    expect(Math.max(...(await contrasts(bare, across)))).toBeLessThan(5);
    expect(await pages.picture(content, position, 'page')).toMatchObject({ width, height });
    expect((await pages.read(content, position, 'preview')).length).toBeLessThanOrEqual(8000);
  },
);

test('the watermark is light enough to read through', async () => {
  const [{ min, mean }] = (await sharp(await pages.read(content, 0, 'page')).stats()).channels;
  expect(min).toBeGreaterThan(200);
  expect(mean).toBeGreaterThan(251);
});

test('a screen gets WebP of its width, and never more pixels than the page has', async () => {
  const sentFor = async (width) => sharp(await pages.read(content, 0, 'page', width)).metadata();
  expect(await sentFor(600)).toMatchObject({ format: 'webp', width: 600, height: 849 });
  expect(await sentFor(1152)).toMatchObject({ format: 'webp', ...A4 });
});

test('thirty viewers of three pages cause one drawing of each picture', async () => {
  const loadSkia = jest.fn(nodeDrawing.loadSkia);
  const counted = new SharedPages(vault, { ...nodeDrawing, loadSkia });
  const view = () =>
    Promise.all(
      [0, 1, 2].flatMap((at) => ['preview', 'page'].map((quality) => counted.read(content, at, quality))),
    );
  await Promise.all(Array.from({ length: 29 }, view));
  const [first] = await view();
  expect(loadSkia).toHaveBeenCalledTimes(6);
  expect(await counted.read({ ...content, watermark: 'For the bank' }, 0, 'preview')).not.toEqual(first);
});

test('the watermark carries its text and the link’s date, and one page is drawn at a time', async () => {
  const set = [];
  let [drawing, most] = [0, 0];
  const counted = new SharedPages(vault, {
    ...nodeDrawing,
    async lettering(scope, text, size) {
      set.push(text);
      most = Math.max(most, ++drawing);
      await new Promise(setImmediate);
      drawing--;
      return nodeDrawing.lettering(scope, text, size);
    },
  });
  await Promise.all([0, 1, 2].map((position) => counted.read(content, position, 'preview')));
  expect(new Set(set)).toEqual(new Set(['For Oak Lettings only', '6 Jan 2027']));
  expect(most).toBe(1);
});

test('a page is never sent bare when its watermark cannot be drawn', async () => {
  const fontless = new SharedPages(vault, { ...nodeDrawing, lettering: paragraphLettering() });
  await expect(fontless.read(content, 0, 'page')).rejects.toMatchObject({ code: 'watermarkUnwritable' });
});

test('a page that was drawn is refused once its document is in the bin', async () => {
  await pages.read(content, 0, 'preview');
  await vault.deleteDocuments([content.pages[0].documentId]);
  await expect(pages.read(content, 0, 'preview')).rejects.toMatchObject({ code: 'documentMissing' });
});
