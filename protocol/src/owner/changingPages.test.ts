import { MAX_SHARED_DOCUMENTS, MAX_SHARED_PAGES } from '../limits';
import { imageOf } from '../testing/adapters';
import { memoryWorld, pageOf, sharing } from '../testing/world';
import { openOffer } from '../viewer/DocumentSession';
import { pagesWithIds } from './sharedContent';

const BOX = { x: 0.1, y: 0.1, width: 0.5, height: 0.1 };
const PASSPORT = pagesWithIds('passport', ['0', '1']);
const LEASE = pagesWithIds('lease', ['4', '2']);
const idsOf = (pages) => pages.map(({ pageId }) => pageId);
const changesIn = ({ activity }) =>
  activity.flatMap(({ type, documentId }) => (documentId ? `${type} ${documentId}` : []));

describe('several documents in one link', () => {
  test('come in the chosen order with their names, and the log names documents and pages', async () => {
    const { world, phone, link, clock } = await sharing({ pages: [...LEASE, ...PASSPORT] });
    await phone.changeDocument('lease', { name: 'Lease' });
    const viewer = await world.reading(link.url);
    expect(viewer.state.manifest.documents).toEqual([
      { name: 'Lease', pageCount: 2 },
      { name: 'Passport of Maya', pageCount: 2 },
    ]);
    viewer.session.show([2]);
    await viewer.receives(3);
    viewer.session.markSeen([0, 2]);
    await clock.advance(1000);

    expect(viewer.holds(0, imageOf('lease', 4, 'page')) && viewer.holds(2, pageOf(0))).toBe(true);
    expect(phone.link.activity).toMatchObject([
      {
        seen: [
          { documentId: 'lease', pages: [4] },
          { documentId: 'passport', pages: [0] },
        ],
      },
    ]);
  });

  test('lose a deleted one at once and for good, keep its name, and take another', async () => {
    const { world, phone, link } = await sharing({ pages: [...LEASE, ...PASSPORT] });
    await phone.changeDocument('lease', { name: 'Lease' });
    const viewer = await world.reading(link.url);
    await phone.changeDocument('lease', null);
    expect(await world.until(() => viewer.state.manifest.pages.length === 2)).toBeLessThan(200);
    expect(viewer.state.pages.size).toBe(0);
    await viewer.receives(0);
    expect(viewer.holds(0, pageOf(0))).toBe(true);

    phone.pages.changed.clear();
    await phone.restart();
    expect(phone.link).toMatchObject({ pages: PASSPORT, names: { lease: 'Lease' } });

    await phone.host.setPages(link.id, [...PASSPORT, ...pagesWithIds('payslip', ['0'])]);
    await world.until(() => viewer.state.manifest?.documents.length === 2);
    expect(changesIn(phone.link)).toEqual(['document_removed lease', 'document_added payslip']);
    expect([viewer.phases, phone.link.views]).toEqual([['connecting', 'pin', 'viewing'], 1]);
  });

  test('are up to 30, with 500 pages and the longest names', async () => {
    const world = memoryWorld();
    const phone = await world.addPhone({ pageCount: MAX_SHARED_PAGES });
    const ids = Array.from({ length: MAX_SHARED_DOCUMENTS + 1 }, (_, index) => `document ${index}`);
    for (const id of ids) await phone.changeDocument(id, { name: '語'.repeat(200) });
    const firsts = ids.flatMap((id) => pagesWithIds(id, ['0']));
    const most = [...firsts.slice(1, -1), ...phone.pages.pagesOf(ids[0]).slice(MAX_SHARED_DOCUMENTS - 1)];
    for (const pages of [firsts, [...most, firsts[0]]])
      await expect(phone.createLink({ pages })).rejects.toMatchObject({ code: 'too_much_shared' });

    const { manifest } = (await world.reading((await phone.createLink({ pages: most })).url)).state;
    expect([manifest.documents.length, manifest.pages.length]).toEqual([30, 500]);
  });

  test('do not change when the change cannot be stored, or names a page that is gone', async () => {
    const { phone, link } = await sharing({ pages: PASSPORT });
    const gone = pagesWithIds('lease', ['99']);
    await expect(phone.host.setPages(link.id, gone)).rejects.toMatchObject({ code: 'pages_changed' });
    phone.store.isFull = true;
    await expect(phone.host.setPages(link.id, LEASE)).rejects.toThrow('The disk is full.');
    expect(phone.link.pages).toEqual(PASSPORT);
  });
});

