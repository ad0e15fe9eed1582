import { plainText, type PageText } from './pageText';

// A page's text is stored as a line of the languages that it was read in, a line of four numbers for each word's box,
// and then the plain text. So a search can take the text without parsing the boxes.

/** Boxes are stored in this many steps across the page. */
const STEPS = 10_000;
const LINE_FEED = 10;

export interface StoredText {
  boxes: string;
  plain: string;
}

export function encodeText(lines: PageText, languages: readonly string[]): Uint8Array {
  const boxes = lines.flat().flatMap(({ x, y, width, height }) => [x, y, width, height]);
  const steps = boxes.map((fraction) => Math.round(fraction * STEPS));
  return new TextEncoder().encode(`${languages.join()}\n${steps.join()}\n${plainText(lines)}`);
}

export const decodeLanguages = (bytes: Uint8Array): string[] =>
  new TextDecoder().decode(bytes.subarray(0, bytes.indexOf(LINE_FEED))).split(',');

export function decodeText(bytes: Uint8Array): StoredText {
  const stored = new TextDecoder().decode(bytes);
  const first = stored.indexOf('\n');
  const second = stored.indexOf('\n', first + 1);
  return {
    boxes: stored.slice(first + 1, second),
    plain: stored.slice(second + 1),
  };
}

export function linesOf({ boxes, plain }: StoredText): PageText {
  if (plain === '') return [];
  const steps = boxes.split(',');
  let taken = 0;
  const next = () => Number(steps[taken++]) / STEPS;
  return plain
    .split('\n')
    .map((line) =>
      line.split(' ').map((text) => ({ text, x: next(), y: next(), width: next(), height: next() })),
    );
}
