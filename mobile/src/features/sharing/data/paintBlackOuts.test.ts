import fc from 'fast-check';
import sharp from 'sharp';
import { pageTextsOf } from '@/features/text';
import { addDocument, openTestVault } from '@/features/vault/testing/testVault';
import { pageImagesOf } from '@/infrastructure/imaging/pageImages';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import { nodeDrawing } from '../../../../../tools/headless/nodePhone';
import { nodePasswordCryptography as cryptography } from '../../../../../tools/adapters/nodeCryptography';
import { paintedArea } from '../domain/blackOuts';
import { wholeDocuments } from '../domain/sharedPages';
import { buildFiles } from './buildFiles';
import { SharedPages } from './SharedPages';

const SIZE = { width: 203, height: 277 };
const RENDITIONS = ['page', 'preview', { width: 120 }, { width: 1152 }, { shortSide: 150, quality: 21 }];

const covers = ({ x, y, width, height }, column, row) =>
  column + 1 > x * SIZE.width &&
  column < (x + width) * SIZE.width &&
  row + 1 > y * SIZE.height &&
  row < (y + height) * SIZE.height;

/** A grid of words, where each that a box touches tells the secret, also by a letter that no other has. */
function textWithSecret(boxes, secret) {
  return Array.from({ length: 20 }, (_, row) =>
    Array.from({ length: 8 }, (_, column) => {
      const word = { x: column / 8, y: row / 20, width: 0.12, height: 0.048 };
      const touches = ({ x, y, width, height }) =>
        x <= word.x + word.width && word.x <= x + width && y <= word.y + word.height && word.y <= y + height;
      return { ...word, text: boxes.some(touches) ? `${secret}${'şğı'[secret % 3]}` : `€${row}.${column}` };
    }),
  );
}

/** A stored page whose every pixel that the boxes touch is coloured noise, the worst that a JPEG can smear. */
async function pageWithSecret(boxes, secret) {
  const pixels = new Uint8Array(SIZE.width * SIZE.height * 4).map((_, at) => {
    const [column, row] = [(at >> 2) % SIZE.width, Math.floor((at >> 2) / SIZE.width)];
    if (at % 4 === 3) return 255;
    const hidden = boxes.some((box) => covers(box, column, row));
    return hidden ? Math.imul(at + 1, secret) >>> 24 : 150 + ((column + row * (at % 4)) % 100);
  });
  const images = await withSkia(await nodeDrawing.loadSkia(), (scope) =>
    pageImagesOf(scope, scope.imageOf({ pixels, ...SIZE })),
  );
  const vault = await openTestVault();
  const [page] = wholeDocuments([await addDocument(vault, 'Payslip', {}, [images])]);
  await pageTextsOf(vault).keep(page.pageId, textWithSecret(boxes, secret));
  const pages = new SharedPages(vault, nodeDrawing);
  const contentWith = (blackOuts, watermark = null) => ({
    pages: [{ ...page, blackOuts }],
    watermark,
    createdAt: 0,
  });
  return { vault, page, pages, contentWith };
}

const fraction = fc.integer({ min: 0, max: 999 }).map((thousandths) => thousandths / 1000);
const anyBox = fc
  .record({ x: fraction, y: fraction, width: fraction, height: fraction })
  .map(({ width, height, ...corner }) => ({ ...corner, width: 0.02 + width / 3, height: 0.02 + height / 5 }));
const ON_BLOCK_EDGES = { x: 32 / 203, y: 48 / 277, width: 64 / 203, height: 16 / 277 };

test('two pages that differ only under the boxes give the same bytes at every size, text included', async () => {
  const property = fc.asyncProperty(
    fc.array(anyBox, { minLength: 1, maxLength: 3 }),
    fc.constantFrom(null, 'For Oak Lettings'),
    async (boxes, watermark) => {
      const both = [await pageWithSecret(boxes, 0x9e3779b1), await pageWithSecret(boxes, 0x85ebca6b)];
      async function areSame(blackOuts, rendition) {
        const [first, second] = await Promise.all(
          both.map(({ pages, contentWith }) =>
            pages.picture(contentWith(blackOuts, watermark), 0, rendition),
          ),
        );
        return Buffer.compare(first.jpeg, second.jpeg) === 0;
      }
      expect(await areSame([], 'page')).toBe(false);
      for (const rendition of RENDITIONS) expect(await areSame(boxes, rendition)).toBe(true);
      const [first, second] = await Promise.all(
        both.map(async ({ vault, pages, contentWith }) => {
          const [{ bytes }] = await buildFiles(
            { vault, pages, cryptography },
            contentWith(boxes, watermark),
            { format: 'onePdf' },
          );
          return Buffer.from(bytes)
            .toString('latin1')
            .replace(/CreationDate <\w+>/, '');
        }),
      );
      expect([first === second, first.includes('/Courier')]).toEqual([true, true]);
    },
  );
  await fc.assert(property, {
    seed: 14,
    numRuns: 8,
    examples: [[[{ ...ON_BLOCK_EDGES, width: 0.315 }], null]],
  });
});

test('two boxes on one line cover what the owner was shown, and leave the vault’s page alone', async () => {
  const boxes = [ON_BLOCK_EDGES, { x: 0.7, y: 0.18, width: 0.2, height: 0.03 }];
  const { vault, page, pages, contentWith } = await pageWithSecret([], 1);
  const before = await vault.readPage(page.documentId, 0);
  const sent = await sharp(await pages.read(contentWith(boxes), 0, 'page'))
    .greyscale()
    .raw()
    .toBuffer();

  const shown = boxes.map((box) => paintedArea(box, SIZE));
  const isShownBlack = (at) => {
    const [x, y] = [
      ((at % SIZE.width) + 0.5) / SIZE.width,
      (Math.floor(at / SIZE.width) + 0.5) / SIZE.height,
    ];
    return shown.some((box) => x > box.x && x < box.x + box.width && y > box.y && y < box.y + box.height);
  };
  expect(sent.filter((grey, at) => grey < 70 !== isShownBlack(at))).toHaveLength(0);
  expect(shown[0].width * SIZE.width).toBeCloseTo(66);
  expect(await vault.readPage(page.documentId, 0)).toEqual(before);
});

test('a page is not sent when its boxes cannot be painted', async () => {
  const { vault, pages, contentWith } = await pageWithSecret([], 1);
  const broken = new SharedPages(vault, {
    ...nodeDrawing,
    loadSkia: () => Promise.reject(new Error('No memory')),
  });
  expect(await pages.text(contentWith([{ ...ON_BLOCK_EDGES, y: NaN }]), 0)).toEqual([]);
  for (const rendition of RENDITIONS) {
    await expect(broken.picture(contentWith([ON_BLOCK_EDGES]), 0, rendition)).rejects.toThrow('No memory');
    await expect(
      pages.picture(contentWith([{ ...ON_BLOCK_EDGES, y: NaN }]), 0, rendition),
    ).rejects.toMatchObject({
      code: 'blackOutUnusable',
    });
  }
});
