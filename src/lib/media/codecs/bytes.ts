/** For writing the few headers that a piece needs. */

export type Bytes = ArrayLike<number>;

export function join(...parts: Bytes[]): Uint8Array {
  const bytes = new Uint8Array(parts.reduce((sum, part) => sum + part.length, 0));
  let at = 0;
  for (const part of parts) {
    bytes.set(part, at);
    at += part.length;
  }
  return bytes;
}

export function words(values: number[], littleEndian = false): Uint8Array {
  const view = new DataView(new ArrayBuffer(4 * values.length));
  values.forEach((value, i) => view.setUint32(4 * i, value, littleEndian));
  return new Uint8Array(view.buffer);
}

export const letters = (text: string): Bytes => text.split('').map((letter) => letter.charCodeAt(0));
