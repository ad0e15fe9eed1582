import { searchKey } from '@/features/vault';

// A term is what search compares: letters and digits alone, folded as names are.

/** Longer ones are cut, on pages and in queries alike. */
const LONGEST_TERM = 48;
/** Letters that stand in a number's row, as in "QQ 12 34 56 C" and "GB29 NWBK 6016". */
const LONGEST_GROUP = 4;
const SHORTEST_QUERY = 3;
/** Of a pasted paragraph, only the start is looked for. */
const MOST_TERMS = 16;
/** From these lengths on, a term is also found inside others, as in "Krankenversicherung". */
const INSIDE_FROM = { letters: 5, number: 4 };
const MISREAD_FROM = 7;

const DIGIT = /\d/;
const PLAIN_WORD = /^[A-Z]+$/;
const NOT_ALPHANUMERIC = /[^\p{L}\p{M}\p{N}]+/gu;
const PARTS = /\d+|[\p{L}\p{M}]+/gu;
/** Scripts that are written without spaces. */
const UNSPACED = /[\u0e00-\u0eff\u3040-\u9fff]/;

export const hasDigit = (text: string): boolean => DIGIT.test(text);

const bare = (key: string) => key.replace(NOT_ALPHANUMERIC, '');

/** Beside digits, O and I are so often read for 0 and 1 that they count as such. */
const termOf = (letters: string) =>
  (hasDigit(letters) ? letters.replace(/O/g, '0').replace(/[IL]/g, '1') : letters).slice(0, LONGEST_TERM);

/** A word whole, and the parts that punctuation or digits divide it into. */
function wordTerms(key: string): string[] {
  if (PLAIN_WORD.test(key)) return [key.slice(0, LONGEST_TERM)];
  return [bare(key), ...(key.match(PARTS) ?? [])].filter(Boolean).map(termOf);
}

/** The first and last of some neighbouring words. */
export type Span = [first: number, last: number];

/** Rows of words for which `belongs` holds, of which one at least has a digit. */
export function numberSpans(words: string[], belongs: (word: string) => boolean): Span[] {
  const spans: Span[] = [];
  let first = 0;
  for (let at = 0; at <= words.length; at++) {
    if (at < words.length && belongs(words[at] ?? '')) continue;
    if (at - first > 1 && words.slice(first, at).some(hasDigit)) spans.push([first, at - 1]);
    first = at + 1;
  }
  return spans;
}

const inNumber = (key: string) => key.length <= LONGEST_GROUP || hasDigit(key);
const joined = (keys: string[], [first, last]: Span) => termOf(bare(keys.slice(first, last + 1).join('')));

/** Every term of a page's plain text, once. */
export function pageTerms(plain: string): string[] {
  const terms = new Set<string>();
  for (const line of plain.split('\n')) {
    const keys = searchKey(line).split(' ');
    for (const key of keys) for (const term of wordTerms(key)) terms.add(term);
    for (const span of numberSpans(keys, inNumber)) terms.add(joined(keys, span));
  }
  return [...terms];
}

/**
 * The ways to read a query, the likelier first, each as terms that must all be found. Numbers side by side are one
 * number, or else several if each is long enough to mean something.
 */
export function queryReadings(query: string): string[][] {
  const keys = searchKey(query).replace(/'S\b/g, '').split(' ').flatMap(queryWords).filter(Boolean);
  const spans = numberSpans(keys, hasDigit);
  const together = keys.flatMap((key, at) => {
    const span = spans.find(([first, last]) => first <= at && at <= last);
    return !span ? termOf(key) : at === span[0] ? joined(keys, span) : [];
  });
  const mayBeSeveral =
    spans.length > 0 && keys.every((key) => !hasDigit(key) || key.length >= INSIDE_FROM.number);
  return (mayBeSeveral ? [together, keys.map(termOf)] : [together])
    .map((terms) =>
      [...new Set(terms)].filter((term) => isTelling(term) || hasDigit(term)).slice(0, MOST_TERMS),
    )
    .filter((terms) => terms.some(isTelling));
}

const queryWords = (key: string) => (hasDigit(key) ? [bare(key)] : key.split(/[-/]/).map(bare));
const isTelling = (term: string) => term.length >= SHORTEST_QUERY || UNSPACED.test(term);

/** Where in a page's term this one counts as found. */
export function reachOf(term: string): 'whole' | 'start' | 'inside' {
  if (UNSPACED.test(term)) return 'inside';
  if (term.length < SHORTEST_QUERY) return 'whole';
  return term.length >= INSIDE_FROM[hasDigit(term) ? 'number' : 'letters'] ? 'inside' : 'start';
}

/** Never a number, where another digit is another number. */
export const mayBeMisread = (term: string): boolean => term.length >= MISREAD_FROM && !hasDigit(term);

/** Whether `text` goes on at `start` with the term, but for one letter that is wrong, lost, added or read as two. */
export function isNearAt(text: string, start: number, term: string, knownToMatch = 0): boolean {
  let same = knownToMatch;
  while (same < term.length && text[start + same] === term[same]) same++;
  const at = start + same;
  const next = term[same + 1];
  if (next !== undefined && next !== text[at] && next !== text[at + 1] && next !== text[at + 2]) return false;
  const rest = term.slice(same + 1);
  if (text.startsWith(rest, at)) return true;
  if (text[at] === '\n') return false;
  return (
    text.startsWith(rest, at + 1) ||
    text.startsWith(term.slice(same), at + 1) ||
    (term[same] === 'M' && text.startsWith(`RN${rest}`, at))
  );
}

function isFoundIn(pageTerm: string, term: string): boolean {
  const reach = reachOf(term);
  if (reach === 'whole') return pageTerm === term;
  if (reach === 'start') return pageTerm.startsWith(term);
  return pageTerm.includes(term) || (mayBeMisread(term) && isNearAt(pageTerm, 0, term));
}

/** Which words of a line a term is found in. Of a number's row, only those that hold a part of it. */
export function wordsWith(words: string[], term: string): number[] {
  const keys = words.map(searchKey);
  const found = keys.flatMap((key, at) => (wordTerms(key).some((one) => isFoundIn(one, term)) ? at : []));
  if (found.length > 0) return found;
  for (const span of numberSpans(keys, inNumber)) {
    if (!isFoundIn(joined(keys, span), term)) continue;
    let [first, last] = span;
    while (first < last && joined(keys, [first + 1, last]).includes(term)) first++;
    while (first < last && joined(keys, [first, last - 1]).includes(term)) last--;
    for (let at = first; at <= last; at++) found.push(at);
  }
  return found;
}
