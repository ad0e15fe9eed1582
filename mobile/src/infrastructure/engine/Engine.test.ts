import { TestClock } from '../../../../protocol/src/testing/TestClock';
import { Engine, IDLE_LIMIT_MS, REQUEST_LIMIT_MS } from './Engine';

let clock, programs, engine;

/** Programs that echo their request, unless it tells them to hang, or the next `deaths` of them to die. */
function setUp({ deaths = 0, starts = true } = {}) {
  clock = new TestClock();
  programs = [];
  const host = (_name, { onReply, onDeath }) => {
    const send = ({ id, method, args }) => {
      if (method === 'start') return starts ? onReply({ id }) : onDeath();
      if (deaths-- > 0) return onDeath();
      if (args !== 'hang') onReply({ id, value: args });
    };
    return programs[programs.push({ send, stop: jest.fn() }) - 1];
  };
  engine = new Engine('pdf', { host, clock }, (run) => run.call('start', null));
}

const echo = (args, urgency?) => engine.run(async (run) => (await run.call('echo', args)).value, urgency);
const stops = () => programs.map(({ stop }) => stop.mock.calls.length);

test('it starts with the first job, stops when idle, and starts again', async () => {
  setUp();
  expect(programs).toEqual([]);
  expect([await echo(1), await echo(2)]).toEqual([1, 2]);
  await clock.advance(IDLE_LIMIT_MS);
  expect([await echo(3), stops()]).toEqual([3, [1, 0]]);
});

test('a job that is cut off runs once more, in a new program', async () => {
  setUp({ deaths: 1 });
  expect([await echo(1), stops()]).toEqual([1, [1, 0]]);
  setUp({ deaths: 2 });
  await expect(echo(1)).rejects.toMatchObject({ failure: 'crashed' });
  expect(await echo(2)).toBe(2);
});

test('a job that hangs is ended, and those behind it go on, the urgent first', async () => {
  setUp();
  const order = [];
  const jobs = Promise.allSettled([
    echo('hang').catch(({ failure }) => order.push(failure)),
    echo('background', 'background').then((value) => order.push(value)),
    echo('now').then((value) => order.push(value)),
  ]);
  await clock.advance(0);
  await clock.advance(REQUEST_LIMIT_MS);
  await jobs;
  expect(order).toEqual(['timedOut', 'now', 'background']);
});

test('a job is not given up for the time that the app was suspended', async () => {
  setUp();
  const outcome = jest.fn();
  echo('hang').catch(outcome);
  await clock.advance(0);
  for (const timer of clock.timers) timer.at = clock.now() + 10 * REQUEST_LIMIT_MS;
  await clock.advance(10.5 * REQUEST_LIMIT_MS);
  expect(outcome).not.toHaveBeenCalled();
});

test('a program that cannot start is unavailable', async () => {
  setUp({ starts: false });
  await expect(echo(1)).rejects.toMatchObject({ failure: 'unavailable' });
  expect(stops()).toEqual([1]);
});
