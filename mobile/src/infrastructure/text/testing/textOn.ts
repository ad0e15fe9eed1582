import type { PageText } from '../pageText';

const LETTER = 0.015;

/** Lays text out from the top left of a page. A line that starts with "# " is twice as tall. */
export function textOn(text: string): PageText {
  return text.split('\n').map((line, row) => {
    const [y, height] = [0.1 + row * 0.05, line.startsWith('# ') ? 0.04 : 0.02];
    return [...line.replace(/^# /, '').matchAll(/\S+/g)].map(({ 0: word, index }) => ({
      text: word,
      x: 0.1 + index * LETTER,
      y,
      width: word.length * LETTER,
      height,
    }));
  });
}
