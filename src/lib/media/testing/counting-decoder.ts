import { mp3Header } from '../codecs/mp3';
import type { Piece, PieceDecoder } from '../piece-decoder';
import { Fields } from '../reading';

function fieldAfter(bytes: Uint8Array, mark: string, offset: number): number {
  for (let at = 0; ; at++) {
    if (bytes[at] === mark.charCodeAt(0) && String.fromCharCode(...bytes.subarray(at, at + 4)) === mark) {
      return new Fields(bytes).skip(at + offset).u32();
    }
  }
}

function framesIn({ codec, bytes, sampleRate }: Piece): number {
  const piece = new Uint8Array(bytes);
  if (codec !== 'MP3') return (fieldAfter(piece, 'mdhd', 20) * sampleRate) / fieldAfter(piece, 'mdhd', 16);
  let frames = 0;
  for (let at = 0, header; (header = mp3Header(piece, at)); at += header.bytes) frames += header.frames;
  return frames;
}

let buzz = new Float32Array(0);

/**
 * Stands in for a decoder where only the readers are under test: it gives a buzz of the length that a piece
 * claims, at once, with no ffmpeg.
 */
export const countingDecoder: PieceDecoder = {
  codecs: ['AAC', 'ALAC', 'MP3'],
  pieceSeconds: 4,
  async decode(piece) {
    const frames = framesIn(piece);
    if (frames > buzz.length) {
      buzz = new Float32Array(frames).fill(0.1, 1, 2);
      for (let filled = 2; filled < frames; filled *= 2)
        buzz.set(buzz.subarray(0, Math.min(filled, frames - filled)), filled);
    }
    const samples = buzz.subarray(0, frames);
    return { sampleRate: piece.sampleRate, channels: [samples, samples] };
  },
};
