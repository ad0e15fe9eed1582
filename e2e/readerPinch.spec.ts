import { seedVault } from './support/seedVault';
import { expect, test } from './support/test';

test.use({ hasTouch: true });

test('a pinch enlarges the page about the point between the fingers, and it still scrolls', async ({
  owner,
  context,
}) => {
  await seedVault(owner, [{ name: 'Lease', collection: 'Maya', pages: 3 }]);
  await owner.getByRole('button', { name: /^Lease/ }).click();
  await owner.getByRole('button', { name: 'Open page 2 of 3' }).click();
  const page = owner.getByRole('img', { name: 'Page 2 of 3' });
  await expect(page).toBeInViewport({ ratio: 0.9 });
  await page.click({ trial: true });

  const point = { x: 110, y: 300 };
  async function underFingers() {
    const { x, y, width, height } = await page.boundingBox();
    return { across: (point.x - x) / width, down: (point.y - y) / height, width };
  }
  const before = await underFingers();
  const enlarged = { across: expect.closeTo(before.across, 1.5), down: expect.closeTo(before.down, 1.5) };

  const screen = await context.newCDPSession(owner);
  const touch = (type, touchPoints) => screen.send('Input.dispatchTouchEvent', { type, touchPoints });
  const apart = (gap: number) => [-gap, gap].map((shift, id) => ({ id, x: point.x + shift, y: point.y }));
  await touch('touchStart', apart(20));
  for (let gap = 24; gap <= 100; gap += 4) await touch('touchMove', apart(gap));
  await expect.poll(async () => (await underFingers()).width).toBeGreaterThan(1.5 * before.width);
  expect(await underFingers()).toMatchObject(enlarged);

  await touch('touchEnd', []);
  await expect.poll(() => page.evaluate((drawn) => drawn.clientWidth)).toBeGreaterThan(1.5 * before.width);
  await expect.poll(underFingers).toMatchObject(enlarged);

  for (const [axis, share] of [
    ['x', 'across'],
    ['y', 'down'],
  ]) {
    await touch('touchStart', [point]);
    for (let moved = 10; moved <= 100; moved += 10)
      await touch('touchMove', [{ ...point, [axis]: point[axis] - moved }]);
    await touch('touchEnd', []);
    await expect.poll(async () => (await underFingers())[share]).toBeGreaterThan(before[share] + 0.025);
  }
});
