// Plain JavaScript, because Metro's configuration runs it.
const { createHash } = require('node:crypto');
const { copyFileSync, existsSync, mkdirSync, readFileSync, writeFileSync } = require('node:fs');
const { join } = require('node:path');
const { buildSync } = require('esbuild');

/**
 * Each program's files by the name that a request asks for.
 * @type {Record<import('./src/messages').Program, Record<string, string>>}
 */
const ASSETS = {
  pdf: {
    'pdfium.wasm': require.resolve('@embedpdf/pdfium/pdfium.wasm'),
    'sans.ttf': require.resolve('@expo-google-fonts/arimo/400Regular/Arimo_400Regular.ttf'),
    'bold.ttf': require.resolve('@expo-google-fonts/arimo/700Bold/Arimo_700Bold.ttf'),
    'eastAsian.otf': join(require.resolve('@embedpdf/fonts-sc'), '../../fonts/NotoSansHans-Regular.otf'),
  },
  text: {
    'tesseract.wasm': require.resolve('tesseract.js-core/tesseract-core-simd-lstm.wasm'),
    'en.traineddata': require.resolve('@tesseract.js-data/eng/4.0.0_best_int/eng.traineddata.gz'),
    'de.traineddata': require.resolve('@tesseract.js-data/deu/4.0.0_best_int/deu.traineddata.gz'),
    'es.traineddata': require.resolve('@tesseract.js-data/spa/4.0.0_best_int/spa.traineddata.gz'),
    'tr.traineddata': require.resolve('@tesseract.js-data/tur/4.0.0_best_int/tur.traineddata.gz'),
  },
};

/** @type {(entry: string) => string} */
function bundle(entry) {
  const { outputFiles } = buildSync({
    entryPoints: [join(__dirname, 'src', entry)],
    bundle: true,
    minify: true,
    write: false,
    target: 'safari16',
    // Emscripten works out where to fetch from, and whether this is Node, although it is handed its WebAssembly.
    define: { 'import.meta.url': '"file:///"', process: 'undefined' },
    external: ['fs', 'crypto'],
  });
  return outputFiles.map(({ text }) => text).join('');
}

/** @type {(program: string) => string} */
const workerScript = (program) => bundle(`${program}/worker.ts`);

/**
 * One file that holds a program and all that it needs, since a page at `file://` can fetch nothing.
 * @type {(program: string, assets: Record<string, string>) => string}
 */
function webViewPage(program, assets) {
  const script = bundle('page/main.ts');
  const hash = createHash('sha256').update(script).digest('base64');
  const policy = `default-src 'none'; script-src 'sha256-${hash}' 'wasm-unsafe-eval'; worker-src blob:`;
  /** @type {(name: string, bytes: Buffer) => string} */
  const embed = (name, bytes) =>
    `<script type="text/plain" id="${name}">${bytes.toString('base64')}</script>`;
  return [
    `<!doctype html><meta charset="utf-8"><meta http-equiv="Content-Security-Policy" content="${policy}">`,
    embed('worker', Buffer.from(workerScript(program))),
    ...Object.entries(assets).map(([name, path]) => embed(name, readFileSync(path))),
    `<script>${script}</script>`,
  ].join('\n');
}

/**
 * Writes `<program>.html` for a phone's web view, and leaves alone one that is up to date.
 * @type {(folder: string) => void}
 */
function buildForPhones(folder) {
  mkdirSync(folder, { recursive: true });
  for (const [program, assets] of Object.entries(ASSETS)) {
    const [path, page] = [join(folder, `${program}.html`), webViewPage(program, assets)];
    if (!existsSync(path) || readFileSync(path, 'utf8') !== page) writeFileSync(path, page);
  }
}

/**
 * Writes `<program>.js` and the assets, for the browser app to serve.
 * @type {(folder: string) => void}
 */
function buildForBrowser(folder) {
  mkdirSync(folder, { recursive: true });
  for (const [program, assets] of Object.entries(ASSETS)) {
    writeFileSync(join(folder, `${program}.js`), workerScript(program));
    for (const [name, path] of Object.entries(assets)) copyFileSync(path, join(folder, name));
  }
}

module.exports = { ASSETS, buildForBrowser, buildForPhones, workerScript };
