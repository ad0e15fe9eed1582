// What phones have, from their newer Hermes, React Native or Expo, and the standalone Hermes 0.12 lacks.
import { TextDecoder } from 'expo/src/winter/TextDecoder';

class TextEncoder {
  encode(text) {
    return Uint8Array.from(unescape(encodeURIComponent(text)), (byte) => byte.charCodeAt(0));
  }
}

class Collator {
  compare = (a, b) => a.localeCompare(b);
}

Object.assign(globalThis, {
  TextDecoder,
  TextEncoder,
  Intl: { Collator },
  console: { log: print },
  performance: { now: Date.now },
});

for (const prototype of [Array.prototype, String.prototype, Object.getPrototypeOf(Uint8Array.prototype)])
  Object.defineProperty(prototype, 'at', {
    value(index) {
      return this[index < 0 ? this.length + index : index];
    },
  });

Promise.allSettled = (promises) =>
  Promise.all(
    Array.from(promises, (promise) =>
      Promise.resolve(promise).then(
        (value) => ({ status: 'fulfilled', value }),
        (reason) => ({ status: 'rejected', reason }),
      ),
    ),
  );
