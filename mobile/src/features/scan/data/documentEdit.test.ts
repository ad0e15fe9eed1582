import { orphansOf } from '@/features/vault/testing/describeVault';
import { addDocument, TestPhone } from '@/features/vault/testing/testVault';
import { FAULTS } from '@/infrastructure/storage/testing/MemoryFileStore';
import { powerCutsOf } from '@/infrastructure/storage/testing/powerCuts';
import { hasEdits, touchedPageIds } from '../domain/documentEdit';
import {
  emptyInbox,
  FOUND,
  launchDraft,
  photos,
  savedPages,
  saveDraft,
  textOf,
  whenState,
} from '../testing/testDraft';

const AS_SAVED = [['a colour 0', 'b colour 0', 'c colour 0']];
let phone, app, lease;

const editState = () => app.edit.store.getState();
const idAt = (index) => editState().pages[index].id;
const saveEdit = (options = {}) => app.edit.saveEdit(options, jest.fn());
const words = ({ vault } = app) =>
  Promise.all(
    vault.store.getState().documents.map(async (one) => (await savedPages(vault, one)).map(textOf)),
  );

beforeEach(async () => {
  phone = new TestPhone();
  app = await launchDraft(phone);
  await app.draft.add(photos('a', 'b', 'c'), 'scan');
  lease = await saveDraft(app);
  await phone.settle(app.vault);
  await app.edit.beginEdit(lease.id);
});

test('an edit outlives a kill beside a scan, changes nothing until it is saved, and redraws only what changed', async () => {
  expect(editState().pages[0]).toMatchObject({ crop: FOUND, filter: 'colour' });
  await app.draft.add(photos('other'), 'scan');
  await app.edit.edit(idAt(0), { filter: 'bw' });
  await app.edit.remove(idAt(1));
  await app.edit.add(photos('d'), 'scan');
  await app.edit.move(idAt(1), 0);

  app = await launchDraft(phone);
  expect(await words()).toEqual(AS_SAVED);
  expect(touchedPageIds(editState())).toEqual(lease.pageIds.slice(0, 2));
  const { document, replaced } = await saveEdit();
  expect(await words()).toEqual([['c colour 0', 'a bw 0', 'd colour 0']]);
  expect(document).toMatchObject({ id: lease.id, revision: 1, pageCount: 3 });
  expect([document.pageIds[0], [...replaced]]).toEqual([
    lease.pageIds[2],
    [[lease.pageIds[0], document.pageIds[1]]],
  ]);

  await app.draft.discard();
  await phone.settle(app.vault);
  expect([editState().editing, orphansOf(phone, app.vault)]).toEqual([null, []]);
});

test('a page that is edited back is the saved page, and a cancelled edit leaves no file', async () => {
  await app.edit.rotate(idAt(0), 'left');
  expect([hasEdits(editState()), editState().pages[0].rotation]).toEqual([true, 270]);
  await app.edit.rotate(idAt(0), 'right');
  expect(hasEdits(editState())).toBe(false);
  await app.edit.add(photos('d'), 'scan', { replacing: idAt(1) });
  await app.edit.discard();
  await phone.settle(app.vault);
  expect([await words(), orphansOf(phone, app.vault)]).toEqual([AS_SAVED, []]);
});

test('pages are split off beside the document, and it cannot be left with none', async () => {
  const all = { name: 'All', pages: [0, 1, 2].map(idAt) };
  await expect(saveEdit({ splitOff: all })).rejects.toMatchObject({ code: 'documentPageCount' });
  const { splitOff } = await saveEdit({ splitOff: { name: 'Annex', pages: [idAt(1)] } });
  expect(splitOff).toMatchObject({ name: 'Annex', collectionId: lease.collectionId });
  expect(await words()).toEqual([['a colour 0', 'c colour 0'], ['b colour 0']]);
});

test('pages that the document gained meanwhile are kept', async () => {
  const annex = await addDocument(app.vault, 'Annex');
  await app.vault.mergeDocuments([lease.id, annex.id], 'Lease');
  await app.edit.remove(idAt(0));
  expect((await saveEdit()).document.pageIds).toEqual([...lease.pageIds.slice(1), ...annex.pageIds]);
});

test('an edit waits while its document is in the bin, and goes with it for good', async () => {
  await app.edit.rotate(idAt(0));
  await app.vault.deleteDocuments([lease.id]);
  expect(editState().pages).toHaveLength(3);
  await app.vault.deleteForGood([lease.id]);
  await whenState(app.edit, ({ editing }) => editing === null);
  await phone.settle(app.vault);
  expect([app.vault.drafts.list('edit'), orphansOf(phone, app.vault)]).toEqual([[], []]);
});

