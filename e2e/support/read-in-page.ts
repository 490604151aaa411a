import { memorySource } from '@/lib/bytes';
import { openMedia } from '@/lib/media/open-media';
import { compare, readAll } from '@/lib/media/testing/compare';
import { pieceDecoder } from '@/lib/platform/audio/piece-decoder';

/** Reads a file through the browser's decoder, in pieces short enough to have seams, and holds it to its signal. */
export async function readAndCompare(base64: string, name: string, wanted) {
  const bytes = Uint8Array.from(atob(base64), (letter) => letter.charCodeAt(0));
  const { facts, pcm } = await openMedia(memorySource(bytes), name, { ...pieceDecoder, pieceSeconds: 0.7 });
  return { durationMs: facts.durationMs, ...compare(await readAll(pcm), pcm.sampleRate, wanted) };
}
