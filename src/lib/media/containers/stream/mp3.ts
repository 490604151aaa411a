import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { findFrame, type Framing, type Scan, withLostPackets } from './frames';
import { type Opening, readStream } from './stream';
import { mp3Coding, mp3Header, type Mp3Header } from '../../codecs/mp3';
import { isFirstReader } from '../../reader-version';
import { Fields, nameAt } from '../../reading';
import { type Container, type Part, type ReadTrack, trimmed } from '../../track';
import { readTrailingId3 } from '../id3/id3';

/** Every MP3 decoder's own delay, which the encoder's count leaves out. */
const DECODER_DELAY_FRAMES = 529;

/** What an encoder says of the stream in a first frame that holds no sound. */
type Summary = { packets?: number; delayFrames?: number; paddingFrames?: number };

/** The size of a frame by the low 5 bits of its second byte and its third, and -1 until it is first met. */
const SIZES = new Int16Array(1 << 13).fill(-1);

/** The version and layer, then the rate. */
const rateAt = (bytes: Uint8Array, at: number): number =>
  ((bytes[at + 1] & 0x1e) << 8) | ((bytes[at + 2] & 0x0c) << 1);

const FRAMING: Framing = {
  headerBytes: 4,
  maxFrameBytes: 1729,
  sizeAt(bytes, at) {
    const second = bytes[at + 1];
    if (bytes[at] !== 0xff || second < 0xe0) return 0;
    const key = ((second & 31) << 8) | bytes[at + 2];
    if (SIZES[key] < 0) SIZES[key] = mp3Header(bytes, at)?.bytes ?? 0;
    return SIZES[key];
  },
  streamAt: (bytes, at) => rateAt(bytes, at) | (bytes[at + 3] >= 0xc0 ? 1 : 2),
  isFrameSize(size, stream) {
    const header = Uint8Array.of(0xff, 0xe0 | (stream >> 8), 0, 0);
    for (let third = (stream >> 1) & 0x0c; third < 256; third += third & 2 ? 14 : 2) {
      header[2] = third;
      if (FRAMING.sizeAt(header, 0) === size) return true;
    }
    return false;
  },
};

export async function readMp3(source: ByteSource, job: Job): Promise<Container> {
  return {
    ext: 'mp3',
    kind: 'audio',
    hasIndex: false,
    readTags: () => readTrailingId3(source, job),
    tracks: [mp3Track(source, 0, source.size, job)],
  };
}

/** How long the frames of the MP3 at `start` are, if it is one. */
export async function mp3PacketMs(source: ByteSource, start: number, job: Job): Promise<number | undefined> {
  const found = await findFrame(source, FRAMING, start, source.size, job);
  const header = found && mp3Header(await source.read(found.at, 4), 0);
  return header && (1000 * header.frames) / header.sampleRate;
}

export function mp3Track(source: ByteSource, start: number, end: number, job: Job): ReadTrack {
  return (readerVersion) => {
    const framing = isFirstReader(readerVersion) ? { ...FRAMING, streamAt: rateAt } : FRAMING;
    return readStream(source, { framing, open }, { start, end }, readerVersion, job);
  };
}

function open(frame: Uint8Array): Opening {
  const header = mp3Header(frame, 0)!;
  const { packetFrames, sampleRate } = mp3Coding(header, frame.length);
  const summary = readSummary(frame, header);
  return {
    packetSeconds: packetFrames / sampleRate,
    leadBytes: summary ? frame.length : 0,
    packets: summary?.packets,
    partOf: (scan) => partOf(header, scan, summary),
  };
}

function partOf(header: Mp3Header, scan: Scan, summary: Summary | undefined): Part {
  const extents = withLostPackets(scan, summary?.packets);
  const coding = mp3Coding(header, scan.smallestBytes);
  if (summary?.delayFrames === undefined) return { coding, extents, edits: trimmed() };
  const packets = extents.sizes.length;
  const padding = packets === summary.packets ? (summary.paddingFrames ?? 0) : 0;
  const frames = packets * header.frames - summary.delayFrames - padding;
  const from = summary.delayFrames + DECODER_DELAY_FRAMES;
  return { coding, extents, edits: trimmed(from / header.sampleRate, frames / header.sampleRate) };
}

function readSummary(frame: Uint8Array, { sideStart, sideEnd }: Mp3Header): Summary | undefined {
  if (nameAt(frame, 36) === 'VBRI') return {};
  // LAME leaves no room for a checksum before its tag, and others do.
  const at = [sideEnd, sideEnd - sideStart + 4].find((place) => /^(Xing|Info)$/.test(nameAt(frame, place)));
  if (at === undefined) return undefined;
  const fields = new Fields(frame).skip(at + 4);
  if (fields.left < 8) return {};
  const flags = fields.u32();
  const packets = (flags & 1 && fields.u32()) || undefined;
  const encoder = fields.at + (flags & 2 ? 4 : 0) + (flags & 4 ? 100 : 0) + (flags & 8 ? 4 : 0);
  if (encoder + 24 > frame.length || !/^(LAME|Lav[cf]|L3\.9|GOGO)/.test(nameAt(frame, encoder)))
    return { packets };
  const [high, middle, low] = frame.subarray(encoder + 21);
  return { packets, delayFrames: (high << 4) | (middle >> 4), paddingFrames: ((middle & 15) << 8) | low };
}
