// Stand-ins for react-native-webview's native half: real browsers that load the phones' own page from `file://`,
// and pass text in and out as that package does.
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import type { Browser, Page } from '@playwright/test';
import { bridgedProgram } from '@/infrastructure/engine/bridgedProgram';
import type { EngineHost } from '@/infrastructure/engine/EngineHost';
import { MOBILE } from '../../tools/paths';

const urlOf = (program: string) => pathToFileURL(join(MOBILE, 'generated', `${program}.html`)).href;

/** As on Android. `pages` gets each one that is opened. */
export const chromiumViews =
  (browser: Browser, pages: Page[] = [], beforeSend = (_method: string): unknown => null): EngineHost =>
  (program, events) => {
    const bridge = bridgedProgram(events);
    const opening = browser.newPage().then(async (page) => {
      pages.push(page.on('close', events.onDeath));
      await page.exposeFunction('toApp', bridge.received);
      await page.addInitScript('window.ReactNativeWebView = { postMessage: toApp }');
      await page.goto(urlOf(program));
      const post = (text) =>
        page.evaluate((data) => document.dispatchEvent(new MessageEvent('message', { data })), text);
      bridge.loaded((text) => void post(text).catch(events.onDeath));
      return page;
    });
    return {
      send: (request) => void Promise.resolve(beforeSend(request.method)).then(() => bridge.send(request)),
      stop: () => void opening.then((page) => page.close()),
    };
  };

/** As on iOS. WebDriver cannot call back, so each request's script waits for its reply. */
export const webKitView =
  (webKit): EngineHost =>
  (program, events) => {
    const bridge = bridgedProgram(events);
    const ask = (data) =>
      new Promise((postMessage) => {
        window.ReactNativeWebView = { postMessage };
        window.dispatchEvent(new MessageEvent('message', { data }));
      });
    void webKit
      .goto(urlOf(program))
      .then(() =>
        bridge.loaded((text) => void webKit.evaluate(ask, text).then(bridge.received, events.onDeath)),
      );
    return { send: bridge.send, stop() {} };
  };
