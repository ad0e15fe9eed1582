// Prints what plainLogic.ts gives on Node, and then on the Hermes named. Jest's sandbox would slow Babel down.
import { execFileSync } from 'node:child_process';
import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { transformSync } from '@babel/core';
import { build } from 'esbuild';
import { ROOT } from '../../paths';

const FOLDER = join(ROOT, '.cache', 'hermes');

/** Half of the bundle, and so of Babel's time, that nothing here calls. */
const withoutUnused = {
  name: 'without unused',
  setup(builder) {
    builder.onLoad({ filter: /@cantoo.pdf-lib|zod.v4.locales.index/ }, () => ({ contents: '' }));
  },
};

async function bundle(name, target) {
  const { outputFiles } = await build({
    entryPoints: [join(__dirname, name)],
    bundle: true,
    write: false,
    logLevel: 'error',
    target,
    supported: { bigint: true, 'regexp-unicode-property-escapes': true, 'regexp-named-capture-groups': true },
    plugins: [withoutUnused],
  });
  return outputFiles[0].text;
}

/** This Hermes is older than the phones', and has no classes, block scope or `\p` in patterns. */
const lowered = (code) =>
  transformSync(code, {
    configFile: false,
    babelrc: false,
    compact: false,
    sourceType: 'script',
    plugins: ['classes', 'block-scoping', 'unicode-regex'].map((name) => `@babel/plugin-transform-${name}`),
  }).code;

function run([engine, ...flags], name, code) {
  mkdirSync(FOLDER, { recursive: true });
  writeFileSync(join(FOLDER, name), code);
  execFileSync(engine, [...flags, join(FOLDER, name)], { stdio: 'inherit' });
}

async function main() {
  run([process.execPath], 'node.js', await bundle('plainLogic.ts', 'esnext'));
  const parts = [await bundle('phoneGlobals.ts', 'es2016'), await bundle('plainLogic.ts', 'es2016')];
  run([process.argv[2], '-w'], 'hermes.js', lowered(parts.join('\n')));
}

void main();
