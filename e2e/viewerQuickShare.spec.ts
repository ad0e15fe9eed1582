import { enterCode, expectSharpPage, expectViewerState, openViewer } from './support/viewerSteps';
import { expect, expectAccessible, expectOwnPicture, test } from './support/viewerTest';

test.use({ colorScheme: 'dark' });

test('a typed code shows the pages, keeps nothing, and ends with the session', async ({
  phone,
  relay,
  viewer,
}) => {
  const { id, code } = await phone.quickShare();
  await viewer.goto(relay.url);
  await expectAccessible(viewer, 'code');
  await enterCode(viewer, '123');
  await expect(viewer.getByRole('alert')).toHaveText('A code is 6 digits.');

  await enterCode(viewer, `Go to ${relay.url} and type ${code.slice(0, 3)} ${code.slice(3)}`);
  await expectOwnPicture(viewer, 1);
  await expectAccessible(viewer, 'pages');
  expect(await viewer.evaluate(() => sessionStorage.length + localStorage.length)).toBe(0);
  expect(viewer.url()).toBe(`${relay.url}/`);
  await viewer.reload();
  await expectOwnPicture(viewer, 1);

  await phone.host.revoke(id);
  await expectViewerState(viewer, 'Session ended');
  await expectAccessible(viewer, 'ended');
  await viewer.getByRole('button', { name: 'Enter another code' }).click();
  await expect(viewer.getByLabel('Code')).toHaveValue('');
  expect(await viewer.evaluate(() => history.state)).toBeNull();
  await enterCode(viewer, code);
  await expectViewerState(viewer, 'Session ended');
});

test('the QR code opens at once, and later typed viewers wait for the owner’s tap', async ({
  phone,
  relay,
  viewer,
  browser,
}) => {
  const { id, url, code } = await phone.quickShare();
  const scanner = await openViewer(browser, url);
  await expectSharpPage(scanner, 1);
  expect(await scanner.evaluate(() => sessionStorage.length + localStorage.length)).toBe(0);

  await viewer.goto(relay.url);
  for (const allow of [false, true]) {
    await enterCode(viewer, code);
    await expectViewerState(viewer, 'Waiting for the owner');
    const [request] = phone.quickShareOf(id).requests;
    await expect(viewer.getByRole('status')).toHaveText(`Your number ${request.number}`);
    if (!allow) await expectAccessible(viewer, 'approval');
    phone.host.answerJoinRequest(request.id, allow);
    if (allow) break;
    await expectViewerState(viewer, 'Not let in');
    await expectAccessible(viewer, 'declined');
    await viewer.getByRole('button', { name: 'Enter another code' }).click();
  }
  await expectSharpPage(viewer, 1);
  await scanner.close();
});

test('check 7: five wrong codes block that browser for 5 minutes, and no other', async ({
  phone,
  relay,
  viewer,
  browser,
}) => {
  const { code } = await phone.quickShare();
  await viewer.clock.install();
  await viewer.goto(relay.url);
  for (let attempt = 1; attempt <= 5; attempt++) {
    await enterCode(viewer, String((Number(code) + attempt) % 1e6).padStart(6, '0'));
    await expect(viewer.getByRole('alert')).toContainText(
      attempt < 5 ? 'Wrong code' : 'Too many wrong codes',
    );
    // The second tap of a double tap costs no try.
    if (attempt < 5) await viewer.getByRole('button', { name: 'Open document' }).click();
  }
  await expect(viewer.getByRole('timer')).toHaveText(/Try again in (5:00|4:[345]\d)/);
  await expectAccessible(viewer, 'blocked');

  await viewer.reload();
  await enterCode(viewer, code);
  await expectViewerState(viewer, 'Too many wrong codes');

  const neighbour = await openViewer(browser, relay.url);
  await enterCode(neighbour, code);
  await expectSharpPage(neighbour, 1);
  await neighbour.close();

  await viewer.clock.fastForward('03:00');
  await expect(viewer.getByRole('timer')).toHaveText(/Try again in (2:00|1:\d\d)/);
  await viewer.clock.fastForward('02:00');
  await expect(viewer.getByLabel('Code')).toBeVisible();
});
