import type { Word } from '@pdf-scanner-vault/engine';
import type { PageToRead, Reading, TextEngine } from '@/infrastructure/engine/TextEngine';
import type { PageText } from '@/infrastructure/text/pageText';

/** What a font gives that does not say which letters its shapes are. */
const NO_LETTER = /[\uE000-\uF8FF\uFFFD-\uFFFF]/;

const isLegible = (line: Word[]) => line.filter(({ text }) => NO_LETTER.test(text)).length < line.length / 2;

/** A PDF's own words are taken as they are. Only what is drawn beside them is read: a scan's body, a filled field. */
export async function readWithOwnText(
  engine: Pick<TextEngine, 'read'>,
  page: PageToRead,
  own: PageText,
  isWanted?: () => boolean,
): Promise<Reading | null> {
  const legible = own.filter(isLegible);
  const reading = await engine.read({ ...page, known: legible.flat() }, isWanted);
  if (!reading || legible.length === 0) return reading;

  // Each line that was read goes before the first of the page's own that lies lower.
  const topOf = (line: Word[]) => line[0]?.y ?? 0;
  const places = reading.lines.map((line) => legible.findIndex((other) => topOf(other) > topOf(line)));
  const before = (place: number) => reading.lines.filter((_, at) => places[at] === place);
  return { turn: 0, lines: [...legible.flatMap((line, place) => [...before(place), line]), ...before(-1)] };
}
