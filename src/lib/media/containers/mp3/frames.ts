import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { mp3Header, type Mp3Header } from '../../codecs/mp3';
import { readExactly } from '../../reading';
import type { Extents } from '../../track';
import { id3Bytes } from '../id3';

const SCAN_BYTES = 256 << 10;
const SEARCH_BYTES = 32 << 10;
/** A file with this much in a row that is not MP3 has no more of it. */
const MAX_JUNK_BYTES = 4 << 20;
/** Junk holds things that look like a header, but not this many that follow on from each other. */
const CHAIN = 4;
const MAX_FRAME_BYTES = 1729;

/** Bytes between frames, which stand for about `packets` destroyed ones ahead of packet number `before`. */
export type Gap = { before: number; packets: number };

type Scan = { extents: Extents; gaps: Gap[]; smallestBytes: number; end: number; endsMidFrame: boolean };

const isSameStream = (a: Mp3Header, b: Mp3Header): boolean =>
  a.sampleRate === b.sampleRate && a.layer === b.layer;

/** The first real frame from `start` on, of the same stream as `like` if that is given. */
export async function findFrame(
  source: ByteSource,
  start: number,
  end: number,
  job: Job,
  like?: Mp3Header,
): Promise<{ at: number; header: Mp3Header } | undefined> {
  for (let base = start; base < Math.min(end, start + MAX_JUNK_BYTES); base += SEARCH_BYTES) {
    await job.checkpoint();
    const bytes = await readExactly(
      source,
      base,
      Math.min(SEARCH_BYTES + CHAIN * MAX_FRAME_BYTES, end - base),
    );
    for (let at = bytes.indexOf(0xff); at >= 0 && at < SEARCH_BYTES; at = bytes.indexOf(0xff, at + 1)) {
      const header = mp3Header(bytes, at);
      if (!header || !isSameStream(header, like ?? header)) continue;
      let links = 1;
      let next = at + header.bytes;
      for (
        let link;
        links < CHAIN && (link = mp3Header(bytes, next)) && isSameStream(link, header);
        links++
      ) {
        next += link.bytes;
      }
      // A very short stream ends first, at the end of the file or at the 128 bytes of an old tag.
      const left = end - base - next;
      if (links === CHAIN || (links > 1 && (left === 0 || left === 128))) return { at: base + at, header };
    }
  }
  return undefined;
}

/** Lists the frames of the stream that `like` belongs to, and stops soon after `maxPackets`. */
export async function scanFrames(
  source: ByteSource,
  start: number,
  end: number,
  like: Mp3Header,
  maxPackets: number,
  job: Job,
): Promise<Scan> {
  const extents: Extents = { offsets: [], sizes: [] };
  const scan: Scan = { extents, gaps: [], smallestBytes: MAX_FRAME_BYTES, end: start, endsMidFrame: false };
  const sizeByHeader = frameSizes(like);
  while (scan.end + 4 <= end && extents.sizes.length <= maxPackets) {
    await job.checkpoint();
    job.report((scan.end - start) / (end - start));
    const base = scan.end;
    const bytes = await readExactly(source, base, Math.min(SCAN_BYTES, end - base));
    const isWhole = takeFrames(scan, bytes, sizeByHeader);
    if (isWhole && base + bytes.length === end) return { ...scan, endsMidFrame: scan.end < end };
    if (isWhole) continue;

    // Files that were joined end to end have tags in the middle.
    const junkStart = scan.end + id3Bytes(await source.read(scan.end, 10));
    const next = await findFrame(source, junkStart, end, job, like);
    if (!next) break;
    const packets = lostIn(next.at - junkStart, extents.sizes.slice(-32), sizeByHeader);
    scan.gaps.push({ before: extents.sizes.length, packets });
    scan.end = next.at;
  }
  return scan;
}

/** The size of a frame by the low 5 bits of its second byte and its third, or 0 for another stream's. */
function frameSizes(like: Mp3Header): Uint16Array {
  const sizes = new Uint16Array(1 << 13);
  // Layer III, with and without a checksum, in each version of MPEG.
  for (const second of [0xe2, 0xe3, 0xf2, 0xf3, 0xfa, 0xfb]) {
    const bytes = Uint8Array.of(0xff, second, 0, 0);
    for (let third = 0; third < 256; third++) {
      bytes[2] = third;
      const header = mp3Header(bytes, 0);
      if (header && isSameStream(header, like)) sizes[((second & 31) << 8) | third] = header.bytes;
    }
  }
  return sizes;
}

/** Adds the frames that `bytes` starts with. It gives false if something else comes before they run out. */
function takeFrames(scan: Scan, bytes: Uint8Array, sizeByHeader: Uint16Array): boolean {
  const { offsets, sizes } = scan.extents;
  const base = scan.end;
  const length = bytes.length;
  let at = 0;
  let size = 1;
  for (; at + 4 <= length; at += size) {
    const second = bytes[at + 1];
    size = bytes[at] === 0xff && second >= 0xe0 ? sizeByHeader[((second & 31) << 8) | bytes[at + 2]] : 0;
    if (size === 0 || at + size > length) break;
    offsets.push(base + at);
    sizes.push(size);
    if (size < scan.smallestBytes) scan.smallestBytes = size;
  }
  scan.end = base + at;
  return size > 0;
}

/** About how many frames `bytes` of junk stand for, going by the `recent` frames' sizes. */
function lostIn(bytes: number, recent: number[], sizeByHeader: Uint16Array): number {
  if (recent.length === 0 || bytes === 0) return 0;
  const isConstant = recent.every((size) => Math.abs(size - recent[0]) <= 1);
  if (!isConstant && bytes <= MAX_FRAME_BYTES && sizeByHeader.includes(bytes)) return 1;
  return (bytes * recent.length) / recent.reduce((sum, size) => sum + size);
}
