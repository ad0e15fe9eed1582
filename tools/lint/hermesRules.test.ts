import { buildSync } from 'esbuild';
import { Linter } from 'eslint';
import { MOBILE } from '../paths';
import hermesRules from './hermesRules';

const lint = (code) => new Linter().verify(code, { rules: hermesRules }, { allowInlineConfig: false });

test('the rules refuse what phones lack, and nothing that only looks like it', () => {
  const lacking = [
    'crypto.subtle',
    'a.toSorted()',
    'new Intl.Segmenter()',
    'a.values().map(f)',
    'new TextDecoder("latin1")',
    '/a/v',
  ];
  const there = [
    '(document) => document.id',
    'Object.values(a).map(f)',
    'new TextDecoder()',
    'new Intl.Collator()',
  ];
  expect([...lacking, ...there].filter((code) => lint(code).some(({ ruleId }) => ruleId))).toEqual(lacking);
});

/** Each was read: it is tested for before use, or lies on a path that the app never takes. */
const HARMLESS = {
  // For passwords, incremental saves and forms.
  '@cantoo/pdf-lib': ['crypto', 'globalThis.crypto', 'new TextDecoder("latin1")'],
  // Its random bytes are for making keys, and the app brings its own.
  '@noble/hashes': ['Uint8Array.fromHex', 'globalThis.crypto'],
  '@scure/base': ['Uint8Array.fromHex'],
  'bignumber.js': ['crypto'],
  // It catches a failed decoding of text, and the app asks for numbers only.
  exifreader: [
    'Buffer',
    'DecompressionStream',
    'SharedArrayBuffer',
    'new TextDecoder("utf-16")',
    'new TextDecoder(encoding)',
  ],
  jszip: ['Buffer', 'MessageChannel'],
  // Only to word the error for a wrong field, which it catches.
  mrz: ['Intl.ListFormat'],
  // A code in another encoding than UTF-8 is none of ours.
  qr: ['new TextDecoder(encoding)', 'new TextDecoder(name)'],
  'react-hook-form': ['document'],
};

test('the libraries that were not written for React Native use nothing new that phones lack', () => {
  const [{ text }] = buildSync({
    absWorkingDir: MOBILE,
    entryPoints: ['index.ts'],
    bundle: true,
    write: false,
    format: 'esm',
    jsx: 'automatic',
    mainFields: ['react-native', 'browser', 'module', 'main'],
    conditions: ['react-native'],
    external: [
      'expo',
      'expo-*',
      '@expo*',
      'react',
      'react/*',
      'react-native*',
      '@react-native-community/*',
      '@react-navigation/*',
      '@shopify/*',
      '*.html',
      '*.png',
    ],
    logLevel: 'error',
  }).outputFiles;

  // esbuild heads each file's code with its path.
  let library;
  const lines = text.split('\n').map((code) => {
    library = /^\/\/ (?:.*node_modules\/((?:@[^/]+\/)?[^/]+)|\S+\.tsx?$)/.exec(code) ?? library;
    return { code, library: library?.[1] ?? 'the app' };
  });
  const found = {};
  for (const { line, column, endLine, endColumn } of lint(text)) {
    const { code, library } = lines[line - 1];
    // esbuild numbers the names that clash.
    const use = code.slice(column - 1, line === endLine ? endColumn - 1 : undefined).replace(/\d+\)$/, ')');
    found[library] = [...new Set([...(found[library] ?? []), use])].sort();
  }
  expect(found).toEqual(HARMLESS);
});
