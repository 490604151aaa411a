import type { DecodedPiece, PieceDecoder } from '@/lib/media/piece-decoder';
import type { Codec } from '@/lib/media/track';

import { runFfmpeg } from './ffmpeg';

export const DEMUXERS: Record<Codec, string> = {
  AAC: 'mov',
  ALAC: 'mov',
  FLAC: 'flac',
  MP3: 'mp3',
  Opus: 'ogg',
};
const TO_FLOATS = ['-map_metadata', '-1', '-c:a', 'pcm_f32le', '-f', 'wav', 'pipe:1'];

/** Decodes a whole small file, up to its first damaged packet as the phones' decoder does. */
export async function decodeWithFfmpeg(
  bytes: Uint8Array,
  demuxer: string,
  options: string[] = [],
): Promise<DecodedPiece | null> {
  const { output } = await runFfmpeg(
    ['-xerror', ...options, '-f', demuxer, '-i', 'pipe:0', ...TO_FLOATS],
    bytes,
  );
  const start = output.indexOf('data', 36) + 8;
  if (start < 8 || start >= output.length) return null;
  const count = output.readUInt16LE(22);
  const frames = Math.floor((output.length - start) / 4 / count);
  const samples = new DataView(output.buffer, output.byteOffset + start);
  const channels = Array.from({ length: count }, (_, channel) => {
    const values = new Float32Array(frames);
    for (let i = 0; i < frames; i++) values[i] = samples.getFloat32(4 * (i * count + channel), true);
    return values;
  });
  return { sampleRate: output.readUInt32LE(24), channels };
}

export const pieceDecoder: PieceDecoder = {
  codecs: ['AAC', 'ALAC', 'FLAC', 'MP3', 'Opus'],
  // Starting ffmpeg costs as much as decoding half a minute.
  pieceSeconds: 20,
  decode: ({ codec, bytes }) => decodeWithFfmpeg(new Uint8Array(bytes), DEMUXERS[codec]),
};
