import { orphansOf } from '@/features/vault/testing/describeVault';
import { TestPhone } from '@/features/vault/testing/testVault';
import { describeError } from '@/infrastructure/localization/translate';
import { FAULTS } from '@/infrastructure/storage/testing/MemoryFileStore';
import { powerCutsOf } from '@/infrastructure/storage/testing/powerCuts';
import { isFinished } from '../domain/draft';
import { launchDraft, photos, savedPages, saveDraft, textOf, whenState } from '../testing/testDraft';

const AS_IT_WAS = ['a colour 0', 'b colour 0'];

async function phoneWithDraft() {
  const phone = new TestPhone();
  const app = await launchDraft(phone);
  await app.vault.createCollection({ name: 'Maya', color: '#4DABF7' });
  await app.draft.add(photos('a', 'b'), 'scan');
  await whenState(app.draft, ({ pages }) => pages.every(isFinished));
  return { phone, app };
}

/** Saves whatever draft there is, and gives the pages of every document. */
async function everything(app) {
  if (app.pages().length > 0) await saveDraft(app);
  const { documents } = app.vault.store.getState();
  return Promise.all(documents.map(async (document) => (await savedPages(app.vault, document)).map(textOf)));
}

const CHANGES = {
  add: [({ draft }) => draft.add(photos('c'), 'scan'), [[...AS_IT_WAS, 'c colour 0']]],
  retake: [
    ({ draft, pages }) => draft.add(photos('c'), 'scan', { replacing: pages()[0].id }),
    [['c colour 0', 'b colour 0']],
  ],
  rotate: [({ draft, pages }) => draft.rotate(pages()[1].id), [['a colour 0', 'b colour 90']]],
  delete: [({ draft, pages }) => draft.remove(pages()[0].id), [['b colour 0']]],
  discard: [({ draft }) => draft.discard(), []],
  save: [saveDraft, [AS_IT_WAS]],
};

test.each(Object.keys(CHANGES))(
  'after any disk fault during %s, no page is lost or saved twice',
  async (name) => {
    const [change, after] = CHANGES[name];
    const { phone: start } = await phoneWithDraft();
    const rehearsal = start.clone();
    const rehearsed = await launchDraft(rehearsal);
    const before = rehearsal.disk.log.length;
    await change(rehearsed);
    const operations = rehearsal.disk.log.length - before;
    expect(operations).toBeGreaterThan(2);

    for (const fault of FAULTS) {
      for (let skip = 0; skip < operations; skip++) {
        const phone = start.clone();
        const app = await launchDraft(phone);
        phone.disk.failAfter(skip, fault);
        const succeeded = await change(app).then(
          (result) => result !== false,
          () => false,
        );
        app.draft.close();
        const disk = phone.clone();

        const relaunched = await launchDraft(disk);
        await relaunched.draft.dismissRefusals();
        const found = await everything(relaunched);
        expect(succeeded ? [after] : [after, [AS_IT_WAS]]).toContainEqual(found);
        await disk.settle(relaunched.vault);
        expect([disk.filesIn('draft'), orphansOf(disk, relaunched.vault)]).toEqual([[], []]);
      }
    }
  },
);

test.each([
  ['finished long before', true],
  ['drawn just before', false],
])('a power cut after saving pages %s loses none, and saves none twice', async (_when, finishedEarly) => {
  const { phone, app } = await phoneWithDraft();
  await phone.settle(app.vault);
  if (!finishedEarly)
    for (const direction of ['left', 'right']) {
      await app.draft.rotate(app.pages()[0].id, direction);
      if (direction === 'left') await whenState(app.draft, ({ pages }) => pages.every(isFinished));
    }
  await saveDraft(app);
  const cuts = powerCutsOf(phone.disk, { singly: true });
  expect(cuts.length).toBeGreaterThan(3);
  for (const disk of cuts) {
    const [pages, ...others] = await everything(await launchDraft(phone.clone(disk)));
    expect([pages, others]).toEqual([[expect.stringMatching(/^a colour/), 'b colour 0'], []]);
  }
});

test('a full disk refuses a photo and a save by name, and keeps the draft for when there is room', async () => {
  const { phone, app } = await phoneWithDraft();
  phone.disk.capacity = phone.disk.usedBytes + 20;
  await app.draft.add(photos('c'), 'scan');
  expect(app.draft.store.getState().refusals.map(describeError)).toEqual([
    expect.stringContaining('Not enough storage for “c”'),
  ]);
  expect(await saveDraft(app).catch(describeError)).toBe('Not enough storage');

  phone.disk.restart();
  expect(await everything(app)).toEqual([AS_IT_WAS]);
});

test('a damaged finished page is rendered again, and a damaged photo is named', async () => {
  const { phone } = await phoneWithDraft();
  const app = await launchDraft(phone);
  const [first, second] = app.pages();
  for (const { rendered } of [first, second]) phone.disk.damage(`pages/${rendered.pageId}/full`);
  phone.disk.damage(`photos/${second.photoId}/original`);

  expect(await saveDraft(app).catch(describeError)).toMatch('page 2 is damaged');
  await app.draft.remove(second.id);
  expect(await everything(app)).toEqual([['a colour 0']]);
});

test('a page that fails in the background holds up no other, and is tried again by Save', async () => {
  const app = await launchDraft(new TestPhone());
  app.pipeline.render.mockRejectedValueOnce(new Error('Out of memory'));
  await app.draft.add(photos('a', 'b'), 'scan');
  const { pages, stuck } = await whenState(app.draft, (state) => isFinished(state.pages[1]));
  expect(stuck).toEqual([pages[0].id]);
  expect(await everything(app)).toEqual([AS_IT_WAS]);
});

test('a draft that cannot be read at launch is not taken for none', async () => {
  const { phone } = await phoneWithDraft();
  const read = phone.disk.read.bind(phone.disk);
  phone.disk.read = (path) => (path.startsWith('draft/') ? Promise.reject(new Error('Busy')) : read(path));
  await expect(launchDraft(phone)).rejects.toMatchObject({ code: 'vaultClosed' });
  phone.disk.read = read;
  expect(await everything(await launchDraft(phone))).toEqual([AS_IT_WAS]);
});
