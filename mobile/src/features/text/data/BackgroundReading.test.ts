import { launchDraft, photos, saveDraft, textOf, whenState } from '@/features/scan/testing/testDraft';
import { addDocument, TestPhone, testPages } from '@/features/vault/testing/testVault';
import { AppError } from '@/infrastructure/errors/AppError';
import { TestClock } from '../../../../../protocol/src/testing/TestClock';
import { BackgroundReading, RETRY_MS, START_DELAY_MS } from './BackgroundReading';
import { pageTextsOf } from './PageTexts';

/** Its pictures spell out their name and edits. One named "sideways" needs a quarter turn until it has had one. */
function spellingEngine() {
  const engine = {
    done: [],
    beforeEach: async (_name) => {},
    stop() {},
    uprightTurn: async (page) => (/sideways.* 0$/.test(textOf(page)) ? 90 : 0),
    async read(page, isWanted) {
      await engine.beforeEach(textOf(page));
      if (!isWanted()) return null;
      engine.done.push(textOf(page));
      return { turn: 0, lines: [[{ text: page.languages.join('+'), x: 0, y: 0, width: 1, height: 1 }]] };
    },
  };
  return engine;
}

async function launch(phone = new TestPhone(), locale = 'en-GB') {
  const app = await launchDraft(phone);
  const [engine, clock] = [spellingEngine(), new TestClock()];
  const reading = new BackgroundReading(app.vault, {
    engines: { text: engine },
    drafts: [app.draft, app.edit],
    clock,
    locale,
  });
  const settle = async (ms = START_DELAY_MS) => {
    await clock.advance(ms);
    await reading.settled();
  };
  const add = (name) => addDocument(app.vault, name, {}, testPages(1, name));
  const finished = () => whenState(app.draft, () => app.draft.newPages().length === app.pages().length);
  const scan = (...names) => app.draft.add(photos(...names), 'scan').then(finished);
  const rotations = () => app.pages().map(({ rotation }) => rotation);
  return { ...app, phone, engine, reading, settle, add, scan, finished, rotations };
}

test('documents are read newest first, not during the start, and from where a kill left off', async () => {
  const first = await launch();
  for (const name of ['old', 'middle', 'new']) await first.add(name);
  const kill = first.reading.start();
  first.engine.beforeEach = async (name) => void (name === 'middle' && kill());
  await first.settle(0);
  expect(first.engine.done).toEqual([]);
  await first.settle();
  expect(first.engine.done).toEqual(['new']);
  expect(first.reading.store.getState().pages).toEqual({ total: 3, waiting: 2, failed: 0 });

  const second = await launch(first.phone);
  second.reading.start();
  await second.settle();
  expect(second.engine.done).toEqual(['middle', 'old']);
  expect(second.reading.store.getState().pages).toEqual({ total: 3, waiting: 0, failed: 0 });
});

test('it can be turned off, and an added language has pages read again', async () => {
  const { vault, engine, reading, settle, add } = await launch(undefined, 'de-AT');
  const [pageId] = (await add('lease')).pageIds;
  const textAfter = async (settings) => {
    await vault.preferences.update(settings);
    await settle();
    return pageTextsOf(vault).plain(pageId);
  };
  reading.start();
  expect(await textAfter({ readsText: false })).toBeNull();
  expect(await textAfter({ readsText: true })).toBe('en+de');
  expect(await textAfter({ textLanguages: ['de'] })).toBe('en+de');
  expect(await textAfter({ textLanguages: ['de', 'tr'] })).toBe('de+tr');
  expect(engine.done).toHaveLength(2);
});

test('a page that cannot be read is passed over, and a reader that cannot start is tried later', async () => {
  const { engine, reading, settle, add } = await launch();
  for (const name of ['fine', 'hopeless']) await add(name);
  engine.beforeEach = () => Promise.reject(new AppError('engineUnavailable'));
  reading.start();
  await settle();
  expect(reading.store.getState().obstacle).toBe('engineUnavailable');
  engine.beforeEach = async (name) =>
    name === 'hopeless' ? Promise.reject(new AppError('textUnreadable')) : undefined;
  await settle(RETRY_MS);
  expect(reading.store.getState()).toEqual({ obstacle: null, pages: { total: 2, waiting: 0, failed: 1 } });
});

test('a scan goes ahead of saved pages, Save does not wait for it, and it is read only once', async () => {
  const app = await launch();
  await app.add('old');
  const once = jest.fn(async () => {});
  once.mockImplementationOnce(() => app.scan('fresh')).mockImplementationOnce(() => saveDraft(app));
  app.engine.beforeEach = once;
  app.reading.start();
  await app.settle();
  expect(app.engine.done).toEqual(['fresh colour 0', 'old']);
  expect(app.reading.store.getState().pages).toEqual({ total: 2, waiting: 0, failed: 0 });
});

test('a sideways page is turned once the finger is lifted, unless the owner turned it', async () => {
  const { draft, reading, settle, scan, pages, rotations, finished } = await launch();
  await scan('sideways', 'upright', 'sideways by choice');
  await draft.rotate(pages()[2].id, 'left');
  await draft.rotate(pages()[2].id, 'right');
  reading.set('touched', true);
  reading.start();
  await settle();
  expect(rotations()).toEqual([0, 0, 0]);
  reading.set('touched', false);
  await whenState(draft, () => rotations()[0] !== 0);
  await finished();
  await settle();
  expect(rotations()).toEqual([90, 0, 0]);
});

test('no page turns while its corners are dragged, after Save was tapped, or in a saved document', async () => {
  const app = await launch();
  await app.add('old');
  await app.scan('sideways');
  const resume = app.draft.pause();
  app.reading.start();
  await app.settle();
  const saving = saveDraft(app);
  resume();
  const document = await saving;
  await app.edit.beginEdit(document.id);
  await app.settle();
  expect(textOf(await app.vault.readPage(document.id, 0))).toBe('sideways colour 0');
  expect(app.edit.store.getState().pages[0].rotation).toBe(0);
});