test('dropping the photos frees their space, and a page is then edited from its own picture', async () => {
  await app.edit.discard();
  const before = await app.vault.spaceUsed();
  await app.vault.dropPhotos();
  expect(before.photos).toBeGreaterThan(0);
  expect(await app.vault.spaceUsed()).toEqual({ total: before.total - before.photos, photos: 0 });

  await app.edit.beginEdit(lease.id);
  expect(editState().pages[0]).toMatchObject({ photoId: null, filter: 'original' });
  await app.edit.rotate(idAt(0));
  await saveEdit();
  expect((await words())[0][0]).toBe('a colour 0 original 90');
});

test('photos chosen while Android ended the app join the edit that asked for them, in their place', async () => {
  app.inbox.choose.mockReturnValue(new Promise(() => {}));
  void app.edit.importPhotos({ before: idAt(1) });
  await whenState(app.edit, ({ choosing }) => choosing);
  const inbox = emptyInbox();
  inbox.recover.mockResolvedValueOnce(photos('x', 'y'));
  app = await launchDraft(phone, { inbox });
  expect([app.pages(), inbox.recover.mock.calls]).toEqual([[], [[{ sweep: true }]]]);

  inbox.recover.mockResolvedValueOnce(photos('for the scan'));
  app = await launchDraft(phone, { inbox });
  await saveEdit();
  expect(await words()).toEqual([['a', 'x', 'y', 'b', 'c'].map((name) => `${name} colour 0`)]);
  expect(app.pages()).toHaveLength(1);
});

describe('an edit with a split is all or nothing', () => {
  const EDITED = [['a bw 0', 'b colour 0'], ['c colour 0']];
  const save = () => saveEdit({ splitOff: { name: 'Annex', pages: [idAt(2)] } });

  beforeEach(async () => {
    app.edit.pause();
    await app.edit.edit(idAt(0), { filter: 'bw' });
    phone.wait();
  });

  async function expectSavedOrWaiting(disk) {
    app = await launchDraft(phone.clone(disk));
    expect(await words()).toEqual(editState().editing ? AS_SAVED : EDITED);
    if (editState().editing) await save();
    expect(await words()).toEqual(EDITED);
  }

  test.each(FAULTS)('after "%s" at each file operation', async (fault) => {
    expect.hasAssertions();
    for (let step = 0, isOver = false; !isOver; step++) {
      const copy = phone.clone();
      app = await launchDraft(copy);
      const faultAt = copy.disk.log.length + step;
      copy.disk.failAfter(step, fault);
      await Promise.allSettled([save()]);
      isOver = copy.disk.log.length <= faultAt;
      await expectSavedOrWaiting(copy.disk.clone());
    }
  });

  test('after a power cut', async () => {
    expect.hasAssertions();
    app = await launchDraft(phone);
    await save();
    for (const disk of powerCutsOf(phone.disk, { singly: true })) await expectSavedOrWaiting(disk);
  });
});

describe('a power cut that spoils a drawn page and spares later changes', () => {
  async function relaunchWithout(...pageIds) {
    const disk = phone.disk.afterPowerCut((path) =>
      pageIds.some((id) => path.startsWith(`pages/${id}/`)) ? 'empty' : 'whole',
    );
    phone = phone.clone(disk);
    app = await launchDraft(phone);
    while (editState().editing) await app.edit.discard();
    await phone.settle(app.vault);
  }

  test('undoes both of two edits, back to the page that was whole', async () => {
    await app.edit.rotate(idAt(0));
    const first = await saveEdit();
    await app.edit.beginEdit(lease.id);
    await app.edit.rotate(idAt(0));
    const second = await saveEdit();
    await relaunchWithout(first.document.pageIds[0], second.document.pageIds[0]);
    expect(await words()).toEqual(AS_SAVED);
  });

  test('keeps the pages that were split off from a document that has been deleted since', async () => {
    await app.edit.rotate(idAt(0));
    const { document } = await saveEdit({ splitOff: { name: 'Annex', pages: [idAt(2)] } });
    await app.vault.deleteDocuments([lease.id]);
    await relaunchWithout(document.pageIds[0]);
    expect(await words()).toEqual([['c colour 0']]);
  });
});
