import type { Job } from '@/lib/job';

import type { DecodedPiece } from '../piece-decoder';
import { refuse } from '../refusals';
import type { PacketCoding } from '../track';
import type { DecodeRun } from './packets';

const PROBE_PACKETS = 4;

/**
 * Decodes a moment at the start, middle and end of a track, to see that it decodes at all, and to what.
 * If one of those fails, more places are tried, and most of them have to be healthy.
 */
export async function probe(
  decodeRun: DecodeRun,
  coding: PacketCoding,
  packetCount: number,
  job: Job,
): Promise<DecodedPiece> {
  const length = Math.min(PROBE_PACKETS, packetCount);
  for (const places of [3, 11]) {
    const tries: Promise<DecodedPiece | null>[] = [];
    for (let i = 0; i < places; i++) {
      const first = Math.round((i * (packetCount - length)) / (places - 1));
      tries.push(decodeRun(first, first + length));
    }
    const healthy = (await Promise.all(tries)).filter((piece): piece is DecodedPiece => {
      if (!piece || ![1, 2].includes(piece.sampleRate / coding.sampleRate)) return false;
      const coreFrames = (piece.channels[0].length * coding.sampleRate) / piece.sampleRate;
      return Math.ceil(coreFrames / coding.packetFrames) === length;
    });
    if (healthy.length >= (places === 3 ? places : places / 2)) {
      return healthy.reduce((best, piece) => (piece.channels.length > best.channels.length ? piece : best));
    }
    await job.checkpoint();
  }
  throw refuse.damaged();
}
