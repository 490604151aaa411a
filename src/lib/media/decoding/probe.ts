import type { Job } from '@/lib/job';

import type { DecodedPiece } from '../piece-decoder';
import { refuse } from '../refusals';
import type { PacketCoding } from '../track';
import type { PacketGrid } from './packet-grid';
import type { DecodeRun } from './packets';

const PROBE_PACKETS = 4;

/**
 * Decodes a moment at the start, middle and end of a track, to see that it decodes at all, and to what.
 * If one of those fails, more places are tried, and most of them have to be healthy.
 */
export async function probe(
  decodeRun: DecodeRun,
  coding: PacketCoding,
  { frameOf }: PacketGrid,
  packetCount: number,
  job: Job,
): Promise<DecodedPiece> {
  const length = Math.min(PROBE_PACKETS, packetCount);
  async function healthyAt(first: number): Promise<DecodedPiece[]> {
    const piece = await decodeRun(first, first + length);
    if (!piece || ![1, 2].includes(piece.sampleRate / coding.sampleRate)) return [];
    const coreEnd = frameOf(first) + (piece.channels[0].length * coding.sampleRate) / piece.sampleRate;
    return coreEnd > frameOf(first + length - 1) && coreEnd <= frameOf(first + length) ? [piece] : [];
  }

  for (const places of [3, 11]) {
    const firsts = Array.from({ length: places }, (_, i) =>
      Math.round((i * (packetCount - length)) / (places - 1)),
    );
    const healthy = (await Promise.all(firsts.map(healthyAt))).flat();
    if (healthy.length >= (places === 3 ? places : places / 2)) {
      return healthy.reduce((best, piece) => (piece.channels.length > best.channels.length ? piece : best));
    }
    await job.checkpoint();
  }
  throw refuse.damaged();
}
