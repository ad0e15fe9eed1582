import { readFileSync } from 'node:fs';
import { LICENCES_FILE, listLicences } from './licences';

test('Settings lists every package that the app depends on; if not, run `npm run licences`', () => {
  const names = ({ packages }) => packages.map(({ name, licence }) => `${name} ${licence}`);
  expect(names(JSON.parse(readFileSync(LICENCES_FILE, 'utf8')))).toEqual(names(listLicences()));
});
