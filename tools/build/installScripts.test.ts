import { packages } from '../../package-lock.json';
import { allowScripts } from '../../package.json';

// npm 12 runs no install script that package.json does not allow, and the install still succeeds.
test('each install script in the lockfile is allowed or denied by name', () => {
  const withScripts = Object.entries(packages)
    .filter(([, entry]) => entry.hasInstallScript)
    .map(([path]) => path.split('node_modules/').at(-1));
  expect(new Set(Object.keys(allowScripts))).toEqual(new Set(withScripts));
});

test('Skia may put its binaries in place, without which neither phone builds', () => {
  expect(allowScripts['@shopify/react-native-skia']).toBe(true);
});
