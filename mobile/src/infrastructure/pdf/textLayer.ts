import type { Word } from '@pdf-scanner-vault/engine';
import { zlibSync } from 'fflate';
import { pacer } from '../imaging/pacing';
import type { PageText } from '../text/pageText';
import { ascii } from './pdfFile';

// The words are set invisibly in Courier, which every reader has, and each is stretched over its box. Font 0 is Latin-1
// as it is. A word with any other character is set in a further font, whose map says what its codes stand for.

/** Text is placed in this many steps across the picture and up it, so it fits the picture at any size. */
export const TEXT_STEPS = 10_000;
/** Courier's, as shares of its size. */
const [ADVANCE, ASCENT, DESCENT] = [0.6, 0.629, 0.157];
/** Between two words, as a share of a letter's width. */
const LEAST_GAP = 0.4;
const [FIRST_CODE, CODES_IN_FONT] = [33, 94];

const LATIN_1 = /^[ -~\u00a1-\u00ac\u00ae-\u00ff]*$/;
const PLAIN = /^[\w.,:;/-]*$/;
const RIGHT_TO_LEFT = /[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/;

export interface PageLayer {
  /** Deflated. */
  content: Uint8Array;
  /** The ToUnicode maps of its fonts from 1 on. */
  maps: Uint8Array[];
}

/** Null for a page without words. */
export type TextLayer = (PageLayer | null)[];

/** In the PDF's own axes, where y points up. */
type Direction = readonly [x: number, y: number];
const RIGHTWARDS: Direction = [1, 0];

/** Told by the order of its words, since a page may be stored turned. */
function directionOf(line: Word[]): Direction | undefined {
  const [first, last] = [line[0], line.at(-1)];
  if (!first || !last || first === last || line.some(({ text }) => RIGHT_TO_LEFT.test(text)))
    return undefined;
  const across = last.x + last.width / 2 - first.x - first.width / 2;
  const up = first.y + first.height / 2 - last.y - last.height / 2;
  return Math.abs(across) >= Math.abs(up) ? [across < 0 ? -1 : 1, 0] : [0, Math.sign(up)];
}

/** The length that a word is set in: its box's, or less where the next follows so closely that readers would join them. */
function lengthBefore(
  next: Word | undefined,
  word: Word,
  letters: number,
  [alongX, alongY]: Direction,
): number {
  const lengthOf = ({ width, height }: Word) => (alongX === 0 ? height : width);
  const middleOf = ({ x, y, width, height }: Word) => alongX * (x + width / 2) - alongY * (y + height / 2);
  const length = lengthOf(word);
  if (!next || middleOf(next) <= middleOf(word)) return length;
  const toNext = middleOf(next) - middleOf(word) + (length - lengthOf(next)) / 2;
  return Math.max(length / 2, Math.min(length, toNext - (LEAST_GAP * length) / letters));
}

function matrixOf(word: Word, next: Word | undefined, letters: number, direction: Direction): string {
  const { x, y, width, height } = word;
  const [alongX, alongY] = direction;
  const [length, thickness] = alongX === 0 ? [height, width] : [width, height];
  const stretch = lengthBefore(next, word, letters, direction) / (letters * ADVANCE);
  const size = thickness / (ASCENT + DESCENT);
  const [back, down] = [length / 2, thickness / 2 - DESCENT * size];
  const origin = [
    x + width / 2 - alongX * back + alongY * down,
    1 - y - height / 2 - alongY * back - alongX * down,
  ];
  const scale = (share: number, sign: number) => sign * Math.max(1, Math.round(share * TEXT_STEPS * 10) / 10);
  return [
    ...[scale(stretch, alongX), scale(stretch, alongY), scale(size, -alongY), scale(size, alongX)],
    ...origin.map((share) => Math.round(share * TEXT_STEPS)),
  ].join(' ');
}

const octal = (code: number) => `\\${code.toString(8).padStart(3, '0')}`;
const hexUnits = (text: string) =>
  text.replace(/[^]/g, (unit) => unit.charCodeAt(0).toString(16).padStart(4, '0'));

/** The number of a font that has all these letters, which are added to the last one or to a new one. */
function fontWith(letters: string[], fonts: string[][]): number {
  const extended = [...new Set([...(fonts.at(-1) ?? []), ...letters])];
  if (fonts.length > 0 && extended.length <= CODES_IN_FONT) fonts.pop();
  return fonts.push(extended.length <= CODES_IN_FONT ? extended : [...new Set(letters)]);
}

/** The operators that show a word and one space. PDFium splits a word where its font changes, so that is avoided. */
function showing(letters: string[], fonts: string[][]): string {
  const text = letters.join('');
  if (PLAIN.test(text)) return `(${text} ) Tj`;
  if (LATIN_1.test(text)) return `(${letters.map((letter) => octal(letter.charCodeAt(0))).join('')} ) Tj`;
  let operators = '';
  for (let at = 0; at < letters.length; at += CODES_IN_FONT) {
    const piece = letters.slice(at, at + CODES_IN_FONT);
    const font = fontWith(piece, fonts);
    const codes = piece.map((letter) => octal(FIRST_CODE + (fonts[font - 1]?.indexOf(letter) ?? 0)));
    operators += `/F${font} 1 Tf (${codes.join('')}${at + piece.length === letters.length ? ' ' : ''}) Tj `;
  }
  return `${operators}/F0 1 Tf`;
}

function layerOf(lines: PageText): PageLayer {
  const fonts: string[][] = [];
  const longest = lines.reduce((most, line) => (line.length > most.length ? line : most));
  const usual = directionOf(longest) ?? RIGHTWARDS;
  const words = lines.flatMap((line) => {
    const direction = directionOf(line) ?? usual;
    return line.map((word, at) => {
      // A PDF holds letters in the order in which they are seen.
      const letters = RIGHT_TO_LEFT.test(word.text) ? [...word.text].reverse() : [...word.text];
      return `${matrixOf(word, line[at + 1], letters.length, direction)} Tm ${showing(letters, fonts)}`;
    });
  });
  return { content: zlibSync(ascii(`BT 3 Tr /F0 1 Tf\n${words.join('\n')}\nET`)), maps: fonts.map(mapOf) };
}

function mapOf(letters: string[]): Uint8Array {
  const entries = letters.map((letter, at) => `<${(FIRST_CODE + at).toString(16)}> <${hexUnits(letter)}>`);
  return ascii(
    '/CIDInit /ProcSet findresource begin 12 dict begin begincmap\n' +
      '/CIDSystemInfo << /Registry (Adobe) /Ordering (UCS) /Supplement 0 >> def\n' +
      '/CMapName /Adobe-Identity-UCS def /CMapType 2 def\n1 begincodespacerange <00> <ff> endcodespacerange\n' +
      `${entries.length} beginbfchar\n${entries.join('\n')}\nendbfchar\n` +
      'endcmap CMapName currentdict /CMap defineresource pop end end',
  );
}

/** Depends on nothing but the words given, so one that was left out leaves no trace. */
export async function textLayer(
  pageCount: number,
  textOf: (index: number) => Promise<PageText | null>,
): Promise<TextLayer> {
  const pages: TextLayer = [];
  const pause = pacer();
  for (let index = 0; index < pageCount; index++) {
    const lines = await textOf(index);
    pages.push(lines?.some((line) => line.length > 0) ? layerOf(lines) : null);
    await pause();
  }
  return pages;
}
