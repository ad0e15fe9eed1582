import type { Page } from '@playwright/test';
import { button, confirm, control, expectAccessible, shown, tap } from './support/controls';
import { seedVault } from './support/seedVault';
import { copyWith, createLink, openDocument, openShares, startReading } from './support/shareSteps';
import { expect, test } from './support/shareTest';
import { expectSharpPage, expectViewerState, readPagePixels } from './support/viewerSteps';

const middleOf = async (viewer: Page, number: number) =>
  Math.max(...(await readPagePixels(viewer, number)).at(0.5, 0.5));

test('a selection becomes one link, which takes a further document and loses a deleted one', async ({
  owner,
  browser,
}) => {
  const names = ['Bank statement', 'Lease', 'Payslip', 'Identity card'];
  await seedVault(
    owner,
    names.map((name, createdAt) => ({
      name,
      collection: 'Maya',
      createdAt,
      pages: name === 'Lease' ? 3 : 1,
    })),
  );
  await control(owner, 'Identity card').click({ delay: 900 });
  for (const title of ['Payslip', 'Lease', 'Share', 'Share Link']) await tap(owner, title);
  const pin = await owner.getByRole('textbox', { name: 'PIN' }).inputValue();
  await tap(owner, 'Create link');
  const viewer = await startReading(browser, await copyWith(owner, 'Copy link'), pin);
  const title = viewer.getByRole('heading', { level: 1 });
  await expect(title).toHaveText('Identity card Document 1 of 3');
  await expect(shown(owner, /Saw Identity card, page 1/)).toBeVisible();

  await tap(owner, 'Add a document');
  await control(owner, 'Bank statement', 'switch').click();
  await expect(owner.getByRole('switch')).toHaveCount(1);
  await expectAccessible(owner);
  await tap(owner, 'Next');
  await tap(owner, 'Lease');
  await owner.getByRole('checkbox', { name: 'Page 2', exact: true }).click();
  await expect(title).toHaveText(/of 3$/);
  await tap(owner, 'Update link');
  await expect(title).toHaveText('Identity card Document 1 of 4');
  for (const text of ['Added “Bank statement”', 'Pages 1, 3 of 3'])
    await expect(shown(owner, text)).toBeVisible();
  await expectAccessible(owner);

  await tap(owner, 'Back');
  for (const title of ['Payslip', 'Lease', 'Delete']) await tap(owner, title);
  await confirm(owner, 'Delete');
  await expect(title).toHaveText('Payslip Document 1 of 3');
  await tap(owner, 'Undo');
  await expect(control(owner, 'Identity card')).toBeVisible();
  await openShares(owner);
  await tap(owner, 'Payslip and 2 more');
  await expect(shown(owner, 'Took out “Identity card”')).toBeVisible();
  await viewer.close();
});

test('an edited page with black-outs is withheld until its boxes are checked', async ({ owner, browser }) => {
  await openDocument(owner, { pages: 1 });
  const viewer = await startReading(browser, await createLink(owner, { label: 'Landlord' }));
  for (const title of ['Change pages or black-outs', 'Black out details', 'Add box', 'Done', 'Update link'])
    await tap(owner, title);
  await expect(viewer.getByText('The owner has changed the pages')).toBeVisible();
  await expectSharpPage(viewer, 1);
  expect(await middleOf(viewer, 1)).toBeLessThan(20);

  await tap(owner, 'Back');
  await tap(owner, 'Edit pages');
  await button(owner, 'Rotate left').click();
  await button(owner, 'Done').click();
  await confirm(owner, 'Save and update shares');
  await expectViewerState(viewer, 'No pages at the moment');
  await expect(shown(owner, 'Black-outs to check')).toBeVisible();

  await tap(owner, 'Landlord');
  await tap(owner, 'Check the black-outs');
  await expect(owner.getByLabel('Black-out 1')).toBeVisible();
  await tap(owner, 'Done');
  await expectSharpPage(viewer, 1);
  expect(await middleOf(viewer, 1)).toBeLessThan(20);
  await viewer.close();
});
