import { addDocument, phoneFrom, TestPhone } from '@/features/vault/testing/testVault';
import { AppError } from '@/infrastructure/errors/AppError';
import fixture from '../testing/lock-format-1.json';
import { AppLock } from './AppLock';

const MINUTE = 60_000;

async function lockedPhone({ resettable = true } = {}) {
  const phone = new TestPhone();
  const time = { wall: 1_800_000_000_000, steady: 0 };
  const device = {
    setUp: true,
    passes: true,
    isSetUp: async () => device.setUp,
    ask: async () => device.passes,
  };
  const launch = async () => AppLock.open(await phone.launch(), device, () => ({ ...time }));
  const pass = (wall, steady = wall) =>
    Object.assign(time, { wall: time.wall + wall, steady: time.steady + steady });
  await (await launch()).lockWithPin({ pin: '4821', resettable });
  return { phone, device, launch, pass, lock: await launch() };
}

const asking = (lock) => lock.store.getState().asking;

async function guessWrong(lock, times) {
  for (let guess = 0; guess < times; guess++)
    await expect(lock.enterPin('1111')).rejects.toThrow('lockPinWrong');
}

test('it is locked at launch until the right PIN, however that is typed', async () => {
  const { lock } = await lockedPhone();
  await guessWrong(lock, 1);
  await expect(lock.enterPin('12')).rejects.toThrow('lockPinMalformed');
  expect(asking(lock)).toBe('unlock');
  await lock.enterPin(' ٤٨ ٢١ ');
  expect(asking(lock)).toBeNull();
});

test('work that ends while the app is away waits for the return, and then for the PIN', async () => {
  const { lock, pass } = await lockedPhone();
  await lock.enterPin('4821');
  await lock.whenInUse();
  lock.leave();
  const goOn = jest.fn();
  const waiting = lock.whenInUse().then(goOn);
  pass(3 * MINUTE);
  lock.comeBack();
  await guessWrong(lock, 1);
  expect(goOn).not.toHaveBeenCalled();
  await lock.enterPin('4821');
  await waiting;
});

test.each([
  ['119 seconds', 119_000, 119_000, null],
  ['a minute, with the clocks drifting', MINUTE + 60, MINUTE, null],
  ['2 minutes', 2 * MINUTE, 2 * MINUTE, 'unlock'],
  ['an hour asleep', 60 * MINUTE, 0, 'unlock'],
  ['the clock was set to before leaving', -MINUTE, 1000, 'unlock'],
  ['the clock was set to just after leaving', 5000, MINUTE, 'unlock'],
  ['a night asleep, and the clock set to a minute after leaving', MINUTE, 20_000, 'unlock'],
])('back after %s', async (_case, wall, steady, expected) => {
  const { lock, pass } = await lockedPhone();
  await lock.enterPin('4821');
  lock.leave();
  pass(wall, steady);
  lock.comeBack();
  expect(asking(lock)).toBe(expected);
});

test('delays grow, and neither a restart nor a clock set forward skips them', async () => {
  const { lock, launch, pass } = await lockedPhone();
  await guessWrong(lock, 5);
  expect(lock.waitLeft()).toBe(30_000);

  pass(24 * 60 * MINUTE, 0);
  const restarted = await launch();
  await expect(restarted.enterPin('4821')).rejects.toThrow('lockWait');

  pass(30_000);
  await guessWrong(restarted, 1);
  expect(restarted.waitLeft()).toBe(MINUTE);
  pass(MINUTE);
  await restarted.enterPin('4821');
  expect((await launch()).waitLeft()).toBe(0);
});

test('of many guesses at once, five are checked', async () => {
  const { lock } = await lockedPhone();
  const answers = await Promise.all(
    Array.from({ length: 20 }, () => lock.enterPin('1111').catch(({ code }) => code)),
  );
  expect(answers.filter((code) => code === 'lockPinWrong')).toHaveLength(5);
});

describe('on a disk that takes no write at all', () => {
  const fill = (phone) => jest.spyOn(phone.disk, 'write').mockRejectedValue(new AppError('storageFull'));

  test('the right PIN opens, and gets its tries back once there is room', async () => {
    const { phone, launch } = await lockedPhone();
    const full = fill(phone);
    const lock = await launch();
    await guessWrong(lock, 4);
    await lock.enterPin('4821');
    expect([asking(lock), lock.waitLeft()]).toEqual([null, 0]);

    full.mockRestore();
    await lock.enterPin('4821');
    await guessWrong(await launch(), 5);
  });

  test('restarting buys no guess', async () => {
    const { phone, launch, pass } = await lockedPhone();
    fill(phone);
    const waits = [];
    for (let guess = 0; guess < 10; guess++) {
      const lock = await launch();
      waits.push(lock.waitLeft() / MINUTE);
      pass(lock.waitLeft());
      await guessWrong(lock, 1);
    }
    expect(waits).toEqual([0, 0, 0, 0, 0, 0.5, 1, 5, 15, 15]);
  });
});

test('a try that cannot be counted is not checked', async () => {
  const { lock, phone } = await lockedPhone();
  phone.disk.failAfter(1, 'error');
  await expect(lock.enterPin('4821')).rejects.toThrow('error at remove');
  expect(asking(lock)).toBe('unlock');
});

