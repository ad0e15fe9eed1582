import { firstReleasePhone } from '@/features/vault/testing/firstReleasePhone';
import { addDocument, TestPhone } from '@/features/vault/testing/testVault';
import { pageTextsOf } from './PageTexts';

const word = (text, x) => ({ text, x, y: 0.25, width: 0.1234, height: 0.02 });
const LINES = [[word('Straße', 0.1), word('12,', 0.3)], [word('İrem', 0.1)]];
const textFiles = (phone) => [...phone.disk.contents.keys()].filter((path) => path.endsWith('text'));

async function deleteAll(vault) {
  const ids = vault.store.getState().documents.map(({ id }) => id);
  await vault.deleteDocuments(ids);
  await vault.deleteForGood(ids);
}

test('a page’s words come back after a launch, and are not stored in the clear', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  const [read, blank] = (await addDocument(vault, 'Letter')).pageIds;
  const heard = [];
  pageTextsOf(vault).onRead((pageId) => heard.push(pageId));
  expect(await pageTextsOf(vault).lines(read)).toBeNull();
  await pageTextsOf(vault).keep(read, LINES);
  await pageTextsOf(vault).keep(blank, []);

  const texts = pageTextsOf(await phone.launch());
  expect(heard).toEqual([read, blank]);
  expect([await texts.lines(read), await texts.lines(blank)]).toEqual([LINES, []]);
  expect(await texts.plain(read)).toBe('Straße 12,\nİrem');
  expect([...phone.disk.contents.values()].some((file) => Buffer.from(file).includes('Straße'))).toBe(false);
});

test.each([
  ['of format 1', firstReleasePhone],
  ['of format 2', () => new TestPhone()],
])('text goes with a page %s, and none is kept for one that is gone', async (_, makePhone) => {
  const phone = makePhone();
  const vault = await phone.launch();
  const [pageId] = (vault.store.getState().documents[0] ?? (await addDocument(vault, 'Letter'))).pageIds;
  await pageTextsOf(vault).keep(pageId, LINES);
  expect(textFiles(phone)).toHaveLength(1);
  await deleteAll(vault);
  expect(textFiles(phone)).toEqual([]);
  await pageTextsOf(vault).keep(pageId, LINES);
  expect(textFiles(phone)).toEqual([]);
});
