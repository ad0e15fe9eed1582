import { bytesToUtf8, utf8ToBytes } from '@noble/ciphers/utils.js';
import { viewOf } from '../bytes';
import type { Rendition } from '../document';
import { MAX_PAGE_BYTES } from '../limits';
import type { OwnerMessage, ViewerMessage } from './messages';

const KIND = { json: 0, preview: 1, page: 2, screen: 3 } as const;
const HEADER_BYTES = 3;
const CHUNK_HEADER_BYTES = 10;

/** A piece of a picture of the page at `position`. */
export interface Chunk {
  type: 'page';
  quality: Rendition;
  position: number;
  total: number;
  offset: number;
  bytes: Uint8Array;
}

/** A plaintext carries its own length, so that bytes after it, such as padding, mean nothing. */
function frame(kind: number, headerBytes: number, body: Uint8Array): Uint8Array {
  const plaintext = new Uint8Array(HEADER_BYTES + headerBytes + body.length);
  plaintext[0] = kind;
  viewOf(plaintext).setUint16(1, headerBytes + body.length);
  plaintext.set(body, HEADER_BYTES + headerBytes);
  return plaintext;
}

export const encodeMessage = (message: ViewerMessage | OwnerMessage) =>
  frame(KIND.json, 0, utf8ToBytes(JSON.stringify(message)));

export function encodeChunk({ quality, position, total, offset, bytes }: Omit<Chunk, 'type'>): Uint8Array {
  const plaintext = frame(KIND[quality], CHUNK_HEADER_BYTES, bytes);
  const header = viewOf(plaintext.subarray(HEADER_BYTES));
  header.setUint16(0, position);
  header.setUint32(2, total);
  header.setUint32(6, offset);
  return plaintext;
}

function decodeChunk(quality: Rendition, body: Uint8Array): Chunk | 'malformed' {
  if (body.length < CHUNK_HEADER_BYTES) return 'malformed';
  const header = viewOf(body);
  const [position, total, offset] = [header.getUint16(0), header.getUint32(2), header.getUint32(6)];
  const bytes = body.subarray(CHUNK_HEADER_BYTES);
  if (total > MAX_PAGE_BYTES || offset + bytes.length > total) return 'malformed';
  return { type: 'page', quality, position, total, offset, bytes };
}

export function decodePlaintext<Message>(
  plaintext: Uint8Array,
  decodeJson: (text: string) => Message,
): Message | Chunk | 'unknown' | 'malformed' {
  if (plaintext.length < HEADER_BYTES) return 'malformed';
  const end = HEADER_BYTES + viewOf(plaintext).getUint16(1);
  if (end > plaintext.length) return 'malformed';
  const body = plaintext.subarray(HEADER_BYTES, end);
  switch (plaintext[0]) {
    case KIND.json:
      return decodeJson(bytesToUtf8(body));
    case KIND.preview:
      return decodeChunk('preview', body);
    case KIND.page:
      return decodeChunk('page', body);
    case KIND.screen:
      return decodeChunk('screen', body);
    default:
      return 'unknown';
  }
}
