import { readFileSync } from 'node:fs';
import { button, confirm, control, expectAccessible, shown, tap } from './support/controls';
import { seedVault } from './support/seedVault';
import { expect, test } from './support/test';

const bills = (count: number) =>
  Array.from({ length: count }, (_, number) => ({ name: `Bill ${number}`, collection: 'Maya' }));

test('a long press selects, Undo takes a delete back, and a selection is shared', async ({ owner }) => {
  await seedVault(owner, bills(3));
  const select = async () => {
    await control(owner, 'Bill 2').click({ delay: 900 });
    await tap(owner, 'Bill 1');
    await expect(owner.getByRole('heading', { name: '2 selected' })).toBeVisible();
  };
  await select();
  await expectAccessible(owner);
  await tap(owner, 'Delete');
  await expect(button(owner, 'Maya, 1 document')).toBeVisible();
  await tap(owner, 'Undo');
  await expect(button(owner, 'Maya, 3 documents')).toBeVisible();

  await select();
  await tap(owner, 'Share');
  await expect(control(owner, 'Share Link')).toBeVisible();
});

test('a full vault restores from the bin once another document has made room', async ({ owner }) => {
  await seedVault(owner, bills(21), (_phone, vault) =>
    vault.deleteDocuments([vault.store.getState().documents[0].id]),
  );
  await control(owner, 'Settings', 'tab').click();
  await tap(owner, 'Recently deleted');
  await tap(owner, 'Bill 0');
  await confirm(owner, 'Restore');
  await tap(owner, 'Delete a document to make room');
  await tap(owner, 'Bill 20');
  await tap(owner, 'Delete 1 document');

  await expect(shown(owner, 'Restored “Bill 0”')).toBeVisible();
  await expect(control(owner, 'Bill 20')).toHaveAccessibleName(/30 days left/);
});

test.describe('west of Greenwich', () => {
  test.use({ timezoneId: 'America/Los_Angeles' });

  test('an expiry date keeps its day, and Remind me gives an event a month ahead', async ({ owner }) => {
    await seedVault(owner, [{ name: 'Passport; old, blue', collection: 'Maya' }]);
    await tap(owner, 'Passport; old, blue');
    await tap(owner, 'Add an expiry date');
    await owner.getByRole('dialog').getByLabel('Expiry date').fill('2091-01-31');
    await confirm(owner, 'Save');
    await expect(button(owner, 'Expiry date, 31 Jan 2091')).toBeVisible();

    const download = owner.waitForEvent('download');
    await tap(owner, 'Remind me');
    expect(readFileSync(await (await download).path(), 'utf8').split('\r\n')).toEqual(
      expect.arrayContaining([
        'DTSTART:20910101T170000Z',
        'SUMMARY:Passport\\; old\\, blue (Maya) expires on 31 Jan 2091',
        'BEGIN:VALARM',
      ]),
    );
  });
});

test('search starts at its best match, however far Home was scrolled', async ({ owner }) => {
  await owner.setViewportSize({ width: 320, height: 568 });
  await seedVault(owner, bills(12));
  await control(owner, 'Bill 7').scrollIntoViewIfNeeded();
  await owner.getByRole('searchbox').fill('maya bill');
  await expect(control(owner, 'Bill 11')).toBeInViewport({ ratio: 1 });
});

test('the reader, opened at the second of two pages that both fit, draws both and names it', async ({
  owner,
}) => {
  await owner.setViewportSize({ width: 320, height: 1100 });
  await seedVault(owner, [{ name: 'Card', collection: 'Maya', pages: 2 }]);
  await tap(owner, 'Card');
  await tap(owner, 'Open page 2 of 2');
  for (const page of [1, 2])
    await expect(owner.getByRole('img', { name: `Page ${page} of 2` }).locator('img')).toBeInViewport();
  await expect(shown(owner, 'Page 2 of 2')).toHaveCount(1);
});
