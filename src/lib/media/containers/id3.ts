import { type ByteSource, memorySource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { nameAt, textOf } from '../reading';
import type { Tags } from '../track';
import { MAX_TAG_BYTES } from './chunks';

const HEADER_BYTES = 10;
const ID3V1_BYTES = 128;
const FIELDS: Record<string, keyof Tags> = { TIT2: 'title', TT2: 'title', USLT: 'lyrics', ULT: 'lyrics' };

const numberOf = (bytes: Uint8Array, base: number): number =>
  bytes.reduce((sum, byte) => sum * base + byte, 0);

/** The size of the ID3v2 tag that starts at `at`, or 0 if none does. */
export function id3Bytes(bytes: Uint8Array, at = 0): number {
  const size = bytes.subarray(at + 6, at + HEADER_BYTES);
  if (nameAt(bytes, at, 3) !== 'ID3' || size.length < 4 || size.some((byte) => byte > 127)) return 0;
  const hasFooter = bytes[at + 3] === 4 && bytes[at + 5] & 0x10;
  return numberOf(size, 128) + (hasFooter ? 2 : 1) * HEADER_BYTES;
}

/** Where the tags at the start of a file end. */
export async function skipId3(source: ByteSource, job: Job): Promise<number> {
  for (let at = 0; ; await job.checkpoint()) {
    const size = id3Bytes(await source.read(at, HEADER_BYTES));
    if (size === 0) return at;
    at += size;
  }
}

/** The title and lyrics of the ID3v2 tag at `start`. Covers are stepped over, and a broken tag gives less. */
export async function readId3(file: ByteSource, start: number, job: Job): Promise<Tags> {
  const header = await file.read(start, HEADER_BYTES);
  const [version, , flags] = header.subarray(3);
  let source = file;
  let at = start + HEADER_BYTES;
  let end = start + id3Bytes(header);
  if (end <= at) return {};
  if (flags & 0x80 && version < 4) {
    source = memorySource(resynchronised(await file.read(at, Math.min(end - at, MAX_TAG_BYTES))));
    [at, end] = [0, source.size];
  }
  if (flags & 0x40) {
    const size = await source.read(at, 4);
    at += version === 4 ? numberOf(size, 128) : numberOf(size, 256) + 4;
  }

  const tags: Tags = {};
  const [idBytes, frameHeaderBytes] = version === 2 ? [3, 6] : [4, 10];
  for (; at + frameHeaderBytes <= end; await job.checkpoint()) {
    const frame = await source.read(at, frameHeaderBytes);
    const id = nameAt(frame, 0, idBytes);
    if (!/^[A-Z0-9 ]{3,4}$/.test(id)) break;
    const sizeBytes = frame.subarray(idBytes, 2 * idBytes);
    const size = numberOf(sizeBytes, version === 4 && sizeBytes.every((byte) => byte < 128) ? 128 : 256);
    at += frameHeaderBytes;
    const field = FIELDS[id];
    const isPacked = frame[9] & (version === 4 ? 0x0c : 0xc0);
    if (field && !isPacked && size <= Math.min(MAX_TAG_BYTES, end - at)) {
      let body = await source.read(at, size);
      if (version === 4 && (frame[9] & 2 || flags & 0x80)) body = resynchronised(body);
      if (version === 4 && frame[9] & 1) body = body.subarray(4);
      tags[field] ||= field === 'title' ? frameText(body[0], body.subarray(1)) : lyricsText(body);
    }
    at += size;
  }
  return tags;
}

/** The title in the old tag at the end of a file. */
export async function readId3v1(source: ByteSource): Promise<string | undefined> {
  const tag = await source.read(Math.max(0, source.size - ID3V1_BYTES), ID3V1_BYTES);
  return nameAt(tag, 0, 3) === 'TAG' ? textOf(tag.subarray(3, 33), 'latin1') : undefined;
}

/** Takes out the zeros that were put after each 0xFF so that a tag would not look like sound. */
function resynchronised(bytes: Uint8Array): Uint8Array {
  return bytes.filter((byte, i) => byte !== 0 || bytes[i - 1] !== 0xff);
}

function frameText(encoding: number, bytes: Uint8Array): string {
  return textOf(bytes, ['latin1', 'utf-16le', 'utf-16be'][encoding]);
}

/** The words come after a language and a description. */
function lyricsText(body: Uint8Array): string {
  const unit = body[0] === 1 || body[0] === 2 ? 2 : 1;
  let at = 4;
  while (at < body.length && (body[at] || body[at + unit - 1])) at += unit;
  return frameText(body[0], body.subarray(at + unit));
}
