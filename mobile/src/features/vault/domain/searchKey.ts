import { withLatinDigits } from '@pdf-scanner-vault/protocol';
import { nameKey } from './names';

// Marks that people leave out when typing: Latin, Greek and Cyrillic accents, Hebrew and Arabic points, the
// Arabic stretching stroke and the nukta. Other marks, such as Indic and Thai vowels, make a different word.
const ACCENTS = /[\u0300-\u036f\u0591-\u05bd\u05bf\u05c1\u05c2\u05c7\u0640\u064b-\u065f\u0670\u093c]/g;

const pairs = (from: string, to: string) => [...from].map((letter, at) => [letter, to.charAt(at)] as const);

/** Capitals that people take for one another, or that keyboards swap. */
const PLAIN = new Map<string, string>([
  ['Æ', 'AE'],
  ['Œ', 'OE'],
  // Their accent is not one that Unicode splits off.
  ...pairs('ØŁĐÐĦ', 'OLDDH'),
  // Cyrillic, then Greek.
  ...pairs('АВЕІЈКМНОРСЅТУХ', 'ABEIJKMHOPCSTYX'),
  ...pairs('ΑΒΕΖΗΙΚΜΝΟΡΤΥΧ', 'ABEZHIKMNOPTYX'),
  // Persian and Urdu keyboards' kaf, yeh and heh, and the Arabic endings that are typed without their dots.
  ...pairs('\u06a9\u06cc\u0649\u06c1\u06be\u06d5\u0629', '\u0643\u064a\u064a\u0647\u0647\u0647\u0647'),
  // Hebrew's final forms.
  ...pairs('\u05da\u05dd\u05df\u05e3\u05e5', '\u05db\u05de\u05e0\u05e4\u05e6'),
  ...pairs('‘’ʼʻ`“”–—', `'''''""--`),
]);
const NOT_PLAIN = new RegExp(`[${[...PLAIN.keys()].join('')}]`, 'g');
const NOT_ASCII = /[^ -~]/;
const PUNCTUATION = /\p{P}+/gu;
const SPACE_BY_DIGIT = / +(?=\d)|(\d) +/g;

/** Equal for texts that differ only in case, accents, look-alike letters or the script of their digits. */
export function searchKey(text: string): string {
  const key = NOT_ASCII.test(text)
    ? withLatinDigits(nameKey(text.normalize('NFKD').replace(ACCENTS, '')))
    : text.toUpperCase().replace(/ +/g, ' ').trim();
  return key.replace(NOT_PLAIN, (letter) => PLAIN.get(letter) ?? letter);
}

/** What words are looked for in: a key without its punctuation, in which "W-2" and "W 2" are both "W2". */
export const wordsKey = (key: string): string => key.replace(PUNCTUATION, '').replace(SPACE_BY_DIGIT, '$1');

/** Each word of a key, in the forms that count as it: "Smith-Jones" may be written apart, and "Maya's" is Maya. */
export const wordForms = (key: string): string[][] =>
  key
    .split(' ')
    .map((word) => [word, word.replace(PUNCTUATION, ' ').trim(), word.replace(/'S$/, '')].map(wordsKey))
    .map((forms) => [...new Set(forms)].filter(Boolean))
    .filter((forms) => forms.length > 0);
