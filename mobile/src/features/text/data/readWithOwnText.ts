import type { Word } from '@pdf-scanner-vault/engine';
import type { PageToRead, Reading, TextEngine } from '@/infrastructure/engine/TextEngine';
import type { PageText } from '@/infrastructure/text/pageText';

/** What a font gives that does not say which letters its shapes are. */
const NO_LETTER = /[\uE000-\uF8FF\uFFFD-\uFFFF]/;

const isLegible = (line: Word[]) => line.filter(({ text }) => NO_LETTER.test(text)).length < line.length / 2;

const middleOf = ([first]: Word[]) => (first ? first.y + first.height / 2 : 0);

/** What was read beside a line of the page's own goes into that line, and else before the first that lies lower. */
function joined(own: PageText, read: PageText): PageText {
  const lines = [...own];
  const apart: PageText = [];
  for (const line of read) {
    const middle = middleOf(line);
    const beside = lines.findIndex(
      (other) => Math.abs(middleOf(other) - middle) < (other[0]?.height ?? 0) / 2,
    );
    const host = lines[beside];
    const next = host?.findIndex(({ x }) => x > (line[0]?.x ?? 0)) ?? -1;
    if (!host) apart.push(line);
    else
      lines[beside] = next < 0 ? [...host, ...line] : [...host.slice(0, next), ...line, ...host.slice(next)];
  }
  const places = apart.map((line) => lines.findIndex((other) => middleOf(other) > middleOf(line)));
  const before = (place: number) => apart.filter((_, at) => places[at] === place);
  return [...lines.flatMap((line, place) => [...before(place), line]), ...before(-1)];
}

/**
 * A PDF's own words are taken as they are, but for those that its picture does not show, which would else leave with a
 * copy that seems to hide them. Only what is drawn beside them is read: a scan's body, a filled field.
 */
export async function readWithOwnText(
  engine: Pick<TextEngine, 'read'>,
  page: PageToRead,
  own: PageText,
  isWanted?: () => boolean,
): Promise<Omit<Reading, 'unseen'> | null> {
  const legible = own.filter(isLegible);
  const known = legible.flat();
  const reading = await engine.read({ ...page, known }, isWanted);
  if (!reading || legible.length === 0) return reading;

  const unseen = new Set(reading.unseen.map((at) => known[at]));
  const seen = legible
    .map((line) => line.filter((word) => !unseen.has(word)))
    .filter((line) => line.length > 0);
  return { turn: seen.length > 0 ? 0 : reading.turn, lines: joined(seen, reading.lines) };
}
