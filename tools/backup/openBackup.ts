import { mkdir, readdir, utimes, writeFile } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { createInterface } from 'node:readline';
import { layOut, LockedBackup, OpenBackup, readCode, type Entry } from '@/features/backup';
import { hasCode } from '@/infrastructure/errors/AppError';
import { describeError, t } from '@/infrastructure/localization/translate';
import { webCryptography } from '@/infrastructure/crypto/webCryptography';
import { entryPdfs } from './entryPdfs';
import { withReadable } from './nodeFiles';

const unwatched = async () => {};

async function askCode(): Promise<string> {
  process.stderr.write('Recovery code: ');
  const lines = createInterface({ input: process.stdin });
  const first = await lines[Symbol.asyncIterator]().next();
  lines.close();
  if (!process.stdin.isTTY) process.stderr.write('\n');
  return readCode(first.done ? '' : first.value);
}

/** Gives a file that is there already a number, and never replaces it. */
async function writeNew(path: string, bytes: Uint8Array, { createdAt }: Entry['details']): Promise<void> {
  await mkdir(dirname(path), { recursive: true, mode: 0o700 });
  const taken = new Set((await readdir(dirname(path))).map((name) => join(dirname(path), name)));
  let free = path;
  for (let copy = 2; taken.has(free); copy++) free = path.replace(/\.pdf$/, ` (${copy}).pdf`);
  await writeFile(free, bytes, { flag: 'wx', mode: 0o600 });
  await utimes(free, new Date(createdAt), new Date(createdAt));
}

/** Writes every whole document as a PDF. Resolves to whether the backup was sound and nothing was left out. */
export const openBackup = (path: string, out: string): Promise<boolean> =>
  withReadable(path, async (file) => {
    const locked = await LockedBackup.recognize(file);
    if (!locked) throw new Error(`${file.name} is not a backup of this app.`);
    const backup = await OpenBackup.open(locked, await askCode(), webCryptography, unwatched);
    const { pathFor } = layOut(backup.groups);
    const lost = backup.lost.map(({ name }) => name);
    let written = 0;
    for (const entry of backup.entries) {
      const { details } = entry;
      const pdfs = await entryPdfs(backup, entry).catch((error: unknown) => {
        if (!hasCode(error, 'documentDamaged')) console.error(describeError(error));
        lost.push(details.name);
      });
      if (!pdfs) continue;
      const name = details.incomplete ? t('backup.incomplete', { name: details.name }) : details.name;
      for (const { bytes, remark } of pdfs) {
        const path = pathFor({ ...details, name: remark ? `${name} (${remark})` : name });
        await writeNew(join(out, path), bytes, details);
        written++;
      }
    }
    await backup.records.checkBefore(file.size, unwatched);

    console.log(`${written} ${written === 1 ? 'PDF' : 'PDFs'} written to ${out}`);
    if (backup.flaw) console.error(t(`backup.restore.${backup.flaw}`, { file: file.name }));
    const names = lost.map((name) => name.replace(/\p{Cc}/gu, ' ')).join('\n');
    if (lost.length > 0) console.error(t('backup.restore.lost', { count: lost.length, names }));
    return !backup.flaw && lost.length === 0;
  });
