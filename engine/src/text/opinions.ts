import { widthOf, type Span } from './marks';
import type { TextLanguage } from './methods';
import type { ReadWord } from './Tesseract';

/** A word below this confidence is worth another look. */
export const SURE = 80;
/** What two looks that agree add to a word's confidence. */
const AGREEMENT = 25;
/** A network that lacks a word's letters must be this much surer to overrule it. */
const FOREIGN_HANDICAP = 30;

const OWN_LETTERS: Record<TextLanguage, string> = {
  en: 'é',
  de: 'äöüßÄÖÜ',
  es: 'áéíóúüñÁÉÍÓÚÜÑºª',
  tr: 'çğıöşüâîûÇĞİÖŞÜ',
};

const textOf = (words: ReadWord[]) => words.map(({ text }) => text).join('');
export const lettersAndDigits = (text: string): string => text.replace(/[^\p{L}\p{N}]/gu, '');

function isSpeltIn(words: ReadWord[], languages: TextLanguage[]): boolean {
  const letters = lettersAndDigits(textOf(words)).replace(/[a-z\d]/gi, '');
  return [...letters].every((letter) => languages.some((language) => OWN_LETTERS[language].includes(letter)));
}

export const confidenceOf = (words: ReadWord[]): number =>
  words.reduce((sum, { text, confidence }) => sum + text.length * confidence, 0) /
  Math.max(1, textOf(words).length);

/** The stretches of a phrase that are worth another look. */
export function doubtfulRuns(words: ReadWord[]): ReadWord[][] {
  const runs: ReadWord[][] = [[]];
  for (const word of words) {
    if (word.confidence < SURE) runs.at(-1)!.push(word);
    else runs.push([]);
  }
  return runs.filter((run) => lettersAndDigits(textOf(run)).length >= 3);
}

/** Pairs up the words of two readings that lie on the same ink, however each has split it. */
function aligned(first: ReadWord[], second: ReadWord[]): [ReadWord[], ReadWord[]][] {
  const pairs: [ReadWord[], ReadWord[]][] = [];
  let covered: Span | undefined;
  for (const word of [...first, ...second].sort((a, b) => a.left - b.left)) {
    if (!covered || covered.right - word.left < 0.25 * Math.min(widthOf(word), widthOf(covered))) {
      pairs.push([[], []]);
      covered = { ...word };
    }
    covered.right = Math.max(covered.right, word.right);
    pairs.at(-1)![first.includes(word) ? 0 : 1].push(word);
  }
  return pairs;
}

/** The better of two readings, word by word. `adviser` gave the second, and `languages` are the owner's. */
export function weighed(
  first: ReadWord[],
  second: ReadWord[],
  adviser: TextLanguage,
  languages: TextLanguage[],
): ReadWord[] {
  return aligned(first, second).flatMap(([held, offered]) => {
    if (offered.length === 0 || !isSpeltIn(offered, languages)) return held;
    const lead = confidenceOf(offered) - confidenceOf(held);
    const better = lead > (isSpeltIn(held, [adviser]) ? 0 : FOREIGN_HANDICAP) ? offered : held;
    if (lettersAndDigits(textOf(held)) !== lettersAndDigits(textOf(offered))) return better;
    return better.map((word) => ({ ...word, confidence: Math.min(100, word.confidence + AGREEMENT) }));
  });
}

/** Without what a picture, a signature or a speck was read as. A long number may be doubted and still be right. */
export function withoutNoise(words: ReadWord[]): ReadWord[] {
  const sizeOf = ({ text }: ReadWord) => lettersAndDigits(text).length;
  const isCode = ({ text }: ReadWord) => /\d.*\d.*\d|<</.test(text);
  const size = words.reduce((sum, word) => sum + sizeOf(word), 0);
  const least = size < 3 ? 70 : size < 5 ? 45 : 25;
  if (size === 0 || (confidenceOf(words) < least && !words.some(isCode))) return [];
  return words.filter((word) => word.confidence >= 20 || sizeOf(word) >= 3 || isCode(word));
}
