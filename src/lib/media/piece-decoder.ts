import { logError } from '@/lib/log';

import type { Codec } from './track';

/** A few seconds of packets as a small file of their own: an MP3, a FLAC, an Ogg for Opus, else an M4A. */
export type Piece = {
  codec: Codec;
  bytes: ArrayBuffer;
  /** For a decoder that has to be told what rate to give. No piece's sound has a higher one. */
  sampleRate: number;
};

export type DecodedPiece = { sampleRate: number; channels: Float32Array[] };

/** The one step from a file to PCM that the platform does. */
export type PieceDecoder = {
  codecs: readonly Codec[];
  /** How much sound to hand over at a time. */
  pieceSeconds: number;
  /** At a damaged packet it may stop early, leave the packet out, or give `null` for the whole piece. */
  decode(piece: Piece): Promise<DecodedPiece | null>;
};

/** The part of Web Audio's `AudioBuffer` that browsers and phones share. */
type AudioBufferLike = {
  sampleRate: number;
  numberOfChannels: number;
  getChannelData(channel: number): Float32Array;
};

export function fromAudioBuffer(buffer: AudioBufferLike): DecodedPiece {
  const channels = Array.from({ length: buffer.numberOfChannels }, (_, i) => buffer.getChannelData(i));
  return { sampleRate: buffer.sampleRate, channels };
}

/** For the `catch` of a platform's decoder. */
export function undecoded(error: unknown): null {
  logError('Decoding a piece', error);
  return null;
}
