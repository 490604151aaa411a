/** Apple's encoder declares HE-AAC only inside the packets, where it looks like plain AAC at half the rate. */
import type { ByteSource } from '@/lib/bytes';

import { readExtents } from '../reading';
import type { Coding, Extents } from '../track';

const SAMPLED_PACKETS = 16;
const END_BITS = 3;
const FILL_ELEMENT = 6;
/** A fill element counts its bytes in 4 bits, and from this many on in 8 more. */
const LONG_FILL = 15;
const MAX_FILL_BYTES = LONG_FILL + 254;
/** What a fill element holds: padding, or the high band with or without a checksum. */
const [PADDING_TYPES, SBR_TYPES] = [
  [0, 1],
  [13, 14],
];
const MAX_PADDINGS = 2;

function bitsAt(packet: Uint8Array, position: number, count: number): number {
  const at = position >> 3;
  const word = (packet[at] << 24) | (packet[at + 1] << 16) | (packet[at + 2] << 8);
  return (word << (position & 7)) >>> (32 - count);
}

/** Whether the high band is in a fill element that ends at bit `end`, or just before some padding that does. */
function hasSbrBefore(packet: Uint8Array, end: number, paddings: number): boolean {
  for (let bytes = 1; bytes <= MAX_FILL_BYTES; bytes++) {
    const [header, headerBits] =
      bytes < LONG_FILL
        ? [(FILL_ELEMENT << 4) | bytes, 7]
        : [(((FILL_ELEMENT << 4) | LONG_FILL) << 8) | (bytes - LONG_FILL + 1), 15];
    const start = end - 8 * bytes - headerBits;
    if (start < 0) break;
    if (bitsAt(packet, start, headerBits) !== header) continue;
    const type = bitsAt(packet, start + headerBits, 4);
    if (SBR_TYPES.includes(type)) return true;
    if (paddings > 0 && PADDING_TYPES.includes(type) && hasSbrBefore(packet, start, paddings - 1))
      return true;
  }
  return false;
}

/**
 * The high band comes last in a packet, so it is looked for from the end, which needs no decoding. About one
 * plain packet in fifty passes by chance.
 */
export function endsWithSbr(packet: Uint8Array): boolean {
  let end = 8 * packet.length;
  while (end > 0 && bitsAt(packet, end - 1, 1) === 0) end--;
  return hasSbrBefore(packet, end - END_BITS, MAX_PADDINGS);
}

/** `coding`, marked as HE-AAC if most of the packets in the middle of the track are. */
export async function withUndeclaredSbr<C extends Coding>(
  source: ByteSource,
  coding: C,
  extents: Extents,
): Promise<C> {
  if (coding.codec !== 'AAC' || coding.doubled !== 'maybe') return coding;
  const first = Math.max(0, (extents.sizes.length - SAMPLED_PACKETS) >> 1);
  const [offsets, sizes] = [extents.offsets, extents.sizes].map((list) =>
    list.slice(first, first + SAMPLED_PACKETS),
  );
  const bytes = await readExtents(source, { offsets, sizes });
  let at = 0;
  const marked = sizes.filter((size) => endsWithSbr(bytes.subarray(at, (at += size))));
  return 2 * marked.length > sizes.length ? { ...coding, doubled: 'yes' } : coding;
}
