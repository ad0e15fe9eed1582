import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { addPdf } from '@/features/vault/testing/addPdf';
import { describeVault, orphansOf } from '@/features/vault/testing/describeVault';
import {
  addDocument,
  openTestVault,
  pathOfPage,
  testPages,
  TestPhone,
} from '@/features/vault/testing/testVault';
import { webCryptography } from '@/infrastructure/crypto/webCryptography';
import { pdfEngine } from '@/infrastructure/engine/testing/testPdfEngine';
import { FAULTS } from '@/infrastructure/storage/testing/MemoryFileStore';
import { notBackedUp } from '../../domain/coverage';
import { codeOf } from '../../domain/recoveryCode';
import { backUp, CODE, fileInMemory, namesOf, readable, restoreFrom } from '../../testing/files';
import { BackupLog } from '../BackupLog';
import { UNWATCHED } from '../Job';
import { restoreFile } from '../restoreFile';

const BLOCK = 4096;
const NAMES = ['Passport', 'Lease', 'Report'];
const stateOf = (vault) => vault.store.getState();
const changed = (bytes, at) => bytes.map((byte, index) => (index === at ? byte ^ 1 : byte));

const phone = new TestPhone();
let original, bytes, passport, school;

beforeAll(async () => {
  original = await phone.launch();
  const details = { note: 'Renew in spring', expiresOn: '2031-05-20', pinned: true };
  const { id: collectionId } = await original.createCollection({ name: 'Maya', color: '#4DABF7' }, [
    'IDs',
    'Empty',
  ]);
  passport = await addDocument(original, 'Passport', {
    ...details,
    folderId: stateOf(original).folders[0].id,
  });
  await addDocument(original, 'Lease', { collectionId }, testPages(1, 'Lease'));
  school = await original.createCollection({ name: 'School', color: '#FF9500' });
  await addDocument(original, 'Report', { collectionId: school.id }, testPages(1, 'Report'));
  await original.deleteDocuments([(await addDocument(original, 'Ticket')).id]);
  ({ bytes } = await backUp(original));
});

test('a new phone gets every document with its details, nothing of the bin, and only once', async () => {
  const vault = await openTestVault();
  expect(await restoreFrom(vault, bytes)).toMatchObject({ flaw: null, unreadable: [] });
  expect(await describeVault(vault)).toEqual(
    (await describeVault(original)).filter((line) => !/bin/.test(line)),
  );
  const { filePath: _path, pageIds: _pages, ...details } = passport;
  expect(stateOf(vault).documents[0]).toMatchObject(details);
  expect(namesOf(await restoreFrom(vault, bytes))).toEqual([]);
});

test('the joined notes of a merged document come back, though they are longer than one may type', async () => {
  const [from, to] = [await openTestVault(), await openTestVault()];
  const ids = [];
  for (const name of ['A', 'B']) ids.push((await addDocument(from, name, { note: name.repeat(1500) })).id);
  const { note } = await from.mergeDocuments(ids, 'Both');
  await restoreFrom(to, (await backUp(from)).bytes);
  expect(stateOf(to).documents).toMatchObject([{ note }]);
});

test('the file shows no name and no picture, and another code does not open it', async () => {
  expect(Buffer.from(bytes).toString('latin1')).not.toMatch(/Passport|Maya|Renew|JFIF/);
  const code = codeOf(new Uint8Array(16));
  await expect(restoreFrom(await openTestVault(), bytes, { code })).rejects.toThrow('codeWrong');
});

test('a changed byte anywhere is reported as damage, and costs at most one document, which is named', async () => {
  const places = [0, 15, 20, 40, 60, bytes.length - 50, bytes.length - 1];
  for (let at = 64; at < bytes.length - 64; at += BLOCK) places.push(at, at + 30, at + BLOCK - 1);
  for (const at of places) {
    const restored = await restoreFrom(await openTestVault(), changed(bytes, at));
    expect([at, restored.flaw, restored.unreadable.length <= 1]).toEqual([at, 'damaged', true]);
    expect([...namesOf(restored), ...restored.unreadable].sort()).toEqual([...NAMES].sort());
  }
});

test('damage is reported even where the vault needs nothing', async () => {
  expect(await restoreFrom(original, changed(bytes, 64 + BLOCK + 30))).toMatchObject({
    flaw: 'damaged',
    changes: [],
  });
});

test('a cut-off file gives the documents before the cut, and names the rest', async () => {
  const counts = [];
  for (const length of [...Array(9).keys()].map((block) => 100 + (block + 1) * BLOCK)) {
    const restored = await restoreFrom(await openTestVault(), bytes.subarray(0, length));
    expect([restored.flaw, ...namesOf(restored), ...restored.unreadable]).toEqual(['cutOff', ...NAMES]);
    counts.push(restored.changes.length);
  }
  expect(counts).toEqual([0, 0, 0, 1, 1, 2, 2, 3, 3]);
  for (const length of [20, 64, 2000])
    await expect(restoreFrom(await openTestVault(), bytes.subarray(0, length))).rejects.toThrow(
      'backupCutOff',
    );
});

