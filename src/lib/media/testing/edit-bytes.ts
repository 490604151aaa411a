/** Makes, from files that ffmpeg wrote, the forms that it cannot write. */
import { memorySource } from '@/lib/bytes';
import { createJob } from '@/lib/job';

import { readContainer } from '../containers/read-container';
import { READER_VERSION } from '../reader-version';

export const text = (letters) => Buffer.from(letters, 'latin1');
export const join = (...parts) =>
  Buffer.concat(parts.map((part) => (typeof part === 'string' ? text(part) : Buffer.from(part))));
export const be32 = (...values) => Buffer.from(Int32Array.from(values).buffer).swap32();
export const le32 = (...values) => Buffer.from(Int32Array.from(values).buffer);
export const box = (type, ...parts) => join(be32(join(...parts).length + 8), type, ...parts);

/** A copy with `bytes` written `offset` bytes after the start of the last `mark`. */
export function patched(file, mark, offset, bytes) {
  const at = file.lastIndexOf(text(mark));
  if (at < 0) throw new Error(`No ${mark} in the file`);
  const copy = Buffer.from(file);
  copy.set(join(bytes), at + offset);
  return copy;
}

/** Changes the content of the first box at `path`. The index must be at the file's end, so that nothing moves. */
export function withBox(bytes, [type, ...rest], change) {
  for (let at = 0; at < bytes.length; at += bytes.readUInt32BE(at)) {
    if (bytes.toString('latin1', at + 4, at + 8) !== type) continue;
    const end = at + bytes.readUInt32BE(at);
    const content = bytes.subarray(at + 8, end);
    const changed = rest.length > 0 ? withBox(content, rest, change) : change(content);
    return join(bytes.subarray(0, at), box(type, changed), bytes.subarray(end));
  }
  throw new Error(`No ${type} box`);
}

/** Each edit is its length in milliseconds, its first tick or -1 for a wait, and its speed. */
export function withEdits(file, edits) {
  const list = be32(
    0,
    edits.length,
    ...edits.flatMap(([ms, tick, speed = 1]) => [ms, tick, speed * 0x10000]),
  );
  return withBox(file, ['moov', 'trak', 'edts', 'elst'], () => list);
}

export function withGaplessTag(file, priming, frames) {
  const value = [0, priming, 0, frames].map((number) => ` ${number.toString(16).padStart(8, '0')}`).join('');
  const item = box(
    '----',
    box('mean', be32(0), 'com.apple.iTunes'),
    box('name', be32(0), 'iTunSMPB'),
    box('data', be32(1, 0), value),
  );
  return withBox(file, ['moov', 'udta'], () => box('meta', be32(0), box('ilst', item)));
}

/**
 * Declares ffmpeg's 22.05 kHz stereo AAC to be the core of 44.1 kHz HE-AAC. The high band is empty, but a
 * decoder runs it through the same filter bank, with the same doubling and delay.
 */
export const asHeAac = (file) => patched(file, '\x13\x90\x56\xe5\x00', 0, [0x2b, 0x92, 0x08, 0x00, 0x00]);

export async function firstTrack(file) {
  const { tracks } = await readContainer(memorySource(file), createJob());
  return (await tracks[0](READER_VERSION)).parts[0];
}

/** A plain 16-bit WAV in the big-endian form. */
export function asRifx(wav) {
  const samples = Buffer.from(wav.subarray(wav.indexOf('data') + 8)).swap16();
  const rate = wav.readUInt32LE(24);
  const format = be32(16, 0x10002, rate, 4 * rate, 0x40010);
  return join('RIFX', be32(36 + samples.length), 'WAVEfmt ', format, 'data', be32(samples.length), samples);
}

/** An ID3v2 tag of `[id, body, flags]` frames. */
export function id3Tag(version, frames, flags = 0) {
  const safe = (size) => [21, 14, 7, 0].map((shift) => (size >> shift) & 127);
  const body = join(
    ...frames.map(([id, content, frameFlags = 0]) =>
      version === 2
        ? join(id, be32(content.length).subarray(1), content)
        : join(id, version === 4 ? safe(content.length) : be32(content.length), [0, frameFlags], content),
    ),
  );
  const stored = flags & 0x80 ? [...body].flatMap((byte) => (byte === 0xff ? [byte, 0] : [byte])) : body;
  return join('ID3', [version, 0, flags], safe(stored.length), stored);
}

/** Seeded bytes that are nothing in particular. */
export function junk(length, seed = 1) {
  return Buffer.from(
    Uint8Array.from({ length }, () => (seed = (Math.imul(seed, 1103515245) + 12345) | 0) >>> 24),
  );
}

/** A copy in which `count` packets from number `first` on are overwritten by `fill(length)`. */
export async function withDamage(file, first, count, fill) {
  const { offsets, sizes } = (await firstTrack(file)).extents;
  const copy = Buffer.from(file);
  for (let i = first; i < first + count; i++) copy.set(fill(sizes[i]), offsets[i]);
  return copy;
}
