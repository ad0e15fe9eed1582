import { positionAfterChange, sectionsOf } from './documents';

const sections = (text) =>
  sectionsOf({ documents: text.split(' ').map(([name, count]) => ({ name, pageCount: Number(count) })) });

test.each([
  ['an earlier document goes', 'a2 b3', 'b3', 3, 1],
  ['one is added', 'a2 b3', 'a2 b3 c1', 3, 3],
  ['their own document goes', 'a2 b3 c1', 'a2 c1', 4, 2],
  ['their document gets shorter', 'a2 b3', 'a2 b1', 4, 2],
  ['two have one name', 'a2 b1 b3', 'b1 b3', 4, 2],
])('a reader keeps their place when %s', (_, before, after, position, expected) => {
  expect(positionAfterChange(sections(before), sections(after), position)).toBe(expected);
});
