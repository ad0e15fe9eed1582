import { daysLeftInBin } from '../domain/bin';
import { addDocument, TestPhone } from '../testing/testVault';

const DAY = 86_400_000;
let phone, vault, folder, passport;

const state = () => vault.store.getState();

async function openAfter(days) {
  phone.wait(days * DAY);
  vault = await phone.launch();
  await vault.tidy();
  return state().bin.map((entry) => daysLeftInBin(entry, Date.now() + phone.skipped));
}

beforeEach(async () => {
  phone = new TestPhone();
  vault = await phone.launch();
  folder = await vault.createFolder((await vault.createCollection({ name: 'Maya', color: 'red' })).id, 'IDs');
  passport = await addDocument(vault, 'Passport', { folderId: folder.id });
  await vault.deleteDocuments([passport.id]);
});

test('a deleted document frees its place, cannot be read as one, and comes back as it was', async () => {
  expect(vault.preferences.entitlement.uploadsUsed).toBe(0);
  await expect(vault.readPage(passport.id, 0)).rejects.toMatchObject({ code: 'documentMissing' });
  await phone.settle(vault);
  await vault.restoreFromBin([passport.id]);
  expect(state()).toMatchObject({ documents: [passport], bin: [] });
  expect(vault.preferences.entitlement.uploadsUsed).toBe(1);
  expect(await vault.isWhole(passport.id)).toBe(true);
});

test('after its folder is gone it comes back to the collection, and replaces no namesake', async () => {
  await vault.deleteFolder(folder.id);
  await addDocument(vault, 'Passport');
  await vault.restoreFromBin([passport.id]);
  expect(state()).toMatchObject({ folders: [], documents: [{}, { id: passport.id, folderId: null }] });
});

test('after its collection is gone it brings that back, or joins a new one of that name', async () => {
  await vault.deleteCollection(folder.collectionId);
  await vault.restoreFromBin([passport.id]);
  expect(state()).toMatchObject({
    collections: [{ name: 'Maya' }],
    folders: [folder],
    documents: [passport],
  });

  await vault.deleteCollection(folder.collectionId);
  const { id } = await vault.createCollection({ name: 'maya', color: 'blue' });
  await vault.restoreFromBin([passport.id]);
  expect(state()).toMatchObject({ collections: [{ id }], documents: [{ collectionId: id }] });
});

test('it goes for good after 30 days', async () => {
  expect([await openAfter(1), await openAfter(26), await openAfter(2)]).toEqual([[29], [3], [1]]);
  expect(await openAfter(1)).toEqual([]);
  expect(phone.filesIn('pages', 'documents')).toEqual([]);
});

test('a clock set forward leaves three days, and setting it right gives back the rest', async () => {
  expect([await openAfter(365), await openAfter(1)]).toEqual([[3], [2]]);
  expect(await openAfter(-365)).toEqual([29]);
  expect(await openAfter(365)).toEqual([3]);
});

test('a backup that brings it back leaves its twin in the bin', async () => {
  const pictures = { full: await vault.pages.read(passport.pageIds[0]) };
  const pages = () => [{ ...pictures, preview: pictures.full, thumbnail: pictures.full }];
  await vault.restore({ ...state(), documents: [{ ...passport, pages }] }, { bringBack: true });
  await vault.restoreFromBin([state().bin[0].document.id]);
  expect(state().documents.map(({ pageCount }) => pageCount)).toEqual([1, 2]);
});

test('what was deleted for good is not back in the bin, without its pages, after a power cut', async () => {
  phone.disk.unsynced.clear();
  await vault.deleteForGood([passport.id]);
  vault = await phone.clone(phone.disk.afterPowerCut(() => 'gone')).launch();
  expect(state()).toMatchObject({ documents: [], bin: [] });
});