test('records that were swapped do not open', async () => {
  const [first, second] = [64 + BLOCK, 64 + 2 * BLOCK];
  const swapped = bytes.slice();
  swapped.set(bytes.subarray(first, second), second);
  swapped.set(bytes.subarray(second, second + BLOCK), first);
  expect(await restoreFrom(await openTestVault(), swapped)).toMatchObject({ unreadable: ['Passport'] });
});

test('a damaged page is named, the rest of its document is kept, and it does not count as backed up', async () => {
  const copy = phone.clone();
  copy.disk.damage(pathOfPage(passport, 1));
  copy.disk.damage(pathOfPage(passport, 0, 'thumbnail'));
  const vault = await copy.launch();
  const backup = await backUp(vault);
  expect(backup.missing).toEqual([{ name: 'Passport', pages: [2], pageCount: 2 }]);
  expect(notBackedUp(stateOf(vault).documents, backup.marks)).toMatchObject([{ name: 'Passport' }]);
  expect(namesOf(await restoreFrom(await openTestVault(), backup.bytes))[0]).toBe('Passport (incomplete)');
});

test('a backup that does not read back is refused', async () => {
  const file = fileInMemory();
  file.finish = async () => readable(changed(file.bytes(), 2 * BLOCK));
  await expect(backUp(original, { file })).rejects.toThrow('backupUnchecked');
});

test('a partner’s backup has the chosen collections and no other', async () => {
  const vault = await openTestVault();
  await restoreFrom(vault, (await backUp(original, { collectionIds: [school.id] })).bytes);
  expect(stateOf(vault)).toMatchObject({
    collections: [school],
    folders: [],
    documents: [{ name: 'Report' }],
  });
});

describe('an imported PDF', () => {
  test('comes back byte for byte, is not stored again after a rename, and is repaired', async () => {
    const [from, to] = [await openTestVault(), new TestPhone()];
    const vault = await to.launch();
    const { document, bytes: pdf } = await addPdf(from, 'Policy', 3);
    await restoreFrom(vault, (await backUp(from)).bytes);
    const { pageIds } = stateOf(vault).documents[0];
    await from.renameDocument(document.id, 'Car');
    const renamed = (await backUp(from)).bytes;
    await restoreFrom(vault, renamed);
    expect(stateOf(vault).documents).toMatchObject([{ name: 'Car', pageIds }]);
    await to.settle(vault);
    to.disk.damage(`sources/${pageIds[0].split('~')[0]}/0`);
    expect((await restoreFrom(vault, renamed)).changes).toMatchObject([{ kind: 'repaired' }]);
    expect(await vault.buildPdf(document.id)).toEqual(pdf);
  });

  test('is stored once, however many documents it was split into', async () => {
    const [from, to] = [await openTestVault(), new TestPhone()];
    const { id, pageIds, collectionId } = (await addPdf(from, 'Statements', 3)).document;
    const added = pageIds.slice(1).map((pageId) => ({
      name: 'Month',
      collectionId,
      folderId: null,
      source: 'import',
      pageIds: [pageId],
    }));
    await from.drafts.save('edit', { edited: { id, from: pageIds, pageIds: pageIds.slice(0, 1) }, added });
    const vault = await to.launch();
    await restoreFrom(vault, (await backUp(from)).bytes);
    const [sourceId, ...others] = await vault.sources.list();
    expect(others).toEqual([]);
    expect(stateOf(vault).documents.map((document) => document.pageIds)).toEqual(
      [0, 1, 2].map((index) => [`${sourceId}~${index}`]),
    );
  });

  test('does not give a partner the pages that were taken out of it', async () => {
    const [from, to] = [await new TestPhone().launch({ pdfEngine }), new TestPhone()];
    const { id, pageIds, collectionId } = (await addPdf(from, 'Policy', 2)).document;
    await from.drafts.save('edit', { edited: { id, from: pageIds, pageIds: pageIds.slice(1) }, added: [] });
    const restored = await restoreFrom(
      await to.launch(),
      (await backUp(from, { collectionIds: [collectionId] })).bytes,
    );
    expect([restored.changes[0].document.pageCount, to.filesIn('sources')]).toEqual([1, []]);
  });
});

describe('a new phone', () => {
  async function restoreOn(vault, log, file) {
    const askCode = jest.fn(async () => CODE);
    await restoreFile(
      vault,
      { cryptography: webCryptography, log, askCode },
      { file: readable(file) },
      UNWATCHED,
    );
    return askCode.mock.calls.length;
  }

  test('counts the whole backup that filled it as its backup, and asks for the code once', async () => {
    const vault = await openTestVault();
    expect(await restoreOn(vault, new BackupLog(vault.files, webCryptography), bytes)).toBe(1);
    const log = new BackupLog(vault.files, webCryptography);
    expect(await restoreOn(vault, log, bytes)).toBe(0);
    expect(await log.code('own')).toEqual({ text: CODE, state: 'restored' });
    expect(notBackedUp(stateOf(vault).documents, (await log.load()).saved.marks)).toEqual([]);
  });

  test('never takes a partner’s code or backup for its own', async () => {
    const vault = await openTestVault();
    const log = new BackupLog(vault.files, webCryptography);
    await restoreOn(vault, log, (await backUp(original, { collectionIds: [school.id] })).bytes);
    expect((await log.code('own')).text).not.toBe(CODE);
    expect((await log.load()).saved).toBeNull();
  });
});

