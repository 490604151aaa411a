import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { Fields, readExactly } from '../reading';
import { checkWhole, refuse } from '../refusals';
import { MAX_TAG_BYTES } from '../tags';
import { type PcmCoding, type Track, trimmed } from '../track';

/** A named part of a WAV, AIFF or CAF file. `size` is its header's claim. */
export type Chunk = { id: string; start: number; size: number };

export type ChunkStyle = {
  littleEndian: boolean;
  /** CAF's sizes take 8 bytes and its chunks are not padded. The others' take 4 and are padded to even. */
  wide?: boolean;
  /** The size to believe, for a file that gives some elsewhere or not at all. */
  sizeOf?: (chunk: Chunk) => number;
};

/** The chunks from `start` up to the end of the source, or to where something else follows. */
export async function listChunks(
  source: ByteSource,
  start: number,
  { littleEndian, wide, sizeOf }: ChunkStyle,
  job: Job,
): Promise<Chunk[]> {
  const chunks: Chunk[] = [];
  const headerBytes = wide ? 12 : 8;
  for (let at = start; at + headerBytes <= source.size; await job.checkpoint()) {
    const header = new Fields(await readExactly(source, at, headerBytes), littleEndian);
    const chunk = { id: header.name(), start: at + headerBytes, size: wide ? header.i64() : header.u32() };
    if (!/^[ -~]{4}$/.test(chunk.id)) break;
    chunk.size = sizeOf?.(chunk) ?? chunk.size;
    if (chunk.size < 0) break;
    chunks.push(chunk);
    at = chunk.start + chunk.size;
    // Some writers leave the padding out. No name starts with a zero, so its presence can be seen.
    if (!wide && chunk.size % 2 && at < source.size && !((await source.read(at, 1))[0] >= 32)) at++;
  }
  return chunks;
}

export function findChunk(chunks: Chunk[], ...ids: string[]): Chunk | undefined {
  return chunks.find(({ id }) => ids.includes(id));
}

/** A chunk that the file cannot do without. */
export function needChunk(source: ByteSource, chunks: Chunk[], id: string): Chunk {
  const chunk = findChunk(chunks, id);
  if (chunk) return chunk;
  const last = chunks[chunks.length - 1];
  throw !last || last.start + last.size + 12 > source.size ? refuse.cutOff() : refuse.damaged();
}

/** The bytes of a small chunk that the file can do without, and none if it is absent. */
export async function readOptional(source: ByteSource, chunk: Chunk | undefined): Promise<Uint8Array> {
  return chunk ? source.read(chunk.start, Math.min(chunk.size, MAX_TAG_BYTES)) : new Uint8Array(0);
}

/** Whether a size is one that recorders and pipes write when they do not know the length. */
export function isUnknownSize(size: number): boolean {
  return size === 0 || (size >= 0x7f000000 && size <= 0x80000100) || (size >= 0xfffff000 && size < 2 ** 32);
}

/** The track of a file whose PCM is said to fill `size` bytes from `start`. */
export function pcmTrack(source: ByteSource, coding: PcmCoding, start: number, size: number): Track {
  const held = Math.max(0, Math.min(size, source.size - start));
  const bytesPerSecond = coding.sampleRate * coding.channels * coding.format.bytes;
  checkWhole(held / bytesPerSecond, size / bytesPerSecond);
  return { parts: [{ coding, extents: { offsets: [start], sizes: [held] }, edits: trimmed() }] };
}
