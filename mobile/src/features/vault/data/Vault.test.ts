import { orphansOf } from '../testing/describeVault';
import { addDocument, openTestVault, pathOfPage, testPages, TestPhone } from '../testing/testVault';

const color = '#4DABF7';
const refusal = (code) => expect.objectContaining({ code });
const names = (items) => items.map(({ name }) => name);

test('everything saved is there after a relaunch', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  const maya = await vault.createCollection({ name: ' Maya ', color });
  const ids = await vault.createFolder(maya.id, 'IDs');
  const pages = testPages(3);
  const { id } = await addDocument(vault, 'Passport', { folderId: ids.id }, pages);
  await vault.preferences.update({ theme: 'dark' });
  await vault.preferences.updateEntitlement({ premium: true });

  const reopened = await phone.launch();
  expect(reopened.store.getState()).toEqual(vault.store.getState());
  expect(reopened.store.getState()).toMatchObject({
    status: 'ready',
    notice: null,
    collections: [{ name: 'Maya' }],
    documents: [{ name: 'Passport', folderId: ids.id, pageCount: 3 }],
  });
  expect(reopened.preferences).toMatchObject({
    entitlement: { premium: true, uploadsUsed: 1 },
    settings: { theme: 'dark' },
  });
  for (const kind of ['full', 'preview', 'thumbnail']) {
    expect(await reopened.readPage(id, 2, kind)).toEqual(pages[2][kind]);
  }
});

test('opening reads only the index and the settings, and a page only its own file', async () => {
  const phone = new TestPhone();
  const lease = await addDocument(await phone.launch(), 'Lease');
  phone.disk.log.length = 0;
  const vault = await phone.launch();
  await vault.readPage(lease.id, 1);
  expect(phone.disk.log.filter((line) => !line.startsWith('list'))).toEqual([
    'read index/3',
    'read settings/1',
    `read ${pathOfPage(lease, 1)}`,
  ]);
});

test.each([1, 50])('the listed size of %i pages is that of the PDF, to 300 bytes a page', async (count) => {
  const vault = await openTestVault();
  const { id, sizeBytes } = await addDocument(vault, 'Lease', {}, testPages(count));
  expect(Math.abs((await vault.buildPdf(id)).length - sizeBytes)).toBeLessThan(300 * count);
});

test('a double tap and a later retry save one document', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  await vault.createCollection({ name: 'Maya', color });
  const save = (into) => addDocument(into, 'Lease', { id: 'draft-1' });
  const [first, second] = await Promise.all([save(vault), save(vault)]);
  expect([second, await save(await phone.launch())]).toEqual([first, first]);
  await phone.settle(vault);
  expect(orphansOf(phone, vault)).toEqual([]);
});

test('a deleted folder hands its documents to the collection, and a deleted collection sends its own to the bin', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  const maya = await vault.createCollection({ name: 'Maya', color });
  const folder = await vault.createFolder(maya.id, 'IDs');
  await vault.createFolder(maya.id, 'Rent');
  await addDocument(vault, 'Passport', { folderId: folder.id });
  await vault.deleteFolder(folder.id);
  expect(vault.store.getState().documents).toMatchObject([{ collectionId: maya.id, folderId: null }]);

  await vault.deleteCollection(maya.id);
  expect(vault.store.getState()).toMatchObject({
    folders: [],
    documents: [],
    bin: [{ document: { name: 'Passport' } }],
  });
  expect(vault.preferences.entitlement.uploadsUsed).toBe(0);
});

test('names are unique among collections, and among the folders of one collection', async () => {
  const vault = await openTestVault();
  const zoe = await vault.createCollection({ name: 'Zoë', color });
  const sam = await vault.createCollection({ name: 'Sam', color });
  await expect(vault.createCollection({ name: 'ZOE\u0308 ', color })).rejects.toEqual(
    refusal('collectionNameTaken'),
  );
  await expect(vault.updateCollection(sam.id, zoe)).rejects.toEqual(refusal('collectionNameTaken'));
  await vault.updateCollection(sam.id, { name: 'SAM', color });
  await vault.createFolder(zoe.id, 'IDs');
  await vault.createFolder(sam.id, 'IDs');
  await expect(vault.createFolder(sam.id, 'ids')).rejects.toEqual(refusal('folderNameTaken'));
  expect(names(vault.store.getState().collections)).toEqual(['Zoë', 'SAM']);
});

test.each([
  ['nameEmpty', { name: '  ' }, 1],
  ['nameOver80', { name: 'x'.repeat(81) }, 1],
  ['collectionMissing', { collectionId: 'gone' }, 1],
  ['folderMissing', { folderId: 'gone' }, 1],
  ['documentPageCount', {}, 0],
  ['documentPageCount', {}, 501],
])('a save is refused with %s and leaves no file', async (code, details, pageCount) => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  await expect(addDocument(vault, 'Lease', details, testPages(pageCount))).rejects.toEqual(refusal(code));
  expect((await phone.disk.list('')).sort()).toEqual(['index', 'settings']);
});

