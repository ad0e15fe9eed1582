import { spawnSync } from 'node:child_process';
import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { PDFDocument } from '@cantoo/pdf-lib';
import sharp from 'sharp';

import { pictureOf, printedPdf } from '@/infrastructure/engine/testing/printedPages';
import { pdfEngine } from '@/infrastructure/engine/testing/testPdfEngine';
import { samplePdf, underPassword } from '@/infrastructure/engine/testing/samplePdfs';
import { samplePhoto } from '@/infrastructure/imaging/testing/samplePage';

import { readPhoto } from './adapters/nodePhotos';

const folder = mkdtempSync(join(tmpdir(), 'scan-'));
const at = (...names) => join(folder, ...names);
const scan = (...args) =>
  spawnSync(process.execPath, ['--import', 'tsx', 'tools/scan.ts', ...args], {
    cwd: join(__dirname, '..'),
    env: { ...process.env, INIT_CWD: folder },
    encoding: 'utf8',
  });
const clear = { create: { width: 60, height: 40, channels: 4, background: '#0000' } };
let photo;

beforeAll(async () => {
  photo = await samplePhoto();
});
afterAll(() => rmSync(folder, { recursive: true }));

test('photos become pages and a PDF with no camera data; a bad file is named and the others stay', async () => {
  await sharp(photo.jpeg)
    .rotate(270)
    .withMetadata({ orientation: 6 })
    .withExifMerge({
      IFD0: { Make: 'Snapmaker' },
      IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '43/1 28/1 2/1' },
    })
    .toFile(at('lease.jpg'));
  await sharp(clear).toFile(at('lease.png'));
  writeFileSync(at('notes.jpg'), 'not a picture');
  writeFileSync(at('cut.jpg'), photo.jpeg.subarray(0, 20_000));

  const { status, stderr } = scan(
    '--out',
    'out',
    'notes.jpg',
    'lease.jpg',
    'cut.jpg',
    'gone.jpg',
    'lease.png',
  );
  expect(status).toBe(1);
  expect(stderr).toMatch(
    /notes\.jpg.*cannot be opened.*\n.*cut\.jpg.*JPEG file is damaged or cut short.*\n.*gone\.jpg.*no such file/,
  );
  expect(readdirSync(at('out')).sort()).toEqual(['corners.json', 'lease-2.jpg', 'lease.jpg', 'scan.pdf']);

  const corners = JSON.parse(readFileSync(at('out', 'corners.json'), 'utf8'));
  expect(corners['lease.png']).toBeNull();
  for (const [index, { x, y }] of photo.corners.entries()) {
    const [foundX, foundY] = corners['lease.jpg'][index];
    expect(Math.hypot(foundX - x * photo.width, foundY - y * photo.height)).toBeLessThan(12);
  }

  const pdf = readFileSync(at('out', 'scan.pdf'));
  expect((await PDFDocument.load(new Uint8Array(pdf))).getPageCount()).toBe(2);
  expect(readFileSync(at('lease.jpg')).includes('Snapmaker')).toBe(true);
  expect(pdf.includes('Snapmaker') || pdf.includes('Exif')).toBe(false);
  expect((await sharp(at('out', 'lease-2.jpg')).stats()).channels[0].min).toBe(255);
});

test('every page of a TIFF is scanned, a fax gets square pixels, and a JPEG needs no end marker', async () => {
  const pages = await Promise.all([1, 2, 3].map(() => sharp(clear).png().toBuffer()));
  await sharp(pages, { join: { animated: true } }).toFile(at('three.tif'));
  await sharp(clear).tiff({ xres: 8, yres: 4 }).toFile(at('fax.tif'));
  writeFileSync(at('endless.jpg'), photo.jpeg.subarray(0, -2));

  const { status, stdout } = scan(
    '--out',
    'odd',
    '--filter',
    'original',
    'three.tif',
    'fax.tif',
    'endless.jpg',
  );
  expect(status).toBe(0);
  expect(stdout.match(/\S+\.jpg(?=,)/g)).toEqual([
    'three.p1.jpg',
    'three.p2.jpg',
    'three.p3.jpg',
    'fax.jpg',
    'endless.jpg',
  ]);
  expect(stdout).toContain('fax.jpg, 60x80');
});

