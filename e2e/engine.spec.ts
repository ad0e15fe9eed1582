import { randomBytes } from 'node:crypto';
import { join } from 'node:path';
import { buildForPhones } from '@pdf-scanner-vault/engine/build';
import { chromium } from '@playwright/test';
import { REQUEST_LIMIT_MS } from '@/infrastructure/engine/Engine';
import { PdfEngine, pdfInMemory } from '@/infrastructure/engine/PdfEngine';
import { colourAt } from '@/infrastructure/engine/testing/colourAt';
import { samplePdf, underPassword } from '@/infrastructure/engine/testing/samplePdfs';
import { pictureOf, printedPdf } from '@/infrastructure/engine/testing/printedPages';
import { TextEngine } from '@/infrastructure/engine/TextEngine';
import { plainText } from '@/infrastructure/text/pageText';
import { drawnSizes } from '@/infrastructure/pdf/drawnSizes';
import { TestClock } from '../protocol/src/testing/TestClock';
import { MOBILE } from '../tools/paths';
import { launchOptions } from './support/browser';
import { expect, test } from './support/test';
import { hasWebKit, startWebKit } from './support/webKit';
import { chromiumViews, webKitView } from './support/webViews';

const RED = [255, 0, 0];
const THUMBNAIL = drawnSizes({ width: 612, height: 792 }).thumbnail;

test.beforeAll(() => buildForPhones(join(MOBILE, 'generated')));

const engineOn = (host, clock = new TestClock()) => new PdfEngine({ host, clock });
const firstPageOf = async (bytes?) => ({
  file: pdfInMemory('policy', bytes ?? (await samplePdf())),
  index: 0,
});

async function expectToWork(engine: PdfEngine) {
  // Large enough to cross the bridge in pieces.
  const bytes = await samplePdf(2, async (pdf) => {
    await pdf.attach(randomBytes(1_500_000), 'padding');
    underPassword('sésame')(pdf);
  });
  const file = pdfInMemory('locked', bytes, 'sésame');
  const { sheets } = await engine.inspect(file, 500);
  expect(
    await colourAt(await engine.draw({ file, index: 1 }, drawnSizes(sheets[1]).full), 0.05, 0.9),
  ).toEqual(RED);
  const copy = await firstPageOf(await engine.assemble('Copy', [{ file, index: 1 }]));
  expect((await engine.words(copy))[0].map(({ text }) => text)).toEqual(['Policy', 'page', '2']);
}

async function expectToRead(host, pdfEngine: PdfEngine) {
  const lines = ['Bestätigung über Ihre Versicherung', 'Gartenstraße 12, München'];
  const { jpeg } = await pictureOf(pdfEngine, await printedPdf(lines), 180);
  const engine = new TextEngine({ host, clock: new TestClock() });
  const reading = await engine.read({ jpeg, languages: ['en', 'de'] });
  expect([reading.turn, plainText(reading.lines)]).toEqual([180, lines.join('\n')]);
  return engine;
}

test('the phones’ engine works in Chromium, reaches no server and stores nothing', async ({
  browser,
  relay,
}) => {
  const pages = [];
  const engine = engineOn(chromiumViews(browser, pages));
  await expectToWork(engine);
  const reader = await expectToRead(chromiumViews(browser, pages), engine);
  const reach = (url) =>
    fetch(url, { mode: 'no-cors' }).then(
      () => 'reached',
      () => 'refused',
    );
  expect(pages).toHaveLength(2);
  for (const page of pages) {
    expect([
      await page.evaluate(reach, relay.url),
      await page.workers()[0].evaluate(reach, relay.url),
    ]).toEqual(['refused', 'refused']);
    expect(await page.evaluate(async () => [localStorage.length, await indexedDB.databases()])).toEqual([
      0,
      [],
    ]);
  }
  engine.stop();
  reader.stop();
});

test('the phones’ engine works in WebKit', async () => {
  test.skip(!hasWebKit(), 'WebKitWebDriver and xvfb-run are not installed');
  const webKit = await startWebKit();
  try {
    const engine = engineOn(webKitView(webKit));
    await expectToWork(engine);
    await expectToRead(webKitView(webKit), engine);
  } finally {
    await webKit.close();
  }
});

test('a page is drawn although the web view dies in mid-job', async ({ browser }) => {
  const pages = [];
  const dieOnce = (method) => method === 'open' && pages.length === 1 && pages[0].close();
  const engine = engineOn(chromiumViews(browser, pages, dieOnce));
  expect(await colourAt(await engine.draw(await firstPageOf(), THUMBNAIL), 0.05, 0.9)).toEqual(RED);
  expect(pages).toHaveLength(2);
  engine.stop();
});

test('a page that would take for ever is given up, and the next one is drawn', async ({ browser }) => {
  const endless = await samplePdf(1, (pdf) => {
    const fills = pdf.context.flateStream('0 0 m 612 1 l 600 792 l 1 790 l f '.repeat(300_000));
    pdf.getPage(0).node.addContentStream(pdf.context.register(fills));
  });
  const clock = new TestClock();
  let isFirst = true;
  const outwait = (method) => method === 'draw' && isFirst && void clock.advance(REQUEST_LIMIT_MS);
  const engine = engineOn(chromiumViews(browser, [], outwait), clock);
  const page = { file: pdfInMemory('endless', endless), index: 0 };
  await expect(engine.draw(page, drawnSizes({ width: 612, height: 792 }).full)).rejects.toThrow(
    'pdfTooHeavy',
  );
  isFirst = false;
  expect(await colourAt(await engine.draw(await firstPageOf(), THUMBNAIL), 0.05, 0.9)).toEqual(RED);
  engine.stop();
});

test('without WebAssembly, as in Lockdown Mode, it says that it cannot run', async () => {
  const options = launchOptions();
  const browser = await chromium.launch({ ...options, args: [...options.args, '--js-flags=--jitless'] });
  await expect(engineOn(chromiumViews(browser)).warmUp()).rejects.toThrow('engineUnavailable');
  await browser.close();
});
