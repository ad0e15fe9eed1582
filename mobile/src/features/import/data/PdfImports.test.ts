import { orphansOf } from '@/features/vault/testing/describeVault';
import { TestPhone } from '@/features/vault/testing/testVault';
import { PdfEngine } from '@/infrastructure/engine/PdfEngine';
import { samplePdf, underPassword } from '@/infrastructure/engine/testing/samplePdfs';
import { absentEngine, pdfEngine } from '@/infrastructure/engine/testing/testPdfEngine';
import { FAULTS } from '@/infrastructure/storage/testing/MemoryFileStore';
import { TestClock } from '../../../../../protocol/src/testing/TestClock';
import { nameFromFile } from '../domain/files';
import { PdfImports } from './PdfImports';

let phone, vault, imports, place, policy;

const fileOf = (name, bytes, size = bytes.length) => ({
  ...{ name, uri: name, size, release: jest.fn() },
  read: jest.fn(async (start, length) => new Uint8Array(bytes.subarray(start, start + length))),
});
const files = () => imports.store.getState().files;
const outcomes = () => files().map(({ status, error }) => error?.code ?? status);

async function launch(on = phone, engine = pdfEngine) {
  vault = await on.launch({ pdfEngine: engine });
  imports = new PdfImports(vault, engine);
}

beforeEach(async () => {
  policy = await samplePdf(3);
  await launch((phone = new TestPhone()));
  place = { collectionId: (await vault.createCollection({ name: 'Maya', color: 'red' })).id, folderId: null };
});

test.each([
  ['Car_insurance%202027.PDF', 'Car insurance 2027'],
  ['Zoe\u0308 v1.2.pdf.pdf', 'Zoë v1.2'],
  ['.pdf', 'PDF'],
  [`${'x'.repeat(200)}.pdf`, 'x'.repeat(80)],
])('the name that %s suggests', (fileName, name) => expect(nameFromFile(fileName)).toBe(name));

test('of several files each bad one gets its cause and leaves nothing, and the others become documents', async () => {
  const huge = fileOf('huge.pdf', policy, 100_000_001);
  const chosen = [
    fileOf('cut.pdf', policy.subarray(0, 900)),
    fileOf('Policy.pdf', policy),
    fileOf('page.pdf', Buffer.from('<html>')),
    fileOf('letter.docx', Buffer.from('PK')),
    fileOf('empty.pdf', Buffer.alloc(0)),
    fileOf('book.pdf', await samplePdf(501)),
    huge,
    fileOf('download', Buffer.concat([Buffer.from('\r\n'), await samplePdf(1)])),
  ];
  await imports.add(chosen);
  expect(outcomes()).toEqual([
    'pdfCutOff',
    'ready',
    'notAPdf',
    'notAPdfOrPicture',
    'fileEmpty',
    'pdfTooManyPages',
    'pdfTooLarge',
    'ready',
  ]);
  expect(huge.read).not.toHaveBeenCalled();
  for (const { release } of chosen) expect(release).toHaveBeenCalled();

  const saved = await imports.save(place);
  expect(saved).toMatchObject([{ name: 'Policy', pageCount: 3, source: 'import' }, { name: 'download' }]);
  expect([await vault.buildPdf(saved[0].id), orphansOf(phone, vault)]).toEqual([policy, []]);
});

test('a password is asked for once, however its accents are spelt, and the file keeps it', async () => {
  const locked = await samplePdf(1, underPassword('sésame'));
  await imports.add([fileOf('Payslip.pdf', locked)]);
  const [{ id }] = files();
  expect(outcomes()).toEqual(['pdfPassword']);
  await imports.open(id, 'sesame');
  expect(outcomes()).toEqual(['pdfWrongPassword']);
  await imports.open(id, 'se\u0301same ');

  pdfEngine.stop();
  await launch();
  const [document] = await imports.save(place);
  expect((await vault.readPage(document.id, 0, 'thumbnail')).width).toBeGreaterThan(300);
  expect(await vault.buildPdf(document.id)).toEqual(locked);
});

test('a file that the vault has is noted and passed over, unless it is wanted again', async () => {
  await imports.add([fileOf('a.pdf', policy), fileOf('a.pdf', policy)]);
  const [first, ...others] = await imports.save(place);
  const sameSize = policy.map((byte, at) => (at === 10 ? byte ^ 1 : byte));
  await imports.add([fileOf('b.pdf', policy), fileOf('c.pdf', sameSize)]);
  expect([others, files().map(({ twinId }) => twinId)]).toEqual([[], [first.id, undefined]]);
  expect(await imports.save(place)).toMatchObject([{ name: 'c' }]);
  await imports.addDespiteTwin(files()[0].id);
  expect(await imports.save(place)).toMatchObject([{ name: 'b' }]);
});

test('without the engine a file is kept, with its typed name, until a later run can open it', async () => {
  await launch(phone, absentEngine);
  await imports.add([fileOf('scan.pdf', policy)]);
  expect(outcomes()).toEqual(['engineUnavailable']);
  await imports.rename(files()[0].id, 'Policy');
  await phone.settle(vault);

  await launch();
  await imports.open(files()[0].id);
  const [{ id, name }] = await imports.save(place);
  expect([name, await vault.buildPdf(id)]).toEqual(['Policy', policy]);
});

test('a file is kept when the system ends the engine while it is opened', async () => {
  const host = (_, { onReply, onDeath }) => ({
    send: ({ id, method }) => (method === 'open' ? onDeath() : onReply({ id })),
    stop() {},
  });
  await launch(phone, new PdfEngine({ host, clock: new TestClock() }));
  await imports.add([fileOf('scan.pdf', policy)]);
  await launch();
  await imports.open(files()[0].id);
  expect(await imports.save(place)).toHaveLength(1);
});

test.each(FAULTS)(
  'after "%s" at each file operation it is saved once, waits, or was refused',
  async (fault) => {
    for (let step = 0, isOver = false; !isOver; step++) {
      const copy = phone.clone();
      await launch(copy);
      const faultAt = copy.disk.log.length + step;
      copy.disk.failAfter(step, fault);
      await imports.add([fileOf('Policy.pdf', policy)]);
      const wasRefused = files()[0].status === 'refused';
      await Promise.allSettled([imports.save(place)]);
      isOver = copy.disk.log.length <= faultAt;

      await launch(copy.clone());
      for (const { id } of files()) await imports.open(id);
      await imports.save(place);
      const saved = await Promise.all(vault.store.getState().documents.map(({ id }) => vault.buildPdf(id)));
      expect(wasRefused ? [[], [policy]] : [[policy]]).toContainEqual(saved);
    }
  },
);
