import { editsKey } from './draft';
import { shareEffects } from './shareEffects';

const recipe = { crop: null, rotation: 0, filter: 'colour' };
const saved = (id, edits = {}) => ({
  ...recipe,
  id,
  savedId: id,
  savedEdits: editsKey(recipe),
  rendered: null,
  ...edits,
});

test('each share is told its changed and its lost pages, and whether it ends', () => {
  const draft = {
    editing: { documentId: 'lease', pageIds: ['same', 'turned', 'deleted', 'split'] },
    pages: [saved('same'), saved('turned', { rotation: 90 }), saved('split', { filter: 'bw' })],
  };
  const shares = [['same'], ['same', 'turned'], ['turned', 'deleted'], ['deleted', 'split']];
  const find = (_documentId, pageIds) =>
    shares.map((shown) => {
      const pages = shown.filter((id) => pageIds.includes(id)).length;
      return { pages, blackedOut: pages, hasNoOthers: pages === shown.length };
    });

  expect(shareEffects(draft, ['split'], find)).toEqual([
    { changed: 0, blackedOut: 0, removed: 0, ends: 'never' },
    { changed: 1, blackedOut: 1, removed: 0, ends: 'never' },
    { changed: 1, blackedOut: 1, removed: 1, ends: 'unlessUpdated' },
    { changed: 0, blackedOut: 0, removed: 2, ends: 'always' },
  ]);
});
