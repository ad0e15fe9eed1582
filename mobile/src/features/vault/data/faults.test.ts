import { FAULTS } from '@/infrastructure/storage/testing/MemoryFileStore';
import { powerCutsOf } from '@/infrastructure/storage/testing/powerCuts';
import { describeVault, orphansOf } from '../testing/describeVault';
import { addDocument, pathOfPage, testPages, TestPhone } from '../testing/testVault';

const color = '#4DABF7';
const base = new TestPhone();
let maya, sam, ids, passport, visa, lease, ticket, before;

beforeAll(async () => {
  const vault = await base.launch();
  maya = await vault.createCollection({ name: 'Maya', color });
  sam = await vault.createCollection({ name: 'Sam', color });
  ids = await vault.createFolder(maya.id, 'IDs');
  passport = await addDocument(vault, 'Passport', { folderId: ids.id }, testPages(1, 'passport'));
  visa = await addDocument(vault, 'Visa', { folderId: ids.id }, testPages(1, 'visa'));
  lease = await addDocument(vault, 'Lease', { collectionId: sam.id }, testPages(1, 'lease'));
  const torn = await addDocument(vault, 'Torn', { id: 'Torn', collectionId: sam.id }, testPages(1, 'Torn'));
  ticket = await addDocument(vault, 'Ticket', {}, testPages(1, 'ticket'));
  await vault.deleteDocuments([ticket.id]);
  await base.settle(vault);
  base.disk.damage(pathOfPage(torn, 0));
  before = await describeVault(vault);
});

const backup = () => ({
  collections: [{ id: 'gran', name: 'Gran', color, createdAt: 1, updatedAt: 2 }],
  folders: [{ id: 'health', collectionId: 'gran', name: 'Health', createdAt: 3 }],
  documents: ['Card', 'Torn'].map((name) => ({
    ...{ id: name, name, collectionId: 'gran', folderId: 'health', source: 'import', createdAt: 4 },
    pages: () => testPages(1, name),
  })),
});

const operations = {
  'saving a document': (vault) => addDocument(vault, 'Bill', { id: 'bill', folderId: ids.id }),
  'renaming a document': (vault) => vault.renameDocument(passport.id, 'Old passport'),
  'merging documents': (vault) => vault.mergeDocuments([visa.id, lease.id], 'Both'),
  'taking a document out of the bin': (vault) => vault.restoreFromBin([ticket.id]),
  'deleting for good': (vault) => vault.deleteForGood([ticket.id]),
  'moving documents': (vault) =>
    vault.moveDocuments([passport.id, visa.id], { collectionId: sam.id, folderId: null }),
  'deleting a document': (vault) => vault.deleteDocuments([passport.id]),
  'renaming a folder': (vault) => vault.renameFolder(ids.id, 'Papers'),
  'deleting a folder': (vault) => vault.deleteFolder(ids.id),
  'renaming a collection': (vault) => vault.updateCollection(maya.id, { name: 'Mia', color }),
  'deleting a collection': (vault) => vault.deleteCollection(maya.id),
  'changing a setting': (vault) => vault.preferences.update({ theme: 'dark' }),
  'restoring a new document and a damaged one': (vault) => vault.restore(backup()),
  'erasing everything': async (vault) => {
    if ((await vault.eraseEverything()) !== 'ready') throw new Error('Not finished');
  },
};

/** Runs the operation and the tidying after it on a copy of the phone, and then gives it a working disk again. */
async function attempt(operation, step?, fault?) {
  const phone = base.clone();
  const vault = await phone.launch();
  const start = phone.disk.log.length;
  if (fault) phone.disk.failAfter(step, fault);
  const [{ status }] = await Promise.allSettled([operation(vault)]);
  // A folder that is deleted on a full disk is gone from the index only once there is room again.
  if (fault === 'full') phone.disk.capacity = Infinity;
  await Promise.allSettled([phone.settle(vault)]);
  phone.disk.restart();
  return { phone, vault, resolved: status === 'fulfilled', steps: phone.disk.log.length - start };
}