test('a photo is never overwritten by its page', () => {
  writeFileSync(at('mine.jpg'), photo.jpeg);
  expect(scan('--out', '.', 'mine.jpg').stderr).toContain('would overwrite');
  expect(Buffer.compare(readFileSync(at('mine.jpg')), photo.jpeg)).toBe(0);
});

test('the PDF is held to a size limit and put under a password', async () => {
  writeFileSync(at('payslip.jpg'), photo.jpeg);
  expect(scan('--out', 'sent', '--max-kb', '60', '--pdf-password', 'oak', 'payslip.jpg').status).toBe(0);
  const pdf = new Uint8Array(readFileSync(at('sent', 'scan.pdf')));
  expect(readFileSync(at('sent', 'payslip.jpg')).length).toBeGreaterThan(60_000);
  expect(pdf.length).toBeLessThanOrEqual(60_000);
  await expect(PDFDocument.load(pdf)).rejects.toThrow('encrypted');
  expect((await PDFDocument.load(pdf, { password: 'oak' })).getPageCount()).toBe(1);
});

test('with --text a page is turned upright and read, in the language asked for', async () => {
  const lines = ['Bestätigung über Ihre Versicherung', 'Gartenstraße 12, München'];
  writeFileSync(at('letter.jpg'), (await pictureOf(pdfEngine, await printedPdf(lines), 90)).jpeg);
  expect(scan('--out', 'read', '--text', '--language', 'de', 'letter.jpg').status).toBe(0);
  expect(readFileSync(at('read', 'letter.txt'), 'utf8')).toBe(`${lines.join('\n')}\n`);
  expect(await sharp(at('read', 'letter.jpg')).metadata()).toMatchObject({ width: 1112, height: 556 });
  expect(scan('--out', 'read', '--text', '--language', 'fr', 'letter.jpg').stderr).toContain(
    'no language "fr"',
  );
});

test('an unknown filter is refused with the usage', () => {
  expect(scan('--out', 'x', '--filter', 'sepia', 'a.jpg')).toMatchObject({
    status: 2,
    stderr: expect.stringMatching(/"sepia".*\nUsage/),
  });
});

// Where the stored picture's top left corner belongs, for each EXIF orientation.
test.each([
  [1, 0, 0],
  [2, 1, 0],
  [3, 1, 1],
  [4, 0, 1],
  [5, 0, 0],
  [6, 1, 0],
  [7, 1, 1],
  [8, 0, 1],
])('orientation %i is read upright', async (orientation, right, bottom) => {
  const marked = Buffer.from(
    '<svg width="64" height="32"><rect width="64" height="32" fill="#fff"/><rect width="16" height="16"/></svg>',
  );
  await sharp(marked).withMetadata({ orientation }).toFile(at('turned.jpg'));
  const { original } = await readPhoto({ uri: at('turned.jpg'), name: 'turned.jpg' });
  expect(original.width).toBe(orientation > 4 ? 32 : 64);
  const corner = {
    left: right * (original.width - 1),
    top: bottom * (original.height - 1),
    width: 1,
    height: 1,
  };
  expect((await sharp(original.jpeg).extract(corner).raw().toBuffer())[0]).toBeLessThan(20);
});

test('a PDF gives a picture for each page, and those that cannot be opened are named with their cause', async () => {
  const policy = await samplePdf(2);
  writeFileSync(at('policy.pdf'), policy);
  writeFileSync(at('locked.pdf'), await samplePdf(1, underPassword('open')));
  writeFileSync(at('cut.pdf'), policy.subarray(0, 900));
  writeFileSync(at('page.pdf'), '<html>Please sign in</html>');
  const { status, stderr } = scan(
    '--out',
    'pdfs',
    '--password',
    'open',
    'cut.pdf',
    'policy.pdf',
    'page.pdf',
    'locked.pdf',
  );
  expect([status, stderr]).toEqual([
    1,
    expect.stringMatching(/cut\.pdf: .*cut off[^]*page\.pdf: .*something else/),
  ]);
  expect(readdirSync(at('pdfs'))).toEqual([
    'corners.json',
    'locked.p1.jpg',
    'policy.p1.jpg',
    'policy.p2.jpg',
    'scan.pdf',
  ]);
});
