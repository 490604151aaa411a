import type { ByteSource } from '@/lib/bytes';

import { checkWhole } from '../refusals';
import { type Coding, decodedSeconds, type Extents } from '../track';

/** Hours of sound. A longer list is refused for its length before it is built. */
export const MAX_PACKETS = 1 << 20;
/** How many to list between breaths. */
export const PACKETS_PER_SLICE = 4096;
/** No packet of a codec that we decode is larger, so one that claims to be counts as lost. */
const MAX_PACKET_BYTES = 256 << 10;

/** Drops the extents that lie past the end of the file, and refuses the file if they are more than a moment. */
export function keepPresent(
  source: ByteSource,
  coding: Coding,
  extents: Extents,
  mostLackingSeconds?: number,
): void {
  const { offsets, sizes } = extents;
  const isPcm = coding.codec === 'PCM';
  const promised = decodedSeconds({ coding, extents });
  const fileBytes = source.size;
  let count = sizes.length;
  // A stretch of PCM is of use up to its last byte, and a packet only when whole.
  while (count > 0 && offsets[count - 1] + (isPcm ? 1 : sizes[count - 1]) > fileBytes) count--;
  offsets.length = sizes.length = count;
  if (count > 0) sizes[count - 1] = Math.min(sizes[count - 1], fileBytes - offsets[count - 1]);
  checkWhole(decodedSeconds({ coding, extents }), promised, mostLackingSeconds);
  for (let i = 0, largest = isPcm ? fileBytes : MAX_PACKET_BYTES; i < count; i++) {
    if (sizes[i] > largest || offsets[i] < 0 || offsets[i] + sizes[i] > fileBytes) offsets[i] = sizes[i] = 0;
  }
}
