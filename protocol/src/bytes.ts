import { bytesToHex } from '@noble/hashes/utils.js';
import { base64urlnopad } from '@scure/base';
import type { Cryptography } from './crypto/cryptography';

export const toBase64Url = (bytes: Uint8Array): string => base64urlnopad.encode(bytes);
export const fromBase64Url = (text: string): Uint8Array => base64urlnopad.decode(text);

export const viewOf = (bytes: Uint8Array) => new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);

/** Matches exactly the texts that `toBase64Url` makes of 32 bytes. */
export const KEY_PATTERN = /^[\w-]{42}[AEIMQUYcgkosw048]$/;

export const randomId = (cryptography: Cryptography) => bytesToHex(cryptography.randomBytes(12));
