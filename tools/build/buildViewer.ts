import { randomUUID } from 'node:crypto';
import { existsSync, mkdirSync, readdirSync, readFileSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import { basename, extname, join } from 'node:path';
import { brotliCompressSync, gzipSync } from 'node:zlib';
import { build, type Plugin } from 'esbuild';
import { shellHtml } from '../../viewer/src/shellHtml';
import { texts as de } from '../../viewer/src/texts/de';
import { texts as en, type Texts } from '../../viewer/src/texts/en';
import { texts as es } from '../../viewer/src/texts/es';
import { texts as tr } from '../../viewer/src/texts/tr';
import { BUILT_VIEWER, MOBILE, ROOT } from '../paths';

const ASSETS = join(BUILT_VIEWER, 'assets');
/** Safari 15 is the first with `createImageBitmap` and `DataView`'s 64-bit methods. */
const OLDEST_BROWSERS = ['safari15', 'ios15', 'chrome87', 'firefox98'];
const COMPRESSED_COPY = /\.(gz|br)$/;

/** A reader, or a second build, sees the old file or the new one and never a part of either. */
function replaceFile(path: string, contents: Uint8Array): void {
  const draft = `${BUILT_VIEWER}.${randomUUID()}`;
  writeFileSync(draft, contents);
  renameSync(draft, path);
}

function publish(path: string, contents: Uint8Array): void {
  if (existsSync(path) && readFileSync(path).equals(contents)) return;
  if (extname(path) !== '.woff2') {
    replaceFile(`${path}.gz`, gzipSync(contents, { level: 9 }));
    replaceFile(`${path}.br`, brotliCompressSync(contents));
  }
  replaceFile(path, contents);
}

const onlyLanguage = (language: string): Plugin => ({
  name: 'language',
  setup: (bundler) =>
    bundler.onResolve({ filter: /^\.\.?\/texts$/ }, () => ({
      path: join(ROOT, 'viewer', 'src', 'texts', `${language}.ts`),
    })),
});

/** The app's mark on its navy tile. */
const drawIcon = () =>
  readFileSync(join(MOBILE, 'assets', 'mark.svg'), 'utf8').replace(
    /<svg[^>]*>/,
    '<svg xmlns="http://www.w3.org/2000/svg" id="mark" viewBox="172 172 680 680">' +
      '<rect x="172" y="172" width="680" height="680" rx="190" fill="#162357"/>',
  );

/** One language's script, styles and page. Resolves to the names of its assets. */
async function buildIn(language: string, texts: Texts): Promise<string[]> {
  const { outputFiles } = await build({
    absWorkingDir: ROOT,
    entryPoints: [
      { in: 'viewer/src/main.tsx', out: `viewer.${language}` },
      { in: 'viewer/src/styles/index.css', out: 'viewer' },
    ],
    outdir: ASSETS,
    publicPath: '/assets',
    entryNames: '[name]-[hash]',
    loader: { '.woff2': 'file' },
    target: OLDEST_BROWSERS,
    plugins: [onlyLanguage(language)],
    bundle: true,
    minify: true,
    write: false,
  });
  const names = outputFiles.map(({ path }) => basename(path));
  const addressOf = (extension: string) => `/assets/${names.find((name) => name.endsWith(extension))}`;
  const html = shellHtml(texts, {
    script: addressOf('.js'),
    styles: addressOf('.css'),
    mark: drawIcon(),
  });

  mkdirSync(ASSETS, { recursive: true });
  for (const { path, contents } of outputFiles) publish(path, contents);
  publish(join(BUILT_VIEWER, language === 'en' ? 'index.html' : `index.${language}.html`), Buffer.from(html));
  return names;
}

/** Builds the viewer's static files into `BUILT_VIEWER`. Several processes may call it at once. */
export async function buildViewer(): Promise<void> {
  const built = await Promise.all(
    Object.entries({ en, de, es, tr }).map(([language, texts]) => buildIn(language, texts)),
  );
  const names = built.flat();
  for (const name of readdirSync(ASSETS)) {
    if (!names.includes(name.replace(COMPRESSED_COPY, ''))) rmSync(join(ASSETS, name), { force: true });
  }
}
