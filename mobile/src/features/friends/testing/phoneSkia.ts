import { TextDecoder } from 'node:util';
import { loadSkia as loadCanvasKit } from '../../../../../tools/adapters/nodeSkia';

/** CanvasKit stands in for native Skia. It needs Node's TextDecoder to start, and the rest keeps Expo's. */
export async function loadSkia() {
  const expos = globalThis.TextDecoder;
  globalThis.TextDecoder = TextDecoder;
  return loadCanvasKit().finally(() => (globalThis.TextDecoder = expos));
}
