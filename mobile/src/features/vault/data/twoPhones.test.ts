import fc from 'fast-check';
import { versionsOn } from '../domain/versions';
import { orphansOf } from '../testing/describeVault';
import { addDocument, pathOfPage, testPages, TestPhone } from '../testing/testVault';

const color = '#4DABF7';
const stateOf = (vault) => vault.store.getState();
const names = (vault) => stateOf(vault).documents.map(({ name }) => name);
const binned = (vault) => stateOf(vault).bin.map(({ document }) => document.name);
const changesOf = ({ changes }) => changes.map(({ kind, document }) => `${kind} ${document.name}`);

async function backupOf(vault) {
  const state = stateOf(vault);
  const documents = [];
  for (const document of state.documents) {
    const pages = [];
    for (const id of document.pageIds) {
      const full = await vault.pages.read(id);
      pages.push({ full, preview: full, thumbnail: full });
    }
    documents.push({ ...document, version: versionsOn(state)(document), pages: () => pages });
  }
  return { ...state, documents };
}

const send = async (from, to, options?) => to.restore(await backupOf(from), options);

async function addPage(vault, id, mark) {
  const extra = await addDocument(vault, 'Extra', {}, testPages(1, mark));
  await vault.mergeDocuments([id, extra.id], stateOf(vault).documents.find((one) => one.id === id).name);
}

let myPhone, theirPhone, mine, theirs, lease, folder;

async function twoPhones() {
  [myPhone, theirPhone] = [new TestPhone(), new TestPhone()];
  [mine, theirs] = [await myPhone.launch(), await theirPhone.launch()];
  const { id: collectionId } = await mine.createCollection({ name: 'Home', color });
  folder = await mine.createFolder(collectionId, 'Rent');
  lease = await addDocument(mine, 'Lease', { folderId: folder.id });
  await send(mine, theirs);
}

beforeEach(twoPhones);

test('a newer version is taken whatever the clocks say, and what it replaces goes to the bin', async () => {
  myPhone.skipped = -1e9;
  await addPage(mine, lease.id, 'annex');
  const before = stateOf(theirs).documents[0].pageIds;
  expect(changesOf(await send(mine, theirs))).toEqual(['updated Lease']);
  expect(stateOf(theirs).documents[0].pageIds).toEqual([...before, expect.any(String)]);
  expect(changesOf(await send(mine, theirs))).toEqual([]);
  expect(changesOf(await send(theirs, mine))).toEqual([]);

  await theirs.deleteForGood([stateOf(theirs).bin[0].document.id]);
  await theirPhone.settle(theirs);
  expect([await theirs.isWhole(lease.id), orphansOf(theirPhone, theirs)]).toEqual([true, []]);
});

test('an older backup changes nothing', async () => {
  const older = await backupOf(mine);
  await mine.renameDocument(lease.id, 'Old lease');
  expect(changesOf(await mine.restore(older))).toEqual([]);
});

test('changes on both phones that fit together become one document', async () => {
  await theirs.updateDocuments([lease.id], { pinned: true });
  myPhone.skipped = 1000;
  await mine.updateDocuments([lease.id], { name: 'Flat', note: 'Signed' });
  expect(changesOf(await send(mine, theirs))).toEqual(['updated Flat']);
  await send(theirs, mine);
  for (const vault of [mine, theirs])
    expect(stateOf(vault).documents).toMatchObject([{ name: 'Flat', note: 'Signed', pinned: true }]);
});

test.each([1000, -1000])('changes that clash are both kept, once, on both phones (%d ms)', async (skip) => {
  await addPage(theirs, lease.id, 'theirs');
  myPhone.skipped = skip;
  await addPage(mine, lease.id, 'mine');
  expect(changesOf(await send(mine, theirs))).toEqual(['keptBoth Lease (other version)']);
  expect(changesOf(await send(mine, theirs))).toEqual([]);
  await send(theirs, mine);
  await send(mine, theirs);
  for (const vault of [mine, theirs])
    expect([names(vault), binned(vault)]).toEqual([['Lease', 'Lease (other version)'], []]);
});

