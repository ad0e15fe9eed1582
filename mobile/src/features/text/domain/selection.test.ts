import { textOn } from '@/infrastructure/text/testing/textOn';
import { afterTap, linesIn, spanAround, textToCopy, wordAt } from './selection';

const SHOWN = { width: 390, height: 550 };
const LINES = textOn(
  'Policy number: QQ 12 34 56 C, from 2019\nIBAN GB29 NWBK 6016 1331.\nTotal 12      40.00\nDear Maya,',
);

function copied(...tapped) {
  const spans = tapped.map((text) => {
    const { x, y } = LINES.flat().find((word) => word.text === text) ?? { x: 0.9, y: 0.9 };
    const word = wordAt(LINES, { x: x + 0.005, y: y - 0.005 }, SHOWN);
    return word && spanAround(LINES, word, SHOWN);
  });
  const span = spans.reduce(afterTap, undefined);
  return span && textToCopy(linesIn(LINES, span));
}

test.each([
  [['34'], 'QQ 12 34 56 C'],
  [['6016'], 'GB29 NWBK 6016 1331'],
  [['40.00'], '40.00'],
  [['Policy'], 'Policy'],
  [['Maya,', 'Total'], 'Total 12 40.00\nDear Maya,'],
  [['34', '56'], undefined],
  [['34', 'bare paper'], undefined],
])('taps on %j copy %j', (taps, text) => expect(copied(...taps)).toBe(text));
