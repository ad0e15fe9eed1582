import { numberedName, startingPlace, suggestName } from './draftFiling';

test('the suggested name has the date, and a number if it is taken', () => {
  const noon = new Date(2026, 2, 9, 12).getTime();
  expect(suggestName([], noon)).toBe('Scan 9 Mar 2026');
  expect(suggestName([{ name: 'scan 9 mar 2026' }, { name: 'Scan 9 Mar 2026 (2)' }], noon)).toBe(
    'Scan 9 Mar 2026 (3)',
  );
});

test('a name at the limit makes room for its number, between whole characters', () => {
  expect(numberedName('👩‍👩‍👧'.repeat(80), 12)).toBe(`${'👩‍👩‍👧'.repeat(75)} (12)`);
});

test('a scan is filed where it was wished, else where the last one went, else in the first collection', () => {
  const vault = {
    collections: [{ id: 'maya' }, { id: 'ben' }],
    folders: [{ id: 'ids', collectionId: 'ben' }],
    documents: [
      { createdAt: 2, collectionId: 'ben', folderId: 'ids' },
      { createdAt: 1, collectionId: 'maya', folderId: null },
    ],
  };
  const maya = { collectionId: 'maya', folderId: null };
  expect(
    startingPlace(vault, [{ collectionId: 'gone' }, { collectionId: 'maya', folderId: 'gone' }]),
  ).toEqual(maya);
  expect(startingPlace(vault, [undefined])).toEqual({ collectionId: 'ben', folderId: 'ids' });
  expect(startingPlace({ ...vault, documents: [] }, [])).toEqual(maya);
  expect(startingPlace({ collections: [], folders: [], documents: [] }, [maya])).toBeNull();
});
