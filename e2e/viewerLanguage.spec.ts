import { expect, test } from './support/test';

for (const [locale, language, heading] of [
  ['de-AT', 'de', 'Code eingeben'],
  ['es-MX', 'es', 'Escribe el código'],
  ['tr-TR', 'tr', 'Kodu girin'],
  ['fr-FR', 'en', 'Enter the code'],
]) {
  test(`the relay gives a browser in ${locale} the viewer in ${language}`, async ({ browser, relay }) => {
    const viewer = await browser.newPage({ locale });
    await viewer.goto(relay.url);
    await expect(viewer.getByRole('heading', { name: heading })).toBeVisible();
    await expect(viewer.locator('html')).toHaveAttribute('lang', language);
    await viewer.close();
  });
}
