import { readdirSync, readFileSync } from 'node:fs';
import { join, relative } from 'node:path';
import expected from './format-1/expected.json';
import { TestPhone } from './testVault';

export function firstReleasePhone() {
  const root = join(__dirname, 'format-1/files');
  const phone = new TestPhone(undefined, expected.key);
  for (const entry of readdirSync(root, { recursive: true, withFileTypes: true })) {
    const path = join(entry.parentPath, entry.name);
    if (entry.isFile()) phone.disk.contents.set(relative(root, path), new Uint8Array(readFileSync(path)));
  }
  return phone;
}
