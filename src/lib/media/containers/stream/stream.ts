import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { findFrame, type Found, type Framing, type Scan, scanFrames, type ScanOptions } from './frames';
import { MAX_DURATION_MS } from '../../limits';
import { isFirstReader } from '../../reader-version';
import { Fields, nameAt, readExactly, windowed } from '../../reading';
import { checkWhole, refuse } from '../../refusals';
import type { Part, Track } from '../../track';
import { id3Bytes, ID3V1_BYTES } from '../id3/id3';

/** A little more than the limit is listed, so that the exact length decides. */
const MAX_SECONDS = MAX_DURATION_MS / 1000 + 5;
/** No tagger pads this much. A downloader sets aside the whole file's room, and fills it from the start. */
const UNFILLED_BYTES = 32 << 10;
const APE_HEADER_BYTES = 32;
/** A file of many short parts is walked in reads of this size. */
const WINDOW_BYTES = 512 << 10;

/** What the first frame of a part says. */
export type Opening = {
  packetSeconds: number;
  /** Of a first frame that holds no sound, else 0. */
  leadBytes: number;
  /** The encoder's count of the frames, if it left one. */
  packets?: number;
  partOf(scan: Scan): Part;
};

export type StreamFormat = { framing: Framing; open(frame: Uint8Array): Opening };

/**
 * Looks at every frame's header between `start` and `end`. Files that were joined end to end, such as a jingle
 * and a song, may differ in rate or channels: each is then a part of its own.
 */
export async function readStream(
  file: ByteSource,
  { framing, open }: StreamFormat,
  { start, end }: { start: number; end: number },
  readerVersion: number,
  job: Job,
): Promise<Track> {
  const source = windowed(file, WINDOW_BYTES);
  let first = await findFrame(source, framing, start, end, job);
  if (!first) throw refuse.damaged();
  const like = isFirstReader(readerVersion) ? first.stream : undefined;

  const resume: ScanOptions['resume'] = async (at) => {
    const junkStart = await afterTags(source, at, readerVersion, job);
    const next = await findFrame(source, framing, junkStart, end, job, like);
    return next && { ...next, lostBytes: next.at - junkStart };
  };

  const parts: Part[] = [];
  for (let seconds = 0; ;) {
    const head = await readExactly(source, first.at, Math.min(framing.maxFrameBytes, end - first.at));
    const { packetSeconds, leadBytes, packets = 0, partOf } = open(head.subarray(0, framing.sizeAt(head, 0)));
    const maxPackets = (MAX_SECONDS - seconds) / packetSeconds;
    const from: Found = { ...first, at: first.at + leadBytes };
    const scan = await scanFrames(source, from, end, { framing, maxPackets, resume }, job);
    const count = scan.extents.sizes.length;
    if (count > maxPackets) {
      const estimate = packets > count ? packets : (count * (end - from.at)) / (scan.end - from.at);
      throw refuse.tooLong(seconds + estimate * packetSeconds);
    }
    // Editors cut between frames and often leave the old count, so only a broken last frame shows a cut-off.
    if (scan.endsMidFrame && parts.length === 0) checkWhole(count * packetSeconds, packets * packetSeconds);
    if (count > 0) parts.push(partOf(scan));
    seconds += count * packetSeconds;
    first = scan.next;
    if (first) continue;

    if (parts.length === 0) throw refuse.empty();
    const isVouchedFor = count <= packets && (packets - count) * packetSeconds <= 1;
    return {
      parts,
      isCutOff: !isVouchedFor && (scan.endsMidFrame || (await isUnfilled(source, scan.end, end))),
    };
  }
}

/** Where the tags at `at` end. A file that was joined to another brings its own along. */
async function afterTags(source: ByteSource, at: number, readerVersion: number, job: Job): Promise<number> {
  for (; ; await job.checkpoint()) {
    const header = await source.read(at, APE_HEADER_BYTES);
    if (isFirstReader(readerVersion)) return at + id3Bytes(header);
    const isApe = header.length === APE_HEADER_BYTES && nameAt(header, 0, 8) === 'APETAGEX';
    const size = isApe
      ? APE_HEADER_BYTES + new Fields(header, true).skip(12).u32()
      : nameAt(header, 0, 3) === 'TAG'
        ? ID3V1_BYTES
        : id3Bytes(header);
    if (size === 0) return at;
    at += size;
  }
}

async function isUnfilled(source: ByteSource, at: number, end: number): Promise<boolean> {
  return end - at >= UNFILLED_BYTES && !(await source.read(at, UNFILLED_BYTES)).some(Boolean);
}
