import { heightOf, middleOf, widthOf, type Span } from './marks';
import type { TextLanguage } from './methods';
import type { Phrase } from './phrases';
import type { Print } from './prints';
import { cutStrip, type View } from './strip';
import type { ReadWord, Tesseract } from './Tesseract';

/** One reading of some print: by which network, and how it is shown. */
export interface Look {
  language: TextLanguage;
  view: View;
}

export type LookAt = (print: Print, look: Look, span?: Span) => ReadWord[];

/** The height that each network was trained on. */
const HEIGHTS: Record<TextLanguage, number> = { en: 36, de: 48, es: 36, tr: 48 };

export const plainLook = (language: TextLanguage): Look => ({
  language,
  view: { height: HEIGHTS[language], gamma: 1.8, blur: 0 },
});

/** Joins dots and broken strokes. */
export const softLook = (language: TextLanguage): Look => ({
  language,
  view: { height: HEIGHTS[language], gamma: 3, blur: (2.2 * HEIGHTS[language]) / 36 },
});

/** The time that a look takes goes with this. */
export const lengthOf = (phrase: Phrase, span: Span = phrase): number => widthOf(span) / heightOf(phrase) + 1;

function gapsIn({ marks }: Phrase): Span[] {
  const gaps: Span[] = [];
  let reached: number | undefined;
  for (const { left, right } of [...marks].sort((a, b) => a.left - b.left)) {
    if (reached !== undefined && left > reached) gaps.push({ left: reached, right: left });
    reached = Math.max(reached ?? right, right);
  }
  return gaps;
}

/** Now and then Tesseract lets a word run on over its neighbours. The edge that suits the words' lengths is the true one. */
function untangled(found: ReadWord[]): ReadWord[] {
  const words = found.map((word) => ({ ...word }));
  const letters = words.reduce((sum, { text }) => sum + text.length + 1, 0);
  const pitch = ((words.at(-1)?.right ?? 0) - (words[0]?.left ?? 0)) / letters;
  for (const [at, next] of words.slice(1).entries()) {
    const before = words[at]!;
    if (before.right <= next.left) continue;
    const expected = before.left + pitch * before.text.length;
    const isNextRight =
      next.left > before.left && Math.abs(next.left - expected) < Math.abs(before.right - expected);
    if (isNextRight || before.right >= next.right) before.right = Math.max(next.left, before.left + 1);
    next.left = before.right;
  }
  return words;
}

/** A network says only roughly where a word ends, so each space is moved to the widest gap in the ink near it. */
function fitToInk(words: ReadWord[], phrase: Phrase, span: Span): ReadWord[] {
  const gaps = gapsIn(phrase);
  const reach = 0.4 * heightOf(phrase);
  const spaces = words.slice(1).map((next, at): Span => {
    const before = words[at]!;
    const [from, to] = [
      Math.max(before.right - reach, middleOf(before)),
      Math.min(next.left + reach, middleOf(next)),
    ];
    const near = gaps.filter(({ left, right }) => right > from && left < to);
    const middle = (before.right + next.left) / 2;
    return near.reduce((best, gap) => (widthOf(gap) > widthOf(best) ? gap : best), {
      left: middle,
      right: middle,
    });
  });
  return words.map((word, at) => {
    const [left, right] = [spaces[at - 1]?.right ?? span.left, spaces[at]?.left ?? span.right];
    return right > left ? { ...word, left, right } : word;
  });
}

export const lookingWith =
  (tesseract: Tesseract): LookAt =>
  (print, { language, view }, span = print.phrase) => {
    const strip = cutStrip(print, span, view);
    const words = tesseract
      .readLine(strip, language)
      .map((word) => ({ ...word, left: strip.pageX(word.left), right: strip.pageX(word.right) }));
    return fitToInk(untangled(words), print.phrase, span);
  };
