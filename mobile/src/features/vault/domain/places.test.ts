import { startingPlace } from './places';

test('a document is filed where it was wished, else where the last one went, else in the first collection', () => {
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
