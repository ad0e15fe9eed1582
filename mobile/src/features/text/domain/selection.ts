import type { Word } from '@pdf-scanner-vault/engine';
import type { Size } from '@/infrastructure/imaging/types';
import { plainText, type PageText } from '@/infrastructure/text/pageText';
import { hasDigit, numberSpans, type Span } from './search/terms';

// A selection is a span of a page's words, counted in reading order.

/** Half of a thumb, in points. */
const REACH = 22;
/** In heights of the line. A wider gap parts two columns. */
const WIDEST_GAP = 1.2;
const GROUP_OF_NUMBER = /^([A-Z]{1,4}[.,;]?|[-–/.]|[^:]*\d[^:]*)$/;

const gapAlong = (start: number, length: number, otherStart: number, otherLength = 0) =>
  Math.max(0, start - otherStart - otherLength, otherStart - start - length);

/** In the units of `page`. */
const distance = (word: Word, other: { x: number; y: number } & Partial<Size>, page: Size) =>
  Math.hypot(
    gapAlong(word.x, word.width, other.x, other.width) * page.width,
    gapAlong(word.y, word.height, other.y, other.height) * page.height,
  );

/** The word nearest to a tap, which is in fractions of a page that is shown at this size. */
export function wordAt(
  lines: PageText,
  tap: { x: number; y: number },
  shown: Size,
  reach = REACH,
): Word | undefined {
  let [nearest, least]: [Word | undefined, number] = [undefined, Infinity];
  for (const word of lines.flat()) {
    const away = distance(word, tap, shown);
    if (away <= reach && away < least) [nearest, least] = [word, away];
  }
  return nearest;
}

/** The word, or the whole number that it is a group of. */
export function spanAround(lines: PageText, word: Word, page: Size): Span {
  const line = lines.find((words) => words.includes(word)) ?? [word];
  const at = line.indexOf(word);
  const texts = line.map(({ text }) => text);
  const [least, most] = numberSpans(texts, (text) => GROUP_OF_NUMBER.test(text)).find(
    ([first, last]) => first <= at && at <= last,
  ) ?? [at, at];
  const isJoinedToNext = (place: number) => {
    const [one = word, next = word] = line.slice(place);
    const thickness = Math.min(one.width * page.width, one.height * page.height);
    return (
      !/[,;]$/.test(one.text) &&
      distance(one, next, page) <= WIDEST_GAP * Math.max(thickness, word.height * page.height)
    );
  };
  let [first, last] = [at, at];
  while (first > least && isJoinedToNext(first - 1)) first--;
  while (last < most && isJoinedToNext(last)) last++;
  // A label in capitals is no part of the number.
  while (first < at && /^(IBAN|NO|NR|ID|REF|TEL|VAT|NHS|NI|SSN)$/.test(texts[first] ?? '')) first++;
  const before = lines.flat().indexOf(word) - at;
  return [before + first, before + last];
}

/** A tap outside a selection stretches it to there, and one inside it or on bare paper ends it. */
export function afterTap(selection: Span | undefined, tapped: Span | undefined): Span | undefined {
  if (!selection || !tapped) return tapped;
  if (selection[0] <= tapped[0] && tapped[1] <= selection[1]) return undefined;
  return [Math.min(selection[0], tapped[0]), Math.max(selection[1], tapped[1])];
}

export function linesIn(lines: PageText, [first, last]: Span): PageText {
  const chosen = new Set(lines.flat().slice(first, last + 1));
  return lines.map((line) => line.filter((word) => chosen.has(word))).filter((line) => line.length > 0);
}

export function boxAround(words: Word[]): Omit<Word, 'text'> {
  const [x, y] = [Math.min(...words.map((word) => word.x)), Math.min(...words.map((word) => word.y))];
  const right = Math.max(...words.map((word) => word.x + word.width));
  const bottom = Math.max(...words.map((word) => word.y + word.height));
  return { x, y, width: right - x, height: bottom - y };
}

/** A number comes without the punctuation of the sentence that it ends. */
export function textToCopy(selected: PageText): string {
  const text = plainText(selected);
  const isNumber = hasDigit(text) && selected.flat().every((word) => GROUP_OF_NUMBER.test(word.text));
  return isNumber ? text.replace(/[.,;]$/, '') : text;
}
