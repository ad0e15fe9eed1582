import { readdirSync, readFileSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { BUILT_VIEWER } from '../tools/paths';
import { PIN } from './support/viewerPhone';
import { enterPin, expectSharpPage, expectViewerState, goToPage } from './support/viewerSteps';
import { expect, expectAccessible, expectOwnPicture, test, unlock } from './support/viewerTest';

test('in each language the HTML, CSS and JavaScript are at most 60 KB gzipped', () => {
  const pages = readdirSync(BUILT_VIEWER).filter((name) => name.endsWith('.html'));
  expect(pages).toHaveLength(4);
  for (const page of pages) {
    const files = [page, ...readFileSync(join(BUILT_VIEWER, page), 'utf8').match(/\/assets\/[^"]+/g)];
    expect(files).toHaveLength(3);
    const bytes = files.reduce((sum, name) => sum + statSync(join(BUILT_VIEWER, `${name}.gz`)).size, 0);
    expect(bytes).toBeLessThanOrEqual(60_000);
  }
});

test('nothing of the document is stored, named, offered, printed or sent elsewhere', async ({
  phone,
  relay,
  viewer,
}) => {
  const link = await phone.shareLink({ name: 'Passport of Maya' });
  const addresses = [];
  const responses = [];
  viewer.on('request', (request) => addresses.push(request.url()));
  viewer.on('websocket', (socket) => addresses.push(socket.url()));
  viewer.on('response', (response) => responses.push(response.headers()));
  await viewer.addInitScript(() => delete URL.createObjectURL);
  await unlock(viewer, link.url);
  await goToPage(viewer, 3);

  expect(new Set(addresses.map((address) => new URL(address).host))).toEqual(
    new Set([new URL(relay.url).host]),
  );
  for (const headers of responses) expect(headers['cache-control']).toBe('no-store');
  expect(responses[0]['content-security-policy']).toMatch(/^default-src 'none'(?!.*unsafe)/);
  await expect(viewer.locator('img, a, iframe, object, embed')).toHaveCount(0);
  await expect(viewer.getByRole('button', { name: /download|save|print/i })).toHaveCount(0);
  expect(
    await viewer.evaluate(async () => ({
      title: document.title,
      address: location.href,
      history: [history.length, history.state],
      session: Object.values(sessionStorage),
      local: localStorage.length,
      databases: await indexedDB.databases(),
      caches: await caches.keys(),
      workers: await navigator.serviceWorker.getRegistrations(),
      underPointer: document.elementFromPoint(200, 400).tagName,
    })),
  ).toEqual({
    title: 'Private document',
    address: link.url,
    history: [2, null],
    session: [expect.stringMatching(/^[\w-]{43}$/)],
    local: 0,
    databases: [],
    caches: [],
    workers: [],
    underPointer: 'DIV',
  });

  await viewer.emulateMedia({ media: 'print' });
  await expect(viewer.locator('canvas:visible, h1:visible')).toHaveCount(0);
  await expect(viewer.getByText('for viewing only')).toBeVisible();
});

test('leaving the page drops the pages, and coming back asks the phone again', async ({ phone, viewer }) => {
  const link = await phone.shareLink();
  await unlock(viewer, link.url);
  // Automated Chromium keeps no frozen pages, so these are the events that Safari would send.
  await viewer.evaluate(() => dispatchEvent(new PageTransitionEvent('pagehide', { persisted: true })));
  await expect(viewer.locator('canvas')).toHaveCount(0);
  await phone.host.revoke(link.id);
  await viewer.evaluate(() => dispatchEvent(new PageTransitionEvent('pageshow', { persisted: true })));
  await expectViewerState(viewer, 'This link was revoked');
});

test('a hostile name stays text, and a long one or large text breaks nothing', async ({ phone, viewer }) => {
  const name = `<img src=x onerror=alert(1)></h1><script>alert(2)</script>\u202E${'W'.repeat(60)}`;
  await viewer.setViewportSize({ width: 320, height: 568 });
  await unlock(viewer, (await phone.shareLink({ name })).url);
  expect(await viewer.locator('h1').evaluate((title) => [title.textContent, title.children.length])).toEqual([
    name,
    0,
  ]);
  await expect(viewer.getByRole('timer')).toBeInViewport({ ratio: 1 });
  await expectAccessible(viewer, 'long name');

  await viewer.evaluate(() => (document.documentElement.style.fontSize = '200%'));
  expect((await viewer.locator('h1').boundingBox()).width).toBeGreaterThan(200);
  await expect(viewer.getByRole('timer')).toBeInViewport({ ratio: 1 });
});

test('it works in an old in-app browser with no storage', async ({ phone, viewer }) => {
  await viewer.addInitScript(() => {
    const refuse = () => {
      throw new DOMException('Denied', 'SecurityError');
    };
    for (const name of ['sessionStorage', 'localStorage', 'indexedDB', 'caches'])
      Object.defineProperty(window, name, { get: refuse });
    // What Safari 15.0, Chrome 87 or a plain-HTTP address lacks.
    const bytes = Object.getPrototypeOf(Uint8Array.prototype);
    const arrays = ['at', 'findLast', 'findLastIndex', 'toSorted', 'toReversed', 'toSpliced', 'with'];
    for (const [owner, names] of [
      [Array.prototype, arrays],
      [bytes, arrays],
      [Uint8Array, ['fromBase64', 'fromHex']],
      [Uint8Array.prototype, ['toBase64', 'toHex']],
      [String.prototype, ['at', 'isWellFormed', 'toWellFormed']],
      [Set.prototype, ['union', 'intersection', 'difference']],
      [Object, ['hasOwn', 'groupBy']],
      [Promise, ['withResolvers']],
      [URL, ['canParse', 'parse']],
      [Crypto.prototype, ['subtle', 'randomUUID']],
      [Navigator.prototype, ['serviceWorker']],
      [window, ['structuredClone', 'OffscreenCanvas', 'requestIdleCallback', 'Iterator']],
    ])
      for (const name of names) delete owner[name];
  });
  await unlock(viewer, (await phone.shareLink()).url);
  await goToPage(viewer, 3);
  await expectOwnPicture(viewer, 3);
});

const TAMPERINGS = {
  alters: (frame) => [Buffer.concat([frame.subarray(0, -1), Buffer.of(frame.at(-1) ^ 1)])],
  replays: (frame, before) => [before, frame],
  reorders: (frame, before, count) => (count % 2 === 0 ? [] : [frame, before]),
};

for (const [verb, tamper] of Object.entries(TAMPERINGS)) {
  test(`a relay that ${verb} frames gets the channel closed and nothing shown`, async ({ phone, viewer }) => {
    const link = await phone.shareLink();
    let isHonest = true;
    let sockets = 0;
    await viewer.routeWebSocket(/\/ws\/viewer/, (socket) => {
      let before;
      let count = 0;
      sockets++;
      socket.connectToServer().onMessage((frame) => {
        if (typeof frame === 'string') return socket.send(frame);
        // The handshake passes, so that it is the document's frames that are put to the test.
        for (const each of isHonest || !before ? [frame] : tamper(frame, before, count++)) socket.send(each);
        before = frame;
      });
    });
    await viewer.goto(link.url);
    await expect(viewer.getByText('5 tries left')).toBeVisible();
    await viewer.evaluate(() => {
      new MutationObserver(() => {
        window.hasShown ||= /<canvas|Lease/.test(document.body.innerHTML);
      }).observe(document.body, { childList: true, subtree: true });
    });

    isHonest = false;
    await enterPin(viewer, PIN);
    await expect.poll(() => sockets).toBeGreaterThan(2);
    expect(await viewer.evaluate(() => window.hasShown ?? false)).toBe(false);

    isHonest = true;
    await expectSharpPage(viewer, 1);
    expect(await viewer.evaluate(() => window.hasShown)).toBe(true);
  });
}
