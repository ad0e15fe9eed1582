import { PIN } from './support/viewerPhone';
import { enterPin, expectSharpPage, goToPage, pageCanvas } from './support/viewerSteps';
import { expect, expectAccessible, expectOwnPicture, test, unlock } from './support/viewerTest';

const canvasSizes = (viewer) =>
  viewer.locator('canvas').evaluateAll((all) => all.map(({ width, height }) => ({ width, height })));

/** Which spot of a page is at this point of the screen, as fractions of the page. */
async function spotAt(viewer, number, { x, y }) {
  const box = await pageCanvas(viewer, number).boundingBox();
  return [(x - box.x) / box.width, (y - box.y) / box.height];
}
const near = (spot) => spot.map((value) => expect.closeTo(value, 2));

test('the preview shows first, and the sharp page takes its place', async ({ phone, viewer }) => {
  let release;
  const held = new Promise((resolve) => (release = resolve));
  await viewer.goto((await phone.shareLink({ onRead: (_, quality) => quality === 'page' && held })).url);
  await enterPin(viewer, PIN);
  await expect(pageCanvas(viewer, 1)).toHaveAttribute('data-quality', 'preview');
  await expectAccessible(viewer, 'preview');
  release();
  await expectOwnPicture(viewer, 1);
});

test('a page that cannot be read or decoded says so, and the others still show', async ({
  phone,
  viewer,
}) => {
  const onRead = (number) =>
    number === 2 ? Promise.reject(new Error()) : number === 3 && Buffer.from('no JPEG');
  await unlock(viewer, (await phone.shareLink({ pageCount: 4, onRead })).url);
  await viewer.keyboard.press('n');
  await expect(viewer.getByText('This page could not be read')).toHaveCount(2);
  await expectAccessible(viewer, 'unread');
  // As an Arabic keypad types it.
  await viewer.getByLabel('Go to page').fill('٤');
  await viewer.keyboard.press('Enter');
  await expectSharpPage(viewer, 4);
});

test('memory does not grow through a long document', async ({ phone, viewer }) => {
  const size = { width: 400, height: 566 };
  const link = await phone.shareLink({ pageCount: 50, size, padding: 300_000 });
  await unlock(viewer, link.url);
  const devtools = await viewer.context().newCDPSession(viewer);
  const memoryAt = async (from, to) => {
    for (let number = from; number <= to; number += 3) {
      await goToPage(viewer, number);
      expect((await canvasSizes(viewer)).length).toBeLessThanOrEqual(5);
    }
    await expectOwnPicture(viewer, to);
    await devtools.send('HeapProfiler.collectGarbage');
    await devtools.send('HeapProfiler.collectGarbage');
    return (await devtools.send('Runtime.getHeapUsage')).backingStorageSize;
  };

  const early = await memoryAt(2, 11);
  expect(early).toBeGreaterThan(300_000);
  // Keeping the other 39 pages would take 12 MB.
  expect((await memoryAt(14, 50)) - early).toBeLessThan(1_500_000);
});

