import { bytesOfBase64, toBase64 } from './base64';
import type { Reply, Request } from './messages';

// A web view's bridge carries only text: here a line of JSON, and then any bytes in base64.

export const toBridge = (
  { bytes, ...rest }: Request | Reply,
  base64 = bytes ? toBase64(bytes) : '',
): string => `${JSON.stringify(rest)}\n${base64}`;

export function fromBridge<Message extends Request | Reply>(text: string): Message {
  const end = text.indexOf('\n');
  const message = JSON.parse(text.slice(0, end)) as Message;
  return end + 1 < text.length ? { ...message, bytes: bytesOfBase64(text.slice(end + 1)) } : message;
}
