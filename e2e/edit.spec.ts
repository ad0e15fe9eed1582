import { button, confirm, expectAccessible, shown, tap } from './support/controls';
import { expectPageCount } from './support/scanSteps';
import { createLink, openDocument, startReading } from './support/shareSteps';
import { expect, test } from './support/shareTest';
import { pageCanvas } from './support/viewerSteps';

test('an edit outlives a reload, and an updated link shows the turned page but not the added one', async ({
  owner,
  browser,
}) => {
  await openDocument(owner, { pages: 2 });
  const viewer = await startReading(browser, await createLink(owner, { label: 'Landlord' }));
  const isLandscape = async () => {
    const box = await pageCanvas(viewer, 1).boundingBox();
    return box.width > box.height;
  };
  await button(owner, 'Back').click();

  await tap(owner, 'Edit pages');
  await button(owner, 'Rotate left').click();
  await button(owner, 'Add page').click();
  await confirm(owner, 'After page 1');
  await button(owner, 'Take photo').click();
  await expectPageCount(owner, 3);

  await owner.reload();
  await expect(shown(owner, 'Your changes to “Lease” are not saved yet.')).toBeVisible();
  await button(owner, 'Continue').click();
  await button(owner, 'Done').click();
  await expect(owner.getByRole('dialog', { name: 'Save changes' })).toContainText(
    /Landlord.*1 of its pages is changed.*It will not show added pages/,
  );
  await expectAccessible(owner);
  expect(await isLandscape()).toBe(false);
  await confirm(owner, 'Save and update shares');

  await expect(owner.getByRole('button', { name: /^Lease.*3 pages/ })).toBeVisible();
  await expect.poll(isLandscape).toBe(true);
  await expect(pageCanvas(viewer, 2)).toBeAttached();
  await expect(pageCanvas(viewer, 3)).toHaveCount(0);
});
