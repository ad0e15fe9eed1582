import { bytesToHex, hexToBytes } from '@noble/hashes/utils.js';
import { AppError } from '@/infrastructure/errors/AppError';

// A code is 128 random bits and 12 check bits, as 28 characters of Crockford's base 32.

export const SECRET_BYTES = 16;
const LENGTH = 28;
const ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';
const LOOKALIKES: Record<string, string> = { O: '0', I: '1', L: '1', U: 'V' };
const CHECK_BITS = BigInt(12);
/** A prime above 32 squared, so that the check finds every wrong character and every swap of two neighbours. */
const CHECK_MODULUS = BigInt(4093);

export function codeOf(secret: Uint8Array): string {
  const value = BigInt(`0x${bytesToHex(secret)}`);
  const digits = ((value << CHECK_BITS) + (value % CHECK_MODULUS)).toString(32).padStart(LENGTH, '0');
  return Array.from(digits, (digit) => ALPHABET[parseInt(digit, 32)]).join('');
}

/** In groups of four, as it is shown and printed. */
export const grouped = (code: string): string => code.replace(/(.{4})(?!$)/g, '$1-');

/** The code's own form, whatever case, spacing and lookalikes it was typed with. Throws an AppError for a typo. */
export function readCode(typed: string): string {
  const code = typed
    .normalize('NFKD')
    .toUpperCase()
    .replace(/[^\p{L}\p{N}]/gu, '')
    .replace(/[OILU]/g, (letter) => LOOKALIKES[letter] ?? letter);
  if (code.length !== LENGTH) throw new AppError('codeLength', { length: LENGTH, count: code.length });
  if (!/^[0-9A-Z]+$/.test(code) || codeOf(secretOf(code)) !== code) throw new AppError('codeTypo');
  return code;
}

export function secretOf(code: string): Uint8Array {
  const value = [...code].reduce(
    (sum, digit) => sum * BigInt(32) + BigInt(ALPHABET.indexOf(digit)),
    BigInt(0),
  );
  return hexToBytes((value >> CHECK_BITS).toString(16).padStart(2 * SECRET_BYTES, '0'));
}
