// Safari's engine as Linux distributions ship it, through plain WebDriver. Playwright drives only its own build of it.
import { spawn } from 'node:child_process';
import { expect } from '@playwright/test';
import { freePort, isInstalled } from './deploy/Program';

export const hasWebKit = () => ['xvfb-run', 'WebKitWebDriver'].every(isInstalled);

export const KEYS = { enter: '\uE007', end: '\uE010' };

export async function startWebKit() {
  const port = await freePort();
  const driver = spawn('xvfb-run', ['--auto-servernum', 'WebKitWebDriver', `--port=${port}`], {
    detached: true,
    stdio: 'ignore',
  });
  // The group holds the display, the driver and the browser.
  const stop = () => process.kill(-driver.pid);

  async function call(method: string, path: string, body?: object) {
    const response = await fetch(`http://127.0.0.1:${port}${path}`, { method, body: JSON.stringify(body) });
    const { value } = await response.json();
    if (!response.ok) throw new Error(`${value.error}: ${value.message}`);
    return value;
  }

  let session: string;
  try {
    await expect(() => call('GET', '/status')).toPass({ timeout: 60_000 });
    session = `/session/${(await call('POST', '/session', { capabilities: {} })).sessionId}`;
  } catch (error) {
    stop();
    throw error;
  }

  return {
    goto: (url: string) => call('POST', `${session}/url`, { url }),
    evaluate: (script: (...args) => unknown, ...args: unknown[]) =>
      call('POST', `${session}/execute/sync`, { script: `return (${script})(...arguments)`, args }),
    type(text: string) {
      const actions = [...text].flatMap((value) => ['keyDown', 'keyUp'].map((type) => ({ type, value })));
      return call('POST', `${session}/actions`, { actions: [{ type: 'key', id: 'keyboard', actions }] });
    },
    async click(selector: string) {
      const element = await call('POST', `${session}/element`, { using: 'css selector', value: selector });
      await call('POST', `${session}/element/${Object.values(element)[0]}/click`, {});
    },
    screenshot: async () => Buffer.from(await call('GET', `${session}/screenshot`), 'base64'),
    close: () => call('DELETE', session).finally(stop),
  };
}
