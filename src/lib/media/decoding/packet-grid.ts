import type { ByteSource } from '@/lib/bytes';

import { framesInPacket } from '../codecs/packet-lengths';
import { type Extents, frameOfPacket, type PacketCoding } from '../track';
import { firstAbove } from './sound';

/** Where a track's packets lie in its decoded sound. */
export type PacketGrid = {
  /** The frame at which a packet starts. For one past the last, that is the track's length. */
  frameOf(packet: number): number;
  packetAt(frame: number): number;
};

/** In frames at the coding's own rate. The last packet of a song is often a short one. */
export async function readPacketGrid(
  source: ByteSource,
  coding: PacketCoding,
  extents: Extents,
): Promise<PacketGrid> {
  const { codec, packetFrames, starts } = coding;
  const last = extents.sizes.length - 1;
  const told = starts ? starts[last + 1] - starts[last] : await framesInPacket(source, codec, extents, last);
  const isBelievable = told && (codec !== 'ALAC' || told < packetFrames);
  const frameCount = frameOfPacket(coding, last) + (isBelievable ? told : packetFrames);
  return {
    frameOf: (packet) => (packet > last ? frameCount : frameOfPacket(coding, packet)),
    packetAt: (frame) =>
      Math.min(last, starts ? firstAbove(starts, frame) - 1 : Math.floor(frame / packetFrames)),
  };
}

/** The same grid for a decoder that gives `factor` frames for each. */
export function scaled({ frameOf, packetAt }: PacketGrid, factor: number): PacketGrid {
  return { frameOf: (packet) => factor * frameOf(packet), packetAt: (frame) => packetAt(frame / factor) };
}
