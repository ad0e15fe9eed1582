import { TextCache } from '../viewer/TextCache';
import { PIN, sharing } from '../testing/world';

const wordsOf = (pageId, count) =>
  Array.from({ length: count }, (_, at) => [
    { text: `${pageId}:${at}`, x: 0.25, y: 0.5, width: 0.1, height: 0.02 },
  ]);

async function sharingText(settings) {
  const scene = await sharing(settings, { pageCount: 5 });
  const text = jest.fn(async ({ pages }, position) =>
    position === 4 ? null : wordsOf(pages[position].pageId, 400),
  );
  Object.assign(scene.phone.pages, { text });
  return { ...scene, text };
}

afterEach(() => jest.restoreAllMocks());

test('no words leave a link that does not allow it, even for a viewer that asks', async () => {
  const { world, link, clock, text } = await sharingText();
  jest
    .spyOn(TextCache.prototype, 'request')
    .mockImplementation(({ edition }) => ({ type: 'text_request', edition, position: 0 }));
  const viewer = await world.reading(link.url);
  await clock.advance(2000);
  expect(TextCache.prototype.request).toHaveBeenCalled();
  expect([viewer.state.manifest.hasText, text.mock.calls]).toEqual([undefined, []]);
});

test.each([null, 1])(
  'with %s views, words follow the pictures, all come for finding, and the log says so',
  async (viewLimit) => {
    const { world, phone, link, clock, text } = await sharingText({ allowsText: true, viewLimit });
    await phone.restart();
    const viewer = await world.atPin(link.url);
    viewer.session.wantAllText(true);
    await clock.advance(1000);
    expect(text).not.toHaveBeenCalled();
    viewer.session.wantAllText(false);
    await viewer.submit(PIN);
    await clock.advance(3000);
    expect([...viewer.state.texts.keys()]).toEqual([0, 1]);
    expect(viewer.state.texts.get(1)).toEqual(wordsOf('1', 400));

    viewer.session.wantAllText(true);
    await world.until(() => viewer.state.texts.size === 5);
    expect(viewer.state.texts.get(4)).toEqual([]);
    expect(phone.link.activity.find(({ type }) => type === 'visit').sent[0].pages).toEqual([0, 1, 2, 3]);
  },
);

test('a viewer loses the words with the pages', async () => {
  const { world, phone, link } = await sharingText({ allowsText: true });
  const viewer = await world.reading(link.url);
  viewer.session.wantAllText(true);
  await world.until(() => viewer.state.texts.size === 5);
  await phone.host.setPages(link.id, phone.pages.pagesOf('passport', [3]));
  await world.until(() => viewer.state.manifest.pages.length === 1);
  expect(viewer.state.texts.size).toBe(0);
  await world.until(() => viewer.state.texts.size === 1);
  expect(viewer.state.texts.get(0)[0][0].text).toBe('3:0');
  await phone.changeDocument('passport', null);
  await viewer.reaches('revoked');
  expect(viewer.state.texts.size).toBe(0);
});
