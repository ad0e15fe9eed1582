import { createHash } from 'node:crypto';
import { cpSync, existsSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { buildForBrowser } from '@pdf-scanner-vault/engine/build';
import { BUILT_APP, MOBILE, ROOT } from '../paths';
import { expoExport } from './expoExport';

const SOURCES = [
  ...['index.ts', 'app.config.ts', 'app', 'assets', 'public', 'src'].map((name) => join(MOBILE, name)),
  join(ROOT, 'protocol', 'src'),
  ...['src', 'build.js'].map((name) => join(ROOT, 'engine', name)),
  join(ROOT, 'package-lock.json'),
];
const STAMP = `${BUILT_APP}.sources`;

const filesAt = (path: string): string[] =>
  statSync(path).isDirectory() ? readdirSync(path).flatMap((name) => filesAt(join(path, name))) : [path];

function hashSources(): string {
  const hash = createHash('sha256');
  for (const file of SOURCES.flatMap(filesAt)) {
    if (!file.includes('.test.')) hash.update(file).update(readFileSync(file));
  }
  return hash.digest('hex');
}

/** Builds the browser app into `BUILT_APP`, unless it is already there from the same sources. */
export async function buildApp(): Promise<void> {
  const sources = hashSources();
  if (existsSync(BUILT_APP) && existsSync(STAMP) && readFileSync(STAMP, 'utf8') === sources) return;

  console.error('Building the browser app…');
  rmSync(STAMP, { force: true });
  await expoExport(['web'], BUILT_APP);
  cpSync(require.resolve('canvaskit-wasm/bin/full/canvaskit.wasm'), join(BUILT_APP, 'canvaskit.wasm'));
  buildForBrowser(join(BUILT_APP, 'engine'));
  writeFileSync(STAMP, sources);
}
