import { type ByteSource, memorySource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { latin1Name, readPicture, TEXT_FRAMES } from './frames';
import { nameAt } from '../../reading';
import { MAX_COVER_BYTES, MAX_TAG_BYTES, type Tags } from '../../tags';

export const ID3V1_BYTES = 128;
const HEADER_BYTES = 10;
/** Some taggers leave their padding out of a tag's size. */
const MAX_PADDING_BYTES = 4096;
const RESYNC_SLICE_BYTES = 128 << 10;

const numberOf = (bytes: Uint8Array, base: number): number =>
  bytes.reduce((sum, byte) => sum * base + byte, 0);

/** The size of the ID3v2 tag that `header` starts, or ends if `mark` is a footer's. It is 0 if there is none. */
export function id3Bytes(header: Uint8Array, mark = 'ID3'): number {
  const size = header.subarray(6, HEADER_BYTES);
  if (nameAt(header, 0, 3) !== mark || size.length < 4 || size.some((byte) => byte > 127)) return 0;
  const hasFooter = header[3] === 4 && header[5] & 0x10;
  return numberOf(size, 128) + (hasFooter ? 2 : 1) * HEADER_BYTES;
}

/** Where each of the tags at the start of a file begins, and where the last one ends. */
export async function leadingId3(source: ByteSource, job: Job): Promise<{ starts: number[]; end: number }> {
  const starts: number[] = [];
  for (let end = 0; ; await job.checkpoint()) {
    const bytes = await source.read(end, MAX_PADDING_BYTES);
    const padding = end === 0 ? 0 : Math.max(0, bytes.findIndex(Boolean));
    const size = id3Bytes(bytes.subarray(padding));
    if (size === 0) return { starts, end };
    starts.push(end + padding);
    end += padding + size;
  }
}

/** The tags at the end of a file: an appended ID3v2, and the old fixed one. */
export async function readTrailingId3(source: ByteSource, job: Job): Promise<Tags[]> {
  const old = await source.read(Math.max(0, source.size - ID3V1_BYTES), ID3V1_BYTES);
  const hasOld = nameAt(old, 0, 3) === 'TAG';
  const end = source.size - (hasOld ? old.length : 0);
  const size = id3Bytes(await source.read(Math.max(0, end - HEADER_BYTES), HEADER_BYTES), '3DI');
  const appended = size > 0 && size <= end ? await readId3(source, end - size, job) : [];
  // The old tag has no way to hold other scripts, and taggers put question marks in their place.
  const field = (at: number): string => latin1Name(old.subarray(at, at + 30)).replace(/^[?\s]+$/, '');
  return hasOld ? [...appended, { title: field(3), artist: field(33) }] : appended;
}

/**
 * What the frames of the ID3v2 tag at `start` hold. A broken tag gives less. `packetMs` is the length of an
 * MP3 frame, in which lyrics may count their times.
 */
export async function readId3(file: ByteSource, start: number, job: Job, packetMs?: number): Promise<Tags[]> {
  const header = await file.read(start, HEADER_BYTES);
  const [version, , tagFlags] = header.subarray(3);
  let source = file;
  let at = start + HEADER_BYTES;
  let end = Math.min(start + id3Bytes(header), file.size);
  if (end <= at) return [];
  if (tagFlags & 0x80 && version < 4) {
    const stored = await file.read(at, Math.min(end - at, MAX_COVER_BYTES + MAX_TAG_BYTES));
    source = memorySource(await resynchronised(stored, job));
    [at, end] = [0, source.size];
  }
  if (tagFlags & 0x40) {
    const size = await source.read(at, 4);
    at += version === 4 ? numberOf(size, 128) : numberOf(size, 256) + 4;
  }

  async function bodyAt(offset: number, size: number, flags: number): Promise<Uint8Array> {
    const stored = await source.read(offset, size);
    if (version < 4) return stored.subarray(flags & 0x20 ? 1 : 0);
    const body = flags & 2 || tagFlags & 0x80 ? await resynchronised(stored, job) : stored;
    // A group's number and the body's length may come first.
    return body.subarray((flags & 0x40 ? 1 : 0) + (flags & 1 ? 4 : 0));
  }

  const found: Tags[] = [];
  let picture: ReturnType<typeof readPicture>;
  const [idBytes, frameHeaderBytes] = version === 2 ? [3, 6] : [4, 10];
  for (let size; at + frameHeaderBytes <= end; at += size) {
    await job.checkpoint();
    const frame = await source.read(at, frameHeaderBytes);
    const id = nameAt(frame, 0, idBytes);
    if (!/^[A-Z0-9 ]{3,4}$/.test(id)) break;
    const sizeBytes = frame.subarray(idBytes, 2 * idBytes);
    size = numberOf(sizeBytes, version === 4 && sizeBytes.every((byte) => byte < 128) ? 128 : 256);
    at += frameHeaderBytes;
    const flags = frame[9] ?? 0;
    const isPacked = flags & (version === 4 ? 0x0c : 0xc0);
    if (isPacked || size > end - at) continue;
    if (TEXT_FRAMES[id] && size <= MAX_TAG_BYTES) {
      found.push(TEXT_FRAMES[id](await bodyAt(at, size, flags), packetMs));
    } else if (/^A?PIC$/.test(id) && size <= MAX_COVER_BYTES && !picture?.isFront) {
      const next = readPicture(await bodyAt(at, size, flags), version);
      if (!picture || next?.isFront) picture = next;
    }
  }
  return [...found, { cover: picture?.cover }];
}

/** Takes out the zeros that were put after each 0xFF so that a tag would not look like sound. */
async function resynchronised(bytes: Uint8Array, job: Job): Promise<Uint8Array> {
  const plain = new Uint8Array(bytes.length);
  let length = 0;
  for (let from = 0; from < bytes.length; from += RESYNC_SLICE_BYTES) {
    await job.checkpoint();
    length = copyResynchronised(bytes, from, plain, length);
  }
  return plain.subarray(0, length);
}

function copyResynchronised(bytes: Uint8Array, from: number, plain: Uint8Array, length: number): number {
  for (let i = from, to = Math.min(from + RESYNC_SLICE_BYTES, bytes.length); i < to; i++) {
    const byte = bytes[i];
    if (byte !== 0 || bytes[i - 1] !== 0xff) plain[length++] = byte;
  }
  return length;
}
