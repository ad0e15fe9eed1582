import { currentPage, layOutPages, offsetOfPage } from './pageRows';

const SHAPES = { c: { width: 297, height: 210 }, p: { width: 210, height: 297 } };

test.each([
  ['ccc', 390],
  ['cccccccccc', 390],
  ['ppp', 390],
  ['pcpccp', 320],
  ['ppppp', 900],
  ['cpc', 900],
])('each page of %s, opened %d wide, is the current one and starts on screen', (pages, width) => {
  const screen = 700;
  const rows = layOutPages(
    [...pages].map((page) => SHAPES[page]),
    width,
  );
  const content = rows.reduce((sum, { place }) => sum + place.length, 0);
  rows.forEach(({ place }, index) => {
    const y = offsetOfPage(rows, index, screen, content);
    const scroll = {
      contentOffset: { y },
      contentSize: { height: content },
      layoutMeasurement: { height: screen },
    };
    expect(currentPage(rows, scroll)).toBe(index);
    expect(place.offset - y).toBeGreaterThanOrEqual(0);
    expect(place.offset - y).toBeLessThan(screen);
  });
});
