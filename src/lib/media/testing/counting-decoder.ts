import { flacFrames } from '../codecs/flac';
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

/** The last page of an Ogg file counts all its frames. */
function oggFrames(piece: Uint8Array): number {
  let frames = 0;
  for (let at = 0; at < piece.length;) {
    frames = new Fields(piece, true).skip(at + 6).u32();
    const segments = piece.subarray(at + 27, at + 27 + piece[at + 26]);
    at += segments.reduce((sum, size) => sum + size, 27 + segments.length);
  }
  return frames;
}

/** A packet is taken to start wherever the first one's header is seen again, whatever its length. */
function flacPieceFrames(piece: Uint8Array): number {
  const first = piece.indexOf(0xff, 42);
  let frames = 0;
  for (let at = first; at >= 0; at = piece.indexOf(0xff, at + 1)) {
    const isAlike =
      ((piece[at + 2] ^ piece[first + 2]) & 15) + ((piece[at + 3] ^ piece[first + 3]) & 15) === 0;
    if (isAlike) frames += flacFrames(piece.subarray(at, at + 16)) ?? 0;
  }
  return frames;
}

function framesIn({ codec, bytes, sampleRate }: Piece): number {
  const piece = new Uint8Array(bytes);
  if (codec === 'Opus') return oggFrames(piece);
  if (codec === 'FLAC') return flacPieceFrames(piece);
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
  codecs: ['AAC', 'ALAC', 'FLAC', 'MP3', 'Opus'],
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
