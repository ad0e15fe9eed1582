import type { Page } from '@playwright/test';
import sharp from 'sharp';
import { pageTextsOf } from '@/features/text';
import { textOn } from '@/infrastructure/text/testing/textOn';
import { button, control, expectAccessible, shown, tap } from './support/controls';
import { choosePhotos, openScanner, saveSheet } from './support/scanSteps';
import { seedVault } from './support/seedVault';
import { chooseWayToShare, copyWith, fillLinkForm, startReading, submitLink } from './support/shareSteps';
import { expect, test } from './support/shareTest';

const PAGES = [
  'Oak Health Insurance\nIBAN DE89 3704 0044 0532 0130 00\nMember Maya',
  'Cover\nPolicy no. 4471 2209 AB',
].map(textOn);

const seed = (owner: Page) =>
  seedVault(owner, [{ name: 'Scan', collection: 'Maya', pages: 2 }], async (_phone, vault) => {
    const [{ pageIds }] = vault.store.getState().documents;
    for (const [at, lines] of PAGES.entries()) await pageTextsOf(vault).keep(pageIds[at], lines);
  });

async function tapWord(owner: Page, testId: string, index: number, text: string) {
  const { x, y, width, height } = PAGES[index].flat().find((word) => word.text === text);
  const page = await owner.getByTestId(testId).nth(index).boundingBox();
  await owner.mouse.click(page.x + (x + width / 2) * page.width, page.y + (y + height / 2) * page.height);
}

test('a number is found inside a document, marked on its page and copied in two taps', async ({ owner }) => {
  await seed(owner);
  await owner.getByLabel('Search the vault').fill('4471-2209');
  await expect(shown(owner, 'Policy no. 4471 2209 AB')).toBeVisible();
  await expectAccessible(owner);
  await tap(owner, 'Scan, Maya');
  await expect(shown(owner, 'Page 2 of 2')).toBeVisible();
  await expect(owner.getByTestId('marked-words')).toHaveCount(2);

  await tapWord(owner, 'page-words', 1, '2209');
  await expect(button(owner, 'Copy')).toBeVisible();
  await expectAccessible(owner);
  expect(await copyWith(owner, 'Copy')).toBe('4471 2209 AB');
  await tap(owner, 'Text of this page');
  expect(await copyWith(owner, 'Copy all')).toBe('Cover\nPolicy no. 4471 2209 AB');
});

test('a link that allows text gives its viewer every word but those that were covered', async ({
  owner,
  browser,
}) => {
  await seed(owner);
  await tap(owner, 'Scan, Maya');
  await chooseWayToShare(owner, 'Share Link');
  await fillLinkForm(owner);
  await tap(owner, 'Black out details');
  await expect(owner.getByTestId('offered-black-out')).toHaveCount(1);
  await tapWord(owner, 'black-out-page', 0, 'Maya');
  await expect(owner.getByLabel('Black-out 1')).toBeVisible();
  await tap(owner, 'Cover');
  await expect(owner.getByTestId('offered-black-out')).toHaveCount(0);
  await tap(owner, 'Done');
  await tap(owner, 'More options');
  await control(owner, 'Let them find text', 'switch').click();

  const viewer = await startReading(browser, await submitLink(owner));
  await expect(viewer.getByText('Oak Health Insurance')).toBeAttached();
  await expect(viewer.getByRole('main')).not.toContainText(/Maya|DE89|0130/);
  await button(viewer, 'Find text').click();
  await viewer.getByRole('textbox', { name: 'Find text' }).fill('0044');
  await expect(viewer.getByText('Not found')).toBeVisible();
  await viewer.getByRole('textbox', { name: 'Find text' }).fill('44712209');
  await expect(viewer.getByText('1 of 1')).toBeVisible();
  await expect(viewer.locator('.marks .current').first()).toBeInViewport();
  await viewer.close();
});

test.describe('with the reader', () => {
  test.use({ readsPages: true });

  test('a passport suggests its name, person and expiry, and nothing moves or is typed over', async ({
    owner,
  }) => {
    await seedVault(
      owner,
      ['Anna', 'Maya'].map((collection) => ({ name: 'Note', collection })),
    );
    // The specimen of ICAO 9303.
    const rows = [
      'UTOPIA',
      'Surname ERIKSSON',
      'Given names ANNA MARIA',
      '',
      '',
      'P<UTOERIKSSON<<ANNA<MARIA<<<<<<<<<<<<<<<<<<<',
      'L898902C36UTO7408122F1204159ZE184226B<<<<<10',
    ];
    const print = rows.map(
      (row, at) => `<text x="70" y="${200 + 110 * at}">${row.replaceAll('<', '&lt;')}</text>`,
    );
    const svg = `<svg width="1500" height="1050" font-family="monospace" font-size="50">${print.join('')}</svg>`;
    const buffer = await sharp(Buffer.from(svg)).flatten({ background: 'white' }).jpeg().toBuffer();
    await openScanner(owner);
    await choosePhotos(owner, { name: 'passport.jpg', mimeType: 'image/jpeg', buffer });
    await button(owner, 'Done').click();
    const name = saveSheet(owner).getByRole('textbox', { name: 'Name' });
    await name.fill('Typed');
    await button(owner, 'Save').click({ trial: true });
    const people = saveSheet(owner).getByRole('group', { name: 'Collection' });
    // Both in one frame, since the sheet may still be sliding in.
    const room = async () =>
      people.evaluate(
        (below, above) => Math.round(below.getBoundingClientRect().y - above.getBoundingClientRect().y),
        await name.elementHandle(),
      );
    const before = await room();
    const suggested = (title) =>
      owner.getByRole('group', { name: 'Suggested' }).getByRole('checkbox', { name: title });
    await expect(suggested('Passport')).toBeVisible({ timeout: 60_000 });
    await expect(name).toHaveValue('Typed');
    expect(await room()).toBe(before);

    for (const title of ['Passport', 'Anna', '15 Apr 2012']) await suggested(title).check();
    await expectAccessible(owner);
    await button(owner, 'Save').click();
    await expect(owner.getByRole('heading', { name: 'Passport' })).toBeVisible();
    await expect(shown(owner, /15 Apr 2012/)).toBeVisible();
  });
});
