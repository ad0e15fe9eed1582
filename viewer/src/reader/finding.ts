import type { PageWords, ViewerState } from '@pdf-scanner-vault/protocol';

type Word = PageWords[number][number];

export interface Match {
  position: number;
  words: Word[];
}

const SHORTEST_QUERY = 2;

/** Letters and digits alone, without case or accents, so that a number is found however it is spaced. */
const keyOf = (text: string) =>
  text
    .normalize('NFKD')
    .toLowerCase()
    .toUpperCase()
    .replace(/[^\p{L}\p{N}]/gu, '');

const keysOfLines = new WeakMap<Word[], string[]>();

function matchesIn(line: Word[], key: string): Word[][] {
  const keys = keysOfLines.get(line) ?? line.map(({ text }) => keyOf(text));
  keysOfLines.set(line, keys);
  const whole = keys.join('');
  const found: Word[][] = [];
  for (let at = whole.indexOf(key); at >= 0; at = whole.indexOf(key, at + key.length)) {
    let [end, startsWord] = [0, false];
    const words = line.filter((_word, index) => {
      const start = end;
      end += keys[index]?.length ?? 0;
      startsWord ||= start === at;
      return start < at + key.length && end > at;
    });
    // Or "rent" would be found in "their entry".
    const counts = words.length === 1 || startsWord || /\d/.test(key);
    if (counts && found[found.length - 1]?.[0] !== words[0]) found.push(words);
  }
  return found;
}

export const isQuery = (typed: string): boolean => keyOf(typed).length >= SHORTEST_QUERY;

/** In the order of the pages. */
export function findMatches(texts: ViewerState['texts'], query: string): Match[] {
  if (!isQuery(query)) return [];
  const key = keyOf(query);
  return [...texts]
    .sort(([one], [other]) => one - other)
    .flatMap(([position, lines]) =>
      lines.flatMap((line) => matchesIn(line, key).map((words) => ({ position, words }))),
    );
}
