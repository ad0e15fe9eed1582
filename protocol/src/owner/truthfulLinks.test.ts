import { LINK_LIFETIMES_MS, QUICK_LIFETIME_MS, RETURN_GRACE_MS, TICKET_IDLE_MS } from '../limits';
import { parseLink } from '../link/linkUrl';
import { memoryWorld, PIN, sharing } from '../testing/world';

const MINUTE = 60_000;
const { hour: HOUR, day: DAY, week: WEEK } = LINK_LIFETIMES_MS;

describe('a view', () => {
  test('lasts while its reader scrolls and zooms on one page', async () => {
    const { world, link, clock } = await sharing();
    const viewer = await world.reading(link.url);
    for (let step = 0; step < 2; step++) {
      await clock.advance(TICKET_IDLE_MS - MINUTE);
      viewer.session.markActive();
    }
    expect(viewer.phases).toEqual(['connecting', 'pin', 'viewing']);
  });

  test.each([
    ['closed', (phone) => phone.kill(), (phone) => phone.start()],
    [
      'suspended',
      (phone) => (phone.clock.frozen = true),
      (phone) => ((phone.clock.frozen = false), phone.host.setBackground(false)),
    ],
    ['offline', () => {}, (phone) => phone.host.reconnectNow()],
  ])('of a one-view link outlasts a wait for an app that is %s', async (_, leave, comeBack) => {
    const { world, phone, link, clock, network } = await sharing({ viewLimit: 1 });
    const viewer = await world.reading(link.url);
    network.refused.add('phone');
    network.drop('phone');
    await leave(phone);
    await clock.advance(TICKET_IDLE_MS + MINUTE);
    network.refused.clear();
    await comeBack(phone);
    await viewer.receives(0);
    expect(phone.link.views).toBe(1);
    await viewer.reaches('limit_reached', TICKET_IDLE_MS + RETURN_GRACE_MS);
  });

  test('is not spent when nothing reached the viewer', async () => {
    const { world, phone, link, clock, network } = await sharing({ viewLimit: 1 });
    const unlucky = await world.atPin(link.url);
    network.tamper = (frame, way) => (way === 'viewer down' ? [] : [frame]);
    unlucky.session.submitPin(PIN);
    await clock.advance(2000);
    expect(phone.link).toMatchObject({ views: 0, status: 'live', activity: [{ type: 'visit', sent: [] }] });

    network.tamper = (frame) => [frame];
    await world.reading(link.url);
    network.drop('viewer');
    await unlucky.reaches('limit_reached');
    expect([phone.link.views, unlucky.phases.includes('viewing')]).toEqual([1, false]);
  });

  test('goes to one of two people who enter the PIN together, and the other gets no page', async () => {
    const { world, phone, link, clock } = await sharing({ viewLimit: 1 });
    const viewers = [await world.atPin(link.url), await world.atPin(link.url)];
    for (const { session } of viewers) session.submitPin(PIN);
    await clock.advance(2000);
    expect(viewers.map(({ state }) => state.phase)).toEqual(['viewing', 'limit_reached']);
    expect(phone.link.activity.filter(({ sent }) => sent.length > 0)).toHaveLength(1);
  });
});

describe('an ended link', () => {
  test('serves nothing from the revoke on, and tells no one until that is stored', async () => {
    const { world, phone, link, clock } = await sharing();
    const [reader, atDoor] = [await world.reading(link.url), await world.atPin(link.url)];
    await clock.advance(1000);
    phone.store.beforeSave = () => new Promise((resolve) => clock.after(1000, resolve));
    atDoor.session.submitPin('0000');
    await clock.advance(200);
    void phone.host.revoke(link.id);
    reader.session.show([5]);
    const late = world.open(link.url);

    const phases = () => [reader, atDoor, late].map(({ state }) => state.phase);
    await world.until(() => [phone.link.status, ...phases()].includes('revoked'));
    expect(await phone.store.load()).toMatchObject([{ ended: 'revoked' }]);
    expect(phone.pages.reads.some(({ page }) => page === 5)).toBe(false);
    await world.until(() => phases().every((phase) => phase === 'revoked'), 200);
  });

  test.each([
    ['revoked', (phone) => phone.host.revoke(phone.link.id)],
    ['erased', (phone) => phone.host.eraseAll()],
    [
      'revoked before the relay restarted',
      async (phone, world) => {
        await phone.host.revoke(phone.link.id);
        world.restartRelay();
      },
    ],
  ])('that was %s says so while the phone is away', async (_, end) => {
    const { world, phone, link, clock } = await sharing();
    await end(phone, world);
    await clock.advance(5000);
    phone.kill();
    await world.open(link.url).reaches('revoked');
  });
});

describe('a phone whose clock is wrong', () => {
  async function phoneOffBy(offsetMs) {
    const world = memoryWorld();
    return { world, clock: world.clock, phone: await (await world.addPhone()).restart(offsetMs) };
  }
  const expectAbout = (actual, expected) => expect(Math.abs(actual - expected)).toBeLessThan(5000);

  test.each([
    [DAY, HOUR],
    [2 * HOUR, WEEK],
    [-2 * HOUR, HOUR],
  ])('by %i ms makes a link of %i ms that lasts as long on both ends', async (offsetMs, lifetimeMs) => {
    const { world, clock, phone } = await phoneOffBy(offsetMs);
    const asked = phone.host.clockOffset(world.relay);
    await clock.advance(100);
    const link = await phone.createLink({ lifetimeMs, clockOffsetMs: await asked });
    await phone.restart(offsetMs);
    expectAbout((await world.reading(link.url)).state.expiresAt - clock.now(), lifetimeMs);
    expectAbout(phone.link.expiresAt - phone.clock.now(), lifetimeMs);
  });

  test('ends on time a link that it made offline, though the clock was put right since', async () => {
    const { world, clock, phone } = await phoneOffBy(DAY);
    const link = await phone.createLink({ lifetimeMs: 10 * MINUTE });
    await phone.restart();
    const viewer = await world.reading(link.url);
    expectAbout(viewer.state.expiresAt - clock.now(), 10 * MINUTE);
    await clock.advance(10 * MINUTE + 1000);
    phone.kill();
    await world.open(link.url).reaches('expired');
  });

  test('is named to the viewer of a link that the relay cannot take', async () => {
    const { world, phone } = await phoneOffBy(2 * HOUR);
    await world.open((await phone.createLink({ lifetimeMs: WEEK })).url).reaches('wrong_clock');
  });

  test.each([-6 * MINUTE, -DAY, DAY])(
    'by %i ms has Quick Shares and connect codes that work',
    async (offsetMs) => {
      const { world, clock, phone } = await phoneOffBy(offsetMs);
      const { url } = await phone.startQuickShare();
      expectAbout(parseLink(url).expiresAt - clock.now(), QUICK_LIFETIME_MS);
      await world.type(phone.quick.code).receives(0);

      const friend = await world.addPhone();
      phone.host.openInvite(world.relay, phone.me);
      await clock.advance(1000);
      void friend.host.acceptInvite(phone.state.invite.text, world.relay, friend.me);
      await world.until(() => friend.state.contacts.length === 1);
    },
  );
});
