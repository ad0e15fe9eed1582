import { cbc, ecb } from '@noble/ciphers/aes.js';
import { concatBytes } from '@noble/ciphers/utils.js';

import { AppError } from '../errors/AppError';
import { pacer } from '../imaging/pacing';
import type { PdfProtection } from './buildPdf';
import { ascii, hexString } from './pdfFile';

// AES-256 as ISO 32000-2 gives it in section 7.6.4: the standard security handler, revision 6.

export type HashName = 'SHA-256' | 'SHA-384' | 'SHA-512';

/** The platform's own. Its AES is of no use here: phones offer only GCM, and a PDF needs CBC. */
export interface PasswordCryptography {
  randomBytes(length: number): Uint8Array;
  digest(hash: HashName, bytes: Uint8Array<ArrayBuffer>): Promise<ArrayBuffer>;
}

/** Readers ignore the rest. */
const MAX_PASSWORD_BYTES = 127;
const BLOCK_BYTES = 16;
/** About a frame's work without a JIT. */
const SLICE_BYTES = 32 * 1024;
const ALL_PERMISSIONS = -4;
const UNPADDED = { disablePadding: true };

const utf8 = (text: string) => new TextEncoder().encode(text);

export const passwordFits = (password: string): boolean =>
  utf8(password.normalize('NFKC')).length <= MAX_PASSWORD_BYTES;

/** The most that a password adds: its dictionary, and an IV and padding for each string and stream. */
export const protectionBytes = (streams: number): number => 1000 + 35 * streams;

/**
 * The standard has readers normalise what is typed, and many do not. A PDF has room for two passwords, so the second
 * is the other way in which a keyboard may send the same one.
 */
function spellingsOf(password: string): [Uint8Array, Uint8Array] {
  const [standard, composed] = [password.normalize('NFKC'), password.normalize('NFC')];
  const other = composed === standard ? password.normalize('NFD') : composed;
  return [utf8(standard), utf8(other).subarray(0, MAX_PASSWORD_BYTES)];
}

/** Algorithm 2.B. */
async function stretch(
  { digest }: PasswordCryptography,
  password: Uint8Array,
  salt: Uint8Array,
  userEntry: Uint8Array,
): Promise<Uint8Array> {
  const hash = async (name: HashName, bytes: Uint8Array) =>
    new Uint8Array(await digest(name, new Uint8Array(bytes)));
  let key = await hash('SHA-256', concatBytes(password, salt, userEntry));
  for (let rounds = 1; ; rounds++) {
    const repeated = concatBytes(...Array<Uint8Array>(64).fill(concatBytes(password, key, userEntry)));
    const mixed = cbc(key.subarray(0, 16), key.subarray(16, 32), UNPADDED).encrypt(repeated);
    const choice = mixed.subarray(0, 16).reduce((sum, byte) => sum + byte, 0) % 3;
    key = await hash(choice === 0 ? 'SHA-256' : choice === 1 ? 'SHA-384' : 'SHA-512', mixed);
    if (rounds >= 64 && (mixed.at(-1) ?? 0) <= rounds - 32) return key.subarray(0, 32);
  }
}

/** Algorithms 8 and 9: what proves a password, and the file's key under it. */
async function entriesFor(
  cryptography: PasswordCryptography,
  password: Uint8Array,
  fileKey: Uint8Array,
  userEntry: Uint8Array = new Uint8Array(),
) {
  const [proofSalt, keySalt] = [cryptography.randomBytes(8), cryptography.randomBytes(8)];
  const proof = await stretch(cryptography, password, proofSalt, userEntry);
  const wrappingKey = await stretch(cryptography, password, keySalt, userEntry);
  return {
    proof: concatBytes(proof, proofSalt, keySalt),
    wrappedKey: cbc(wrappingKey, new Uint8Array(BLOCK_BYTES), UNPADDED).encrypt(fileKey),
  };
}

/** Algorithm 10. */
function sealedPermissions(cryptography: PasswordCryptography, fileKey: Uint8Array): Uint8Array {
  const littleEndian = Uint8Array.of(ALL_PERMISSIONS, ...Array<number>(7).fill(0xff));
  return ecb(fileKey, UNPADDED).encrypt(
    concatBytes(littleEndian, ascii('Tadb'), cryptography.randomBytes(4)),
  );
}

/** In slices, between which the screen can respond. */
async function encrypt(fileKey: Uint8Array, iv: Uint8Array, bytes: Uint8Array): Promise<Uint8Array> {
  const pause = pacer();
  const slices = [iv];
  let chain = iv;
  for (let start = 0; start <= bytes.length; start += SLICE_BYTES) {
    const slice = bytes.subarray(start, start + SLICE_BYTES);
    const sealed = cbc(fileKey, chain, { disablePadding: slice.length === SLICE_BYTES }).encrypt(slice);
    slices.push(sealed);
    chain = sealed.subarray(-BLOCK_BYTES);
    await pause();
  }
  return concatBytes(...slices);
}

/** For one file. Rejects with the `pdfPasswordEmpty` or `pdfPasswordTooLong` AppError. */
export async function passwordProtection(
  password: string,
  cryptography: PasswordCryptography,
): Promise<PdfProtection> {
  // Readers try the empty password unasked.
  if (password === '') throw new AppError('pdfPasswordEmpty');
  if (!passwordFits(password)) throw new AppError('pdfPasswordTooLong');

  const fileKey = cryptography.randomBytes(32);
  const [first, second] = spellingsOf(password);
  const user = await entriesFor(cryptography, first, fileKey);
  const owner = await entriesFor(cryptography, second, fileKey, user.proof);
  return {
    entries: [
      '/Filter /Standard /V 5 /R 6 /Length 256 /StmF /StdCF /StrF /StdCF',
      '/CF << /StdCF << /CFM /AESV3 /AuthEvent /DocOpen /Length 32 >> >>',
      `/U ${hexString(user.proof)} /UE ${hexString(user.wrappedKey)}`,
      `/O ${hexString(owner.proof)} /OE ${hexString(owner.wrappedKey)}`,
      `/P ${ALL_PERMISSIONS} /Perms ${hexString(sealedPermissions(cryptography, fileKey))}`,
    ].join(' '),
    fileId: cryptography.randomBytes(16),
    encrypt: (bytes) => encrypt(fileKey, cryptography.randomBytes(BLOCK_BYTES), bytes),
  };
}
