import { sha256 } from '@noble/hashes/sha2.js';
import { toBase64Url } from '../bytes';

/** The start of a picture that a lost connection left with the viewer. */
export interface Unfinished {
  position: number;
  total: number;
  offset: number;
  /** Of the bytes before `offset`. */
  digest: string;
}

export const digestOfStart = (bytes: Uint8Array, offset: number) =>
  toBase64Url(sha256(bytes.subarray(0, offset)));

/** Where to go on. A page may have been drawn anew or replaced, so only the very same bytes are skipped. */
export function offsetAfter(held: Unfinished | undefined, position: number, bytes: Uint8Array): number {
  if (held?.position !== position || held.total !== bytes.length || held.offset >= held.total) return 0;
  return digestOfStart(bytes, held.offset) === held.digest ? held.offset : 0;
}
