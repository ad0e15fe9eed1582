import { mkdtempSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { LINK_LIFETIMES_MS, systemClock } from '@pdf-scanner-vault/protocol';
import { addDocument, testPages, TestPhone } from '@/features/vault/testing/testVault';
import { webCryptography } from '@/infrastructure/crypto/webCryptography';
import { nodeConnect, nodeDrawing, openNodePhone } from '../../../../../tools/headless/nodePhone';
import { wholeDocuments } from '../domain/sharedPages';
import { realWorld, until } from '../testing/realWorld';
import { Sharing } from './Sharing';

const PIN = '4821';
let world, folder, phone, documentId;

const stateOf = () => phone.sharing.store.getState();
const close = async () => (await phone.sharing.start()).close();
const filesIn = (path) =>
  readdirSync(path, { recursive: true })
    .map((name) => join(path, name))
    .filter((file) => statSync(file).isFile());

const pagesOf = (id) =>
  wholeDocuments(phone.vault.store.getState().documents.filter((each) => each.id === id));
const createLink = (settings = {}) =>
  phone.sharing.command((host) =>
    host.createLink({
      relay: world.relay,
      pages: pagesOf(documentId),
      lifetimeMs: LINK_LIFETIMES_MS.day,
      pin: PIN,
      ...settings,
    }),
  );

/** `meanwhile` gets the vault of an app that never came to start sharing. */
async function restart(meanwhile = (_vault) => undefined) {
  await close();
  await meanwhile((await openNodePhone(folder)).vault);
  phone = await openNodePhone(folder);
  await phone.sharing.start();
}

/** For faults that a real disk cannot be made to have. */
async function launchOn(memory: TestPhone) {
  const vault = await memory.launch();
  const adapters = {
    ...nodeDrawing,
    cryptography: webCryptography,
    clock: systemClock,
    connect: nodeConnect,
  };
  phone = { vault, sharing: new Sharing(vault, adapters) };
  documentId = (vault.store.getState().documents[0] ?? (await addDocument(vault, 'Lease'))).id;
}

beforeEach(async () => {
  world = await realWorld();
  folder = mkdtempSync(join(tmpdir(), 'sharing-'));
  phone = await openNodePhone(folder);
  documentId = (await addDocument(phone.vault, 'Passport', {}, testPages(4))).id;
});
afterEach(async () => {
  await close();
  await world.stop();
  rmSync(folder, { recursive: true });
});

test('a link outlives a restart with its views, tries and log, and nothing of it is stored in the clear', async () => {
  const link = await createLink({ label: 'Oak Lettings', viewLimit: 2 });
  const first = await world.atPin(link.url);
  await first.submit('1111');
  await first.submit(PIN);
  await first.receives(0);
  expect(first.state.manifest.name).toBe('Passport');

  await restart();
  expect(stateOf().links).toMatchObject([{ url: link.url, label: 'Oak Lettings', views: 1, triesLeft: 4 }]);
  expect(stateOf().links[0].activity.map(({ type }) => type)).toEqual(
    expect.arrayContaining(['wrong_pin', 'visit']),
  );
  await world.reading(link.url);
  await world.open(link.url).reaches('limit_reached');

  await close();
  const stored = filesIn(folder).map((file) => readFileSync(file, 'latin1'));
  expect(
    stored.filter((text) =>
      [link.url.split('#')[1], 'Oak Lettings', `"${PIN}"`].some((secret) => text.includes(secret)),
    ),
  ).toEqual([]);
});

test('nothing of a left-out page is read from the vault', async () => {
  const read = jest.spyOn(phone.vault.pages, 'read');
  const viewer = await world.reading(
    (await createLink({ pages: [1, 3].map((index) => pagesOf(documentId)[index]) })).url,
  );
  viewer.session.show([1, 2, 3]);
  await viewer.receives(1);

  const pages = testPages(4);
  expect(viewer.state.manifest.pages.map(({ height }) => height)).toEqual([2338, 2336]);
  expect([0, 1].map((position) => [...viewer.state.pages.get(position).page])).toEqual(
    [1, 3].map((index) => [...pages[index].full.jpeg]),
  );
  expect(new Set(read.mock.calls.map(([pageId]) => pageId))).toEqual(
    new Set([1, 3].map((index) => pagesOf(documentId)[index].pageId)),
  );
});

test('deleting a collection ends the link and the Quick Share of its document, and no other', async () => {
  const other = await phone.vault.createCollection({ name: 'Sam', color: '#FF9500' });
  const kept = await addDocument(phone.vault, 'Visa', { collectionId: other.id });
  const keptLink = await createLink({ pages: pagesOf(kept.id) });
  const reader = await world.reading((await createLink()).url);
  const quick = await phone.sharing.command((host) =>
    host.startQuickShare({ relay: world.relay, pages: pagesOf(documentId) }),
  );
  await until(() => stateOf().quickShares[0].status === 'live');
  const guest = world.open(quick.url);
  await guest.receives(0);

  await phone.vault.deleteCollection(phone.vault.store.getState().collections[0].id);
  await reader.reaches('revoked');
  await guest.reaches('ended');
  await world.reading(keptLink.url);
});

test('a damaged document does not keep the others in a link from opening', async () => {
  const other = await addDocument(phone.vault, 'Visa');
  const link = await createLink({ pages: [...pagesOf(documentId).slice(0, 1), ...pagesOf(other.id)] });
  await restart(() => {
    for (const file of filesIn(folder).filter((path) => path.includes(other.pageIds[0])))
      writeFileSync(file, '');
  });
  const viewer = await world.reading(link.url);
  await until(() => viewer.state.pages.get(1)?.failed);
});

test('restoring a document from the bin puts it back in no link', async () => {
  const other = await addDocument(phone.vault, 'Visa');
  const [alone, both] = [
    await createLink(),
    await createLink({ pages: [...pagesOf(documentId), ...pagesOf(other.id)] }),
  ];
  await phone.vault.deleteDocuments([documentId]);
  await phone.vault.restoreFromBin([documentId]);
  await restart();
  await world.open(alone.url).reaches('revoked');
  expect((await world.reading(both.url)).state.manifest.documents).toMatchObject([{ name: 'Visa' }]);
});

test('a link whose document went just before the app died is ended at the next start', async () => {
  const link = await createLink();
  await restart((vault) => vault.deleteDocuments([documentId]));
  expect(stateOf().links).toMatchObject([{ status: 'revoked' }]);
  await world.open(link.url).reaches('revoked');
});

test('erasing the vault ends its links and leaves no trace of them, and new ones can be made', async () => {
  const reader = await world.reading((await createLink()).url);
  await phone.vault.eraseEverything();
  await reader.reaches('revoked');
  await until(() => world.stats().tables.phones === 0);

  documentId = (await addDocument(phone.vault, 'Lease')).id;
  const { id } = await createLink();
  await restart();
  expect(stateOf()).toMatchObject({ links: [{ id }], damaged: false });
});

test('a damaged record ends that link alone, and the owner is told until they dismiss it', async () => {
  const [spoilt, whole] = [await createLink(), await createLink()];
  await restart(() => {
    for (const file of filesIn(join(folder, 'vault', 'links', spoilt.id)))
      writeFileSync(file, readFileSync(file).reverse());
  });
  expect(stateOf()).toMatchObject({ damaged: true, links: [{ id: whole.id }] });
  await world.reading(whole.url);
  await world.open(spoilt.url).reaches('offline');

  const later = await createLink();
  await restart();
  expect(stateOf().damaged).toBe(true);
  await phone.sharing.dismissDamage();
  await restart();
  expect(stateOf().damaged).toBe(false);
  await world.reading(later.url);
});

test('a full disk refuses a new link, takes no guess, and still lets a revoke stick', async () => {
  const memory = new TestPhone();
  await launchOn(memory);
  const link = await createLink();
  const viewer = await world.atPin(link.url);
  memory.disk.capacity = memory.disk.usedBytes;

  await expect(createLink()).rejects.toMatchObject({ code: 'storageFull' });
  for (const pin of ['1111', PIN]) {
    expect(await viewer.submit(pin)).toMatchObject({ phase: 'pin', pinProblem: 'not_saved' });
  }
  await phone.sharing.command((host) => host.revoke(link.id));
  await viewer.reaches('revoked');

  await close();
  memory.disk.restart();
  await launchOn(memory);
  await phone.sharing.start();
  expect(stateOf()).toMatchObject({ links: [], damaged: false });
});

test('a disk that does not answer at the start is reported, and tried again', async () => {
  const memory = new TestPhone();
  await launchOn(memory);
  memory.disk.failAfter(1, 'error');
  await expect(phone.sharing.start()).rejects.toThrow();
  expect(stateOf().status).toBe('failed');
  await createLink();
  expect(stateOf().status).toBe('ready');
});

test('a refusal by the rules has words for the owner, and with nothing shared there is no connection', async () => {
  await expect(createLink({ pin: '12' })).rejects.toMatchObject({
    name: 'AppError',
    code: 'share_invalid_pin',
  });
  expect(world.stats().tables.phones).toBe(0);
  await Promise.all([createLink(), createLink()]);
  await until(() => stateOf().links.every(({ status }) => status === 'live'));
  expect(world.stats().tables.phones).toBe(1);
});

test('boxes follow a page that is edited and merged before anything has been shared', async () => {
  const memory = new TestPhone();
  await launchOn(memory);
  const blackOuts = [{ x: 0.1, y: 0.2, width: 0.3, height: 0.05 }];
  await phone.sharing.blackOuts.remember([{ ...pagesOf(documentId)[0], blackOuts }]);
  await launchOn(memory);
  const { vault, sharing } = phone;
  await sharing.start();

  const from = pagesOf(documentId).map(({ pageId }) => pageId);
  const pageId = await vault.drafts.adding((files) => files.addPage(testPages(1, 'turned')[0]));
  const edited = { id: documentId, from, pageIds: [pageId, ...from.slice(1)] };
  await vault.drafts.save('edit', { edited, added: [] });
  await vault.mergeDocuments([(await addDocument(vault, 'ID')).id, documentId], 'Both');
  expect(await sharing.blackOuts.load()).toContainEqual(
    expect.objectContaining({ pageId, blackOuts, withheld: true }),
  );
});
