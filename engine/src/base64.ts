// Libraries do this byte by byte in JavaScript, which takes a second a megabyte without a JIT. These steps are native.

const CHUNK_BYTES = 8192;

export function toBase64(bytes: Uint8Array): string {
  const chunks: unknown[] = [];
  for (let start = 0; start < bytes.length; start += CHUNK_BYTES) {
    chunks.push(Reflect.apply(String.fromCharCode, null, bytes.subarray(start, start + CHUNK_BYTES)));
  }
  return btoa(chunks.join(''));
}

export function bytesOfBase64(base64: string): Uint8Array<ArrayBuffer> {
  const text = atob(base64);
  const bytes = new Uint8Array(text.length);
  for (let index = 0; index < text.length; index++) bytes[index] = text.charCodeAt(index);
  return bytes;
}
