import * as z from 'zod/mini';
import type { PageWords } from '../document';
import { clipText, listOf, text, wholeNumber } from '../wire/fields';

/** A box is sent in this many steps across its page. */
const STEPS = 10_000;
// Together these keep a message under the size of a frame.
const WORDS_IN_MESSAGE = 150;
const LONGEST_WORD = 64;
/** A page of small print has about 1,500. */
export const MOST_WORDS_ON_PAGE = 10_000;

const step = wholeNumber(0, STEPS);
const sentWord = z.object({ text, x: step, y: step, width: step, height: step, first: z.boolean() });
/** `first` marks the first word of a line. */
export const sentWords = listOf(sentWord, WORDS_IN_MESSAGE);
export type SentWords = z.infer<typeof sentWords>;

/** A page's words, cut into what fits in one message each. A page without any gives one empty part. */
export function toParts(lines: PageWords): SentWords[] {
  const steps = (share: number) => Math.min(STEPS, Math.max(0, Math.round(share * STEPS)));
  const words = lines
    .flatMap((line) =>
      line.map(({ text, x, y, width, height }, at) => ({
        text: clipText(text.slice(0, LONGEST_WORD)),
        x: steps(x),
        y: steps(y),
        width: steps(width),
        height: steps(height),
        first: at === 0,
      })),
    )
    .slice(0, MOST_WORDS_ON_PAGE);
  return Array.from({ length: Math.max(1, Math.ceil(words.length / WORDS_IN_MESSAGE)) }, (_, part) =>
    words.slice(part * WORDS_IN_MESSAGE, (part + 1) * WORDS_IN_MESSAGE),
  );
}

export function toLines(words: SentWords): PageWords {
  const lines: PageWords = [];
  for (const { text, x, y, width, height, first } of words) {
    if (first) lines.push([]);
    lines[lines.length - 1]?.push({
      text,
      x: x / STEPS,
      y: y / STEPS,
      width: width / STEPS,
      height: height / STEPS,
    });
  }
  return lines;
}
