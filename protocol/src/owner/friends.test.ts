import { PAIRING_LIFETIME_MS } from '../limits';
import { DOCUMENT_NAME } from '../testing/adapters';
import { memoryWorld, pageOf } from '../testing/world';
import { openOffer } from '../viewer/DocumentSession';
import { watchOffers } from '../viewer/watchOffers';

async function showingCode() {
  const world = memoryWorld();
  const [ana, ben] = [await world.addPhone({ seed: 'Ana' }), await world.addPhone({ seed: 'Ben' })];
  ana.host.openInvite(world.relay, ana.me);
  const code = ana.state.invite.text;
  async function scan(phone, text = code) {
    let outcome;
    const keep = (result) => (outcome = result);
    phone.host.acceptInvite(text, world.relay, phone.me).then(keep, keep);
    await world.until(() => outcome);
    return outcome;
  }
  return { world, ana, ben, code, scan };
}

async function paired() {
  const scene = await showingCode();
  const { world, ana, ben, scan } = scene;
  const { theirLink } = await scan(ben);
  return {
    ...scene,
    contactId: ana.state.contacts[0].id,
    watch: (ownName) => world.follow(watchOffers(theirLink, world.options, ownName)),
    open: (documentId, link = theirLink) => world.follow(openOffer(link, documentId, world.options)),
  };
}

