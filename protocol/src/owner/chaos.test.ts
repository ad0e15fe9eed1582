import fc from 'fast-check';
import { MAX_WRONG_PINS } from '../limits';
import { memoryTickets } from '../testing/adapters';
import { pageOf, PIN, sharing } from '../testing/world';

const VIEWERS = 3;
const PAGES = 6;
const PAGE_BYTES = 20_000;

const who = fc.nat(VIEWERS - 1);
const step = (weight, action, ...parts) => ({ weight, arbitrary: fc.tuple(fc.constant(action), ...parts) });
const steps = fc.array(
  fc.tuple(
    fc.oneof(
      step(12, 'submit', who, fc.constantFrom(PIN, '0000', '0000')),
      step(8, 'show', who, fc.uniqueArray(fc.nat(PAGES - 1), { minLength: 1, maxLength: 3 })),
      step(2, 'reload', who),
      step(3, 'drop', fc.constantFrom('phone', 'viewer')),
      step(2, 'delay', fc.nat(300)),
      step(3, 'disk', fc.constantFrom(true, false, false), fc.nat(200)),
      step(2, 'restartPhone'),
      step(1, 'restartRelay'),
      step(1, 'revoke'),
    ),
    fc.constantFrom(0, 30, 100, 400, 1500),
  ),
  { minLength: 10, maxLength: 30 },
);

async function play(script, viewLimit) {
  const { world, phone, link, network, clock } = await sharing(
    { viewLimit },
    { pageCount: PAGES, pageBytes: PAGE_BYTES },
  );
  const people = Array.from({ length: VIEWERS }, () => ({
    tickets: memoryTickets(),
    knowsPin: false,
    got: false,
  }));
  const faults = [];
  let wrongAnswers = 0;
  let isRevoked = false;

  function arrive(person) {
    person.viewer?.session.close();
    person.showing = [0];
    person.viewer = world.open(link.url, { tickets: person.tickets });
    person.viewer.session.state.subscribe((state, before) => {
      if (state.pinProblem === 'wrong' && before.checking && !state.checking) wrongAnswers++;
      if (state.phase === 'pin') person.showing = [0];
      if (state.phase === 'viewing' && !person.knowsPin) faults.push('let in without the PIN');
      if (state.phase !== 'viewing' && (state.manifest || state.pages.size > 0))
        faults.push('pages outside viewing');
      for (const [position, { page }] of state.pages) {
        if (page && !pageOf(position, PAGE_BYTES).equals(page)) faults.push(`page ${position} is wrong`);
        person.got = true;
      }
    });
  }
  people.forEach(arrive);
  await clock.advance(500);

  const actions = {
    submit(index, pin) {
      people[index].knowsPin ||= pin === PIN;
      people[index].viewer.session.submitPin(pin);
    },
    show(index, positions) {
      if (people[index].viewer.state.phase !== 'viewing') return;
      people[index].showing = positions;
      people[index].viewer.session.show(positions);
    },
    reload: (index) => arrive(people[index]),
    drop: (role) => network.drop(role),
    delay: (ms) => (network.delayMs = ms),
    disk(isFull, ms) {
      phone.store.isFull = isFull;
      phone.store.beforeSave = () => {
        const writer = phone.life;
        return new Promise((resolve) => clock.after(ms, () => writer.isOver || resolve()));
      };
    },
    restartPhone: () => phone.restart(),
    restartRelay: () => world.restartRelay(),
    revoke: () => void phone.host.revoke(link.id).then(() => (isRevoked = true)),
  };
  let readsAtRevoke;
  for (const [[action, ...parts], pause] of script) {
    await actions[action](...parts);
    await clock.advance(pause);
    if (isRevoked) readsAtRevoke ??= phone.pages.reads.length;
  }
  phone.store.isFull = false;
  await clock.advance(70_000);

  const isOver = !phone.link || phone.link.status === 'revoked';
  expect(faults).toEqual([]);
  expect(isRevoked && !isOver).toBe(false);
  expect(wrongAnswers).toBeLessThanOrEqual(MAX_WRONG_PINS - (phone.link?.triesLeft ?? 0));
  const served = people.filter(({ got }) => got).length;
  expect(served).toBeLessThanOrEqual(Math.min(viewLimit ?? VIEWERS, phone.link?.views ?? VIEWERS));
  expect(phone.pages.reads.length).toBe(readsAtRevoke ?? phone.pages.reads.length);

  // Once all is calm, everyone has settled, and whoever is reading has what is on screen.
  for (const { viewer, showing, got } of people) {
    const { phase, checking, interrupted, pages } = viewer.state;
    const open = got ? ['viewing'] : ['pin', 'locked', 'limit_reached'];
    expect(isOver ? ['revoked', 'offline', 'locked', 'limit_reached'] : open).toContain(phase);
    expect([checking, interrupted]).toEqual([false, false]);
    if (phase === 'viewing') expect(showing.filter((position) => !pages.get(position)?.page)).toEqual([]);
  }
  expect(phone.link?.viewerCount ?? 0).toBe(
    people.filter(({ viewer }) => viewer.state.phase === 'viewing').length,
  );
  return served;
}

test('both ends keep their promises under drops, delays, full disks and restarts', async () => {
  let served = 0;
  await fc.assert(
    fc.asyncProperty(steps, fc.constantFrom(null, 1, 2), async (script, viewLimit) => {
      served += await play(script, viewLimit);
    }),
    { seed: 4821, numRuns: Number(process.env.CHAOS_RUNS ?? 25) },
  );
  expect(served).toBeGreaterThan(10);
});