test('no page that either phone added is ever lost, and the two end up alike', async () => {
  const steps = fc.array(fc.tuple(fc.boolean(), fc.constantFrom('page', 'pin', 'send')), { maxLength: 8 });
  const property = fc.asyncProperty(steps, async (plan) => {
    await twoPhones();
    const marks = [];
    for (const [position, [isMine, step]] of plan.entries()) {
      myPhone.skipped = theirPhone.skipped = position * 1000;
      const [vault, other] = isMine ? [mine, theirs] : [theirs, mine];
      if (step === 'send') await send(vault, other);
      if (step === 'pin') await vault.updateDocuments([lease.id], { pinned: true });
      if (step === 'page') await addPage(vault, lease.id, `mark${marks.push(`mark${marks.length + 1}`)}`);
    }
    await send(mine, theirs);
    await send(theirs, mine);
    await send(mine, theirs);
    expect(changesOf(await send(theirs, mine))).toEqual([]);
    for (const vault of [mine, theirs]) {
      const pages = (await backupOf(vault)).documents.flatMap((document) => document.pages());
      const held = Buffer.concat(pages.map(({ full }) => full.jpeg)).toString();
      for (const mark of marks) expect(held).toContain(mark);
    }
    expect(names(mine).sort()).toEqual(names(theirs).sort());
  });
  await fc.assert(property, { seed: 15, numRuns: 40 });
});

test('a deleted document is named and left out, and comes back when asked for', async () => {
  await theirs.deleteCollection(folder.collectionId);
  await theirs.deleteForGood([lease.id]);
  expect(await send(mine, theirs)).toMatchObject({ changes: [], deleted: ['Lease'] });
  expect(stateOf(theirs)).toMatchObject({ collections: [], folders: [] });
  expect(changesOf(await send(mine, theirs, { bringBack: true }))).toEqual(['added Lease']);
  expect(stateOf(theirs).documents).toMatchObject([{ folderId: folder.id }]);
});

test('a deleted folder never comes back, and a new empty one is added', async () => {
  await theirs.deleteFolder(folder.id);
  await addDocument(mine, 'Receipt', { folderId: folder.id });
  await mine.createFolder(folder.collectionId, 'Bills');
  await send(mine, theirs);
  expect(stateOf(theirs)).toMatchObject({
    folders: [{ name: 'Bills' }],
    documents: [{ folderId: null }, { name: 'Receipt', folderId: null }],
  });
});

test('a collection that joined its namesake makes no twin after a rename', async () => {
  const third = await new TestPhone().launch();
  const { id } = await third.createCollection({ name: 'home', color });
  await send(mine, third);
  await third.updateCollection(id, { name: 'Flat', color });
  await addDocument(mine, 'Receipt');
  await send(mine, third);
  expect(stateOf(third)).toMatchObject({
    collections: [{ name: 'Flat' }],
    documents: [{ collectionId: id }, { collectionId: id }],
  });
});

test('an older backup repairs a page without undoing later edits, and is no change to pass on', async () => {
  const older = await backupOf(mine);
  await addPage(mine, lease.id, 'annex');
  await send(mine, theirs);
  myPhone.disk.damage(pathOfPage(lease, 1));
  const report = await mine.restore(older);
  expect([changesOf(report), [...report.replaced.keys()]]).toEqual([['repaired Lease'], [lease.pageIds[1]]]);
  expect([stateOf(mine).documents[0].pageCount, await mine.isWhole(lease.id)]).toEqual([3, true]);
  await theirs.renameDocument(lease.id, 'Flat');
  expect(changesOf(await send(theirs, mine))).toEqual(['updated Flat']);
});

test('a document that was backed up damaged never replaces a whole one', async () => {
  await mine.renameDocument(lease.id, 'Flat');
  const backup = await backupOf(mine);
  backup.documents = [{ ...backup.documents[0], incomplete: true, pages: () => testPages(1) }];
  expect(changesOf(await mine.restore(backup))).toEqual([]);
  await theirs.restore(backup);
  await theirs.restore(backup);
  expect(names(theirs)).toEqual(['Lease', 'Flat (incomplete)']);
});