test('a document cannot be moved into the folder of another collection, or read past its end', async () => {
  const vault = await openTestVault();
  const { id, collectionId } = await addDocument(vault, 'Lease');
  const sam = await vault.createCollection({ name: 'Sam', color });
  const { id: folderId } = await vault.createFolder(sam.id, 'Rent');
  await expect(vault.moveDocuments([id], { collectionId, folderId })).rejects.toEqual(
    refusal('folderMissing'),
  );
  await expect(vault.readPage(id, 2)).rejects.toEqual(refusal('documentPageMissing'));
});

test('a setting that could not be read back is refused', async () => {
  const vault = await openTestVault();
  await expect(vault.preferences.update({ theme: 'sepia' })).rejects.toThrow('theme');
});

test('erasing removes every file and the key, and leaves a new vault open', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  await addDocument(vault, 'Lease');
  await vault.files.write('links/1', Uint8Array.of(1));
  const { secret } = phone;
  const { deviceId } = vault.preferences.settings;

  expect(await vault.eraseEverything()).toBe('ready');
  expect([...phone.disk.contents.keys()]).toEqual(['index/1', 'settings/1']);
  expect(phone.secret).not.toBe(secret);
  expect(vault.preferences.settings.deviceId).not.toBe(deviceId);
  await addDocument(vault, 'Passport');
  expect(names((await phone.launch()).store.getState().documents)).toEqual(['Passport']);
});

test('no stored file or path holds a name, or a JPEG or PDF header', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  const { id, collectionId } = await addDocument(vault, 'Passport');
  await vault.createFolder(collectionId, 'Insurance');
  await vault.buildPdf(id);
  expect(phone.filesIn('pages')).toHaveLength(8);
  for (const [path, bytes] of phone.disk.contents) {
    expect(path + Buffer.from(bytes).toString('latin1')).not.toMatch(
      /Passport|Maya|Insurance|JFIF|%PDF|\xff\xd8\xff\xc0/,
    );
  }
});

test('a new collection comes with its folders, or not at all', async () => {
  const vault = await openTestVault();
  await expect(vault.createCollection({ name: 'Sam', color }, ['IDs', 'ids'])).rejects.toEqual(
    refusal('folderNameTaken'),
  );
  await vault.createCollection({ name: 'Sam', color }, ['IDs', 'Health']);
  expect(names(vault.store.getState().folders)).toEqual(['IDs', 'Health']);
});

test('a batch is one write, and none if one of its documents is gone', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  const ids = [(await addDocument(vault, 'A')).id, (await addDocument(vault, 'B')).id];
  const place = { collectionId: (await vault.createCollection({ name: 'Sam', color })).id, folderId: null };
  phone.disk.log.length = 0;
  await expect(vault.moveDocuments([...ids, 'gone'], place)).rejects.toEqual(refusal('documentMissing'));
  await vault.moveDocuments(ids, place);
  expect(phone.disk.log.filter((line) => line.startsWith('write'))).toHaveLength(1);
  expect(vault.store.getState().documents).toMatchObject([{ ...place, revision: 1 }, place]);
});

test('details are checked, kept through other changes, and cleared when empty', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  const { id } = await addDocument(vault, 'Passport');
  await expect(vault.updateDocuments([id], { expiresOn: '2031-02-30' })).rejects.toEqual(refusal('notADay'));
  await expect(vault.updateDocuments([id], { note: 'x'.repeat(2001) })).rejects.toEqual(
    refusal('noteTooLong'),
  );
  await vault.updateDocuments([id], { note: ' In the safe ', expiresOn: '2031-05-20', pinned: true });
  await vault.updateDocuments([id], { pinned: false });
  const [document] = (await phone.launch()).store.getState().documents;
  expect(document).toMatchObject({ note: 'In the safe', expiresOn: '2031-05-20' });
  expect(document).not.toHaveProperty('pinned');
});

test('merging copies no picture, and keeps every page and note, and the first expiry', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  const front = await addDocument(vault, 'Front', { note: 'Blue', expiresOn: '2031-01-01' });
  const back = await addDocument(vault, 'Back', { note: 'Torn', expiresOn: '2029-01-01' });
  const pictures = phone.filesIn('pages');
  const merged = await vault.mergeDocuments([back.id, front.id], 'Card');
  await phone.settle(vault);
  expect(vault.store.getState().documents).toEqual([merged]);
  expect(merged).toMatchObject({ id: back.id, name: 'Card', note: 'Torn\n\nBlue', expiresOn: '2029-01-01' });
  expect(merged.pageIds).toEqual([...back.pageIds, ...front.pageIds]);
  expect(phone.filesIn('pages')).toEqual(pictures);
});
