import { imageOf } from '../testing/adapters';
import { pageOf, PIN, sharing } from '../testing/world';

const PAGE_BYTES = 300_000;
const perSecond = (megabits) => megabits * 125_000;
const onPhone = { screenPixels: () => 1098 };
const screenOf = (page) => imageOf('passport', page, 'screen 1152', PAGE_BYTES);
const sharpReads = (phone) =>
  phone.pages.reads
    .filter(({ quality }) => quality !== 'preview')
    .map(({ page, quality }) => `${page} ${quality}`);

async function reading(megabits = 5) {
  const scene = await sharing({}, { pageBytes: PAGE_BYTES });
  const { world, link, network } = scene;
  network.rates = { 'phone up': perSecond(megabits), 'viewer down': perSecond(megabits) };
  const viewer = await world.atPin(link.url, onPhone);
  const held = (position) => viewer.state.pages.get(position) ?? {};
  return { ...scene, viewer, held };
}

test('a phone’s screen gets pictures of its width, and full pages only while it is zoomed in', async () => {
  const { world, phone, viewer, held, clock } = await reading();
  expect(sharpReads(phone)).toEqual(['0 screen 1152']);
  await viewer.submit(PIN);
  viewer.session.setPageWidth(1098);
  await clock.advance(2000);
  expect([screenOf(0).equals(held(0).screen), held(0).page]).toEqual([true, undefined]);

  viewer.session.setPageWidth(2000);
  await viewer.receives(1);
  expect(viewer.holds(0, pageOf(0, PAGE_BYTES))).toBe(true);
  viewer.session.setPageWidth(1098);
  viewer.session.show([1]);
  await world.until(() => held(2).screen);
  expect(sharpReads(phone)).toEqual(['0 screen 1152', '1 screen 1152', '0 page', '1 page', '2 screen 1152']);
});

test.each([50, 200, 300, 330])('a zoom %i ms after the PIN ends with the full page', async (ms) => {
  const { viewer, clock } = await reading();
  viewer.session.submitPin(PIN);
  await clock.advance(ms);
  viewer.session.setPageWidth(2000);
  await viewer.receives(0);
  expect(viewer.holds(0, pageOf(0, PAGE_BYTES))).toBe(true);
});

test('a screen picture that cannot be drawn gives way to the full page', async () => {
  const { world, phone, link } = await sharing();
  const read = phone.pages.read.bind(phone.pages);
  phone.pages.read = (...asked) => (asked[3] ? Promise.reject(new Error()) : read(...asked));
  expect((await world.reading(link.url, onPhone)).holds(0, pageOf(0))).toBe(true);
});

test('a screen wider than any screen picture gets full pages', async () => {
  const { world, phone, link } = await sharing();
  await world.reading(link.url, { screenPixels: () => 2580 });
  expect(sharpReads(phone)[0]).toBe('0 page');
});

test.each([
  [0.5, 'screen'],
  [50, 'page'],
])(
  'at %s Mbit/s, a phone that takes 200 ms to draw answers a jump with a %s',
  async (megabits, rendition) => {
    const { world, phone, link, network, clock } = await sharing({}, { pageBytes: PAGE_BYTES });
    const read = phone.pages.read.bind(phone.pages);
    phone.pages.read = async (...asked) => {
      if (asked[3]) await new Promise((resolve) => clock.after(200, resolve));
      return read(...asked);
    };
    network.delayMs = 10;
    network.rates = { 'viewer down': perSecond(megabits) };
    const viewer = await world.atPin(link.url, onPhone);
    await viewer.submit(PIN);
    await clock.advance(5000);
    viewer.session.show([6]);
    await clock.advance(5000);
    expect(Object.keys(viewer.state.pages.get(6))).toEqual(['preview', rendition]);
  },
);

test('a Quick Share has the first page ready before anyone has typed its code', async () => {
  const { phone } = await sharing();
  await phone.startQuickShare();
  expect(sharpReads(phone)).toEqual(['0 screen 1152']);
});
