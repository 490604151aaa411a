/** Opus and FLAC packets each say how long they are, and an encoder may vary that as it goes. */
import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { readExactly, readExtents } from '../reading';
import type { Codec, Extents, PacketCoding } from '../track';
import { alacShortFrames } from './alac';
import { FLAC_HEADER_BYTES, flacFrames } from './flac';
import { opusFrames } from './opus';

/** Opus's bands are coded against the packet before, and a fresh decoder's error dies away over this time. */
const OPUS_SETTLING_SECONDS = 0.4;
const HEADS_PER_READ = 256;

const FRAMES_IN: Partial<Record<Codec, (head: Uint8Array) => number | undefined>> = {
  ALAC: alacShortFrames,
  FLAC: flacFrames,
  Opus: opusFrames,
};

/** The frames in one packet, for a codec whose packets tell. */
export async function framesInPacket(
  source: ByteSource,
  codec: Codec,
  { offsets, sizes }: Extents,
  packet: number,
): Promise<number | undefined> {
  return FRAMES_IN[codec]?.(
    await readExactly(source, offsets[packet], Math.min(sizes[packet], FLAC_HEADER_BYTES)),
  );
}

/**
 * `coding` with its packets' true lengths. `statedFrames` is the container's word for all but the last, if it
 * has one: where the packets bear that out, the rest are not read.
 */
export async function withPacketLengths(
  source: ByteSource,
  coding: PacketCoding,
  extents: Extents,
  statedFrames: number | undefined,
  job: Job,
): Promise<PacketCoding> {
  const { codec, sampleRate } = coding;
  const count = extents.sizes.length;
  if ((codec !== 'Opus' && codec !== 'FLAC') || count === 0) return coding;
  const middleFrames = await framesInPacket(source, codec, extents, (count - 1) >> 1);
  const isEven = statedFrames !== undefined && statedFrames === middleFrames;
  const starts = isEven ? undefined : await listStarts(source, coding, extents, job);
  const packetFrames = starts ? Math.ceil(starts[count] / count) : middleFrames!;
  const preRoll = codec === 'Opus' ? Math.ceil((OPUS_SETTLING_SECONDS * sampleRate) / packetFrames) : 0;
  return { ...coding, packetFrames, preRoll, starts };
}

async function listStarts(
  source: ByteSource,
  coding: PacketCoding,
  extents: Extents,
  job: Job,
): Promise<number[]> {
  const framesIn = FRAMES_IN[coding.codec]!;
  const starts = [0];
  let frames = coding.packetFrames;
  for (let first = 0; first < extents.sizes.length; first += HEADS_PER_READ) {
    await job.checkpoint();
    const offsets = extents.offsets.slice(first, first + HEADS_PER_READ);
    const sizes = extents.sizes
      .slice(first, first + HEADS_PER_READ)
      .map((size) => Math.min(size, FLAC_HEADER_BYTES));
    const heads = await readExtents(source, { offsets, sizes });
    let at = 0;
    for (const size of sizes) {
      // A damaged packet is taken to be as long as the one before it.
      frames = framesIn(heads.subarray(at, (at += size))) ?? frames;
      starts.push(starts[starts.length - 1] + frames);
    }
  }
  return starts;
}
