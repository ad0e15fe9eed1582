import { PictureCache } from './PictureCache';

function cacheOf(maxBytes) {
  const [cache, drawn] = [new PictureCache(maxBytes), []];
  async function get(pageId, bytes = 40) {
    await cache.get({ pageId }, 'page', async () => {
      drawn.push(pageId);
      return { jpeg: new Uint8Array(bytes) };
    });
  }
  return { cache, drawn, get };
}

test('past its size, the picture used longest ago goes', async () => {
  const { drawn, get } = cacheOf(100);
  for (const pageId of 'abacab') await get(pageId);
  expect(drawn.join('')).toBe('abcb');
});

test('a picture larger than the cache, or of a page that is gone, is not kept', async () => {
  const { cache, drawn, get } = cacheOf(100);
  for (const pageId of 'aa') await get(pageId, 101);
  for (const pageId of 'bc') await get(pageId);
  cache.keepOnly(({ pageId }) => pageId === 'c');
  for (const pageId of 'bc') await get(pageId);
  expect(drawn.join('')).toBe('aabcb');
});

test('a drawing that failed is tried again', async () => {
  const { cache, drawn, get } = cacheOf(100);
  await expect(
    cache.get({ pageId: 'a' }, 'page', () => Promise.reject(new Error('No memory'))),
  ).rejects.toThrow();
  await get('a');
  expect(drawn).toEqual(['a']);
});
