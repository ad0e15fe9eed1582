// npm run licences: writes the list that Settings shows, from the packages that the app and its engines depend on.
import { existsSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { z } from 'zod';
import { MOBILE, ROOT } from '../paths';

export const LICENCES_FILE = join(MOBILE, 'assets', 'licences.json');
const WORKSPACES = ['mobile', 'protocol', 'engine'];

const manifestSchema = z.object({
  license: z.string().default(''),
  dependencies: z.record(z.string(), z.string()).default({}),
});
const manifestIn = (folder: string) =>
  manifestSchema.parse(JSON.parse(readFileSync(join(folder, 'package.json'), 'utf8')));

function textsIn(folder: string): string {
  const names = readdirSync(folder).filter((name) => /^(licen[cs]e|notice)/i.test(name));
  return names.map((name) => readFileSync(join(folder, name), 'utf8').replace(/\r/g, '').trim()).join('\n\n');
}

export function listLicences() {
  const folders = new Map<string, string>();
  for (const workspace of WORKSPACES) {
    for (const name of Object.keys(manifestIn(join(ROOT, workspace)).dependencies)) {
      const folder = [workspace, ''].map((level) => join(ROOT, level, 'node_modules', name)).find(existsSync);
      if (folder && !name.startsWith('@pdf-scanner-vault/')) folders.set(name, folder);
    }
  }
  const found = [...folders]
    .sort(([a], [b]) => (a < b ? -1 : 1))
    .map(([name, folder]) => ({ name, licence: manifestIn(folder).license, text: textsIn(folder) }));
  const texts = [...new Set(found.map(({ text }) => text))];
  return { packages: found.map((one) => ({ ...one, text: texts.indexOf(one.text) })), texts };
}

if (require.main === module) writeFileSync(LICENCES_FILE, `${JSON.stringify(listLicences(), null, 2)}\n`);