describe('a document that changes', () => {
  test('gives its new name to those who are reading and to those who come', async () => {
    const { world, phone, link } = await sharing();
    const reader = await world.reading(link.url);
    const page = reader.state.pages.get(0);
    await phone.changeDocument('passport', { name: 'Old passport' });
    expect((await world.reading(link.url)).state.manifest.name).toBe('Old passport');
    expect(reader.state.manifest.name).toBe('Old passport');
    expect(reader.state.pages.get(0)).toBe(page);
  });

  const kinds = {
    link: async (world, phone) => world.reading((await phone.createLink()).url),
    'Quick Share': async (world, phone) => world.open((await phone.startQuickShare()).url),
    async offer(world, phone, pages?) {
      const friend = await world.addPhone();
      phone.host.openInvite(world.relay, phone.me);
      void friend.host.acceptInvite(phone.state.invite.text, world.relay, friend.me);
      await world.until(() => friend.state.contacts.length > 0);
      await phone.host.offer(phone.state.contacts[0].id, 'passport', pages);
      return world.follow(openOffer(friend.state.contacts[0].theirLink, 'passport', world.options));
    },
  };
  test.each(Object.keys(kinds))('shows a %s no page that was added, removed or replaced', async (kind) => {
    const world = memoryWorld();
    const phone = await world.addPhone({ pageCount: 3 });
    const viewer = await kinds[kind](world, phone);
    await viewer.receives(1);

    await phone.changeDocument('passport', { pageIds: ['7', '2', '8'] }, new Map([['0', '8']]));
    phone.pages.reads.length = 0;
    await world.until(() => viewer.state.manifest.pages.length === 2, 200);
    expect(viewer.state.pages.size).toBe(0);
    await viewer.receives(1);
    expect(viewer.holds(0, pageOf(8)) && viewer.holds(1, pageOf(2))).toBe(true);
    expect(new Set(phone.pages.reads.map(({ page }) => page))).toEqual(new Set([8, 2]));
  });

  test('is withheld from a friend until the boxes of the offer are checked', async () => {
    const world = memoryWorld();
    const phone = await world.addPhone();
    const viewer = await kinds.offer(world, phone, [{ ...PASSPORT[0], blackOuts: [BOX] }]);
    await viewer.receives(0);
    await phone.changeDocument('passport', { pageIds: ['8'] }, new Map([['0', '8']]));
    await phone.restart();
    await world.until(() => viewer.state.manifest?.pages.length === 0);
    expect(phone.pages.reads.some(({ page }) => page === 8)).toBe(false);

    const [{ id, offers }] = phone.state.contacts;
    expect(offers[0].pages).toMatchObject([{ pageId: '8', blackOuts: [BOX], withheld: true }]);
    await phone.host.setOfferedPages(id, 'passport', [{ ...offers[0].pages[0], withheld: false }]);
    await viewer.receives(0);
    expect(viewer.holds(0, pageOf(8))).toBe(true);
  });

  test('takes its old page from a viewer who was cut off meanwhile, and logs what they read', async () => {
    const { world, phone, link, network, clock } = await sharing({ pages: PASSPORT });
    const viewer = await world.reading(link.url);
    await viewer.receives(1);
    network.refused.add('phone');
    network.drop('phone');
    await world.until(() => viewer.state.interrupted);
    viewer.session.markSeen([1]);
    await phone.changeDocument('passport', { pageIds: ['1'] });

    network.refused.clear();
    await world.until(() => !viewer.state.interrupted);
    expect(viewer.state.pages.size).toBe(0);
    await clock.advance(1000);
    expect(viewer.holds(0, pageOf(1))).toBe(true);
    expect(phone.link.activity[0].seen).toEqual([{ documentId: 'passport', pages: [1] }]);
  });

  test('has a changed page with black-outs withheld until they are checked', async () => {
    const { world, phone, link } = await sharing({ pages: [{ ...PASSPORT[0], blackOuts: [BOX] }] });
    const viewer = await world.reading(link.url);
    await phone.changeDocument('passport', { pageIds: ['8'] }, new Map([['0', '8']]));
    await phone.restart();
    await world.until(() => viewer.state.manifest?.pages.length === 0);
    expect(phone.link).toMatchObject({
      pages: [],
      chosen: [{ pageId: '8', blackOuts: [BOX], withheld: true }],
    });
    expect(phone.pages.reads.some(({ page }) => page === 8)).toBe(false);

    await phone.host.setPages(link.id, [{ ...phone.link.chosen[0], withheld: false }]);
    await viewer.receives(0);
    expect([viewer.holds(0, pageOf(8)), idsOf(phone.link.pages)]).toEqual([true, ['8']]);
  });
});
