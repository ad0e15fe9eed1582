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

/** The least difference between dark and light in any ninth of a picture. */
async function weakestContrast(jpeg) {
  const whole = await sharp(jpeg).metadata();
  const [width, height] = [Math.floor(whole.width / 3), Math.floor(whole.height / 3)];
  const ninths = Array.from({ length: 9 }, async (_, at) => {
    const region = { left: (at % 3) * width, top: Math.floor(at / 3) * height, width, height };
    const [{ min, max }] = (
      await sharp(await sharp(jpeg).extract(region).greyscale().png().toBuffer()).stats()
    ).channels;
    return max - min;
  });
  return Math.min(...(await Promise.all(ninths)));
}

test.each(SHEETS.map((sheet, position) => ({ ...sheet, position })))(
  'the watermark shows in every part of a $paper page of $width by $height, and of its preview',
  async ({ position, width, height }) => {
    for (const quality of ['page', 'preview']) {
      expect(await weakestContrast(await pages.read(content, position, quality))).toBeGreaterThan(40);
      expect(
        await weakestContrast(await pages.read({ ...content, watermark: null }, position, quality)),
      ).toBeLessThan(5);
    }
    expect(await pages.picture(content, position, 'page')).toMatchObject({ width, height });
    expect((await pages.read(content, position, 'preview')).length).toBeLessThanOrEqual(8000);
  },
);

test('the watermark carries its text and the link’s date, and one page is drawn at a time', async () => {
  const set = [];
  let [drawing, most] = [0, 0];
  const counted = new SharedPages(vault, {
    ...nodeDrawing,
    async lettering(scope, text, size) {
      set.push(text);
      most = Math.max(most, ++drawing);
      await new Promise((resolve) => setTimeout(resolve, 5));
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

test('a copy holds the chosen pages as the viewer gets them, and no other', async () => {
  const chosen = { ...content, pages: [content.pages[1]] };
  const pdf = Buffer.from(await pages.buildCopy(chosen));
  expect(pdf.includes(Buffer.from(await pages.read(chosen, 0, 'page')))).toBe(true);
  expect(pdf.toString('latin1').match(/DCTDecode/g)).toHaveLength(1);
  await expect(pages.read(chosen, 1, 'page')).rejects.toMatchObject({ code: 'documentPageMissing' });
});
