// The one-way imports of docs/architecture.md, as ESLint configs.

/** @type {(regex: string, message: string) => { regex: string, message: string }} */
const ban = (regex, message) => ({ regex, message });

/** @type {(files: string[], patterns: { regex: string, message: string }[]) => import('eslint').Linter.Config} */
const restrict = (files, patterns) => ({
  files,
  rules: { 'no-restricted-imports': ['error', { patterns }] },
});

const siblings = ban(
  '^(@pdf-scanner-vault/|(\\.\\./)+)(mobile|relay|viewer)/src|^@pdf-scanner-vault/(mobile|relay|viewer)',
  'The app, the relay and the viewer share code only through the protocol package.',
);
const featureInternals = ban(
  '^@/features/[^/]+/(?!ui$)|^(\\.\\./){2,}[^./]+/(domain|data|presentation)/',
  'Reach another feature through its index or ui entry.',
);
const features = ban('^@/features|/features/', 'Shared code cannot depend on a feature.');
const components = ban('^@/components', 'Only presentation code draws.');
const presentation = ban('/presentation/|^@/features/[^/]+/ui$', 'Only presentation code draws.');
const data = ban('/data/', 'Domain rules cannot depend on the data layer.');
const app = ban('^(\\.\\./)+app/', 'The app folder composes everything and is imported by nothing.');
const phoneModules = ban('^(react|expo|@expo|@react-|@shopify)', 'This code is plain TypeScript.');
const nodeModules = ban('^node:', 'This code does not run under Node alone.');
const mobile = [siblings, featureInternals, app, nodeModules];

module.exports = [
  restrict(['protocol/src/**'], [siblings, phoneModules, nodeModules]),
  restrict(['engine/src/**'], [siblings, phoneModules, nodeModules]),
  restrict(['relay/src/**'], [siblings, phoneModules]),
  restrict(['viewer/src/**'], [siblings, phoneModules, nodeModules]),
  restrict(['mobile/app/**', 'mobile/src/**'], mobile),
  restrict(['mobile/src/components/**'], [...mobile, features]),
  restrict(['mobile/src/infrastructure/**'], [...mobile, features, components]),
  restrict(
    ['mobile/src/features/*/data/**', 'mobile/src/features/*/index.ts'],
    [...mobile, components, presentation],
  ),
  restrict(['mobile/src/features/*/domain/**'], [...mobile, components, presentation, data, phoneModules]),
];
