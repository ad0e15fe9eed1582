import type { Locator } from '@playwright/test';
import { button } from './support/controls';
import { openScanner, saveSheet, takePages } from './support/scanSteps';
import { expect, test } from './support/test';

/** The second tap goes to whatever is at the spot in the first frame after the control has gone or been covered. */
async function doubleTap(control: Locator) {
  await control.click({ trial: true });
  // The tap before may have raised it over this spot.
  await expect(control.page().getByTestId('double-tap-shield')).toBeHidden();
  await control.evaluate(async (element) => {
    const { x, y, width, height } = element.getBoundingClientRect();
    const [clientX, clientY] = [x + width * 0.7, y + height / 2];
    const under = () => document.elementFromPoint(clientX, clientY);
    const tap = () => under().dispatchEvent(new MouseEvent('click', { bubbles: true, clientX, clientY }));
    const label = element.ariaLabel;
    tap();
    while (element.contains(under()) && element.ariaLabel === label) await new Promise(requestAnimationFrame);
    tap();
  });
}

test('the second half of a double tap answers no new screen or sheet', async ({ page, appUrl }) => {
  await page.goto(appUrl);
  // However busy the machine is, the two taps are then close together by the app's clock.
  await page.clock.setFixedTime(Date.now());
  await button(page, 'Next').click();
  await expect(page.getByRole('img', { name: 'Card 2 of 3' })).toBeVisible();
  await button(page, 'Next').click();
  await doubleTap(button(page, 'Get started'));
  await button(page, 'Not now').click();

  await openScanner(page);
  await takePages(page, 1);
  await doubleTap(button(page, 'Done'));
  await button(page, 'New collection').click();
  await page.getByRole('dialog', { name: 'New collection' }).getByRole('textbox').fill('Maya');
  await doubleTap(button(page, 'Create'));
  await saveSheet(page).getByRole('textbox', { name: 'Name' }).fill('Lease');
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Lease' })).toBeVisible();
});
