import { TestPhone } from '@/features/vault/testing/testVault';
import { describeError } from '@/infrastructure/localization/translate';
import { isFinished } from '../domain/draft';
import { WHOLE_PHOTO } from '../domain/quad';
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
import { pageTotal } from './DraftStorage';

let phone, app, draft;

beforeEach(async () => {
  phone = new TestPhone();
  app = await launchDraft(phone);
  draft = app.draft;
});

const idAt = (index) => app.pages()[index].id;
const finished = () => whenState(app.draft, ({ pages }) => pages.every(isFinished));
const savedWords = async () => (await savedPages(app.vault, await saveDraft(app))).map(textOf);
const refusals = () => draft.store.getState().refusals.map(describeError);
async function settledFiles(...folders) {
  await phone.settle(app.vault);
  return phone.filesIn(...folders);
}

function holdNext(step) {
  const real = step.getMockImplementation();
  return new Promise((started) =>
    step.mockImplementationOnce((...input) => new Promise((go) => started(go)).then(() => real(...input))),
  );
}

test('order, edits and the typed name outlive a kill', async () => {
  await draft.add(photos('a', 'b', 'c', 'd'), 'scan');
  await draft.rotate(idAt(0));
  await draft.edit(idAt(1), { filter: 'bw', crop: WHOLE_PHOTO });
  await draft.remove(idAt(2));
  await draft.move(idAt(2), 0);
  await draft.keepFiling({ name: 'Lease' });

  app = await launchDraft(phone);
  await finished();

  expect(app.draft.store.getState().filing).toEqual({ name: 'Lease' });
  expect(app.pages()).toMatchObject([
    { index: 0, crop: FOUND },
    { index: 1, crop: FOUND },
    { index: 2, crop: WHOLE_PHOTO },
  ]);
  expect(await savedWords()).toEqual(['d colour 0', 'a colour 90', 'b bw 0']);
  expect(await settledFiles('draft')).toEqual([]);
});

test('photos take their places at once, come in one at a time, and each clear copy goes before the next is read', async () => {
  const totals = new Set();
  draft.store.subscribe((state) => totals.add(pageTotal(state)));
  const adding = draft.add(photos('a', 'b'), 'scan');
  expect(pageTotal(draft.store.getState())).toBe(2);
  await adding;

  expect(Math.max(...totals)).toBe(2);
  expect(app.inbox.release.mock.calls.flat()).toEqual(photos('a', 'b'));
  expect(app.inbox.release.mock.invocationCallOrder[0]).toBeLessThan(
    app.pipeline.takeIn.mock.invocationCallOrder[1],
  );
});

test('nothing is rendered while photos still lie in the clear', async () => {
  await draft.add(photos('a'), 'scan');
  const held = holdNext(app.pipeline.takeIn);
  void draft.add(photos('broken'), 'import');
  const letGo = await held;
  await new Promise((timersHaveRun) => setTimeout(timersHaveRun, 20));
  expect(app.pipeline.render).not.toHaveBeenCalled();
  letGo();
  await finished();
});

test('pages are finished in the background, so that Save renders nothing, even after a relaunch', async () => {
  await draft.add(photos('a', 'b'), 'scan');
  await finished();
  app = await launchDraft(phone);
  expect(await savedWords()).toEqual(['a colour 0', 'b colour 0']);
  expect(app.pipeline.render).not.toHaveBeenCalled();
});

test('a Save that overtakes the background renders each page once', async () => {
  const render = app.pipeline.render.getMockImplementation();
  app.pipeline.render.mockImplementation((...input) =>
    new Promise((go) => setTimeout(go, 5)).then(() => render(...input)),
  );
  void draft.add(photos('a', 'b', 'c', 'd'), 'scan');
  expect(await savedWords()).toHaveLength(4);
  expect(app.pipeline.render).toHaveBeenCalledTimes(4);
});

test('an edit made during a render wins, and several edits cost one more render', async () => {
  const held = holdNext(app.pipeline.render);
  await draft.add(photos('a'), 'scan');
  const letGo = await held;
  await Promise.all([draft.rotate(idAt(0)), draft.rotate(idAt(0)), draft.edit(idAt(0), { filter: 'bw' })]);
  letGo();
  await finished();

  expect(textOf(await draft.thumbnail(app.pages()[0].rendered))).toBe('a bw 180');
  expect(app.pipeline.render).toHaveBeenCalledTimes(2);
  expect(await settledFiles('pages')).toHaveLength(4);
});

test('a preview is the finished page, or after an edit a redraw of the one screen copy', async () => {
  await draft.add(photos('a'), 'scan');
  await finished();
  expect(textOf(await draft.preview(idAt(0)))).toBe('a colour 0');
  draft.pause();
  for (const filter of ['bw', 'greyscale']) {
    await draft.edit(idAt(0), { filter });
    expect(textOf(await draft.preview(idAt(0)))).toBe(`a ${filter} 0`);
  }
  const [[first], [second], ...others] = app.pipeline.renderQuick.mock.calls;
  expect(second).toBe(first);
  expect(others).toEqual([]);
});

test('corners drawn by hand are not replaced by those found later', async () => {
  const held = holdNext(app.pipeline.inspect);
  await draft.add(photos('a'), 'scan');
  const letGo = await held;
  await draft.edit(idAt(0), { crop: WHOLE_PHOTO });
  letGo();
  expect((await finished()).pages).toMatchObject([{ crop: WHOLE_PHOTO, flaws: [] }]);
});

test('a scan discarded during a render leaves no file', async () => {
  const held = holdNext(app.pipeline.render);
  await draft.add(photos('a'), 'scan');
  const letGo = await held;
  await draft.discard();
  letGo();
  await draft.add(photos('b'), 'scan');
  await finished();
  expect(phone.filesIn('pages', 'photos')).toHaveLength(6);
});