describe('pairing', () => {
  test('lists each phone on the other after one scan, for good, and then needs no connection', async () => {
    const { world, ana, ben, code } = await paired();
    expect(JSON.parse(code)).toMatchObject({ ...ana.me, nonce: expect.any(String) });
    expect([ana.state.invite.status, ana.events]).toEqual(['used', ['paired']]);
    await world.clock.advance(PAIRING_LIFETIME_MS + 1000);
    expect(world.network.ends.size).toBe(0);
    await Promise.all([ana.restart(), ben.restart()]);
    expect([ana.state.contacts, ben.state.contacts]).toMatchObject([[ben.me], [ana.me]]);
  });

  test('survives a lost reply without making a second contact', async () => {
    const { world, ana, ben, scan } = await showingCode();
    ana.store.beforeSave = async () => world.network.drop('viewer');
    expect(await scan(ben)).toMatchObject(ana.me);
    expect(ana.state.contacts).toHaveLength(1);
  });

  test('names the cause when a code is used, own, foreign, closed or expired', async () => {
    const { world, ana, ben, code, scan } = await paired();
    const causeOf = async (...attempt) => (await scan(...attempt)).code;
    ana.host.closeInvite();
    expect(await causeOf(await world.addPhone())).toBe('invite_used');
    expect(await causeOf(ana)).toBe('invite_own');
    expect(await causeOf(ben, 'WIFI:S:home;;')).toBe('invite_foreign');
    expect(await causeOf(ben, code.replace('https:', 'http:'))).toBe('invite_foreign');

    ana.host.openInvite(world.relay, ana.me);
    const { text } = ana.state.invite;
    ana.host.closeInvite();
    expect(await causeOf(ben, text)).toBe('friend_offline');
    await world.clock.advance(PAIRING_LIFETIME_MS);
    expect(await causeOf(ben, text)).toBe('invite_expired');
    expect(ana.state.contacts).toHaveLength(1);
  });

  test('can be tried again after a full disk', async () => {
    const { ana, ben, scan } = await showingCode();
    ana.store.isFull = true;
    expect(await scan(ben)).toMatchObject({ code: 'pairing_refused' });
    ana.store.isFull = false;
    expect(await scan(ben)).toMatchObject(ana.me);
  });

  test('adds nobody on either side when the scanning phone’s disk is full', async () => {
    const { ana, ben, scan } = await showingCode();
    ben.store.beforeSave = async ({ kind }) => (ben.store.isFull = kind === 'contact');
    expect((await scan(ben)).message).toBe('The disk is full.');
    expect([ana.state.contacts, ben.state.contacts]).toEqual([[], []]);
    ben.store.beforeSave = async () => (ben.store.isFull = false);
    expect(await scan(ben)).toMatchObject(ana.me);
  });

  test('leaves no friend behind when the scanning phone is killed half way', async () => {
    const { world, ben, code } = await showingCode();
    void ben.host.acceptInvite(code, world.relay, ben.me);
    await world.clock.advance(50);
    await ben.restart();
    await world.clock.advance();
    expect([ben.state.contacts, (await ben.store.load()).map(({ kind }) => kind)]).toEqual([
      [],
      ['identity'],
    ]);
  });

  test.each([0, 100, 2000])(
    'makes one entry each of two who scan each other %i ms apart',
    async (apartMs) => {
      const { world, ana, ben, code, scan } = await showingCode();
      ben.host.openInvite(world.relay, ben.me);
      void ben.host.acceptInvite(code, world.relay, ben.me);
      await world.clock.advance(apartMs);
      await scan(ana, ben.state.invite.text);
      await world.clock.advance(1000);
      for (const [owner, friend] of [
        [ana, ben],
        [ben, ana],
      ]) {
        expect(owner.state.contacts).toHaveLength(1);
        await owner.host.offer(owner.state.contacts[0].id, 'passport');
        await world
          .follow(openOffer(friend.state.contacts[0].theirLink, 'passport', world.options))
          .receives(0);
      }
    },
  );

  test('knows a friend again after a restart and a move to another relay, and keeps their offers', async () => {
    const { ana, ben, scan, contactId, open } = await paired();
    await ana.host.offer(contactId, 'passport');
    await ben.host.removeContact(ben.state.contacts[0].id);
    await Promise.all([ana.restart(), ben.restart()]);
    ana.host.openInvite('https://other.test', ana.me);
    const { theirLink } = await scan(ben, ana.state.invite.text);
    expect([ana.state.contacts.length, theirLink]).toEqual([1, expect.stringContaining('other.test')]);
    await open('passport', theirLink).receives(0);
    await open('passport').reaches('offline');
  });

  test('gives someone who names a friend’s key, without holding it, a new contact', async () => {
    const { world, ana, ben, scan, contactId } = await paired();
    const identity = (await ben.store.load()).find(({ kind }) => kind === 'identity');
    const stranger = Object.assign(await world.addPhone(), { me: ben.me });
    await stranger.store.save({ ...identity, privateKey: identity.publicKey });
    await stranger.restart();
    ana.host.openInvite(world.relay, ana.me);
    await scan(stranger, ana.state.invite.text);
    stranger.host.openInvite(world.relay, stranger.me);
    await scan(ana, stranger.state.invite.text);
    const links = new Set(
      [ben, stranger].flatMap(({ state }) => state.contacts.map(({ theirLink }) => theirLink)),
    );
    expect([ana.state.contacts.length, ana.state.contacts[2].id, links.size]).toEqual([3, contactId, 3]);
  });

  test("gives someone who claims a friend's id a new contact, and none of the friend's offers", async () => {
    const { world, ana, ben, scan, contactId, open } = await paired();
    await ana.host.offer(contactId, 'passport');
    const stranger = Object.assign(await world.addPhone(), { me: ben.me });
    ana.host.openInvite(world.relay, ana.me);
    const { theirLink } = await scan(stranger, ana.state.invite.text);
    await ana.host.offer(ana.state.contacts[0].id, 'menu');
    expect(ana.state.contacts).toMatchObject([{ offers: [{ documentId: 'menu' }] }, { id: contactId }]);
    await open('passport', theirLink).reaches('ended');
    expect(ana.pages.reads).toEqual([]);
  });
});

