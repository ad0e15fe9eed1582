import type { Word } from '@pdf-scanner-vault/engine';
import type { PageText } from '@/infrastructure/text/pageText';
import { isMachineLine } from './machineLines';

// Told by shape and not by check digits alone, since a number with a misread digit needs covering as much.

const IBAN = /^(IBAN)?[A-Z]{2}[\dO]{2}(?=(\D*\d){8})[A-Z\d]{11,30}$/;
/** The countries that issue them, by first letter. */
const COUNTRIES =
  'A[DELTZ]|B[AEGHIRY]|C[HRYZ]|D[EJKO]|E[EGS]|F[IKOR]|G[BEILRT]|H[NRU]|I[ELQST]|JO|K[WZ]|L[BCITUVY]|M[CDEKNRTU]|N[ILO]|OM|P[KLST]|QA|R[OSU]|S[ACDEIKMOTV]|T[LNR]|UA|V[AG]|XK|YE';
const IBAN_START = new RegExp(`^(IBAN)?(${COUNTRIES})([\\dO]{2}|$)`);
const IBAN_GROUP = /^(?!BIC|IBAN)([A-Z]{1,4}|[A-Z\d]*\d[A-Z\d]*)$/;
const CARD_GROUPS = /^(\d{4}[ -]){3}\d{4}$|^\d{4}[ -]\d{6}[ -]\d{5}$/;
const CARD_DIGITS = /^[2-6]\d{12,18}$/;
const MOST_GROUPS = 10;

const bare = ({ text }: Word) => text.replace(/[^\p{L}\d]/gu, '');

function holdsLuhn(digits: string): boolean {
  const doubled = [...digits].reverse().map((digit, at) => Number(digit) * (1 + (at % 2)));
  return doubled.reduce((sum, value) => sum + (value > 9 ? value - 9 : value), 0) % 10 === 0;
}

function isIban(words: Word[]): boolean {
  const [first = '', ...others] = words.map(bare);
  return (
    IBAN_START.test(first) &&
    others.every((group) => IBAN_GROUP.test(group)) &&
    IBAN.test(first + others.join(''))
  );
}

function isCardNumber(words: Word[]): boolean {
  const written = words
    .map(({ text }) => text)
    .join(' ')
    .replace(/^\S*:|[.,;]$/g, '');
  const digits = written.replace(/[ -]/g, '');
  return (
    CARD_GROUPS.test(written) || (/^\d{4}/.test(written) && CARD_DIGITS.test(digits) && holdsLuhn(digits))
  );
}

/** The words of each IBAN, card number and machine-readable line. */
export function sensitiveWords(lines: PageText): Word[][] {
  return lines.flatMap((line) => {
    if (isMachineLine(line)) return [line];
    const found: Word[][] = [];
    for (let first = 0; first < line.length; first++) {
      if (!/\d|^[A-Z]{2}$/.test(line[first]?.text ?? '')) continue;
      for (let end = Math.min(line.length, first + MOST_GROUPS); end > first; end--) {
        const words = line.slice(first, end);
        if (!isIban(words) && !isCardNumber(words)) continue;
        found.push(words);
        first = end - 1;
      }
    }
    return found;
  });
}
