import { button } from './support/controls';
import { openScanner, saveSheet, takePages } from './support/scanSteps';
import { seedVault } from './support/seedVault';
import { expect, test } from './support/test';

test('check 10: the 21st document opens Premium, and the scan waits for the purchase', async ({ owner }) => {
  await seedVault(
    owner,
    Array.from({ length: 20 }, (_, number) => ({ name: `Bill ${number}`, collection: 'Maya' })),
  );
  await expect(owner.getByText('Premium removes this banner')).toBeVisible();
  await openScanner(owner);
  await takePages(owner, 1);
  await button(owner, 'Done').click();
  await saveSheet(owner).getByRole('textbox', { name: 'Name' }).fill('One more');
  await button(owner, 'Save').click();

  await expect(owner.getByRole('heading', { name: 'Premium' })).toBeVisible();
  await expect(owner.getByText('20 of 20 free documents used')).toBeVisible();
  await expect(owner.getByText('Nothing is charged.')).toBeVisible();
  await button(owner, 'Restore purchase').click();
  await expect(owner.getByText('No earlier purchase was found.')).toBeVisible();
  await button(owner, 'Get Premium').click();

  await expect(owner.getByText('Premium is on. Thank you!')).toBeVisible();
  await expect(owner.getByRole('heading', { name: 'One more' })).toBeVisible();
  await button(owner, 'Back').click();
  await expect(owner.getByRole('button', { name: 'Maya, 21 documents' })).toBeVisible();
  await expect(owner.getByText('Premium removes this banner')).toBeHidden();
});
