import type { Word } from '@pdf-scanner-vault/engine';
import { isValid } from 'date-fns/isValid';
import { parseISO } from 'date-fns/parseISO';
import { parse } from 'mrz';
import type { PageText } from '@/infrastructure/text/pageText';

// The machine-readable lines of passports and ID cards (ICAO 9303).

const SHORTEST_LINE = 20;
/** A year's two digits mean the last century beyond this many years from now. */
const MOST_YEARS_AHEAD = 30;
const CHECKED = ['birthDateCheckDigit', 'expirationDate', 'expirationDateCheckDigit'];

const codeOf = (line: Word[]) =>
  line
    .map(({ text }) => text)
    .join('')
    .replaceAll('«', '<<');

/** Its fillers may be misread, or it may have none. */
export function isMachineLine(line: Word[]): boolean {
  const code = codeOf(line);
  const fitting = code.replace(/[^A-Z\d<]/g, '').length;
  return (
    fitting >= Math.max(SHORTEST_LINE, 0.7 * code.length) &&
    (/<.*</.test(code) || /\d{7}[MF<]\d{7}/.test(code))
  );
}

export interface IdentityPaper {
  kind: 'passport' | 'idCard' | 'other';
  expiresOn: string;
}

/** The other lines are mostly fillers and seldom read at their true length, so the one with the dates is checked alone. */
function expiryIn(code: string): string | undefined {
  const [card, booklet] = [30, 44].map((length) => code.padEnd(length, '<').slice(0, length));
  const blank = (length: number) => '<'.repeat(length);
  const layouts = [
    [blank(30), card ?? '', blank(30)],
    [blank(44), booklet ?? ''],
  ];
  for (const lines of layouts) {
    const { details, fields } = parse(lines, { autocorrect: true });
    const holds = CHECKED.every((name) => details.some(({ field, valid }) => field === name && valid));
    if (holds && /^\d{6}$/.test(fields.expirationDate ?? '')) return fields.expirationDate ?? undefined;
  }
  return undefined;
}

/** Only when the check digits of both its dates hold. */
export function identityPaperOn(lines: PageText, now: number): IdentityPaper | undefined {
  const codes = lines.filter(isMachineLine).map((line) =>
    codeOf(line)
      .toUpperCase()
      .replace(/[^A-Z\d]/g, '<'),
  );
  for (const [at, code] of codes.entries()) {
    const [year, month, day] = expiryIn(code)?.match(/../g) ?? [];
    const century = 2000 + Number(year) > new Date(now).getFullYear() + MOST_YEARS_AHEAD ? 19 : 20;
    const expiresOn = `${century}${year}-${month}-${day}`;
    if (year === undefined || !isValid(parseISO(expiresOn))) continue;
    const firstLine = codes[at - 1] ?? '';
    return {
      expiresOn,
      kind: firstLine.startsWith('P') ? 'passport' : /^I[D<]/.test(firstLine) ? 'idCard' : 'other',
    };
  }
  return undefined;
}