test.describe('on a phone', () => {
  test.use({ hasTouch: true, isMobile: true, deviceScaleFactor: 3 });

  test('a pinch keeps the spot between the fingers, and the page is drawn again sharply', async ({
    phone,
    viewer,
  }) => {
    await unlock(viewer, (await phone.shareLink()).url);
    await goToPage(viewer, 2);
    const middle = { x: 150, y: 300 };
    const spot = await spotAt(viewer, 2, middle);
    await expect(pageCanvas(viewer, 2)).toHaveJSProperty('width', 366 * 3);

    const devtools = await viewer.context().newCDPSession(viewer);
    const touch = (type, reach) =>
      devtools.send('Input.dispatchTouchEvent', {
        type,
        touchPoints: reach ? [-reach, reach].map((offset) => ({ x: middle.x + offset, y: middle.y })) : [],
      });
    await touch('touchStart', 40);
    for (const reach of [60, 80, 100, 120]) await touch('touchMove', reach);
    await touch('touchEnd', 0);

    await expect(viewer.getByRole('button', { name: '300%' })).toBeVisible();
    expect(await spotAt(viewer, 2, middle)).toEqual(near(spot));
    expect(await viewer.evaluate(() => visualViewport.scale)).toBe(1);
    await expect(pageCanvas(viewer, 2)).toHaveJSProperty('width', 1654);
    await expectAccessible(viewer, 'zoomed');

    await viewer.setViewportSize({ width: 844, height: 390 });
    await viewer.getByRole('button', { name: '300%' }).tap();
    await expect(viewer.getByLabel('Go to page')).toHaveValue('2');
    await expectAccessible(viewer, 'landscape');
  });

  test('pages come at the screen’s width, or in full to a browser without WebP', async ({
    phone,
    viewer,
  }) => {
    const widths = [];
    const onRead = (_, quality, width) => void (quality === 'page' && widths.push(width));
    await unlock(viewer, (await phone.shareLink({ pageCount: 1, onRead })).url);
    await expectOwnPicture(viewer, 1);

    await viewer.addInitScript(() => {
      const decode = createImageBitmap;
      window.createImageBitmap = async (blob: Blob) =>
        (await blob.slice(0, 4).text()) === 'RIFF' ? Promise.reject(new Error()) : decode(blob);
    });
    await unlock(viewer, (await phone.shareLink({ pageCount: 1, onRead })).url);
    expect(widths).toEqual([1152, undefined]);
  });

  test('a double tap zooms in, and the next one out', async ({ phone, viewer }) => {
    await unlock(viewer, (await phone.shareLink({ pageCount: 1 })).url);
    const devtools = await viewer.context().newCDPSession(viewer);
    for (const name of ['250%', '100%']) {
      // With times of their own, so that a busy machine cannot pull the taps apart.
      const start = Date.now() / 1000;
      for (const [step, type] of ['touchStart', 'touchEnd', 'touchStart', 'touchEnd'].entries()) {
        const touchPoints = type === 'touchStart' ? [{ x: 100, y: 200 }] : [];
        await devtools.send('Input.dispatchTouchEvent', {
          type,
          touchPoints,
          timestamp: start + step * 0.05,
        });
      }
      await expect(viewer.getByRole('button', { name })).toBeVisible();
    }
  });

  test('a very long receipt stays within the canvas that iOS allows', async ({ phone, viewer }) => {
    await unlock(
      viewer,
      (await phone.shareLink({ pageCount: 1, size: { width: 1100, height: 16_000 } })).url,
    );
    const [{ width, height }] = await canvasSizes(viewer);
    expect(width * height).toBeLessThanOrEqual(16_000_000);
    expect(width).toBeGreaterThan(1000);
  });
});

test.describe('on a desktop', () => {
  test.use({ viewport: { width: 1280, height: 800 } });

  test('the keyboard and the buttons page, zoom and rotate', async ({ phone, viewer }) => {
    await viewer.goto((await phone.shareLink({ pageCount: 9 })).url);
    await expectAccessible(viewer, 'PIN');
    await viewer.keyboard.type(`${PIN}\n`);
    await expectSharpPage(viewer, 1);
    await expectAccessible(viewer, 'pages');
    const number = viewer.getByLabel('Go to page');
    for (const [key, page] of [
      ['End', 9],
      ['ArrowLeft', 8],
      ['Home', 1],
      ['ArrowRight', 2],
      ['n', 3],
    ]) {
      await viewer.keyboard.press(key);
      await expect(number).toHaveValue(String(page));
    }
    await expect(viewer.locator('[aria-live]')).toHaveText('Page 3 of 9');

    await number.fill('400');
    await number.blur();
    await expect(number).toHaveValue('9');
    await goToPage(viewer, 5);
    const frame = await viewer.getByRole('main').boundingBox();
    const middle = { x: frame.width / 2, y: frame.y + frame.height / 2 };
    const spot = await spotAt(viewer, 5, middle);
    await viewer.getByRole('button', { name: 'Zoom in' }).click();
    await viewer.keyboard.press('+');
    await expect(viewer.getByRole('button', { name: '200%' })).toBeVisible();
    expect(await spotAt(viewer, 5, middle)).toEqual(near(spot));
    await expect(pageCanvas(viewer, 5)).toHaveJSProperty('width', 1654);

    await viewer.keyboard.press('0');
    await viewer.getByRole('button', { name: 'Rotate' }).click();
    const box = await pageCanvas(viewer, 5).boundingBox();
    expect(box.width / box.height).toBeCloseTo(2339 / 1654, 1);
    await expect(number).toHaveValue('5');
    await expectAccessible(viewer, 'rotated');

    // Last, since this scroll glides on after the number has changed.
    await viewer.getByRole('main').press('PageUp');
    await expect(number).toHaveValue('4');
  });
});
