import fc from 'fast-check';
import { prepareSearch } from './search';

const document = (name, more = {}) => ({
  id: name,
  name,
  collectionId: 'maya',
  folderId: null,
  createdAt: 0,
  ...more,
});
const finds = (name, query) =>
  prepareSearch({ collections: [], folders: [], documents: [document(name)] })(query).documents.length === 1;

test.each([
  ['Passport', 'SSPO'],
  ['Carte d’identité', "d'identite"],
  ['Cafe\u0301 receipt', 'café'],
  ['Tax  return', '  tax return '],
  ['Mietvertrag Hauptstraße', 'STRASSE'],
  ['İkamet ve sağlık', 'ikamet ve saglik'],
  ['Łódź', 'lodz'],
  ['Søren', 'soren'],
  ['Hộ chiếu Đức', 'ho chieu duc'],
  ['Λογαριασμός', 'ΛΟΓΑΡΙΑΣ'],
  ['ᾠδή', 'ωδη'],
  ['Счёт', 'счет'],
  ['דַּרְכּוֹן', 'דרכון'],
  ['\u200fجَوَاز أحمد', 'جواز احمد'],
  ['ﾊﾟｽﾎﾟｰﾄ２', 'パスポート2'],
  ['여권', '여'],
  ['Bill (1.5*)', '(1.5*'],
  ['❤️ House', '❤'],
  ['Car insurance', 'insurance car'],
  ['Driver’s licence', 'drivers licence'],
  ['Drivers licence', "driver's licence"],
  ["O'Brien lease", 'obrien'],
  ['W-2 2026', 'w2'],
  ['W 2', 'w-2'],
  ['W2', 'w 2'],
  ['Smith Jones', 'smith-jones'],
  ['Policy 1234 5678', '12345678'],
  ['Tax, 2026', '2026 - tax'],
  ['\u06a9ارت مل\u06cc', '\u0643ارت مل\u064a'],
  ['عقد ٢٠٢٦', '2026'],
  ['Tax 2026', '२०२६'],
  ['Полис А123ВС', 'a123bc'],
  ['İrem', 'irem'],
  ['Kır', 'kir'],
])('"%s" is found by "%s"', (name, query) => expect(finds(name, query)).toBe(true));

test.each([
  ['David Smith', 'ids'],
  ['किराया', 'करय'],
  ['Passport', '.*'],
  ['Passport', '   '],
  ['Car insurance', 'insurance home'],
  ['Water bill 2', 'w-2'],
])('"%s" is not found by "%s"', (name, query) => expect(finds(name, query)).toBe(false));

test('a matching person or folder lists its documents, newest first', () => {
  const maya = { id: 'maya', name: 'Maya' };
  const ids = { id: 'ids', name: 'IDs', collectionId: 'maya' };
  const passport = document('Passport', { folderId: 'ids', createdAt: 1 });
  const lease = document('Lease from May', { createdAt: 2 });
  const search = prepareSearch({ collections: [maya], folders: [ids], documents: [passport, lease] });

  expect(search('ids')).toEqual({
    documents: [],
    people: [],
    folders: [{ group: ids, documents: [passport] }],
  });
  expect(search('may')).toEqual({
    documents: [lease],
    people: [{ group: maya, documents: [lease, passport] }],
    folders: [],
  });
});

describe('words spread over name, collection, folder and note', () => {
  const search = prepareSearch({
    collections: [
      { id: 'maya', name: 'Maya' },
      { id: 'tom', name: 'Tom' },
    ],
    folders: [
      { id: 'ids', name: 'IDs', collectionId: 'maya' },
      { id: 'tom-ids', name: 'IDs', collectionId: 'tom' },
    ],
    documents: [
      document('Card', { createdAt: 1, collectionId: 'tom' }),
      document('Oscar', { createdAt: 2, collectionId: 'tom' }),
      document('Policy', { createdAt: 3, note: 'For the blue car' }),
      document('Passport', { folderId: 'ids' }),
      document('Passport', { id: 'Tom’s', collectionId: 'tom', folderId: 'tom-ids' }),
    ],
  });

  test.each([
    ['maya passport', ['Passport'], []],
    ['passport tom’s', ['Tom’s'], []],
    ['pass ids maya', ['Passport'], []],
    ['ids maya', [], ['ids']],
    ['maya blue', ['Policy'], []],
    ['car', ['Card', 'Oscar', 'Policy'], []],
  ])('"%s" finds %j and the folders %j', (query, documents, folders) => {
    const found = search(query);
    expect(found.documents.map(({ id }) => id)).toEqual(documents);
    expect(found.folders.map(({ group }) => group.id)).toEqual(folders);
  });
});

test('any part of a name finds it', () => {
  const letters = fc.array(fc.constantFrom(...'aZ 9-’`.éßİıжΣςک٢文😀', '  '), {
    minLength: 1,
    maxLength: 12,
  });
  fc.assert(
    fc.property(letters, letters, letters, (...parts) => {
      const [before, part, after] = parts.map((some) => some.join(''));
      return part.trim() === '' || finds(before + part + after, part);
    }),
    { seed: 1, numRuns: 300 },
  );
});