describe('damage does not turn the lock off', () => {
  const filesIn = (phone, folder) =>
    [...phone.disk.contents.keys()].filter((path) => path.startsWith(folder));
  const damage = (phone, paths) => paths.forEach((path) => phone.disk.damage(path));

  test.each([
    ['the newest index', (phone) => damage(phone, filesIn(phone, 'index').slice(-1))],
    ['every index', (phone) => damage(phone, filesIn(phone, 'index'))],
    ['the whole index folder', (phone) => phone.disk.remove('index')],
    ['the copy of the settings', (phone) => damage(phone, filesIn(phone, 'settings'))],
  ])('to %s, nor to the index after that', async (_what, spoil) => {
    const { phone, launch } = await lockedPhone();
    for (const spoilNow of [spoil, () => phone.disk.remove('index')]) {
      await spoilNow(phone);
      const lock = await launch();
      expect([asking(lock), await lock.canResetPin()]).toEqual(['unlock', true]);
      await guessWrong(lock, 1);
      await lock.enterPin('4821');
    }
  });

  test.each([
    ['every index', Infinity],
    ['the only index that knows of the lock', 1],
  ])('to the copy and %s at once: the phone’s own unlock is asked for', async (_what, newest) => {
    const { phone, device, launch, lock: first } = await lockedPhone();
    await first.turnOff();
    await addDocument(await phone.launch(), 'Passport');
    await (await launch()).lockWithPin({ pin: '4821', resettable: true });
    damage(phone, [...filesIn(phone, 'index').slice(-newest), ...filesIn(phone, 'settings')]);
    const lock = await launch();
    device.passes = false;
    await expect(lock.askDevice()).rejects.toThrow('lockDeviceRefused');
    expect(asking(lock)).toBe('unlock');
    device.passes = true;
    await lock.askDevice();
    expect(asking(lock)).toBeNull();
  });
});

test.each([
  ['turning the lock off', (lock) => lock.turnOff()],
  ['a new PIN', (lock) => lock.lockWithPin({ pin: '9999', resettable: false })],
])('%s, once it has failed, does not take effect after a later crash', async (_what, change) => {
  const { phone, device, launch } = await lockedPhone();
  const vault = await phone.launch();
  const write = phone.disk.write.bind(phone.disk);
  const full = jest
    .spyOn(phone.disk, 'write')
    .mockImplementation((path, bytes) =>
      path.startsWith('index') ? Promise.reject(new AppError('storageFull')) : write(path, bytes),
    );
  await expect(change(await AppLock.open(vault, device))).rejects.toThrow('storageFull');
  full.mockRestore();

  phone.disk.failAfter(1, 'crashHalfWay');
  await expect(vault.preferences.updateEntitlement({})).rejects.toThrow('at write index');
  phone.disk.restart();
  const lock = await launch();
  expect(asking(lock)).toBe('unlock');
  await lock.enterPin('4821');
});

test('a forgotten PIN is replaced only after the phone’s own unlock', async () => {
  const { lock, device, launch } = await lockedPhone();
  device.passes = false;
  await expect(lock.resetPin({ pin: '9999', resettable: true })).rejects.toThrow('lockDeviceRefused');
  device.passes = true;
  await lock.resetPin({ pin: '9999', resettable: true });
  expect(asking(lock)).toBeNull();
  await expect((await launch()).enterPin('4821')).rejects.toThrow('lockPinWrong');
});

test('the phone’s unlock opens nothing when the owner ruled that out', async () => {
  const { lock } = await lockedPhone({ resettable: false });
  await expect(lock.resetPin({ pin: '9999', resettable: true })).rejects.toThrow('lockDeviceRefused');
  await expect(lock.askDevice()).rejects.toThrow('lockDeviceRefused');
  expect(asking(lock)).toBe('unlock');
});

test('a confirmation can be cancelled, and one left waiting is not granted by a later unlock', async () => {
  const { lock, pass } = await lockedPhone();
  await lock.enterPin('4821');
  const cancelled = lock.confirmOwner('erase');
  lock.cancelConfirmation();
  expect(await cancelled).toBe(false);

  const confirmed = lock.confirmOwner('export');
  expect(await lock.confirmOwner('erase')).toBe(false);
  await lock.enterPin('4821');
  expect(await confirmed).toBe(true);

  const abandoned = lock.confirmOwner('erase');
  lock.leave();
  pass(3 * MINUTE);
  lock.comeBack();
  lock.cancelConfirmation();
  expect(asking(lock)).toBe('unlock');
  await lock.enterPin('4821');
  expect(await abandoned).toBe(false);
});

// The fixture stands for locks on people's phones. It is never made again: if this fails, the code is wrong.
test('a lock in format 1 keeps its PIN, its four wrong tries and its reset', async () => {
  const time = { wall: 0, steady: 0 };
  const lock = await AppLock.open(
    await phoneFrom(fixture).launch(),
    { isSetUp: async () => true },
    () => time,
  );
  expect(await lock.canResetPin()).toBe(true);
  await guessWrong(lock, 1);
  expect(lock.waitLeft()).toBe(30_000);
  time.steady += 30_000;
  await lock.enterPin('4821');
  expect(asking(lock)).toBeNull();
});