describe('offers', () => {
  test('are listed as they come and go, and open without a PIN', async () => {
    const { world, ana, ben, contactId, watch, open } = await paired();
    const list = watch();
    await list.reaches('offline');
    await ana.host.offer(contactId, 'passport');
    await list.reaches('listed');
    expect(list.state.documents).toEqual([{ id: 'passport', name: DOCUMENT_NAME, pageCount: 10 }]);
    await ana.host.offer(contactId, 'lease');
    await world.until(() => list.state.documents.length === 2);

    const stored = [...ben.store.records.values()];
    const [passport, lease] = [open('passport'), open('lease')];
    await passport.receives(1);
    expect(passport.holds(1, pageOf(1))).toBe(true);
    expect(ana.state.contacts[0].offers).toMatchObject([{ viewerCount: 1 }, { viewerCount: 1 }]);
    expect([...ben.store.records.values()]).toEqual(stored);

    await ana.changeDocument('passport', null);
    expect(await passport.reaches('ended')).toBeLessThan(200);
    await world.until(() => list.state.documents.length === 1);
    expect(lease.state.phase).toBe('viewing');
  });

  test('can be withdrawn and made again in one breath', async () => {
    const { ana, contactId, open } = await paired();
    await ana.host.offer(contactId, 'passport');
    const before = open('passport');
    await before.receives(0);
    await Promise.all([ana.host.withdraw(contactId, 'passport'), ana.host.offer(contactId, 'passport')]);
    await before.reaches('ended');
    await open('passport').receives(0);
    expect(ana.state.contacts[0].reach).toBe('live');
  });

  test.each([
    [
      'its old record is gone',
      (store) => (store.beforeSave = async ({ id }) => (store.isFull = store.records.has(id))),
    ],
    ['space is freed later', (store, clock) => clock.after(30_000, () => (store.isFull = false))],
  ])('cost no friend when withdrawn on a full disk that has room once %s', async (_, makeRoom) => {
    const { world, ana, contactId } = await paired();
    for (const documentId of ['passport', 'lease']) await ana.host.offer(contactId, documentId);
    ana.store.isFull = true;
    makeRoom(ana.store, world.clock);
    await ana.host.withdraw(contactId, 'passport');
    await world.clock.advance(45_000);
    await ana.restart();
    expect(ana.state.contacts).toMatchObject([{ id: contactId, offers: [{ documentId: 'lease' }] }]);
  });

  test('cost no friend when withdrawn on a disk that stays full', async () => {
    const { ana, ben, contactId } = await paired();
    await ana.host.offer(contactId, 'passport');
    ana.store.isFull = true;
    await ana.host.withdraw(contactId, 'passport');
    await ana.restart();
    expect(ana.state.contacts).toMatchObject([{ ...ben.me, id: contactId, offers: [] }]);
    await ana.host.removeContact(contactId);
    expect((await ana.restart()).state.contacts).toEqual([]);
  });

  test.each([
    ['withdrawn', (host, id) => host.withdraw(id, 'passport')],
    ['ended by removing the contact', (host, id) => host.removeContact(id)],
  ])('that were %s while the friend was cut off go as soon as they are back', async (_, end) => {
    const { world, ana, contactId, open } = await paired();
    await ana.host.offer(contactId, 'passport');
    const viewer = open('passport');
    await viewer.receives(0);
    world.network.refused.add('viewer');
    world.network.drop('viewer');
    await end(ana.host, contactId);
    await world.clock.advance(10_000);
    world.network.refused.clear();
    viewer.session.wake();
    expect(await viewer.reaches('ended')).toBeLessThan(1000);
    await world.clock.advance(PAIRING_LIFETIME_MS);
    expect(world.network.ends.size).toBe(0);
  });

  test('carry new names both ways, and a new name alone is served until it has been heard', async () => {
    const { world, ana, watch } = await paired();
    await world.clock.advance(PAIRING_LIFETIME_MS + 1000);
    ana.host.setOwnName('Ana Silva');
    await ana.restart();
    ana.host.setOwnName('Ana Silva');
    const list = watch('Benjamin');
    await list.reaches('listed');
    expect(list.state).toMatchObject({ displayName: 'Ana Silva', documents: [] });
    expect([ana.state.contacts[0].displayName, ana.events.at(-1)]).toEqual(['Benjamin', 'friend_renamed']);
    await list.reaches('offline', 70_000);
  });

  test.each([
    ['withdrawn', (host, id) => host.withdraw(id, 'passport')],
    ['ended by removing the contact', (host, id) => host.removeContact(id)],
  ])('stay %s on a full disk and after a restart', async (_, end) => {
    const { ana, contactId, open } = await paired();
    await ana.host.offer(contactId, 'passport');
    const viewer = open('passport');
    await viewer.receives(0);
    ana.store.isFull = true;
    await end(ana.host, contactId);
    expect(await viewer.reaches('ended')).toBeLessThan(200);
    await ana.restart();
    await open('passport').reaches('offline');
  });
});
