import type { PacketCoding } from '../track';
import { join, letters, words } from './bytes';
import { opusFrames } from './opus';

/** A packet is laid out in segments of this size and one shorter, and a page holds this many segments. */
const SEGMENT = 255;
const CHECKSUM_AT = 22;
const FLAGS = { middle: 0, first: 2, last: 4 };

const CHECKSUMS = Int32Array.from({ length: 256 }, (_, byte) => {
  let sum = byte << 24;
  for (let bit = 0; bit < 8; bit++) sum = sum < 0 ? (sum << 1) ^ 0x04c11db7 : sum << 1;
  return sum;
});

function checksum(bytes: Uint8Array): number {
  const table = CHECKSUMS;
  let sum = 0;
  for (let i = 0, n = bytes.length; i < n; i++) sum = (sum << 8) ^ table[(sum >>> 24) ^ bytes[i]];
  return sum;
}

const segmentsOf = (size: number): number[] => [
  ...Array(Math.floor(size / SEGMENT)).fill(SEGMENT),
  size % SEGMENT,
];

/** Opus packets as the smallest Ogg file. */
export function oggPiece({ config }: PacketCoding, packets: Uint8Array, sizes: number[]): Uint8Array {
  const pages: Uint8Array[] = [];
  function addPage(flags: number, frames: number, segments: number[], body: Uint8Array): void {
    const numbers = words([frames, 0, 1, pages.length, 0], true);
    const page = join(letters('OggS'), [0, flags], numbers, [segments.length], segments, body);
    page.set(words([checksum(page)], true), CHECKSUM_AT);
    pages.push(page);
  }

  const noTags = join(letters('OpusTags'), words([0, 0]));
  addPage(FLAGS.first, 0, [config.length], config);
  addPage(FLAGS.middle, 0, [noTags.length], noTags);
  for (let i = 0, at = 0, frames = 0; i < sizes.length;) {
    const start = at;
    const segments: number[] = [];
    do {
      segments.push(...segmentsOf(sizes[i]));
      frames += opusFrames(packets.subarray(at, at + 2)) ?? 0;
      at += sizes[i++];
    } while (i < sizes.length && segments.length + sizes[i] / SEGMENT < SEGMENT);
    addPage(i < sizes.length ? FLAGS.middle : FLAGS.last, frames, segments, packets.subarray(start, at));
  }
  return join(...pages);
}
