import fc from 'fast-check';
import { addDocument, testPages, TestPhone } from '@/features/vault/testing/testVault';
import { textOn } from '@/infrastructure/text/testing/textOn';
import { Segment } from '../domain/search/Segment';
import { pageTerms, wordsWith } from '../domain/search/terms';
import { bestLine, prepareTextSearch, unsearchedPages } from '../domain/search/textSearch';
import { pageTextsOf } from './PageTexts';
import { textIndexOf } from './TextIndex';

async function addRead(vault, name, ...pages) {
  const document = await addDocument(vault, name, {}, testPages(pages.length));
  for (const [at, text] of pages.entries()) await pageTextsOf(vault).keep(document.pageIds[at], textOn(text));
  return document;
}

/** Each match as its name, its page and the words that are marked in its line. */
async function search(vault, query) {
  const index = textIndexOf(vault);
  await index.update();
  const matches = prepareTextSearch(index.store.getState().segments, vault.store.getState())(query);
  return Promise.all(
    matches.map(async ({ document, index, terms }) => {
      const { words, marked } = bestLine(await pageTextsOf(vault).plain(document.pageIds[index]), terms);
      return `${document.name} ${index + 1}: ${marked.map((at) => words[at]).join(' ')}`;
    }),
  );
}

async function storedIndex(phone, vault) {
  const files = await Promise.all(phone.filesIn('search').map((path) => vault.files.read(path)));
  return Buffer.concat(files).toString('latin1').replaceAll('\0', '');
}

describe('a query', () => {
  let vault;
  beforeAll(async () => {
    vault = await new TestPhone().launch();
    await addRead(
      vault,
      'Card',
      'Oak Health Insurance',
      'Policy no. 4471-2209-AB\nNI QQ 12 34 56 C since 2019',
    );
    await addRead(vault, 'Brief', 'Krankenversicherung für İrem Smith-Jones\nIBAN DE89 37O4 0044 0532');
    await addRead(vault, 'Bill', 'lnsurance paid by the current govemment\nAgreernent 987654321 保険証番号');
  });

  test.each([
    ['insurance', ['Card 1: Insurance', 'Bill 1: lnsurance']],
    ['hea', ['Card 1: Health']],
    ['44712209', ['Card 2: 4471-2209-AB']],
    ['4471 2209 ab', ['Card 2: 4471-2209-AB']],
    ['qq123456c', ['Card 2: QQ 12 34 56 C']],
    ['12-34-56', ['Card 2: 12 34 56']],
    ['987 654 321', ['Bill 1: 987654321']],
    ['de8937040044', ['Brief 1: DE89 37O4 0044']],
    ['2019 4471', ['Card 2: 4471-2209-AB']],
    ['versicherung', ['Brief 1: Krankenversicherung']],
    ['irem’s fur', ['Brief 1: für İrem']],
    ['smith jones', ['Brief 1: Smith-Jones']],
    ['agreement', ['Bill 1: Agreernent']],
    ['保険', ['Bill 1: 保険証番号']],
    ['oak policy', ['Card 1: Oak']],
    ['maya brief iban', ['Brief 1: IBAN']],
    ...['44712208', '987654329', 'police', 'rent', 'oak iban', 'no', '56 34', '?!', 'maya'].map((q) => [
      q,
      [],
    ]),
  ])('%s finds %j', async (query, found) => expect(await search(vault, query)).toEqual(found));
});

test('the index finds a term on just those pages where it would be marked', async () => {
  const word = (minLength) => fc.string({ unit: fc.constantFrom(...'AMRN1-'), minLength, maxLength: 9 });
  const letters = fc.string({ unit: fc.constantFrom(...'MRN'), minLength: 3, maxLength: 9 });
  const pages = fc.array(fc.array(fc.oneof(word(1), letters), { minLength: 1, maxLength: 12 }), {
    minLength: 1,
  });
  const property = fc.asyncProperty(
    pages,
    fc.oneof(letters, fc.constantFrom('1', '1A1', 'A1M1')),
    async (lines, term) => {
      const added = new Map(lines.map((words, at) => [`${at}`, pageTerms(words.join(' '))]));
      const built = await Segment.EMPTY.changed(
        () => true,
        added,
        async () => {},
      );
      const found = new Uint8Array(lines.length);
      Segment.decode(built.encode()).find(term, found);
      expect([...found].map(Boolean)).toEqual(lines.map((words) => wordsWith(words, term).length > 0));
    },
  );
  await fc.assert(property, { seed: 17, numRuns: 600 });
});

test('unread pages count as unsearched with no reader at work, and blank or binned ones do not', async () => {
  const vault = await new TestPhone().launch();
  const { pageIds } = await addDocument(vault, 'Letter', {}, testPages(3));
  await vault.deleteDocuments([(await addDocument(vault, 'Binned')).id]);
  await pageTextsOf(vault).keep(pageIds[0], []);
  const index = textIndexOf(vault);
  await index.update();
  expect(unsearchedPages(index.store.getState().segments, vault.store.getState().documents)).toBe(2);
});

test('the bin is not searched, and a page’s words leave the sealed index with it, on a full disk too', async () => {
  const phone = new TestPhone();
  const vault = await phone.launch();
  const { id } = await addRead(vault, 'Letter', 'Diagnosis asthma');
  await addRead(vault, 'Lease', 'Monthly payment');
  await vault.deleteDocuments([id]);
  expect(await search(vault, 'asthma')).toEqual([]);
  await vault.restoreFromBin([id]);
  expect(await search(vault, 'asthma')).toEqual(['Letter 1: asthma']);
  expect(await storedIndex(phone, vault)).toContain('ASTHMA');
  const [path] = phone.filesIn('search');
  expect(Buffer.from(phone.disk.contents.get(path)).includes('ASTHMA', 0, 'utf16le')).toBe(false);

  await vault.deleteDocuments([id]);
  await vault.deleteForGood([id]);
  const full = phone.clone();
  await textIndexOf(vault).update(Infinity);
  expect(await storedIndex(phone, vault)).toMatch(/^(?![^]*ASTHMA)[^]*MONTHLY/);

  const relaunched = await full.launch();
  full.disk.write = () => Promise.reject(new Error('Full'));
  expect(await search(relaunched, 'monthly')).toEqual(['Lease 1: Monthly']);
  expect(full.filesIn('search')).toEqual([]);
});

test('it loads without the pages’ texts, mends a damaged file, and follows a page that is read again', async () => {
  const phone = new TestPhone();
  const first = await phone.launch();
  const { pageIds } = await addRead(
    first,
    'Book',
    ...Array.from({ length: 260 }, (_, at) => `Folio F${at}X`),
  );
  await textIndexOf(first).update();
  expect(phone.filesIn('search')).toHaveLength(2);

  const second = await phone.launch();
  const asked = jest.spyOn(second.pages, 'text');
  await textIndexOf(second).update();
  expect(asked).not.toHaveBeenCalled();
  await pageTextsOf(second).keep(pageIds[0], textOn('Straße'));
  expect([await search(second, 'strasse'), await search(second, 'f0x')]).toEqual([['Book 1: Straße'], []]);

  for (const path of phone.filesIn('search')) phone.disk.contents.get(path)[40] ^= 1;
  expect(await search(await phone.launch(), 'f259x')).toEqual(['Book 260: F259X']);
});
