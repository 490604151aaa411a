/** MP3 and raw AAC have no index: each frame's header says only where the next one is. */
import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { readExactly } from '../../reading';
import type { Extents } from '../../track';

const SCAN_BYTES = 256 << 10;
const SEARCH_BYTES = 32 << 10;
/** A file with this much in a row that is not sound has no more of it. */
const MAX_JUNK_BYTES = 4 << 20;
/** Junk holds things that look like a header, but not this many that follow on from each other. */
const CHAIN = 4;
/** Of a stream's number, the bits that count its channels. */
const CHANNEL_BITS = 7;

/** How to read the headers of one kind of frame. */
export type Framing = {
  headerBytes: number;
  maxFrameBytes: number;
  /** Of the whole frame, or 0 if no header is at `at`. */
  sizeAt(bytes: Uint8Array, at: number): number;
  /** The same number for all frames that one decoder can take, with their channels in its low three bits. */
  streamAt(bytes: Uint8Array, at: number): number;
  /** Whether a frame of `stream` can have just this size, where few sizes are possible. */
  isFrameSize(size: number, stream: number): boolean;
};

/** Where a frame is, and whose it is. */
export type Found = { at: number; stream: number };

/** Bytes between frames, which stand for about `packets` destroyed ones ahead of packet number `before`. */
export type Gap = { before: number; packets: number };

export type Scan = {
  extents: Extents;
  gaps: Gap[];
  smallestBytes: number;
  end: number;
  endsMidFrame: boolean;
  /** The first frame of another stream, if one follows. */
  next?: Found;
};

export const hasSameRate = (stream: number, other: number): boolean =>
  (stream | CHANNEL_BITS) === (other | CHANNEL_BITS);

/** The first real frame from `start` on, of a stream at the rate of `like` if that is given. */
export async function findFrame(
  source: ByteSource,
  { headerBytes, maxFrameBytes, sizeAt, streamAt }: Framing,
  start: number,
  end: number,
  job: Job,
  like?: number,
): Promise<Found | undefined> {
  for (let base = start; base < Math.min(end, start + MAX_JUNK_BYTES); base += SEARCH_BYTES) {
    await job.checkpoint();
    const bytes = await readExactly(source, base, Math.min(SEARCH_BYTES + CHAIN * maxFrameBytes, end - base));
    const isFrame = (at: number, stream: number): boolean =>
      at + headerBytes <= bytes.length && sizeAt(bytes, at) > 0 && hasSameRate(streamAt(bytes, at), stream);
    for (let at = bytes.indexOf(0xff); at >= 0 && at < SEARCH_BYTES; at = bytes.indexOf(0xff, at + 1)) {
      const stream = streamAt(bytes, at);
      let links = 0;
      let next = at;
      for (; links < CHAIN && isFrame(next, like ?? stream); links++) next += sizeAt(bytes, next);
      // A very short stream ends first, at the end of the file or at the 128 bytes of an old tag.
      const left = end - base - next;
      if (links === CHAIN || (links > 1 && (left === 0 || left === 128))) return { at: base + at, stream };
    }
  }
  return undefined;
}

export type ScanOptions = {
  framing: Framing;
  /** It stops soon after this many. */
  maxPackets: number;
  /** Where the frames go on after something else at `at`, and how many of the bytes between were sound. */
  resume(at: number): Promise<(Found & { lostBytes: number }) | undefined>;
};

/** Lists the frames from `first` on, for as long as they are of its stream. */
export async function scanFrames(
  source: ByteSource,
  first: Found,
  end: number,
  { framing, maxPackets, resume }: ScanOptions,
  job: Job,
): Promise<Scan> {
  const extents: Extents = { offsets: [], sizes: [] };
  const scan: Scan = { extents, gaps: [], smallestBytes: Infinity, end: first.at, endsMidFrame: false };
  while (scan.end < end && extents.sizes.length <= maxPackets) {
    await job.checkpoint();
    job.report(scan.end / end);
    const base = scan.end;
    const bytes = await readExactly(source, base, Math.min(SCAN_BYTES, end - base));
    const isWhole = takeFrames(scan, bytes, framing, first.stream);
    if (isWhole && base + bytes.length === end)
      return { ...scan, endsMidFrame: bytes[scan.end - base] === 0xff };
    if (isWhole) continue;

    const next = await resume(scan.end);
    if (next?.stream !== first.stream) return { ...scan, next };
    const packets = lostIn(next.lostBytes, extents.sizes.slice(-32), framing, first.stream);
    scan.gaps.push({ before: extents.sizes.length, packets });
    scan.end = next.at;
  }
  return scan;
}

/** Adds the frames that `bytes` starts with. It gives false if something else comes before they run out. */
function takeFrames(scan: Scan, bytes: Uint8Array, framing: Framing, stream: number): boolean {
  const { headerBytes, sizeAt, streamAt } = framing;
  const { offsets, sizes } = scan.extents;
  const base = scan.end;
  const length = bytes.length;
  let at = 0;
  let size = 1;
  for (; at + headerBytes <= length; at += size) {
    size = streamAt(bytes, at) === stream ? sizeAt(bytes, at) : 0;
    if (size === 0 || at + size > length) break;
    offsets.push(base + at);
    sizes.push(size);
    if (size < scan.smallestBytes) scan.smallestBytes = size;
  }
  scan.end = base + at;
  return size > 0;
}

/** About how many frames `bytes` of junk stand for, going by the `recent` frames' sizes. */
function lostIn(bytes: number, recent: number[], framing: Framing, stream: number): number {
  if (recent.length === 0 || bytes === 0) return 0;
  const isConstant = recent.every((size) => Math.abs(size - recent[0]) <= 1);
  if (!isConstant && framing.isFrameSize(bytes, stream)) return 1;
  return (bytes * recent.length) / recent.reduce((sum, size) => sum + size);
}

/**
 * Puts a lost packet in the place of each frame whose header was destroyed, so that the rest keep their time.
 * A gap's size gives an estimate, and the encoder's count of `packets`, where there is one, settles it.
 */
export function withLostPackets({ extents: found, gaps }: Scan, packets = -Infinity): Extents {
  if (gaps.length === 0) return found;
  const missing = packets - found.sizes.length;
  const estimate = gaps.reduce((sum, gap) => sum + gap.packets, 0);
  const scale = missing >= 0 && missing <= 4 * estimate && estimate > 0 ? missing / estimate : 1;
  const all: Extents = { offsets: [], sizes: [] };
  for (let i = 0, gap = 0, owed = 0; i < found.sizes.length; i++) {
    if (gaps[gap]?.before === i) owed += gaps[gap++].packets * scale;
    for (; owed >= 0.5; owed--) {
      all.offsets.push(found.offsets[i]);
      all.sizes.push(0);
    }
    all.offsets.push(found.offsets[i]);
    all.sizes.push(found.sizes[i]);
  }
  return all;
}
