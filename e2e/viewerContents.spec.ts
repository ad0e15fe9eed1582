import { BAND } from './support/viewerPhone';
import {
  expectSharpPage,
  expectViewerState,
  goToPage,
  pageCanvas,
  readPagePixels,
} from './support/viewerSteps';
import { expect, expectAccessible, test, unlock } from './support/viewerTest';

test.use({ viewport: { width: 390, height: 844 } });

const CARD = { width: 1012, height: 638 };

test('a link of several documents lists them, says which is in view, and follows the owner', async ({
  phone,
  viewer,
}) => {
  const id = phone.add({ name: 'Identity card', pageCount: 2, size: CARD });
  const payslips = phone.add({ name: 'Payslips from the bakery, January to March <b>2027</b>' });
  const lease = phone.add({ name: 'Lease', pageCount: 2 });
  const link = await phone.shareLink({}, { pages: [...id, ...payslips, ...lease] });
  const title = viewer.getByRole('heading', { level: 1 });
  await unlock(viewer, link.url);
  await expect(title).toHaveText('Identity card Document 1 of 3');
  await expect(viewer.getByRole('heading', { level: 2 })).toHaveText(/<b>2027/);
  await expectAccessible(viewer, 'first document');

  await title.getByRole('button').click();
  const entries = viewer.getByRole('navigation', { name: 'Contents' }).getByRole('button');
  await expect(entries).toHaveText([/card 2 pages$/, /3 pages$/, 'Lease 2 pages']);
  await viewer.setViewportSize({ width: 320, height: 640 });
  await viewer.emulateMedia({ colorScheme: 'dark' });
  await expectAccessible(viewer, 'contents');
  await entries.last().click();
  await expectSharpPage(viewer, 6);
  await expect(title).toHaveText('Lease Document 3 of 3');

  await phone.host.setPages(link.id, [...id, ...lease]);
  await expect(title).toHaveText('Lease Document 2 of 2');
  await expect(viewer.getByText('The owner has changed the pages')).toBeVisible();
  await expectSharpPage(viewer, 3);
  await expectAccessible(viewer, 'changed');

  await phone.host.setPages(link.id, [{ ...lease[0], withheld: true }]);
  await expectViewerState(viewer, 'No pages at the moment');
});

test('a page that is taken out leaves its canvas before the next one comes', async ({ phone, viewer }) => {
  let next: Promise<void> | undefined;
  const link = await phone.shareLink({ onRead: () => next });
  await unlock(viewer, link.url);
  next = new Promise(() => {});
  await phone.host.setPages(link.id, link.pages.slice(1));
  await expect(pageCanvas(viewer, 1)).toHaveAccessibleName('Page 1 of 2');
  expect((await readPagePixels(viewer, 1)).at(BAND.x, BAND.y)).toEqual([0, 0, 0]);
});

test('the log has as seen only pages that were drawn and mostly on screen', async ({ phone, viewer }) => {
  const link = await phone.shareLink({ pageCount: 8, onRead: (number) => number === 5 && Uint8Array.of(1) });
  const logged = (list: 'seen' | 'sent') => phone.linkOf(link.id).activity[0][list][0]?.pages;
  await unlock(viewer, link.url);
  await expectSharpPage(viewer, 2);
  await expect.poll(() => logged('seen')).toEqual([0]);

  await viewer.getByLabel('Go to page').fill('5');
  await viewer.getByLabel('Go to page').press('Enter');
  await expect(pageCanvas(viewer, 5)).toHaveAttribute('data-quality', 'failed');
  await goToPage(viewer, 8);
  await expect.poll(() => logged('seen')).toEqual([0, 7]);
  expect(logged('sent')).toEqual(expect.arrayContaining([0, 1, 4, 7]));
});
