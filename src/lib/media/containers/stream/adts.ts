/** Raw AAC, as radio streams and downloaders save it: each packet behind a header of its own. */
import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { findFrame, type Framing, withLostPackets } from './frames';
import { type Opening, readStream } from './stream';
import { aacCoding } from '../../codecs/aac';
import { refuse } from '../../refusals';
import { type Container, type ReadTrack, trimmed } from '../../track';
import { readTrailingId3 } from '../id3/id3';

const HEADER_BYTES = 7;
const CHECKSUM_BYTES = 2;
/** A stream that was cut from a longer one starts inside a frame. */
const SEARCH_BYTES = 32 << 10;

const FRAMING: Framing = {
  headerBytes: HEADER_BYTES,
  maxFrameBytes: 1 << 13,
  sizeAt(bytes, at) {
    if (bytes[at] !== 0xff || (bytes[at + 1] & 0xf6) !== 0xf0) return 0;
    const size = ((bytes[at + 3] & 3) << 11) | (bytes[at + 4] << 3) | (bytes[at + 5] >> 5);
    return size > HEADER_BYTES + CHECKSUM_BYTES && ((bytes[at + 2] >> 2) & 15) < 13 ? size : 0;
  },
  // Whether it has a checksum, then the profile and rate, then the channels.
  streamAt: (bytes, at) => ((bytes[at + 1] & 1) << 10) | ((bytes[at + 2] & 0xfd) << 2) | (bytes[at + 3] >> 6),
  isFrameSize: () => false,
};

export async function isAdts(source: ByteSource, start: number, job: Job): Promise<boolean> {
  const end = Math.min(source.size, start + SEARCH_BYTES);
  return (await findFrame(source, FRAMING, start, end, job)) !== undefined;
}

export async function readAdts(source: ByteSource, job: Job): Promise<Container> {
  return {
    ext: 'm4a',
    name: 'ADTS',
    kind: 'audio',
    hasIndex: false,
    readTags: () => readTrailingId3(source, job),
    tracks: [adtsTrack(source, 0, source.size, job)],
  };
}

export function adtsTrack(source: ByteSource, start: number, end: number, job: Job): ReadTrack {
  return (readerVersion) =>
    readStream(source, { framing: FRAMING, open }, { start, end }, readerVersion, job);
}

function open(frame: Uint8Array): Opening {
  const [type, rateNumber] = [(frame[2] >> 6) + 1, (frame[2] >> 2) & 15];
  const layoutNumber = FRAMING.streamAt(frame, 0) & 7;
  if (layoutNumber === 0) throw refuse.codec('raw AAC with a speaker layout of its own');
  if (frame[6] & 3) throw refuse.codec('raw AAC with several packets in a frame');
  const config = Uint8Array.of((type << 3) | (rateNumber >> 1), (rateNumber << 7) | (layoutNumber << 3));
  const coding = aacCoding(config, 0, layoutNumber === 7 ? 8 : layoutNumber);
  const headerBytes = HEADER_BYTES + (frame[1] & 1 ? 0 : CHECKSUM_BYTES);
  return {
    packetSeconds: coding.packetFrames / coding.sampleRate,
    leadBytes: 0,
    partOf(scan) {
      const { offsets, sizes } = withLostPackets(scan);
      for (let i = 0; i < sizes.length; i++) {
        offsets[i] += headerBytes;
        if (sizes[i] > 0) sizes[i] -= headerBytes;
      }
      return { coding, extents: { offsets, sizes }, edits: trimmed() };
    },
  };
}
