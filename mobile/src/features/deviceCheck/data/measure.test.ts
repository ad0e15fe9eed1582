import { measure } from './measure';

afterEach(() => jest.useRealTimers());

test.each(['middle', 'end'])('a stall at the %s of the work is told apart from waiting', async (place) => {
  jest.useFakeTimers({ doNotFake: ['performance'] });
  const now = jest.spyOn(performance, 'now').mockImplementation(() => Date.now());
  const wait = (ms) => new Promise((resolve) => setTimeout(resolve, ms));
  const timing = measure(async () => {
    await wait(1000);
    jest.setSystemTime(Date.now() + 300);
    if (place === 'middle') await wait(1000);
  });
  await jest.advanceTimersByTimeAsync(2000);
  expect(await timing).toEqual({ ms: place === 'middle' ? 2300 : 1300, stallMs: expect.closeTo(300, -1) });
  now.mockRestore();
});
