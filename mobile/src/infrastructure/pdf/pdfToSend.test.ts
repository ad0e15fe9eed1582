import { spawnSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { PDFDocument } from '@cantoo/pdf-lib';
import sharp from 'sharp';

import { nodePasswordCryptography } from '../../../../tools/adapters/nodeCryptography';
import { sampleSheet } from '../imaging/testing/samplePage';
import { buildPdfToSend } from './pdfToSend';

const folder = mkdtempSync(join(tmpdir(), 'pdf-'));
const file = join(folder, 'sent.pdf');
const run = (program, ...args) => spawnSync(program, args, { encoding: 'latin1' });
const withReaders = ['qpdf', 'pdfinfo'].every((program) => !run(program, '-v').error) ? test : test.skip;
let sheet;

async function build(options) {
  const pdf = { title: 'Payslip März', createdAt: new Date('2026-03-01T10:00:00Z'), pageCount: 2 };
  const built = await buildPdfToSend(
    { ...pdf, draw: async () => sheet, ...options },
    nodePasswordCryptography,
  );
  writeFileSync(file, built.bytes);
  return { ...built, bytes: Buffer.from(built.bytes) };
}

beforeAll(async () => {
  sheet = await sampleSheet();
});
afterAll(() => rmSync(folder, { recursive: true }));

describe('a password', () => {
  test('leaves neither picture, title nor date in the clear', async () => {
    const secrets = [Buffer.from(sheet.jpeg.subarray(2000, 2032)), 'feff00500061', '443a32303236', ' cm '];
    const [open, locked] = [await build(), await build({ password: 'oak' })];
    expect(secrets.filter((secret) => open.bytes.includes(secret))).toEqual(secrets);
    expect(secrets.filter((secret) => locked.bytes.includes(secret))).toEqual([]);

    expect((await PDFDocument.load(locked.bytes, { password: 'oak' })).getPageCount()).toBe(2);
    await expect(PDFDocument.load(locked.bytes, { password: 'elm' })).rejects.toThrow();
  });

  withReaders.each([0, 1, 15])(
    'gives qpdf and poppler the very page, %i bytes past a slice',
    async (past) => {
      const jpeg = new Uint8Array(2 ** 20 + past);
      jpeg.set(sheet.jpeg);
      await build({ password: 'oak', draw: async () => ({ ...sheet, jpeg }) });

      const check = run('qpdf', '--password=oak', '--check', file);
      expect([check.status, check.stderr]).toEqual([0, '']);
      expect(check.stdout).toMatch(/R = 6[^]*string encryption method: AESv3/);
      const opened = join(folder, 'page');
      run('pdfimages', '-upw', 'oak', '-j', '-l', '1', file, opened);
      expect(Buffer.compare(readFileSync(`${opened}-000.jpg`), jpeg)).toBe(0);
      expect(run('pdfinfo', '-upw', 'oak', '-enc', 'Latin1', file).stdout).toContain('Payslip März');
      expect(run('pdfinfo', file).stderr).toContain('Incorrect password');
    },
  );

  withReaders.each([
    ['Zoë café'.normalize('NFD'), ['Zoë café'.normalize('NFC'), 'Zoë café'.normalize('NFD')]],
    ['Piso 2º ñ', ['Piso 2º ñ', 'Piso 2o ñ']],
    [' 🔑 (a\\b) ', [' 🔑 (a\\b) ']],
  ])('%s opens however a keyboard or a reader spells it', async (password, spellings) => {
    await build({ password });
    const opens = (typed) => run('qpdf', `--password=${typed}`, '--show-npages', file).status === 0;
    expect([...spellings, 'Zoe cafe', ''].filter(opens)).toEqual(spellings);
  });

  test('is refused where readers would ignore it, or a part of it', async () => {
    await expect(build({ password: '' })).rejects.toMatchObject({ code: 'pdfPasswordEmpty' });
    await expect(build({ password: 'ü'.repeat(64) })).rejects.toMatchObject({ code: 'pdfPasswordTooLong' });
  });
});

describe('a size limit', () => {
  async function draw(_index, reduction) {
    if (!reduction) return sheet;
    const resized = sharp(sheet.jpeg).resize({ width: reduction.shortSide, withoutEnlargement: true });
    const { data, info } = await resized.jpeg(reduction).toBuffer({ resolveWithObject: true });
    return { jpeg: new Uint8Array(data), width: info.width, height: info.height };
  }

  test('changes nothing that fits, to the byte', async () => {
    const { bytes } = await build();
    expect((await build({ draw, maxBytes: bytes.length })).bytes.equals(bytes)).toBe(true);
    expect((await build({ draw, maxBytes: bytes.length - 1 })).reduction.quality).toBe(72);
  });

  test.each([undefined, 'oak'])('is kept and well used, with the password %s', async (password) => {
    const maxBytes = sheet.jpeg.length;
    const { bytes } = await build({ draw, maxBytes, password });
    expect(bytes.length).toBeLessThanOrEqual(maxBytes);
    expect(bytes.length).toBeGreaterThan(0.8 * maxBytes);
  });

  test('that legible pages cannot meet is refused, with one that they can', async () => {
    const { code, details } = await build({ draw, maxBytes: 5000, password: 'oak' }).catch((error) => error);
    expect(code).toBe('tooLargeToFit');
    const maxBytes = details.kilobytes * 1000;
    expect((await build({ draw, maxBytes, password: 'oak' })).bytes.length).toBeLessThanOrEqual(maxBytes);
  });
});
