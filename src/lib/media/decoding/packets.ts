import type { ByteSource } from '@/lib/bytes';

import { join } from '../codecs/bytes';
import { m4aPiece } from '../codecs/m4a-piece';
import { mp3Piece } from '../codecs/mp3';
import { oggPiece } from '../codecs/ogg-piece';
import type { DecodedPiece, PieceDecoder } from '../piece-decoder';
import { readExtents } from '../reading';
import type { Codec, Extents, PacketCoding } from '../track';

const WRAPPERS: Record<Codec, (coding: PacketCoding, packets: Uint8Array, sizes: number[]) => Uint8Array> = {
  AAC: m4aPiece,
  ALAC: m4aPiece,
  FLAC: ({ config }, packets) => join(config, packets),
  MP3: (_, packets, sizes) => mp3Piece(packets, sizes),
  Opus: oggPiece,
};

/** Decodes the packets from `first` up to `end` as one piece, from a fresh decoder. */
export type DecodeRun = (first: number, end: number) => Promise<DecodedPiece | null>;

/** Reads the packets from `first` up to `end` once, so that any run among them can be decoded. */
export async function loadPackets(
  source: ByteSource,
  coding: PacketCoding,
  extents: Extents,
  decoder: PieceDecoder,
  first: number,
  end: number,
): Promise<DecodeRun> {
  const loadedSizes = extents.sizes.slice(first, end);
  const bytes = await readExtents(source, { offsets: extents.offsets.slice(first, end), sizes: loadedSizes });
  let total = 0;
  const starts = [0, ...loadedSizes.map((size) => (total += size))];
  const { codec } = coding;
  const sampleRate = coding.sampleRate * (coding.doubled === 'no' ? 1 : 2);
  return async (from, to) => {
    const sizes = loadedSizes.slice(from - first, to - first);
    if (sizes.includes(0)) return null;
    const packets = bytes.subarray(starts[from - first], starts[to - first]);
    const piece = WRAPPERS[codec](coding, packets, sizes);
    return decoder.decode({ codec, bytes: piece.buffer as ArrayBuffer, sampleRate });
  };
}
