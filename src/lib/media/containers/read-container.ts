import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';
import type { Refusal } from '@/lib/refusal';

import { nameAt, windowed } from '../reading';
import { refuse } from '../refusals';
import type { Tags } from '../tags';
import type { Container, ReadTrack } from '../track';
import { readAiff } from './aiff';
import { readCaf } from './caf';
import { leadingId3, readId3 } from './id3/id3';
import { readMp4 } from './mp4/mp4';
import { isAdts, readAdts } from './stream/adts';
import { mp3PacketMs, readMp3 } from './stream/mp3';
import { readWav } from './wav';

/** A walk through a file's headers takes a few such reads, and a fragmented video one for each fragment. */
const HEADER_WINDOW_BYTES = 8 << 10;

type Reader = (source: ByteSource, job: Job) => Promise<Container>;

const READERS: [RegExp, Reader][] = [
  [/^(RIFF|RIFX|RF64|BW64)[^]{4}WAVE/, readWav],
  [/^FORM[^]{4}AIF[FC]/, readAiff],
  [/^caff/, readCaf],
  [/^[^]{4}(ftyp|styp|moov|mdat|wide|free|skip|pnot)/, readMp4],
];

/** What downloads and renamed files often turn out to be. */
const OTHERS: [RegExp, string][] = [
  [/^fLaC/, 'FLAC'],
  [/^OggS/, 'Ogg'],
  [/^\x1a\x45\xdf\xa3/, 'WebM or Matroska'],
  [/^RIFF[^]{4}AVI /, 'AVI'],
  [/^\x30\x26\xb2\x75/, 'Windows Media'],
  [/^FLV\x01/, 'Flash video'],
  [/^#!AMR/, 'AMR'],
  [/^MThd/, 'MIDI'],
  [/^\0\0\x01\xba|^G[^]{187}G[^]{187}G/, 'an MPEG video stream'],
  [/^\xff\xd8\xff[\xdb-\xef]|^\x89PNG|^GIF8/, 'a picture'],
  [/^\s*<(!doctype html|html)/i, 'a web page'],
];

/**
 * Knows the container by its content, and reads its headers. For a file whose name promises nothing,
 * `refuseUnknown` makes the refusal of any other content, with its name if it has one.
 */
export async function readContainer(
  file: ByteSource,
  job: Job,
  refuseUnknown?: (format?: string) => Refusal,
): Promise<Container> {
  const source = windowed(file, HEADER_WINDOW_BYTES);
  // Taggers put ID3 in front of anything.
  const { starts, end: start } = await leadingId3(source, job);
  if (start >= source.size) throw refuse.cutOff();
  const head = nameAt(await source.read(start, 400), 0, 400);
  let read = READERS.find(([mark]) => mark.test(head))?.[1];
  let packetMs: number | undefined;
  if (!read) {
    const other = OTHERS.find(([mark]) => mark.test(head))?.[1];
    if (other) throw (refuseUnknown ?? refuse.content)(other);
    // These two have no mark of their own, and may start with junk.
    const isAac = await isAdts(source, start, job);
    packetMs = isAac ? undefined : await mp3PacketMs(source, start, job);
    if (!isAac && !packetMs) throw (refuseUnknown ?? refuse.damaged)();
    read = isAac ? readAdts : readMp3;
  }
  if (start === 0) return read(source, job);

  const container = await read(
    { size: source.size - start, read: (offset, length) => source.read(start + offset, length) },
    job,
  );
  async function readTags(): Promise<Tags[]> {
    const leading: Tags[][] = [];
    for (const at of starts) leading.push(await readId3(source, at, job, packetMs));
    return [...leading.flat(), ...(await container.readTags())];
  }
  return { ...container, readTags, tracks: container.tracks.map((readTrack) => shifted(readTrack, start)) };
}

/** A track of a container whose offsets count from `start`. */
function shifted(readTrack: ReadTrack, start: number): ReadTrack {
  return async (readerVersion) => {
    const track = await readTrack(readerVersion);
    for (const { extents } of track.parts) {
      for (let i = 0, { offsets } = extents; i < offsets.length; i++) offsets[i] += start;
    }
    return track;
  };
}
