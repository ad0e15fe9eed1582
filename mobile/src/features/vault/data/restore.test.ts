import { describeVault, orphansOf } from '../testing/describeVault';
import { addDocument, openTestVault, pathOfPage, testPages, TestPhone } from '../testing/testVault';

const collection = { id: 'c', name: 'Maya', color: '#FF9500', createdAt: 1, updatedAt: 2 };
const folder = { id: 'f', collectionId: 'c', name: 'IDs', createdAt: 3 };
const details = {
  name: 'Passport',
  collectionId: 'c',
  folderId: 'f',
  source: 'import',
  createdAt: 4,
  updatedAt: 5,
};
const document = (id, pages = () => testPages(2)) => ({ ...details, id, pages });
const backupOf = (...documents) => ({ collections: [collection], folders: [folder], documents });
const restored = async (vault, backup) =>
  (await vault.restore(backup)).changes.map((change) => change.document);

test('ids and dates are kept, no id becomes a path, and a second restore adds nothing', async () => {
  const vault = await openTestVault();
  const backup = backupOf(document('../index'), document('../index'));
  const filePath = expect.stringMatching(/^documents\/[0-9a-f]{24}$/);
  expect(await restored(vault, backup)).toMatchObject([{ ...details, id: '../index', filePath }]);
  const state = vault.store.getState();
  expect(state).toMatchObject({ collections: [collection], folders: [folder] });
  expect(await restored(vault, backup)).toEqual([]);
  expect(vault.store.getState()).toEqual(state);
  expect(await vault.files.list('documents')).toHaveLength(1);
});

test('a collection and a folder join those of the same name', async () => {
  const vault = await openTestVault();
  const { collectionId } = await addDocument(vault, 'Lease');
  const { id: folderId } = await vault.createFolder(collectionId, 'ids');
  expect(await restored(vault, backupOf(document('d')))).toMatchObject([{ collectionId, folderId }]);
  expect(vault.store.getState().collections).toHaveLength(1);
});

test.each(['full', 'thumbnail'])(
  'a document whose %s picture is damaged is repaired where it now is',
  async (piece) => {
    const phone = new TestPhone();
    const vault = await phone.launch();
    const [first] = await restored(vault, backupOf(document('d')));
    const sam = await vault.createCollection({ name: 'Sam', color: '#FF9500' });
    await vault.moveDocuments(['d'], { collectionId: sam.id, folderId: null });
    await vault.renameDocument('d', 'Old passport');
    const whole = await describeVault(vault);
    phone.disk.damage(pathOfPage(first, 1, piece));

    expect(await restored(vault, backupOf(document('d')))).toMatchObject([{ id: 'd', name: 'Old passport' }]);
    expect(await describeVault(await phone.launch())).toEqual(whole);
    await phone.settle(vault);
    expect(orphansOf(phone, vault)).toEqual([]);
  },
);

test('a restore that is cancelled half way changes nothing', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  const cancel = () => {
    throw new Error('Cancelled');
  };
  await expect(vault.restore(backupOf(document('a'), document('b', cancel)))).rejects.toThrow('Cancelled');
  expect((await phone.disk.list('')).sort()).toEqual(['index', 'settings']);
  expect((await phone.launch()).store.getState()).toMatchObject({ collections: [], documents: [] });
});
