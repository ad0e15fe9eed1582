import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import sharp from 'sharp';
import { SharedPages } from '@/features/sharing/data/SharedPages';
import { openTestVault } from '@/features/vault/testing/testVault';
import { importJpegs } from './importJpegs';
import { nodeDrawing } from './nodePhone';
import { widenedBox } from './widenedBox';

const SIDE = 203;
const BOX = { x: 64 / SIDE, y: 64 / SIDE, width: 48 / SIDE, height: 32 / SIDE };
const folder = mkdtempSync(join(tmpdir(), 'widened-'));
afterAll(() => rmSync(folder, { recursive: true }));

/** The page as it is sent, from a camera's JPEG that has coloured noise where the upright page has the box. */
async function sent(secret) {
  const pixels = new Uint8Array(SIDE * SIDE * 3).map((_, at) => {
    const [x, y] = [Math.floor(at / 3) % SIDE, Math.floor(at / 3 / SIDE)];
    return x >= 64 && x < 112 && y >= 64 && y < 96 ? Math.imul(at + 1, secret) >>> 24 : 200;
  });
  const path = join(folder, `${secret}.jpg`);
  await sharp(pixels, { raw: { width: SIDE, height: SIDE, channels: 3 } })
    .rotate(-90)
    .withMetadata({ orientation: 6 })
    .toFile(path);
  const vault = await openTestVault();
  const { id: documentId, pageIds } = await importJpegs(vault, 'Payslip', [path]);
  const blackOuts = [await widenedBox(BOX, path, { width: SIDE, height: SIDE })];
  const content = { pages: [{ documentId, pageId: pageIds[0], blackOuts }], watermark: null, createdAt: 0 };
  return new SharedPages(vault, nodeDrawing).read(content, 0, 'page');
}

test('sideways photos that differ only under a box give the same bytes', async () => {
  expect(Buffer.compare(await sent(0x9e3779b1), await sent(0x85ebca6b))).toBe(0);
});
