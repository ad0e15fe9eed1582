import { PDFDocument } from '@cantoo/pdf-lib';
import { pdfInMemory } from '@/infrastructure/engine/PdfEngine';
import { colourAt } from '@/infrastructure/engine/testing/colourAt';
import { absentEngine, pdfEngine } from '@/infrastructure/engine/testing/testPdfEngine';
import { sampleSheet } from '@/infrastructure/imaging/testing/samplePage';
import { addPdf } from '../testing/addPdf';
import { orphansOf } from '../testing/describeVault';
import { addDocument, pathOfPage, TestPhone } from '../testing/testVault';

let phone, vault, policy, original;

const widthsOf = async (bytes) =>
  (await PDFDocument.load(bytes)).getPages().map((page) => Math.round(page.getWidth()));
const editTo = (pageIds) =>
  vault.drafts.save('edit', { edited: { id: policy.id, from: policy.pageIds, pageIds }, added: [] });

beforeEach(async () => {
  phone = new TestPhone();
  vault = await phone.launch({ pdfEngine });
  ({ document: policy, bytes: original } = await addPdf(vault, 'Policy', 3));
});

test('it is the very file that arrived, after a rename and with no engine too, and is stored encrypted', async () => {
  await vault.renameDocument(policy.id, 'Car insurance');
  expect(await (await phone.launch()).buildPdf(policy.id)).toEqual(original);
  expect(policy.sizeBytes).toBe(original.length);
  expect(Buffer.concat([...phone.disk.contents.values()]).includes('%PDF')).toBe(false);
});

test('a picture is drawn when it is wanted, at the size announced, and again if it is damaged', async () => {
  const page = await vault.readPage(policy.id, 1);
  expect((await vault.pageSizes(policy.id))[1]).toMatchObject({ width: page.width, height: page.height });
  expect(phone.filesIn('pages')).toEqual([pathOfPage(policy, 1)]);
  phone.disk.damage(pathOfPage(policy, 1));
  expect(await colourAt(await vault.readPage(policy.id, 1), 0.05, 0.9)).toEqual([255, 0, 0]);
});

test('pages wait while the engine is absent, are drawn after a restart, and then need no engine', async () => {
  const without = await phone.launch({ pdfEngine: absentEngine });
  await expect(without.drawWaitingPages()).rejects.toMatchObject({ code: 'engineUnavailable' });
  await (await phone.launch({ pdfEngine })).drawWaitingPages();
  expect(phone.filesIn('pages')).toHaveLength(9);

  vault = await phone.launch({ pdfEngine: absentEngine });
  await vault.drawWaitingPages();
  await editTo(policy.pageIds.slice(1));
  expect(await widthsOf(await vault.buildPdf(policy.id))).toEqual([595, 595]);
});

test('reordered and joined with a scan, its pages keep their text and size', async () => {
  const sheet = await sampleSheet(1);
  const scan = await addDocument(vault, 'Scan', {}, [{ full: sheet, preview: sheet, thumbnail: sheet }]);
  await editTo([policy.pageIds[2], policy.pageIds[0]]);
  await vault.mergeDocuments([scan.id, policy.id], 'Claim');
  const bytes = await vault.buildPdf(scan.id);
  expect(await widthsOf(bytes)).toEqual([595, 612, 612]);
  const [line] = await pdfEngine.words({ file: pdfInMemory('claim', bytes), index: 1 });
  expect(line.map(({ text }) => text)).toEqual(['Policy', 'page', '3']);
});

test('the file stays while any of its pages is used, and goes with the last', async () => {
  await vault.drawWaitingPages();
  await editTo(policy.pageIds.slice(2));
  await phone.settle(vault);
  expect([await vault.isWhole(policy.id), orphansOf(phone, vault)]).toEqual([true, []]);
  await vault.deleteDocuments([policy.id]);
  await vault.deleteForGood([policy.id]);
  expect(phone.filesIn('pages', 'sources')).toEqual([]);
});

test('it comes back when both the index and its label are lost, and says so when the file is damaged', async () => {
  for (const folder of ['index', 'documents']) await phone.disk.remove(folder);
  vault = await phone.launch();
  const [{ id }] = vault.store.getState().documents;
  expect(await vault.buildPdf(id)).toEqual(original);
  phone.disk.damage(phone.filesIn('sources')[0]);
  await expect(vault.buildPdf(id)).rejects.toMatchObject({ code: 'documentDamaged' });
});
