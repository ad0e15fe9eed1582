import { execFileSync, spawnSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import JSZip from 'jszip';
import { pageTextsOf } from '@/features/text';
import { addPdf } from '@/features/vault/testing/addPdf';
import { describeVault } from '@/features/vault/testing/describeVault';
import { addDocument, openTestVault, pathOfPage, TestPhone } from '@/features/vault/testing/testVault';
import { pdfEngine } from '@/infrastructure/engine/testing/testPdfEngine';
import { planExport } from '../../domain/exportPlan';
import { missingParts } from '../../domain/missingParts';
import { deflated, edited, exportAll, familyPhone, MANIFEST, restore } from '../../testing/zips';

const filing = (vault) => {
  const { collections, folders, documents } = vault.store.getState();
  return {
    collections,
    folders,
    documents: documents.map(({ filePath: _random, pageIds: _new, ...document }) => document),
  };
};

let pages, phone, original, zip;

beforeAll(async () => {
  ({ pages, phone, vault: original } = await familyPhone());
  [{ zip }] = await exportAll(original);
});

test('a new phone with a new key gets everything back without decoding a page, and only once', async () => {
  const vault = await openTestVault();
  const tools = { loadSkia: () => Promise.reject(new Error('A page was decoded')) };
  expect(await restore(vault, zip, { tools })).toMatchObject({ count: 3, unreadable: [] });
  expect(await restore(vault, zip)).toMatchObject({ count: 0 });
  expect(filing(vault)).toEqual(filing(original));
  expect(await describeVault(vault)).toEqual(await describeVault(original));
});

test('the zip holds PDFs by collection and folder, and nothing private besides', async () => {
  const { files } = await JSZip.loadAsync(zip, { checkCRC32: true });
  expect(Object.keys(files).sort()).toEqual([
    'Empty/',
    'Maya/',
    'Maya/IDs/',
    'Maya/IDs/Carte d’identité.pdf',
    'Maya/Lease.pdf',
    'Maya/lease (2).pdf',
    'vault-export/',
    MANIFEST,
    'vault-export/part-1.pictures',
  ]);
  const manifest = await files[MANIFEST].async('string');
  expect(manifest).not.toMatch(/secret-hash|filePath|premium|deviceId|contacts/);
});

test('awkward names get safe, distinct paths', async () => {
  const vault = await openTestVault();
  await vault.createCollection({ name: '..', color: '#4DABF7' });
  for (const name of ['../../a', 'a/b', 'a:b', 'a-b (2)', '👨‍👩‍👧'.repeat(80), '👨‍👩‍👧'.repeat(79), 'עברית'])
    await addDocument(vault, name);
  const paths = (await planExport(vault.store.getState(), 0)).parts[0].map(({ path }) => path);
  expect(new Set(paths).size).toBe(7);
  expect(paths).toContain('Document/עברית.pdf');
  for (const path of paths) {
    expect(path).toMatch(/^Document\/[^./][^/:]*\.pdf$/);
    expect(Buffer.byteLength(path.split('/')[1])).toBeLessThan(255);
  }
});

test('each part of a large export restores on its own, in any order, and those missing are known', async () => {
  const parts = await exportAll(original, 1);
  const vault = await openTestVault();
  const seen = [{ startedAt: 0, part: 1, parts: 3 }];
  for (const [part, missing] of [
    [3, [1, 2]],
    [1, [2]],
    [2, []],
  ]) {
    const restored = await restore(vault, parts[part - 1].zip);
    seen.push(...restored.parts);
    expect([restored.count, missingParts(seen)]).toEqual([1, missing]);
  }
  expect(await describeVault(vault)).toEqual(await describeVault(original));
});

describe('an export that was unzipped and zipped again', () => {
  async function zipAgain(zips, rename) {
    const again = new JSZip()
      .file('__MACOSX/Export/vault-export/._part-1.json', 'junk')
      .file('Thumbs.db', '');
    for (const bytes of zips) {
      for (const entry of (await JSZip.loadAsync(bytes)).file(/./))
        again.file(rename(entry.name), entry.async('uint8array'));
    }
    return deflated(again);
  }

  /** Backslashes, and names in an unstated code page that differ only in bytes that are not UTF-8. */
  async function asWindowsDoes() {
    let number = 0;
    const rename = (name) =>
      `Export\\${name.replace(/^.*\.pdf$/, () => `#cp${number++}#.pdf`).replace('/', '\\')}`;
    const text = Buffer.from(await zipAgain([zip], rename)).toString('latin1');
    return Buffer.from(
      text.replace(/#cp(\d)#/g, (_name, digit) => String.fromCharCode(0x8f + Number(digit)).repeat(5)),
      'latin1',
    );
  }

  const inOneFolder = async () =>
    zipAgain(
      (await exportAll(original, 1)).map((part) => part.zip),
      (name) => name,
    );

  test.each([
    ['by a Mac', () => zipAgain([zip], (name) => `Export/${name.normalize('NFD')}`)],
    ['by Windows', asWindowsDoes],
    ['with its PDFs renamed and moved', () => zipAgain([zip], (name) => name.replace('Maya/', 'Old/My '))],
    ['with all its parts in one folder', inOneFolder],
  ])('%s restores', async (_how, make) => {
    const vault = await openTestVault();
    expect(await restore(vault, await make())).toMatchObject({ count: 3, unreadable: [] });
    expect(await describeVault(vault)).toEqual(await describeVault(original));
  });
});

const ENTRY = Buffer.from('PK\x01\x02', 'latin1');

function withEachEntry(change) {
  const bytes = Buffer.from(zip);
  const start = bytes.readUInt32LE(bytes.length - 6);
  for (let at = start; at >= 0; at = bytes.indexOf(ENTRY, at + 1)) change(bytes, at);
  return bytes;
}

/** A directory of nameless, empty files. */
function withStrays(count) {
  const end = Buffer.from(zip.slice(-22));
  end.writeUInt16LE(count % 2 ** 16, 10);
  end.writeUInt32LE(46 * count, 12);
  end.writeUInt32LE(0, 16);
  return Buffer.concat([...Array(count).fill(Buffer.concat([ENTRY], 46)), end]);
}

test.each([
  ['cut off', 'zipUnreadable', async () => zip.subarray(0, zip.length / 2)],
  ['empty', 'zipUnreadable', async () => new Uint8Array()],
  [
    'foreign',
    'fileForeign',
    () => new JSZip().file('notes.txt', 'hello').generateAsync({ type: 'uint8array' }),
  ],
  ['broken in its list', 'zipUnreadable', () => edited(zip, (_zip, manifest) => delete manifest.folders)],
  ['newer', 'fileNewer', () => edited(zip, (_zip, manifest) => (manifest.version = 3))],
  ['a PDF', 'fileForeign', async () => Buffer.from('%PDF-1.7 and so on')],
  ['a zip of the parts', 'zipOfZips', () => deflated(new JSZip().file('Part 1.zip', zip))],
  [
    'packed with Deflate64',
    'zipMethod',
    async () => withEachEntry((bytes, at) => bytes.writeUInt16LE(9, at + 10)),
  ],
  ['under a password', 'zipLocked', async () => withEachEntry((bytes, at) => (bytes[at + 8] |= 1))],
  ['of 100,000 entries', 'zipCrowded', async () => withStrays(100_000)],
  ['of 70,000 entries, whose count has wrapped', 'zipCrowded', async () => withStrays(70_000)],
])('a zip that is %s is refused as %s, and nothing changes', async (_kind, code, make) => {
  const vault = await openTestVault();
  await expect(restore(vault, await make())).rejects.toThrow(code);
  expect(filing(vault)).toEqual({ collections: [], folders: [], documents: [] });
});

test('a PDF that was changed, or is larger than listed, is named and the rest restore', async () => {
  const bytes = await edited(zip, async (changed) => {
    const pdf = await changed.file('Maya/Lease.pdf').async('uint8array');
    pdf[5000] ^= 1;
    changed.file('Maya/Lease.pdf', pdf).file('Maya/lease (2).pdf', new Uint8Array(5_000_000));
  });
  expect(await restore(await openTestVault(), bytes)).toMatchObject({
    count: 1,
    unreadable: ['Lease', 'lease'],
  });
});

test('a damaged page is named, and the readable ones are exported', async () => {
  const copy = phone.clone();
  const [lease, card] = original.store.getState().documents;
  for (const document of [lease, card]) copy.disk.damage(pathOfPage(document, 0));
  const [part] = await exportAll(await copy.launch());
  expect(part.missing).toEqual([
    { name: 'Lease', pages: [1], pageCount: 2 },
    { name: card.name, pages: [1], pageCount: 1 },
  ]);
  const vault = await openTestVault();
  const [{ document }] = (await restore(vault, part.zip)).changes;
  expect(document).toMatchObject({ name: 'Lease (incomplete)', pageCount: 1 });
  expect(await vault.readPage(document.id, 0)).toEqual(await original.readPage(lease.id, 1));
});

test('a file’s time is the phone’s local time', async () => {
  const vault = await openTestVault();
  await addDocument(vault, 'Late', { createdAt: Date.parse('2027-01-06T03:30:00Z') });
  const zone = jest.spyOn(Date.prototype, 'getTimezoneOffset').mockReturnValue(8 * 60);
  const [part] = await exportAll(vault).finally(() => zone.mockRestore());
  const { date } = (await JSZip.loadAsync(part.zip)).file('Maya/Late.pdf');
  expect(date.toISOString()).toBe('2027-01-05T19:30:00.000Z');
});

test('no part passes its budget, however large the small pictures are', async () => {
  const vault = await openTestVault();
  const { full } = pages[0];
  const heavy = { full, preview: full, thumbnail: { ...full, jpeg: new Uint8Array(240_000) } };
  for (let number = 0; number < 6; number++) await addDocument(vault, `Bill ${number}`, {}, [heavy]);
  const budget = 3 * (full.jpeg.length + 60_000);
  const parts = await exportAll(vault, budget);
  expect(parts.map((part) => part.zip.length <= budget)).toEqual([true, true]);
});

test('an imported PDF is exported and restored byte for byte, and an edited one keeps its sheets', async () => {
  const [from, to] = [await new TestPhone().launch({ pdfEngine }), await openTestVault()];
  const { document, bytes } = await addPdf(from, 'Policy', 2);
  const merged = [(await addPdf(from, 'Form', 1)).document, await addDocument(from, 'Scan', {}, [pages[0]])];
  const { id } = await from.mergeDocuments(
    merged.map((one) => one.id),
    'Both',
  );
  const [part] = await exportAll(from);
  expect(await (await JSZip.loadAsync(part.zip)).file('Maya/Policy.pdf').async('uint8array')).toEqual(bytes);
  await restore(to, part.zip);
  expect(await to.buildPdf(document.id)).toEqual(bytes);
  const shapes = (await to.pageSizes(id)).map(({ width, height }) => (height / width).toFixed(2));
  expect(shapes).toEqual(['1.29', '1.41']);
  expect(await restore(from, part.zip)).toMatchObject({ count: 0 });
});

test('an exported scan has the words that were read on it, and restores as it was', async () => {
  const [from, to] = [await phone.clone().launch(), await openTestVault()];
  const [lease] = from.store.getState().documents;
  const word = { text: 'Kiracı', x: 0.1, y: 0.1, width: 0.2, height: 0.03 };
  await pageTextsOf(from).keep(lease.pageIds[1], [[word]]);
  const [part] = await exportAll(from);
  const pdf = await (await JSZip.loadAsync(part.zip)).file('Maya/Lease.pdf').async('uint8array');
  expect(Buffer.from(pdf).includes('/ToUnicode')).toBe(true);
  await restore(to, part.zip);
  expect(await describeVault(to)).toEqual(await describeVault(original));
});

test('a damaged document is repaired, and one that the zip lacks too is named', async () => {
  const copy = phone.clone();
  const [lease, card] = original.store.getState().documents;
  for (const document of [lease, card]) copy.disk.damage(pathOfPage(document, 0));
  const vault = await copy.launch();
  const withoutLease = await edited(zip, (changed) => changed.remove('Maya/Lease.pdf'));
  expect(await restore(vault, withoutLease)).toMatchObject({ count: 1, unreadable: ['Lease'] });
  expect(await restore(vault, zip)).toMatchObject({ count: 1, unreadable: [] });
  expect(await describeVault(vault)).toEqual(await describeVault(original));
});

test.each([
  ['left out of the zip', () => edited(zip, (changed) => changed.remove('vault-export/part-1.pictures'))],
  [
    'listed wrongly',
    () => edited(zip, (_zip, { documents }) => (documents[1].smallPictures[0].preview.end = 1e9)),
  ],
  [
    'damaged in the vault',
    async () => {
      const copy = phone.clone();
      copy.disk.damage(pathOfPage(original.store.getState().documents[0], 1, 'thumbnail'));
      return (await exportAll(await copy.launch()))[0].zip;
    },
  ],
])('small pictures that were %s are made again', async (_how, make) => {
  const vault = await openTestVault();
  expect(await restore(vault, await make())).toMatchObject({ count: 3, unreadable: [] });
  expect(await describeVault(vault)).toEqual(await describeVault(original));
});

test('an entry that unpacks past the size it claims is cut short and named', async () => {
  const bomb = 5_000_000;
  const bytes = Buffer.from(
    await edited(zip, (changed) => changed.file('Maya/Lease.pdf', new Uint8Array(bomb))),
  );
  const sizeField = bytes.lastIndexOf(Buffer.from(Uint32Array.of(bomb).buffer));
  bytes.writeUInt32LE(original.store.getState().documents[0].sizeBytes, sizeField);
  expect(await restore(await openTestVault(), bytes)).toMatchObject({ count: 2, unreadable: ['Lease'] });
});

test('a zip that claims to unpack to far more than an export does is refused', async () => {
  const vault = await openTestVault();
  const bytes = await edited(zip, (changed, { documents }) => {
    documents[0].pdf.sizeBytes = 900_000_000;
    changed.file('Maya/Lease.pdf', new Uint8Array(4321));
  }).then(Buffer.from);
  bytes.writeUInt32LE(900_000_000, bytes.lastIndexOf(Buffer.from(Uint32Array.of(4321).buffer)));
  await expect(restore(vault, bytes)).rejects.toThrow('zipTooLarge');
  expect(filing(vault)).toEqual({ collections: [], folders: [], documents: [] });
});

test('an export can be cancelled while its zip is being written', async () => {
  const stop = new AbortController();
  const report = jest.fn((done) => done > 0.5 && stop.abort());
  await expect(exportAll(original, undefined, { signal: stop.signal, report })).rejects.toThrow('Cancelled');
  expect(report.mock.lastCall[0]).toBeLessThan(0.9);
});

test('a cancelled restore changes nothing', async () => {
  const vault = await openTestVault();
  const stop = new AbortController();
  await expect(
    restore(vault, zip, { job: { signal: stop.signal, report: (done) => done > 0.5 && stop.abort() } }),
  ).rejects.toThrow('Cancelled');
  expect(filing(vault)).toEqual({ collections: [], folders: [], documents: [] });
});

test('an export in format version 1 restores whole', async () => {
  const vault = await openTestVault();
  const bytes = readFileSync(join(__dirname, '../../testing/export-version-1.zip'));
  expect(await restore(vault, bytes)).toMatchObject({ count: 3, unreadable: [] });
  const { collections, folders, documents } = vault.store.getState();
  expect([...collections, ...folders].map(({ name }) => name)).toEqual(['Maya', 'Empty', 'IDs']);
  expect(documents.map(({ name, pageCount, folderId }) => [name, pageCount, folderId])).toEqual([
    ['Lease', 2, null],
    ['Carte d’identité', 1, folders[0].id],
    ['lease', 1, null],
  ]);
  expect((await vault.readPage(documents[0].id, 1, 'thumbnail')).height).toBeGreaterThan(400);
});

test('an export in format version 2 restores whole', async () => {
  const vault = await openTestVault();
  const bytes = readFileSync(join(__dirname, '../../testing/export-version-2.zip'));
  expect(await restore(vault, bytes)).toMatchObject({ count: 3, unreadable: [] });
  expect(vault.store.getState().documents).toMatchObject([
    { name: 'Carte d’identité', note: 'Renew in spring', expiresOn: '2031-05-20', pinned: true },
    { name: 'Policy', pageCount: 2 },
    { name: 'Policy and card', pageCount: 2 },
  ]);
});

const hasReaders = ['unzip', 'pdftoppm'].every((program) => !spawnSync(program, ['-v']).error);

(hasReaders ? test : test.skip)(
  'other programs unzip an export of 20 documents and render every page',
  async () => {
    const vault = await openTestVault();
    for (let number = 0; number < 20; number++) await addDocument(vault, `Bill ${number}`, {}, pages);
    const folder = mkdtempSync(join(tmpdir(), 'export-'));
    writeFileSync(join(folder, 'export.zip'), (await exportAll(vault))[0].zip);
    execFileSync('unzip', ['-q', 'export.zip'], { cwd: folder });
    for (let number = 0; number < 20; number++) {
      const { stdout, stderr } = spawnSync('pdftoppm', ['-gray', '-r', '20', `Maya/Bill ${number}.pdf`], {
        cwd: folder,
      });
      expect(stderr.toString()).toBe('');
      expect(stdout.toString('latin1').match(/P5\n\d+ \d+\n255\n/g)).toHaveLength(2);
      expect(new Set(stdout).size).toBeGreaterThan(50);
    }
    rmSync(folder, { recursive: true });
  },
);
