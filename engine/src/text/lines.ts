import { heightOf, widthOf, type Span } from './marks';
import { dropAt, type Phrase } from './phrases';
import type { ReadWord } from './Tesseract';

export interface ReadPhrase {
  phrase: Phrase;
  words: ReadWord[];
}

type Row = ReadPhrase[];

/** Two of these side by side are columns of text. Shorter ones are a label and its value, or a table's cells. */
const isProse = ({ words }: ReadPhrase) => words.filter(({ text }) => /\p{L}{2}/u.test(text)).length >= 5;

/** Where two phrases lie over each other, each word is kept from the one that is surer of it. */
export function withoutRepeats(phrases: ReadPhrase[]): ReadPhrase[] {
  const shared = (a: Span, b: Span) => Math.min(a.right, b.right) - Math.max(a.left, b.left);
  const liesOn = (a: Phrase, b: Phrase) => {
    const x = Math.max(a.left, b.left);
    const [upper, lower] = [(a.top + a.bottom) / 2 + dropAt(a, x), (b.top + b.bottom) / 2 + dropAt(b, x)];
    return a !== b && shared(a, b) > 0 && Math.abs(upper - lower) < 0.5 * Math.max(heightOf(a), heightOf(b));
  };
  const worth = ({ text, confidence }: ReadWord) => text.length * confidence;
  return phrases.map(({ phrase, words }) => {
    const rivals = phrases.flatMap((other) => (liesOn(phrase, other.phrase) ? other.words : []));
    const isRepeat = (word: ReadWord) =>
      rivals.some((rival) => worth(rival) > worth(word) && shared(rival, word) > 0.5 * widthOf(word));
    return { phrase, words: words.filter((word) => !isRepeat(word)) };
  });
}

function rowsOf(phrases: ReadPhrase[]): Row[] {
  const rows: Row[] = [];
  for (const part of [...phrases].sort((a, b) => a.phrase.left - b.phrase.left)) {
    const { phrase } = part;
    let best: Row | undefined;
    let leastOffset = 0.55;
    for (const row of rows) {
      const last = row.at(-1)!.phrase;
      const height = Math.min(heightOf(last), heightOf(phrase));
      const offset = Math.abs(last.baseline + dropAt(last, phrase.left) - phrase.baseline) / height;
      if (offset < leastOffset && phrase.left > last.right - height) [best, leastOffset] = [row, offset];
    }
    if (best) best.push(part);
    else rows.push([part]);
  }
  const levelOf = ([first]: Row) => first!.phrase.baseline + dropAt(first!.phrase, 0);
  return rows.sort((a, b) => levelOf(a) - levelOf(b));
}

/** Text to the right of a gutter waits until a row crosses that gutter. */
function byColumns(rows: Row[]): Row[] {
  const ordered: Row[] = [];
  let waiting: Row[] = [];
  let gutter: number | undefined;
  const endColumns = () => {
    if (waiting.length > 0) ordered.push(...byColumns(waiting));
    [waiting, gutter] = [[], undefined];
  };
  for (const row of rows) {
    if (row.some(({ phrase }) => gutter !== undefined && phrase.left < gutter && phrase.right > gutter))
      endColumns();
    const second = row.find((part, at) => at > 0 && isProse(part) && isProse(row[at - 1]!))?.phrase;
    gutter ??= second && second.left - heightOf(second);
    const before = row.filter(({ phrase }, at) => (at === 0 && second) || phrase.left < (gutter ?? Infinity));
    if (before.length > 0) ordered.push(before);
    if (before.length < row.length) waiting.push(row.slice(before.length));
  }
  endColumns();
  return ordered;
}

/** The phrases as lines, in reading order. */
export const linesOf = (phrases: ReadPhrase[]): Row[] => byColumns(rowsOf(phrases));
