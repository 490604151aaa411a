import type { Cover } from './media';
import { nameAt } from './reading';

type Size = [width: number, height: number];

/** The markers that open a frame. The three gaps in their range are tables. */
const isJpegFrame = (marker: number): boolean => marker >> 4 === 0xc && ![0xc4, 0xc8, 0xcc].includes(marker);

function jpegSize(view: DataView): Size {
  for (let at = 2; at + 9 <= view.byteLength && view.getUint8(at) === 0xff;) {
    const marker = view.getUint8(at + 1);
    if (isJpegFrame(marker)) return [view.getUint16(at + 7), view.getUint16(at + 5)];
    at += marker === 0xff ? 1 : 2 + view.getUint16(at + 2);
  }
  return [0, 0];
}

function webpSize(view: DataView, form: string): Size {
  const bitsAt = (at: number, skipped: number, count: number): number =>
    (view.getUint32(at, true) >>> skipped) & ((1 << count) - 1);
  if (form === 'VP8X') return [bitsAt(24, 0, 24) + 1, bitsAt(26, 8, 24) + 1];
  if (form === 'VP8L') return [bitsAt(21, 0, 14) + 1, bitsAt(21, 14, 14) + 1];
  return [bitsAt(26, 0, 14), bitsAt(26, 16, 14)];
}

const SIZE_OF: Record<Cover['ext'], (view: DataView, bytes: Uint8Array) => Size> = {
  jpg: jpegSize,
  png: (view) => [view.getUint32(16), view.getUint32(20)],
  webp: (view, bytes) => webpSize(view, nameAt(bytes, 12)),
  gif: (view) => [view.getUint16(6, true), view.getUint16(8, true)],
  bmp: (view) => [view.getInt32(18, true), Math.abs(view.getInt32(22, true))],
};

const HEADER_BYTES = 30;

/** How many pixels a picture's header announces, or 0 if it does not tell. */
export function pixelsOf({ bytes, ext }: Cover): number {
  if (bytes.length < HEADER_BYTES) return 0;
  const [width, height] = SIZE_OF[ext](new DataView(bytes.buffer, bytes.byteOffset, bytes.length), bytes);
  return width * height;
}
