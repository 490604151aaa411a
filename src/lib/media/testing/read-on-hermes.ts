import { memorySource } from '@/lib/bytes';
import { Refusal } from '@/lib/refusal';

import { openMedia } from '../open-media';
import { readAll } from './compare';
import { countingDecoder } from './counting-decoder';

function checksum(bytes, sum) {
  for (let i = 0; i < bytes.length; i++) sum = (Math.imul(sum, 31) + bytes[i]) | 0;
  return sum;
}

/** What the readers make of each file: its facts, the pieces that a decoder is handed, and the samples. */
export async function main(_, files) {
  const results = {};
  for (const name of Object.keys(files)) {
    let pieces = 0;
    const decode = (piece) => {
      pieces = (pieces + checksum(new Uint8Array(piece.bytes), 0)) | 0;
      return countingDecoder.decode(piece);
    };
    try {
      const decoder = { ...countingDecoder, pieceSeconds: 0.7, decode };
      const { facts, pcm } = await openMedia(memorySource(files[name]), name, decoder);
      const samples = (await readAll(pcm)).reduce(
        (sum, side) => checksum(new Int32Array(side.buffer), sum),
        0,
      );
      const [cover, lyricsBytes] = [facts.cover?.bytes, facts.lyricsBytes].map((bytes) =>
        checksum(bytes ?? [], 0),
      );
      results[name] = { facts: { ...facts, cover, lyricsBytes }, pieces, samples };
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      results[name] = { reason: error.reason, message: error.message };
    }
  }
  return results;
}