describe('cut off at each step', () => {
  /** Rejects the call with this number, counted over all the wrapped functions. */
  function failing(step) {
    const counter = { calls: 0 };
    const wrap =
      (call) =>
      (...args) =>
        counter.calls++ === step ? Promise.reject(new Error('Cut')) : call(...args);
    return { counter, wrap };
  }

  const inUse = new TestPhone();
  let newer, before, after, diskSteps;

  // The restore adds one document, updates one and repairs one.
  beforeAll(async () => {
    const vault = await inUse.launch();
    await restoreFrom(vault, bytes);
    await inUse.settle(vault);
    inUse.disk.damage(pathOfPage(stateOf(vault).documents[1], 0));
    before = await describeVault(vault);
    const source = await phone.clone().launch();
    await source.renameDocument(passport.id, 'Old passport');
    await addDocument(source, 'Visa', {}, testPages(1, 'Visa'));
    ({ bytes: newer } = await backUp(source));

    const rehearsal = inUse.clone();
    const restored = await rehearsal.launch();
    const start = rehearsal.disk.log.length;
    const { changes } = await restoreFrom(restored, newer);
    expect(changes.map(({ kind }) => kind)).toEqual(['updated', 'repaired', 'added']);
    [diskSteps, after] = [rehearsal.disk.log.length - start, await describeVault(restored)];
  });

  test.each(FAULTS)('a restore with "%s" on the disk leaves the old vault or the new', async (fault) => {
    for (let step = 0; step < diskSteps; step++) {
      const copy = inUse.clone();
      const vault = await copy.launch();
      copy.disk.failAfter(step, fault);
      const [{ status }] = await Promise.allSettled([restoreFrom(vault, newer)]);
      copy.disk.restart();
      const reopened = await copy.launch();
      await copy.settle(reopened);
      expect(status === 'fulfilled' ? [after] : [before, after]).toContainEqual(
        await describeVault(reopened),
      );
      expect(orphansOf(copy, reopened)).toEqual([]);
    }
  });

  test('a restore whose file cannot be read, or that is cancelled, changes nothing', async () => {
    for (let step = 0; ; step++) {
      const vault = await inUse.clone().launch();
      const stop = new AbortController();
      const { wrap } = failing(step >> 1);
      const { read, ...file } = readable(newer);
      const cancel = wrap(async () => {});
      const options =
        step % 2
          ? { file: { ...file, read: wrap(read) } }
          : { job: { signal: stop.signal, report: () => cancel().catch(() => stop.abort()) } };
      const [{ status }] = await Promise.allSettled([restoreFrom(vault, newer, options)]);
      expect(await describeVault(vault)).toEqual(status === 'fulfilled' ? after : before);
      if (status === 'fulfilled' && step % 2) return expect(step).toBeGreaterThan(20);
    }
  });

  test('a backup fails, and never writes to the vault', async () => {
    for (const isVault of [true, false]) {
      for (let step = 0; ; step++) {
        const copy = phone.clone();
        const vault = await copy.launch();
        const [file, start, { counter, wrap }] = [fileInMemory(), copy.disk.log.length, failing(step)];
        if (isVault) copy.disk.failAfter(step, 'error');
        else Object.assign(file, { append: wrap(file.append), finish: wrap(file.finish) });
        const [{ status }] = await Promise.allSettled([backUp(vault, { file })]);
        const operations = copy.disk.log.slice(start);
        expect(operations.filter((line) => !line.startsWith('read'))).toEqual([]);
        const wasCut = step < (isVault ? operations.length : counter.calls);
        expect(status).toBe(wasCut ? 'rejected' : 'fulfilled');
        if (!wasCut) break;
      }
    }
  });
});

test('a backup in format version 1 restores whole', async () => {
  const vault = await openTestVault();
  const frozen = readFileSync(join(__dirname, '../../testing/backup-version-1.vaultbackup'));
  expect(await restoreFrom(vault, frozen)).toMatchObject({ flaw: null, unreadable: [] });
  const { collections, folders, documents } = stateOf(vault);
  expect([...collections, ...folders].map(({ name }) => name)).toEqual(['Maya', 'Empty', 'IDs']);
  expect(documents).toMatchObject([
    {
      name: 'Carte d’identité',
      pageCount: 1,
      folderId: folders[0].id,
      note: 'Renew in spring',
      expiresOn: '2031-05-20',
      pinned: true,
    },
    { name: 'Policy', pageCount: 2 },
    { name: 'Policy and card', pageCount: 2 },
  ]);
  for (const { id } of documents) expect(await vault.isWhole(id)).toBe(true);
});
