import type { Word } from '@pdf-scanner-vault/engine';
import { documentNameSchema, searchKey, type Collection } from '@/features/vault';
import { t } from '@/infrastructure/localization/translate';
import { plainText, type PageText } from '@/infrastructure/text/pageText';
import { identityPaperOn } from './machineLines';

export interface Suggestions {
  name?: string;
  person?: Collection;
  expiresOn?: string;
}

/** The share of a page's height that a heading or a sender stands in. */
const HEAD = 0.4;
/** A line must be this much taller than one above it to be taken instead. */
const TALLER = 1.5;
const MOST_WORDS = 6;
/** In heights of the line. A wider gap parts two columns. */
const COLUMN_GAP = 2;
const REAL_WORD = /^[\p{L}\p{M}][\p{L}\p{M}'’&.-]*[,:]?$/u;
const NO_HEADING = /^\d+\b|: |^(dear|sehr|liebe|estimad|sayın|page|seite|welcome|thank|tel\b|www)/i;
/** Anything shorter is more often a stamp or a pen mark. */
const SHORTEST_HEADING = 5;
const NO_VOWELS = /^[B-DF-HJ-NP-TV-XZ]+$/;
const SMALL_WORD = /^(OF|THE|AND|FOR|TO|IN|UND|DER|DIE|FÜR|DE|DEL|LA|EL|VE)$/;

const MONTH =
  '(?:jan|feb|m[aä]r|apr|ma[iy]|jun|jul|aug|sep|o[ck]t|nov|de[cz]|ene|abr|ago|dic|oca|şub|nis|haz|tem|ağu|eyl|eki|kas|ara)\\p{L}{0,7}\\.?';
const [DAY, YEAR] = ['(?:0?[1-9]|[12]\\d|3[01])', '(?:19|20)\\d\\d'];
const DATE = new RegExp(
  `(?:^|[\\s:,(])(${[
    `${YEAR}-[01]\\d-[0-3]\\d`,
    `${DAY}([./-])${DAY}\\2(?:${YEAR}|[012]\\d)`,
    `${DAY}(?:st|nd|rd|th|\\.)?[ -](?:de )?${MONTH}[ -](?:de )?${YEAR}`,
    `${MONTH} ${DAY},? ${YEAR}`,
  ].join('|')})(?![\\d/-])`,
  'iu',
);
const OTHER_DATE =
  /birth|born|dob|expir|valid|due|until|geb|gültig|fällig|nacimiento|caduc|vence|doğum|geçerli/i;

function firstColumn(line: Word[]): Word[] {
  const end = line.findIndex((word, at) => {
    const before = line[at - 1];
    return before !== undefined && word.x - before.x - before.width > COLUMN_GAP * word.height;
  });
  return end < 0 ? line : line.slice(0, end);
}

function isHeading(words: Word[]): boolean {
  const real = words.filter(({ text }) => REAL_WORD.test(text));
  return (
    words.length <= MOST_WORDS &&
    2 * real.length > words.length &&
    real.some(({ text }) => /\p{Lu}\p{L}{2}/u.test(text)) &&
    plainText([real]).length >= SHORTEST_HEADING &&
    !NO_HEADING.test(plainText([words]))
  );
}

/** Initials stay in capitals. So does Turkish, whose I has two small forms. */
function withoutShouting(heading: string): string {
  if (/\p{Ll}|[İŞĞ]/u.test(heading)) return heading;
  return heading.replace(/[\p{L}'’]+/gu, (word, at) => {
    if (at !== 0 && SMALL_WORD.test(word)) return word.toLowerCase();
    return NO_VOWELS.test(word) ? word : word.charAt(0) + word.slice(1).toLowerCase();
  });
}

function headingOf(lines: PageText): string | undefined {
  let best: Word[] | undefined;
  for (const words of lines.map(firstColumn)) {
    const { y = 1, height = 0 } = words[0] ?? {};
    if (y < HEAD && height > TALLER * (best?.[0]?.height ?? 0) && isHeading(words)) best = words;
  }
  return best && withoutShouting(plainText([best]).replace(/^[^\p{L}\p{N}]+|[^\p{L}\p{N}.)]+$/gu, ''));
}

/** As it is printed, since 03/04 is a different day in different countries. */
function dateOf(lines: PageText): string | undefined {
  for (const line of plainText(lines).split('\n')) {
    const found = DATE.exec(line);
    if (found && !OTHER_DATE.test(line.slice(0, found.index + 1))) return found[1];
  }
  return undefined;
}

const asWords = (text: string) =>
  ` ${searchKey(text)
    .replace(/[^\p{L}\p{M}\p{N}]+/gu, ' ')
    .trim()} `;

/** What the first pages of a scan say about filing it. A person is suggested only if no other is named too. */
export function suggestionsFrom(pages: PageText[], people: Collection[], now: number): Suggestions {
  const [first = []] = pages;
  const paper = pages.map((lines) => identityPaperOn(lines, now)).find(Boolean);
  const [heading, date] = [headingOf(first), paper ? undefined : dateOf(first)];
  const name =
    paper && paper.kind !== 'other'
      ? t(`words.suggest.${paper.kind}`)
      : heading && date
        ? t('words.suggest.dated', { heading, date })
        : heading;
  const said = asWords(pages.map(plainText).join(' '));
  const named = people.map((person) => ({ person, key: asWords(person.name) }));
  const [only, other] = named.filter(({ key }) => key.trim().length > 1 && said.includes(key));
  return {
    name: documentNameSchema.safeParse(name).data,
    person: other ? undefined : only?.person,
    expiresOn: paper?.expiresOn,
  };
}