test('a render under way writes nothing into a vault that was erased', async () => {
  const held = holdNext(app.pipeline.render);
  await draft.add(photos('a'), 'scan');
  const letGo = await held;
  draft.close();
  await app.vault.eraseEverything();
  letGo();
  await whenState(draft, ({ stuck }) => stuck.length > 0);
  expect(phone.filesIn('draft', 'pages', 'photos')).toEqual([]);
});

test('new pages take the default filter, until one is chosen for all', async () => {
  await app.vault.preferences.update({ defaultFilter: 'greyscale' });
  await draft.add(photos('a'), 'scan');
  expect(app.pages()[0].filter).toBe('greyscale');
  await draft.filterAll('original');
  await draft.add(photos('b'), 'scan');
  expect(await savedWords()).toEqual(['a original 0', 'b original 0']);
  await draft.add(photos('c'), 'import');
  expect(await saveDraft(app)).toMatchObject({ source: 'import', pageCount: 1 });
});

test('a retake keeps the page’s place and filter, and a failed one keeps the page', async () => {
  await draft.add(photos('a', 'b', 'c'), 'scan');
  await draft.edit(idAt(1), { filter: 'bw' });
  await draft.rotate(idAt(1));
  expect(await draft.add(photos('broken'), 'import', { replacing: idAt(0) })).toBe(false);
  expect(await draft.add(photos('new'), 'scan', { replacing: idAt(1) })).toBe(true);
  expect(await savedWords()).toEqual(['a colour 0', 'new bw 0', 'c colour 0']);
});

test('a 51st page is refused with its cause, but a full scan can still be retaken', async () => {
  await draft.add(photos(...Array.from({ length: 51 }, (_, index) => `p${index + 1}`)), 'import');
  expect(refusals()).toEqual(['“p51” did not fit: a scan holds up to 50 pages.']);
  expect(app.inbox.release).toHaveBeenCalledTimes(51);
  await expect(draft.importPhotos()).rejects.toMatchObject({ code: 'scanFull' });

  await draft.add(photos('last'), 'scan', { replacing: idAt(49) });
  expect((await savedWords()).slice(48)).toEqual(['p49 colour 0', 'last colour 0']);
});

test('Save waits for photos on their way, and stops if one of them is left out', async () => {
  await app.vault.createCollection({ name: 'Maya', color: '#4DABF7' });
  void draft.add(photos('a', 'broken', 'c'), 'import');
  await expect(saveDraft(app)).rejects.toMatchObject({ code: 'photoLeftOut' });
  expect(await savedWords()).toEqual(['a colour 0', 'c colour 0']);
});

test('two saves at once make one document', async () => {
  await app.vault.createCollection({ name: 'Maya', color: '#4DABF7' });
  await draft.add(photos('a'), 'scan');
  const [first, second] = await Promise.all([saveDraft(app), saveDraft(app)]);
  expect(second).toBe(first);
  expect(app.vault.store.getState().documents).toEqual([first]);
});

test('photos chosen while Android ended the app join the draft', async () => {
  await draft.add(photos('a'), 'scan');
  app = await launchDraft(phone, { inbox: { ...emptyInbox(), recover: async () => photos('picked') } });
  expect(await savedWords()).toEqual(['a colour 0', 'picked colour 0']);
});

test('screens that start again do not sweep away photos that are being chosen', async () => {
  const recover = jest.fn(async () => []);
  const restarted = await launchDraft(new TestPhone(), { inbox: { ...emptyInbox(), recover } });
  await restarted.draft.open();
  expect(recover.mock.calls).toEqual([[{ sweep: true }], [{ sweep: false }]]);
});

test('photos that a kill kept out are named at every launch until that is read, and are not pages', async () => {
  const real = app.pipeline.takeIn.getMockImplementation();
  app.pipeline.takeIn.mockImplementationOnce(real).mockImplementationOnce(() => new Promise(() => {}));
  void draft.add(photos('a', 'b', 'c'), 'import');
  await whenState(draft, ({ pages }) => pages.length === 1);

  await launchDraft(phone);
  ({ draft } = app = await launchDraft(phone));
  expect(app.pages()).toHaveLength(1);
  expect(refusals()).toEqual([expect.stringContaining('“b” was not added'), expect.stringContaining('“c”')]);
  await draft.dismissRefusals();
  ({ draft } = await launchDraft(phone));
  expect(refusals()).toEqual([]);
});

test('saving finished pages reads no picture, and writes only the label and the index', async () => {
  await app.vault.createCollection({ name: 'Maya', color: '#4DABF7' });
  await draft.add(photos('a', 'b'), 'scan');
  await finished();
  phone.disk.log.length = 0;
  await saveDraft(app);
  expect(phone.disk.log.filter((line) => /^(read|write)/.test(line))).toEqual([
    expect.stringMatching(/^write documents.*label/),
    expect.stringMatching(/^write index/),
  ]);
});

test('each page can be saved as a document of its own', async () => {
  const { id: collectionId } = await app.vault.createCollection({ name: 'Maya', color: '#4DABF7' });
  await draft.add(photos('a', 'b'), 'import');
  const saved = await draft.saveEach(
    (index) => ({ name: `Bill ${index}`, collectionId, folderId: null }),
    jest.fn(),
  );
  expect(saved).toMatchObject([
    { name: 'Bill 0', pageCount: 1 },
    { name: 'Bill 1', pageCount: 1 },
  ]);
  expect(textOf(await app.vault.readPage(saved[1].id, 0))).toBe('b colour 0');
});
