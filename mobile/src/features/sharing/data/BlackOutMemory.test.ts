import { addDocument, TestPhone, testPages } from '@/features/vault/testing/testVault';
import { hasBlackOuts, rememberedAfter, repeatedPages } from '../domain/rememberedPages';
import { BlackOutMemory } from './BlackOutMemory';

const BOX = { x: 0.1, y: 0.2, width: 0.3, height: 0.05 };
let phone, vault, memory, payslip, hidden;

async function launch() {
  vault = await phone.launch();
  memory = new BlackOutMemory(vault);
  await memory.load();
}
const remembered = () => memory.store.getState().pages.filter(hasBlackOuts);

async function replaceSecondPage() {
  const pageId = await vault.drafts.adding((files) => files.addPage(testPages(1, 'turned')[0]));
  const edited = { id: payslip.id, from: payslip.pageIds, pageIds: [payslip.pageIds[0], pageId] };
  await vault.drafts.save('edit', { edited, added: [] });
  return { ...hidden, pageId, withheld: true };
}

beforeEach(async () => {
  phone = new TestPhone();
  await launch();
  payslip = await addDocument(vault, 'Payslip');
  hidden = { documentId: payslip.id, pageId: payslip.pageIds[1], blackOuts: [BOX] };
  await memory.remember([hidden]);
});

test('boxes outlast the app and the bin, and go when their page goes for good', async () => {
  await vault.deleteDocuments([payslip.id]);
  await launch();
  expect(remembered()).toEqual([hidden]);
  await vault.deleteForGood([payslip.id]);
  expect(remembered()).toEqual([]);
  await launch();
  expect([remembered(), phone.filesIn('black-outs')]).toEqual([[], []]);
});

test('boxes that are removed are not offered again', async () => {
  await memory.remember([{ ...hidden, blackOuts: [] }]);
  await launch();
  expect(remembered()).toEqual([]);
});

test('boxes follow their page into a merged document', async () => {
  const lease = await addDocument(vault, 'Lease');
  await vault.mergeDocuments([lease.id, payslip.id], 'Both');
  expect(remembered()).toEqual([{ ...hidden, documentId: lease.id }]);
});

test('an edited page takes over the boxes, withheld until they are checked', async () => {
  const { withheld, ...checked } = await replaceSecondPage();
  expect(remembered()).toEqual([{ ...checked, withheld }]);
  await memory.remember([checked]);
  await launch();
  expect(remembered()).toEqual([checked]);
});

test('so does one that was edited while nothing was watching', async () => {
  vault = await phone.launch();
  const successor = await replaceSecondPage();
  await launch();
  expect(remembered()).toEqual([successor]);
});

test('a repeated link keeps its own boxes, and gains those drawn since on its bare pages', () => {
  const page = (pageId, ...blackOuts) => ({ documentId: 'd', pageId, blackOuts });
  const other = { ...BOX, y: 0.8 };
  const earlier = [page('b'), page('a', BOX), page('gone')];
  const offered = [page('a', other), page('b', other), page('left out')];
  expect(repeatedPages(earlier, offered)).toEqual([page('b', other), page('a', BOX)]);
});

test.each([
  ['moved and edited', 'a.1 b.1 c.1', { d: 'b.2 c.2 a.2' }, 'b.2'],
  ['retaken, with a page added', 'a.1 b.1 c.1', { d: 'a.1 x.1 c.2 y.1' }, 'x.1'],
  ['edited without photos, and one removed', 'a b c', { d: 'x.1 y.1' }, 'x.1 y.1'],
  ['removed, and another edited', 'a.1 b.1', { d: 'a.2' }, ''],
  ['edited and split off', 'a.1 b.1', { d: 'a.1', split: 'b.2' }, 'b.2'],
])('a blacked-out second page that is %s', (_change, before, after, withheld) => {
  const known = before
    .split(' ')
    .map((pageId, at) => ({ documentId: 'd', pageId, blackOuts: at === 1 ? [BOX] : [] }));
  const documents = Object.entries(after).map(([id, pageIds]) => ({ id, pageIds: pageIds.split(' ') }));
  const pages = rememberedAfter(known, documents, (id) => id === 'split').filter((page) => page.withheld);
  expect(pages.map(({ pageId }) => pageId).join(' ')).toBe(withheld);
});
