import { LINK_LIFETIMES_MS, MAX_ACTIVITY_ENTRIES, TICKET_IDLE_MS } from '../limits';
import { DOCUMENT_NAME, memoryTickets } from '../testing/adapters';
import { memoryWorld, pageOf, PIN, sharing } from '../testing/world';
import { pagesWithIds } from './sharedContent';

const typesIn = (link) => link.activity.map(({ type }) => type);

describe('a Share Link', () => {
  test('refuses 1111, opens with 4821, and logs it all', async () => {
    const { world, phone, link, clock } = await sharing({ label: ' Oak Lettings ' });
    const viewer = await world.atPin(link.url);
    expect(viewer.state).toMatchObject({ triesLeft: 5, manifest: null, expiresAt: expect.any(Number) });
    expect(await viewer.submit('1111')).toMatchObject({ phase: 'pin', pinProblem: 'wrong', triesLeft: 4 });
    expect(await viewer.submit('48 21')).toMatchObject({
      phase: 'viewing',
      manifest: { name: DOCUMENT_NAME },
    });
    await viewer.receives(1);
    viewer.session.show([4, 5]);
    await viewer.receives(6);
    viewer.session.markSeen([4]);
    await clock.advance(1000);

    for (const page of [0, 1, 4, 5, 6]) expect(viewer.holds(page, pageOf(page))).toBe(true);
    expect(phone.link).toMatchObject({ label: 'Oak Lettings', viewerCount: 1, views: 1, triesLeft: 4 });
    expect(phone.link.activity).toMatchObject([
      { type: 'wrong_pin', browser: 'Safari on iOS' },
      { type: 'visit', view: 1, seen: [{ pages: [4] }], sent: [{ pages: [0, 1, 4, 5, 6] }] },
    ]);
    expect(phone.events).toEqual(['opened']);
  });

  test('costs nothing to load, and a malformed PIN costs no try', async () => {
    const { world, phone, link } = await sharing();
    const before = [...phone.store.records.values()];
    const viewer = await world.atPin(link.url);
    expect(await viewer.submit('12')).toMatchObject({ pinProblem: 'malformed', triesLeft: 5 });
    expect([...phone.store.records.values()]).toEqual(before);
  });

  test('takes a PIN that was submitted before the handshake ended', async () => {
    const { world, link } = await sharing();
    expect(await world.open(link.url).submit(PIN)).toMatchObject({ phase: 'viewing' });
  });

  test('never reads a page that was left out', async () => {
    const { world, phone, link, clock } = await sharing({ pages: pagesWithIds('passport', ['2', '7']) });
    const viewer = await world.reading(link.url);
    viewer.session.show([1, 2, 3, 9]);
    await clock.advance(1000);
    expect(viewer.state.manifest.pages).toHaveLength(2);
    expect(viewer.holds(1, pageOf(7))).toBe(true);
    expect(new Set(phone.pages.reads.map(({ page }) => page))).toEqual(new Set([2, 7]));
  });

  test('locks for everyone after five wrong PINs in its life, until a new PIN is set', async () => {
    const { world, phone, link } = await sharing();
    const [guesser, bystander] = [await world.atPin(link.url), await world.atPin(link.url)];
    for (const pin of ['0001', '0002', '0003']) await guesser.submit(pin);
    const reader = await world.reading(link.url);
    const triesShown = new Set();
    guesser.session.state.subscribe(({ triesLeft }) => triesShown.add(triesLeft));
    await guesser.submit('0004');
    expect((await guesser.submit('0005')).phase).toBe('locked');
    expect([...triesShown]).toEqual([2, 1]);
    await bystander.reaches('locked');
    await world.open(link.url).reaches('locked');
    expect(reader.state.phase).toBe('viewing');
    expect(phone.link.status).toBe('locked');
    expect(phone.events).toEqual(['opened', 'locked']);

    await phone.host.setPin(link.id, '777 777');
    await reader.reaches('pin');
    expect(reader.state.pages.size).toBe(0);
    expect(await reader.submit(PIN)).toMatchObject({ pinProblem: 'wrong', triesLeft: 4 });
    await reader.submit('777777');
    await reader.receives(0);
    expect(phone.link).toMatchObject({ status: 'live', pin: '777777', views: 2 });
  });

  test('counts a reload, a reconnect and a lost reply as one view', async () => {
    const { world, phone, link, network, clock } = await sharing({ viewLimit: 1 });
    const tickets = memoryTickets();
    const first = await world.atPin(link.url, { tickets });
    first.session.submitPin(PIN);
    await world.until(() => phone.link.views === 1);
    network.drop('viewer');
    await first.receives(0);

    const reloaded = world.open(link.url, { tickets });
    await reloaded.receives(0);
    await first.reaches('moved');
    await world.open(link.url).reaches('limit_reached');
    await clock.advance(1000);
    expect(reloaded.phases).not.toContain('pin');
    expect(phone.link).toMatchObject({ status: 'limit_reached', views: 1, viewerCount: 1 });
    expect([...tickets.items.values()]).toEqual([expect.stringMatching(/^[\w-]{43}$/)]);
  });

  test('ends a view after 30 idle minutes, even one that reconnected meanwhile', async () => {
    const { world, phone, link, clock, network } = await sharing();
    const viewer = await world.reading(link.url);
    await clock.advance(TICKET_IDLE_MS - 60_000);
    viewer.session.show([3]);
    await clock.advance(TICKET_IDLE_MS - 60_000);
    network.drop('viewer');
    await clock.advance(5000);
    expect(viewer.state).toMatchObject({ phase: 'viewing', interrupted: false });
    await viewer.reaches('pin');
    expect(phone.link).toMatchObject({ views: 1, viewerCount: 0 });
  });

  test('spends no view when no page could be sent', async () => {
    const { world, phone, link, clock } = await sharing({ viewLimit: 1 });
    phone.pages.unreadable.add('passport');
    expect(await (await world.atPin(link.url)).submit(PIN)).toMatchObject({ phase: 'unavailable' });
    expect(phone.link.views).toBe(0);
    await clock.advance(TICKET_IDLE_MS);
    expect(phone.link).toMatchObject({ views: 0, status: 'live' });
  });

  test('gives the reason after a revoke, a restart and a cleared history, until it expires', async () => {
    const settings = { label: 'Oak', watermark: 'Oak', lifetimeMs: 60_000 };
    const { world, phone, link, network, clock } = await sharing(settings);
    const tickets = memoryTickets();
    const viewer = await world.reading(link.url, { tickets });
    await phone.changeDocument('passport', null);
    await viewer.reaches('revoked');
    expect(viewer.state).toMatchObject({ manifest: null, pages: new Map() });
    expect(tickets.items.size).toBe(0);

    await phone.restart();
    await world.open(link.url).reaches('revoked');
    expect(typesIn(phone.link)).toEqual(['visit', 'revoked']);
    await expect(phone.host.setPin(link.id, '1234')).rejects.toMatchObject({ code: 'ended' });

    await phone.host.clearHistory();
    expect(phone.state.links).toEqual([]);
    expect([...phone.store.records.values()].join()).not.toMatch(/Oak|passport|Safari|"4821"/i);
    await phone.restart();
    await world.open(link.url).reaches('revoked');
    expect(phone.state.links).toEqual([]);

    await clock.advance(60_000);
    expect([phone.state.links, phone.store.records.size, network.of('phone')]).toEqual([[], 0, []]);
  });

  test('expires on a phone whose timers have stopped, and stays expired when the clock goes back', async () => {
    const { world, phone, link, clock } = await sharing();
    const viewer = await world.reading(link.url);
    await clock.advance(1000);
    Object.assign(phone.clock, { frozen: true, offsetMs: LINK_LIFETIMES_MS.day });
    viewer.session.show([5]);
    await viewer.reaches('expired');
    expect(phone.pages.reads.some(({ page }) => page === 5)).toBe(false);
    await phone.restart();
    expect(phone.link.status).toBe('expired');
  });

  test('keeps its log bounded', async () => {
    const { phone, link } = await sharing();
    for (let i = 0; i <= MAX_ACTIVITY_ENTRIES; i++) await phone.host.setPin(link.id, PIN);
    expect(phone.link.activity).toHaveLength(MAX_ACTIVITY_ENTRIES);
    expect(phone.link.droppedEntries).toBe(1);
  });

  test.each([
    [{ pin: '123' }, 'invalid_pin'],
    [{ pin: '1234567' }, 'invalid_pin'],
    [{ pages: [] }, 'invalid_settings'],
    [{ viewLimit: 0 }, 'invalid_settings'],
    [{ lifetimeMs: LINK_LIFETIMES_MS.week + 1 }, 'invalid_settings'],
    [{ relay: 'relay.test' }, 'invalid_settings'],
  ])('is not made from %j', async (settings, code) => {
    const phone = await memoryWorld().addPhone();
    await expect(phone.createLink(settings)).rejects.toMatchObject({ code });
    expect(phone.store.records.size).toBe(0);
  });

  test('does not outlive a document that is deleted while the link is being made', async () => {
    const phone = await memoryWorld().addPhone();
    await Promise.all([phone.createLink(), phone.changeDocument('passport', null)]);
    expect(phone.link.status).toBe('revoked');
  });
});
