import { writeFileSync } from 'node:fs';
import { BAND, PIN } from './support/viewerPhone';
import { expect, test as base } from './support/viewerTest';
import { hasWebKit, KEYS, startWebKit } from './support/webKit';

const test = base.extend<{ webKit: Awaited<ReturnType<typeof startWebKit>> }>({
  webKit: async ({}, use) => {
    const browser = await startWebKit();
    await use(browser);
    await browser.close();
  },
});

test.skip(!hasWebKit(), 'WebKitWebDriver or xvfb-run is not installed');

test('WebKit refuses a wrong PIN, shows and zooms the pages, and clears them on revoke', async ({
  phone,
  webKit,
}) => {
  const expectText = (text: string) =>
    expect.poll(() => webKit.evaluate(() => document.body.innerText)).toContain(text);
  const sharpPage = (number: number) =>
    webKit.evaluate(
      (selector, x, y) => {
        const drawn = document.querySelector(selector);
        const pixel = drawn?.getContext('2d').getImageData(x * drawn.width, y * drawn.height, 1, 1);
        return drawn && { width: drawn.width, band: Array.from(pixel.data.subarray(0, 3)) };
      },
      `canvas[aria-label^="Page ${number} "][data-quality=page]`,
      BAND.x,
      BAND.y,
    );
  const bandOf = (number: number) => BAND.colourOf(number).map((value) => expect.closeTo(value, -1));

  const link = await phone.shareLink({ pageCount: 5 });
  await webKit.goto(link.url);
  await expectText('5 tries left');
  await webKit.type(`1111${KEYS.enter}`);
  await expectText('Wrong PIN. 4 tries left.');
  await webKit.type(`${PIN}${KEYS.enter}`);
  await expect.poll(() => sharpPage(1)).toMatchObject({ band: bandOf(1) });
  const { width } = await sharpPage(1);

  await webKit.type(KEYS.end);
  await webKit.click('[aria-label="Zoom in"]');
  await expect
    .poll(() => sharpPage(5))
    .toEqual({ width: expect.closeTo(width * 1.5, -0.5), band: bandOf(5) });
  writeFileSync(test.info().outputPath('pages.png'), await webKit.screenshot());

  await phone.host.revoke(link.id);
  await expectText('This link was revoked');
  expect(await webKit.evaluate(() => document.querySelectorAll('canvas').length)).toBe(0);
});
