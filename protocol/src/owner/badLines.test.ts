import { MAX_SEATS } from '../limits';
import { pageOf, PIN, sharing } from '../testing/world';

const PAGE_BYTES = 300_000;
const SLOW = 0.3 * 125_000;
const CUT_MS = 500;

async function onSlowLine(role) {
  const scene = await sharing({}, { pageBytes: PAGE_BYTES });
  const { world, link, network, clock } = scene;
  const viewer = await world.atPin(link.url);
  network.rates = { [role === 'phone' ? 'phone up' : 'viewer down']: SLOW };
  viewer.session.submitPin(PIN);
  const cut = () => {
    network.refused.add(role);
    network.drop(role);
    clock.after(CUT_MS, () => network.refused.clear());
  };
  return { ...scene, viewer, cut };
}

describe.each(['viewer', 'phone'])('at 0.3 Mbit/s on the %s’s line', (role) => {
  test.each([5000, 6500, 8000])('a cut every %i ms at most doubles a page’s time', async (everyMs) => {
    const uncutMs = await (await onSlowLine(role)).viewer.receives(0);
    const { viewer, clock, cut } = await onSlowLine(role);
    for (let at = everyMs / 2; at < 60_000; at += everyMs) clock.after(at, cut);
    expect(await viewer.receives(0)).toBeLessThan(2 * uncutMs);
    expect(viewer.holds(0, pageOf(0, PAGE_BYTES))).toBe(true);
  });
});

test('a page that was drawn anew during a cut, to the same length, starts again', async () => {
  const { phone, viewer, clock, cut } = await onSlowLine('viewer');
  await clock.advance(4000);
  const redrawn = pageOf(7, PAGE_BYTES);
  phone.pages.read = async () => redrawn;
  cut();
  await viewer.receives(0);
  expect(viewer.holds(0, redrawn)).toBe(true);
});

test('a page goes on from its byte after the phone has restarted', async () => {
  const { phone, viewer, clock } = await onSlowLine('viewer');
  await clock.advance(7000);
  await phone.restart();
  expect(await viewer.receives(0)).toBeLessThan(3000);
  expect(viewer.holds(0, pageOf(0, PAGE_BYTES))).toBe(true);
});

test('a page that was left during a cut comes whole when the reader returns to it', async () => {
  const { viewer, clock, cut } = await onSlowLine('viewer');
  await clock.advance(4000);
  cut();
  viewer.session.show([5]);
  await viewer.receives(5);
  viewer.session.show([0]);
  await viewer.receives(0);
  expect(viewer.holds(0, pageOf(0, PAGE_BYTES))).toBe(true);
});

test('tabs left at the PIN screen give up their seats, and still open when a PIN is typed', async () => {
  const { world, link, network, clock } = await sharing();
  const reader = await world.reading(link.url);
  const idle = Array.from({ length: MAX_SEATS + 6 }, () => world.open(link.url));
  await clock.advance(20_000);
  expect(network.of('viewer')).toHaveLength(MAX_SEATS - 1);
  expect(new Set(idle.map(({ phases }) => phases.at(-1)))).toEqual(new Set(['pin']));

  await world.reading(link.url);
  await idle[0].submit(PIN);
  await idle[0].receives(0);
  expect(reader.state).toMatchObject({ phase: 'viewing', interrupted: false });
});

test('a new PIN can unlock a link and leave its readers in', async () => {
  const { world, phone, link } = await sharing();
  const reader = await world.reading(link.url);
  const guesser = await world.atPin(link.url);
  for (let tries = 0; tries < 5; tries++) await guesser.submit('0000');
  await phone.host.setPin(link.id, '9999', { keepsViews: true });
  reader.session.show([5]);
  await reader.receives(5);
  const newcomer = await world.atPin(link.url);
  expect((await newcomer.submit(PIN)).pinProblem).toBe('wrong');
  expect((await newcomer.submit('9999')).phase).toBe('viewing');
});