describe.each(Object.entries(operations))('%s', (_name, operation) => {
  let after, steps;

  beforeAll(async () => {
    const clean = await attempt(operation);
    steps = clean.steps;
    after = await describeVault(clean.vault);
    expect(after).not.toEqual(before);
  });

  test.each(FAULTS)(
    '"%s" at each file operation leaves the old vault or the new, and no orphan',
    async (fault) => {
      for (let step = 0; step < steps; step++) {
        const { phone, vault, resolved } = await attempt(operation, step, fault);
        const relaunched = phone.clone();
        const reopened = await relaunched.launch();
        const found = await describeVault(reopened);
        expect(resolved ? [after] : [before, after]).toContainEqual(found);
        await relaunched.settle(reopened);
        expect([orphansOf(relaunched, reopened), await describeVault(reopened)]).toEqual([[], found]);

        if (fault.startsWith('crash') || vault.store.getState().status !== 'ready') continue;
        // The app lived on, so what it shows must be true, and a second try must work.
        expect(await describeVault(vault)).toEqual(resolved ? after : before);
        if (!resolved) await operation(vault);
        expect(await describeVault(await phone.launch())).toEqual(after);
      }
    },
  );

  test('after a crash at each step, every index that opens finds all its files', async () => {
    for (let step = 0; step < steps; step++) {
      const { phone } = await attempt(operation, step, 'crashAfter');
      const generations = await phone.disk.list('index');
      if (generations.length < 2) continue;
      phone.disk.damage(`index/${Math.max(...generations.map(Number))}`);
      expect([before, after]).toContainEqual(await describeVault(await phone.launch()));
    }
  });

  test('a power cut that takes any of the last writes leaves the old vault or the new', async () => {
    const phone = base.clone();
    const vault = await phone.launch();
    await operation(vault);
    const cuts = powerCutsOf(phone.disk);
    phone.wait();
    await vault.tidy();
    for (const disk of [...cuts, ...powerCutsOf(phone.disk)]) {
      expect([before, after]).toContainEqual(await describeVault(await phone.clone(disk).launch()));
    }
  });
});

test('a crash at each step of the very first opening leaves a vault that opens', async () => {
  for (let step = 0; step < 12; step++) {
    const phone = new TestPhone();
    phone.disk.failAfter(step, 'crashHalfWay');
    await phone.launch();
    phone.disk.restart();
    expect((await phone.launch()).store.getState().status).toBe('ready');
  }
});

describe.each([
  ['has no room left', (disk) => (disk.capacity = disk.usedBytes)],
  ['takes no byte even when files are removed', (disk) => (disk.capacity = 0)],
])('on a disk that %s', (_how, fill) => {
  test.each(['deleting a document', 'deleting for good'])('%s works, and lasts', async (name) => {
    const phone = base.clone();
    fill(phone.disk);
    await operations[name](await phone.launch());
    const after = await describeVault((await attempt(operations[name])).vault);
    expect(await describeVault(await phone.launch())).toEqual(after);
  });

  test('deleting a collection and emptying the bin frees the room of its pages at once', async () => {
    const phone = base.clone();
    fill(phone.disk);
    const vault = await phone.launch();
    await vault.deleteCollection(maya.id);
    await vault.deleteForGood(vault.store.getState().bin.map(({ document }) => document.id));
    expect(orphansOf(phone, vault)).toEqual([]);
    expect((await phone.launch()).store.getState()).toMatchObject({
      documents: [{ name: 'Lease' }, { name: 'Torn' }],
      bin: [],
    });
  });

  test('a save says so and leaves nothing, and erasing works', async () => {
    const phone = base.clone();
    fill(phone.disk);
    const vault = await phone.launch();
    await expect(addDocument(vault, 'Bill')).rejects.toMatchObject({ code: 'storageFull' });
    expect(orphansOf(phone, vault)).toEqual([]);
    expect(await vault.eraseEverything()).toBe('ready');
    expect(phone.filesIn('documents', 'pages')).toEqual([]);
  });
});
