import { spawnSync } from 'node:child_process';
import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { PDFDocument, PDFName } from '@cantoo/pdf-lib';
import { buildSync } from 'esbuild';
import JSZip from 'jszip';
import { backUp, CODE } from '@/features/backup/testing/files';
import { addPdf } from '@/features/vault/testing/addPdf';
import { openTestVault } from '@/features/vault/testing/testVault';
import { filledIn, underPassword } from '@/infrastructure/engine/testing/samplePdfs';
import { FOR_NODE } from '../build/buildCommand';
import { MOBILE } from '../paths';

const FIXTURES = join(MOBILE, 'src/features/backup/testing');
const BACKUP = join(FIXTURES, 'backup-version-1.vaultbackup');
const folder = mkdtempSync(join(tmpdir(), 'open-backup-'));
const command = join(folder, 'cli.js');

beforeAll(() => void buildSync({ ...FOR_NODE, entryPoints: ['tools/cli.ts'], outfile: command }));
afterAll(() => rmSync(folder, { recursive: true }));

const run = (file, out, input) =>
  spawnSync(process.execPath, [command, 'open-backup', file, '--out', out], {
    cwd: folder,
    input,
    encoding: 'utf8',
  });
const pdfsIn = (out) =>
  readdirSync(join(folder, out), { recursive: true })
    .filter((path) => path.endsWith('.pdf'))
    .sort();

test('it writes each PDF in its collection and folder, an imported one byte for byte, and replaces no file', async () => {
  expect(run(BACKUP, 'whole', `${CODE.toLowerCase()}\n`)).toMatchObject({
    status: 0,
    stdout: '3 PDFs written to whole\n',
  });
  expect(pdfsIn('whole')).toEqual([
    'Maya/IDs/Carte d’identité.pdf',
    'Maya/Policy and card.pdf',
    'Maya/Policy.pdf',
  ]);
  const exported = await JSZip.loadAsync(readFileSync(join(FIXTURES, 'export-version-2.zip')));
  const read = (name) => new Uint8Array(readFileSync(join(folder, 'whole/Maya', name)));
  expect(read('Policy.pdf')).toEqual(await exported.file('Maya/Policy.pdf').async('uint8array'));
  const joined = await PDFDocument.load(read('Policy and card.pdf'));
  expect(joined.getPages().map((page) => Math.round(page.getWidth()))).toEqual([612, 595]);

  run(BACKUP, 'whole', CODE);
  expect(pdfsIn('whole')).toHaveLength(6);
});

test('it fails with the cause, and writes what is whole of a damaged file', () => {
  expect(run(BACKUP, 'none', '0'.repeat(28))).toMatchObject({
    status: 1,
    stderr: expect.stringMatching(/not the one/),
  });
  const bytes = readFileSync(BACKUP);
  bytes[5000] ^= 1;
  writeFileSync(join(folder, 'changed'), bytes);
  expect(run('changed', 'some', CODE)).toMatchObject({
    status: 1,
    stderr: expect.stringMatching(/is damaged[^]*Carte/),
  });
  expect(pdfsIn('some')).toHaveLength(2);
});

test('an edited import holds nothing of a page that was taken out, and loses nothing that is hard to copy', async () => {
  const linkedToSecond = (pdf) => {
    const [first, second] = pdf.getPages();
    second.node.set(PDFName.of('Mark'), PDFName.of('TakenOut'));
    const link = pdf.context.obj({ Subtype: 'Link', Rect: [0, 0, 9, 9], Dest: [second.ref, 'Fit'] });
    first.node.addAnnot(pdf.context.register(link));
  };
  const vault = await openTestVault();
  const imports = {
    Linked: await addPdf(vault, 'Linked', 2, {}, linkedToSecond),
    Form: await addPdf(vault, 'Form', 2, {}, filledIn),
    Locked: await addPdf(vault, 'Locked', 2, { password: 'open' }, underPassword('open')),
    Stubborn: await addPdf(vault, 'Stubborn', 2, { password: 'other' }, underPassword('open')),
  };
  for (const { id, pageIds } of vault.store.getState().documents)
    await vault.drafts.save(id, { edited: { id, from: pageIds, pageIds: pageIds.slice(0, 1) }, added: [] });
  writeFileSync(join(folder, 'edits'), (await backUp(vault)).bytes);

  expect(run('edits', 'edited', CODE).status).toBe(0);
  const names = ['Form (as imported)', 'Form', 'Linked', 'Locked', 'Stubborn (as imported)'];
  expect(pdfsIn('edited')).toEqual(names.map((name) => `Maya/${name}.pdf`));
  const read = (name) => new Uint8Array(readFileSync(join(folder, `edited/Maya/${name}.pdf`)));
  expect(read('Stubborn (as imported)')).toEqual(imports.Stubborn.bytes);
  const objects = (await PDFDocument.load(read('Linked'))).context.enumerateIndirectObjects();
  expect(objects.join()).not.toContain('TakenOut');
  expect((await PDFDocument.load(read('Form'))).getPage(0).node.Annots().size()).toBe(1);
});
