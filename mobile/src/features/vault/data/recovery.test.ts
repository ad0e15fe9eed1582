import { z } from 'zod';
import { SealedRecord } from '@/infrastructure/storage/SealedRecord';
import { describeVault } from '../testing/describeVault';
import { addDocument, pathOfPage as page, testPages, TestPhone } from '../testing/testVault';

const names = (vault) => vault.store.getState().documents.map(({ name }) => name);
const statusOf = async (phone, adapters?) => (await phone.launch(adapters)).store.getState().status;
let phone, vault, lease, passport;

const indexPaths = async () => (await phone.disk.list('index')).map((name) => `index/${name}`);
const damageNewestIndex = async () => phone.disk.damage((await indexPaths()).at(-1));

async function expectUntouched(opening) {
  const [files, secret] = [new Map(phone.disk.contents), phone.secret];
  await opening();
  expect([phone.disk.contents, phone.secret]).toEqual([files, secret]);
}

beforeEach(async () => {
  phone = new TestPhone();
  vault = await phone.launch();
  lease = await addDocument(vault, 'Lease');
  const { id: folderId } = await vault.createFolder(lease.collectionId, 'IDs');
  passport = await addDocument(vault, 'Passport', { folderId });
  await phone.settle(vault);
});

describe('a damaged document', () => {
  const copy = (from, to) => phone.disk.contents.set(to, phone.disk.contents.get(from));

  test.each([
    ['changed', () => phone.disk.damage(page(lease, 1))],
    ['cut off', () => phone.disk.contents.delete(page(lease, 1))],
    ['swapped with another page', () => copy(page(lease, 0), page(lease, 1))],
    ['taken from another document', () => copy(page(passport, 1), page(lease, 1))],
  ])('with a page %s says so, and all else works', async (_how, spoil) => {
    spoil();
    vault = await phone.launch();
    await expect(vault.readPage(lease.id, 1)).rejects.toMatchObject({ code: 'documentDamaged' });
    await expect(vault.buildPdf(lease.id)).rejects.toMatchObject({ code: 'documentDamaged' });
    await vault.readPage(lease.id, 0);
    await vault.buildPdf(passport.id);
    await vault.renameDocument(lease.id, 'Broken');
    await vault.deleteDocuments([lease.id]);
    expect(names(vault)).toEqual(['Passport']);
  });

  test('with only its label and a page’s details damaged is whole', async () => {
    const whole = await describeVault(vault);
    phone.disk.damage(`${lease.filePath}/label/1`);
    phone.disk.damage(page(lease, 0, 'details'));
    expect(await describeVault(await phone.launch())).toEqual(whole);
  });
});

describe('a damaged index', () => {
  test('falls back to an equal one, and says so once', async () => {
    await damageNewestIndex();
    const reopened = await phone.launch();
    expect(reopened.store.getState()).toEqual({ ...vault.store.getState(), notice: 'fellBack' });
    expect((await phone.launch()).store.getState()).toEqual(vault.store.getState());
  });

  test('does not bring back a deleted document', async () => {
    await vault.deleteDocuments([lease.id]);
    await phone.settle(vault);
    await damageNewestIndex();
    expect(names(await phone.launch())).toEqual(['Passport']);
  });

  test('keeps a restore', async () => {
    const documents = [{ ...lease, id: 'copy', name: 'Copy', pages: () => testPages(1) }];
    await vault.restore({ ...vault.store.getState(), documents });
    await phone.settle(vault);
    await damageNewestIndex();
    expect(names(await phone.launch())).toEqual(['Lease', 'Passport', 'Copy']);
  });

  test.each([
    ['damaged', (path) => phone.disk.damage(path)],
    ['missing', (path) => phone.disk.contents.delete(path)],
  ])('with both generations %s is rebuilt from the documents', async (_how, spoil) => {
    await vault.renameDocument(lease.id, 'Old lease');
    await vault.preferences.update({ theme: 'dark' });
    await phone.settle(vault);
    const whole = await describeVault(vault);
    (await indexPaths()).forEach(spoil);
    const reopened = await phone.launch();
    expect(reopened.store.getState().notice).toBe('rebuilt');
    expect(reopened.preferences.settings).toEqual(vault.preferences.settings);
    expect(await describeVault(reopened)).toEqual(whole);
  });

  test('still lists pages whose label is lost as well', async () => {
    for (const path of await indexPaths()) phone.disk.damage(path);
    phone.disk.damage(`${passport.filePath}/label/1`);
    const reopened = await phone.launch();
    const [, recovered] = reopened.store.getState().documents;
    expect(recovered).toMatchObject({ name: 'Recovered document', pageCount: 2 });
    expect([...recovered.pageIds].sort()).toEqual([...passport.pageIds].sort());
    expect((await phone.launch()).store.getState().documents).toHaveLength(2);
  });
});

describe('opening touches nothing when', () => {
  test('the key is gone', async () => {
    phone.secret = null;
    await expectUntouched(async () => expect(await statusOf(phone)).toBe('keyGone'));
  });

  test('the key is another one', async () => {
    phone.secret = 'ab'.repeat(32);
    await expectUntouched(async () => expect(await statusOf(phone)).toBe('keyGone'));
  });

  test('the key store throws, and works on the next try', async () => {
    jest.spyOn(phone.keys, 'load').mockRejectedValueOnce(new Error('User interaction is not allowed.'));
    await expectUntouched(async () => {
      const reopened = await phone.launch();
      expect(reopened.store.getState().status).toBe('unavailable');
      await expect(reopened.preferences.update({})).rejects.toMatchObject({ code: 'vaultClosed' });
      expect(await reopened.open()).toBe('ready');
    });
  });

  test('the index has a newer format, although the one before would open', async () => {
    await new SealedRecord(vault.files, 'index', { version: 3, schema: z.any(), previous: 'keep' }).save({});
    await expectUntouched(async () => expect(await statusOf(phone)).toBe('newerFormat'));
  });

  test('another tab has the vault', async () => {
    await expectUntouched(async () => {
      const second = await phone.launch({ claim: async () => false });
      expect(second.store.getState().status).toBe('otherTab');
      await expect(second.eraseEverything()).rejects.toMatchObject({ code: 'vaultClosed' });
    });
  });
});

test('a vault whose key is gone can be erased to start again', async () => {
  phone.secret = null;
  const reopened = await phone.launch();
  expect(await reopened.eraseEverything()).toBe('ready');
  expect((await phone.disk.list('')).sort()).toEqual(['index', 'settings']);
});

test('an erase that a full key store interrupts is never called unavailable, and a retry ends it', async () => {
  jest
    .spyOn(phone.keys, 'create')
    .mockRejectedValueOnce(new Error('No space'))
    .mockRejectedValueOnce(new Error('No space'));
  phone.disk.capacity = 0;
  expect([await vault.eraseEverything(), await vault.open(), await vault.open()]).toEqual([
    'erased',
    'erased',
    'ready',
  ]);
});
