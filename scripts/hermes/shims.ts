/**
 * What the phone app has and the bare VM lacks. Nothing else belongs here: code that passes on the VM
 * must not lean on a global that a phone is without.
 */
import { TextDecoder } from 'expo/src/winter/TextDecoder';

class Utf8Encoder {
  encode(text = ''): Uint8Array {
    return Uint8Array.from(unescape(encodeURIComponent(text)), (byte) => byte.charCodeAt(0));
  }
}

function at(this: ArrayLike<unknown>, index: number): unknown {
  return this[index < 0 ? this.length + index : index];
}

// Expo's own decoder, which knows UTF-8 only.
Object.assign(globalThis, { TextDecoder, TextEncoder: Utf8Encoder });
if (!Symbol.asyncIterator) Object.assign(Symbol, { asyncIterator: Symbol.for('Symbol.asyncIterator') });
for (const prototype of [Array.prototype, String.prototype, Object.getPrototypeOf(Uint8Array.prototype)]) {
  Object.defineProperty(prototype, 'at', { value: at, configurable: true, writable: true });
}

Promise.allSettled ??= (values: Iterable<unknown>) =>
  Promise.all(
    Array.from(values, (one) =>
      Promise.resolve(one).then(
        (value) => ({ status: 'fulfilled' as const, value }),
        (reason) => ({ status: 'rejected' as const, reason }),
      ),
    ),
  );

// The VM's standard output carries the result, so messages are marked to be told from it.
declare const print: (...parts: unknown[]) => void;
const log = (...parts: unknown[]): void => print('#', ...parts);
Object.assign(globalThis, { console: { log, info: log, warn: log, error: log, debug: log } });
