import * as z from 'zod/mini';
import { KEY_PATTERN } from '../bytes';
import { MAX_NAME_LENGTH, MAX_TEXT_LENGTH } from '../limits';
import { TOKEN_PATTERN } from '../link/token';

export const matching = (pattern: RegExp) => z.string().check(z.regex(pattern));
export const wholeNumber = (least: number, most = Number.MAX_SAFE_INTEGER) =>
  z.int().check(z.gte(least), z.lte(most));

export const key = matching(KEY_PATTERN);
export const token = matching(TOKEN_PATTERN);
export const code = matching(/^\d{6}$/);
export const count = wholeNumber(0);
export const viewerId = wholeNumber(1, 0xffffffff);

/** A reason that a later version adds is read as `fallback`. */
export const reasonAmong = <const Reason extends string>(
  reasons: readonly Reason[],
  fallback: NoInfer<Reason>,
) =>
  z.pipe(
    z.string(),
    z.transform((given) => reasons.find((reason) => reason === given) ?? fallback),
  );

/** One line of bounded length. A cut shows, and never leaves half a character. */
function clip(given: string, most: number): string {
  const fitting =
    given.length > most ? `${given.slice(0, most - 1).replace(/[\uD800-\uDBFF]$/, '')}…` : given;
  return fitting.replace(/\p{Cc}/gu, ' ');
}

export const clipText = (given: string) => clip(given, MAX_TEXT_LENGTH);

/** What the names in one message may take together, in UTF-16 units, so that it fits a frame. */
const ROOM_FOR_NAMES = 9600;

/** For a document's name that is sent as one of `among`. */
export const clipName = (given: string, among = 1) =>
  clip(given, Math.min(Math.max(Math.floor(ROOM_FOR_NAMES / among), MAX_TEXT_LENGTH), MAX_NAME_LENGTH));

export const text = z.pipe(z.string(), z.transform(clipText));
export const documentName = z.pipe(
  z.string(),
  z.transform((given) => clipName(given)),
);
export const listOf = <Item extends z.ZodMiniType>(item: Item, most: number) =>
  z.array(item).check(z.maxLength(most));
