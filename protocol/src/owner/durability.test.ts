import { PIN, sharing } from '../testing/world';

const never = () => new Promise(() => {});

test('the outcome of a guess is on disk before the viewer hears of it', async () => {
  const { world, phone, link, clock, network } = await sharing();
  const viewer = await world.atPin(link.url);
  phone.store.beforeSave = never;
  network.recorded.length = 0;
  viewer.session.submitPin(PIN);
  await clock.advance(5000);
  expect(network.recorded.filter(({ way }) => way === 'phone up')).toEqual([]);
  expect(phone.link.views).toBe(0);
});

test('killing the phone after each guess gives no extra one', async () => {
  const { world, phone, link } = await sharing();
  for (const triesLeft of [5, 4, 3, 2, 1]) {
    const viewer = await world.atPin(link.url);
    expect(viewer.state.triesLeft).toBe(triesLeft);
    await viewer.submit('0000');
    await phone.restart();
  }
  await world.open(link.url).reaches('locked');
});

test('on a full disk, right and wrong PINs look alike, now and after a restart', async () => {
  const seenAfter = async (pin) => {
    const { world, phone, link, network } = await sharing();
    const viewer = await world.atPin(link.url);
    phone.store.isFull = true;
    network.recorded.length = 0;
    const { phase, pinProblem, triesLeft } = await viewer.submit(pin);
    const sizes = network.recorded.map(({ frame }) => frame.length);
    const reloaded = (await world.atPin(link.url)).state.triesLeft;
    await phone.restart();
    return {
      phase,
      pinProblem,
      triesLeft,
      sizes,
      reloaded,
      restarted: (await world.atPin(link.url)).state.triesLeft,
    };
  };
  const right = await seenAfter(PIN);
  expect(right).toMatchObject({ phase: 'pin', pinProblem: 'not_saved' });
  expect(await seenAfter('0000')).toEqual(right);
});

test('no guess is checked after a failed write, until a write succeeds', async () => {
  const { world, phone, link } = await sharing();
  const viewer = await world.atPin(link.url);
  phone.store.isFull = true;
  await viewer.submit('0000');
  const attempted = [];
  phone.store.beforeSave = async (record) => attempted.push(record.activity);
  await viewer.submit('0000');
  await viewer.submit(PIN);
  expect([attempted, phone.link.cannotSave]).toEqual([[[], []], true]);

  phone.store.isFull = false;
  expect(await viewer.submit(PIN)).toMatchObject({ phase: 'viewing' });
  expect(phone.link.cannotSave).toBe(false);
});

test('a revoke on a full disk holds at once and after a restart', async () => {
  const { world, phone, link } = await sharing();
  const viewer = await world.reading(link.url);
  phone.store.isFull = true;
  await phone.host.revoke(link.id);
  await viewer.reaches('revoked');
  await phone.restart();
  expect(phone.state.links).toEqual([]);
  await world.open(link.url).reaches('revoked');
});

test('a revoke during the write of a right PIN lets nobody in, and is what stays on disk', async () => {
  const { world, phone, link, clock } = await sharing();
  const viewer = await world.atPin(link.url);
  phone.store.beforeSave = () => new Promise((resolve) => clock.after(500, resolve));
  viewer.session.submitPin(PIN);
  await clock.advance(200);
  const revoked = phone.host.revoke(link.id);
  await clock.advance(2000);
  await revoked;
  expect(viewer.phases).not.toContain('viewing');
  expect(await phone.store.load()).toMatchObject([{ ended: 'revoked', tickets: [] }]);
});

test('a link or a new PIN that cannot be stored does not take effect', async () => {
  const { phone, link } = await sharing();
  phone.store.isFull = true;
  await expect(phone.createLink()).rejects.toThrow('The disk is full.');
  await expect(phone.host.setPin(link.id, '9999')).rejects.toThrow('The disk is full.');
  expect(phone.state.links).toMatchObject([{ pin: PIN }]);
});

test('a screen that throws cannot stop a revoke', async () => {
  const { world, phone, link } = await sharing();
  const viewer = await world.reading(link.url);
  const report = jest.spyOn(Promise, 'reject').mockResolvedValue(undefined);
  const fault = new Error('A screen failed.');
  phone.host.state.subscribe(() => {
    throw fault;
  });
  await phone.host.revoke(link.id);
  await viewer.reaches('revoked');
  expect(report).toHaveBeenCalledWith(fault);
  report.mockRestore();
  expect(await phone.store.load()).toMatchObject([{ ended: 'revoked' }]);
});

test('erasing leaves no record, viewer or socket', async () => {
  const { world, phone, link, clock, network } = await sharing();
  const viewers = [await world.reading(link.url), world.open((await phone.startQuickShare()).url)];
  phone.host.openInvite(world.relay, phone.me);
  await viewers[1].receives(0);
  await phone.host.eraseAll();
  await clock.advance(1000);
  expect(viewers.map(({ state }) => state.phase)).toEqual(['revoked', 'ended']);
  expect(phone.state).toEqual({ links: [], quickShares: [], contacts: [], invite: null });
  expect([phone.store.records.size, network.of('phone').length]).toEqual([0, 0]);
});

test('closing leaves no timer or socket, and keeps the links', async () => {
  const { world, phone, link, clock, network } = await sharing();
  const viewer = await world.reading(link.url);
  await phone.startQuickShare();
  phone.host.openInvite(world.relay, phone.me);
  await phone.host.close();
  await clock.advance(1000);
  viewer.session.close();
  await clock.advance(1000);
  expect([clock.timers.length, network.ends.size]).toEqual([0, 0]);
  expect(await phone.store.load()).toMatchObject([{ ended: null, admitted: 1 }]);
});
