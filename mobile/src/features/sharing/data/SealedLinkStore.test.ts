import { pagesWithIds, storedLinkSchema, upgradeStoredLink } from '@pdf-scanner-vault/protocol';
import { SealedRecord } from '@/infrastructure/storage/SealedRecord';
import { FAULTS } from '@/infrastructure/storage/testing/MemoryFileStore';
import { powerCutsOf } from '@/infrastructure/storage/testing/powerCuts';
import { sealedInMemory } from '@/infrastructure/storage/testing/sealedInMemory';
import format1 from '../testing/link-format-1.json';
import { SealedLinkStore } from './SealedLinkStore';

// Since the link was made, its first page was deleted, one was added, and the order was turned round.
const documents = {
  find: () => ({ name: 'Passport', pageIds: ['added', 'third', 'second'] }),
  formerPageIds: () => ['first', 'second', 'third'],
};
const link = storedLinkSchema.parse(upgradeStoredLink(format1.data, documents));

async function reopen(disk) {
  disk.restart();
  const store = new SealedLinkStore((await sealedInMemory(disk)).files, documents);
  return { links: await store.load(), damagedIds: store.damagedIds };
}

test('a link stored in the first format opens whole, with only the pages that it was made for', async () => {
  const { disk, files } = await sealedInMemory();
  await files.write(`links/${link.id}/1`, Buffer.from(JSON.stringify(format1)));
  const { documentId, activity, ...kept } = format1.data;
  const [wrongPin, opened] = activity;
  expect(await reopen(disk)).toEqual({
    links: [
      {
        ...kept,
        format: 2,
        pages: [{ documentId, pageId: 'third', blackOuts: [] }],
        names: { [documentId]: 'Passport' },
        activity: [
          wrongPin,
          { ...opened, type: 'visit', lastAt: opened.at, sent: [{ documentId, pages: [0] }] },
        ],
        droppedEntries: 0,
      },
    ],
    damagedIds: [],
  });
});

test('the first release refuses a link that this one stored', async () => {
  const { files } = await sealedInMemory();
  await new SealedLinkStore(files, documents).save(link);
  const asThen = new SealedRecord(files, `links/${link.id}`, { version: 1, previous: 'remove' });
  await expect(asThen.load()).rejects.toMatchObject({ code: 'newerFormat' });
});

test.each(FAULTS)(
  'after "%s" at any step, no acknowledged guess is undone and no alarm is false',
  async (fault) => {
    for (let step = 0, reached = true; reached; step++) {
      const { disk, files } = await sealedInMemory();
      const store = new SealedLinkStore(files, documents);
      let acknowledged = -1;
      disk.failAfter(step, fault);
      for (const wrongPins of [0, 1, 2]) {
        await store.save({ ...link, wrongPins }).then(
          () => (acknowledged = wrongPins),
          () => undefined,
        );
      }
      reached = disk.log.length > step;

      const { links, damagedIds } = await reopen(disk);
      expect(damagedIds).toEqual([]);
      expect(links[0]?.wrongPins ?? -1).toBeGreaterThanOrEqual(acknowledged);
    }
  },
);

describe('a power cut just after a save', () => {
  const offer = {
    documentId: 'passport',
    offeredAt: 0,
    pages: pagesWithIds('passport', ['second', 'third']),
  };
  const { id, relay, keys, createdAt } = link;
  const friend = {
    format: 2,
    kind: 'contact',
    id,
    relay,
    keys,
    createdAt,
    deviceId: 'a',
    displayName: 'Ana',
    theirLink: '',
    offers: [offer],
  };
  const [page] = link.pages;

  async function outcomes(before, change) {
    const { disk, files } = await sealedInMemory();
    const store = new SealedLinkStore(files, documents);
    await store.save(before);
    disk.unsynced.clear();
    await store.save({ ...before, ...change });
    return Promise.all(powerCutsOf(disk).map(async (cut) => (await reopen(cut)).links));
  }

  test.each([
    ['a log entry', link, { activity: [] }],
    ['a new name', link, { names: {} }],
    ['a further offer', friend, { offers: [offer, { ...offer, documentId: 'lease' }] }],
  ])('of %s loses only that', async (_, before, change) => {
    expect(await outcomes(before, change)).toEqual([[before], [before]]);
  });

  test.each([
    ['a revoke', link, { ended: 'revoked' }],
    ['a new PIN', link, { pin: '9999' }],
    ['a wrong PIN', link, { wrongPins: 2 }],
    ['a view', link, { admitted: 2 }],
    ['a black-out', link, { pages: [{ ...page, blackOuts: [{ x: 0, y: 0, width: 1, height: 1 }] }] }],
    ['a withheld page', link, { pages: [{ ...page, withheld: true }] }],
    ['a page that left an offer', friend, { offers: [{ ...offer, pages: offer.pages.slice(1) }] }],
    [
      'a box on an offer',
      friend,
      {
        offers: [
          {
            ...offer,
            pages: offer.pages.map((page) => ({ ...page, blackOuts: [{ x: 0, y: 0, width: 1, height: 1 }] })),
          },
        ],
      },
    ],
  ])('of %s never brings back what was before', async (_, before, change) => {
    expect(await outcomes(before, change)).toEqual([[], []]);
  });
});

test('damage after a kill in mid-save does not bring back the record before', async () => {
  const { disk, files } = await sealedInMemory();
  const store = new SealedLinkStore(files, documents);
  await store.save(link);
  const before = new Map(disk.contents);
  await store.save({ ...link, ended: 'revoked' });
  for (const [path, bytes] of before) disk.contents.set(path, bytes);

  expect((await reopen(disk)).links).toMatchObject([{ ended: 'revoked' }]);
  disk.damage(`links/${link.id}/2`);
  expect(await reopen(disk)).toEqual({ links: [], damagedIds: [link.id] });
});
