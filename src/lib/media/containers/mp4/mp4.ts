import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { withUndeclaredSbr } from '../../codecs/he-aac';
import { withPacketLengths } from '../../codecs/packet-lengths';
import { isFirstReader } from '../../reader-version';
import { checkWhole, refuse } from '../../refusals';
import { type Container, decodedSeconds, type Track } from '../../track';
import { keepPresent } from '../packet-list';
import { afterDates, all, type Box, BoxReader, find } from './boxes';
import { promisedTicks, readFragments } from './fragments';
import { readSampleEntry } from './sample-entry';
import { evenTicks, readSampleTable } from './sample-table';
import { readGapless, readTags } from './tags';
import { readEdits, withGaps } from './timing';

const PROTECTED_ENTRIES = ['enca', 'encv', 'drms', 'drmi', 'aavd'];
const STILL_ENTRIES = ['jpeg', 'png ', 'mp4v'];

type Trak = {
  id: number;
  handler: string;
  isEnabled: boolean;
  timescale: number;
  boxes: Box[];
  table: Box[];
  entry: Box | undefined;
};

/** MP4, M4V, M4A and QuickTime. Of the picture's index it reads nothing but the codec's name. */
export async function readMp4(source: ByteSource, job: Job): Promise<Container> {
  const reader = new BoxReader(source, job);
  const { brand, moovBox } = await findMovie(reader);
  const moov = await reader.children(moovBox);
  const movieTimescale = afterDates(await reader.fields(find(moov, 'mvhd'), 32));
  const traks: Trak[] = [];
  for (const box of all(moov, 'trak')) traks.push(...(await readTrak(reader, box)));
  if (traks.length === 0) throw refuse.damaged();
  if (traks.some(({ entry }) => entry && PROTECTED_ENTRIES.includes(entry.type))) throw refuse.drm();

  const isFragmented = find(moov, 'mvex') !== undefined;

  async function readTrack(
    { id, timescale, boxes, table, entry }: Trak,
    readerVersion: number,
  ): Promise<Track> {
    if (!entry || timescale === 0) throw refuse.damaged();
    const { frameBytes, codingOf } = await readSampleEntry(reader, entry, timescale);
    const samples = await readSampleTable(reader, table, frameBytes, timescale);
    const { extents, timings } = samples;
    const { startSeconds, isCutOff } = isFragmented
      ? await readFragments(reader, moovBox, traks, id, samples)
      : { startSeconds: 0, isCutOff: false };
    if (isCutOff && extents.sizes.length === 0) throw refuse.cutOff();

    let coding = await codingOf(extents);
    // A recorder that is stopped short leaves up to a whole fragment unwritten.
    keepPresent(source, coding, extents, isFragmented ? Infinity : undefined);
    if (coding.codec !== 'PCM') {
      const ticks = evenTicks(samples);
      coding = await withPacketLengths(
        source,
        coding,
        extents,
        ticks && (ticks * coding.sampleRate) / timescale,
        job,
      );
      if (!isFirstReader(readerVersion)) coding = await withUndeclaredSbr(source, coding, extents);
    }
    if (isCutOff)
      checkWhole(decodedSeconds({ coding, extents }), (await promisedTicks(reader, moov)) / movieTimescale);

    const gapless = coding.codec === 'AAC' ? await readGapless(reader, moov) : undefined;
    const timing = { movieTimescale, timescale, isFragmented, startSeconds, gapless, readerVersion };
    const edits = await readEdits(reader, find(await reader.inside(boxes, 'edts'), 'elst'), coding, timing);
    return { parts: [{ coding, extents, edits: withGaps(edits, timings, timescale, coding) }], isCutOff };
  }

  const sounds = traks.filter(({ handler }) => handler === 'soun');
  const ordered = [true, false].flatMap((wanted) => sounds.filter(({ isEnabled }) => isEnabled === wanted));
  const kind = (await hasMovingPicture(reader, traks)) ? 'video' : 'audio';
  const ext = brand === 'qt  ' ? 'mov' : kind === 'audio' ? 'm4a' : brand.startsWith('M4V') ? 'm4v' : 'mp4';
  return {
    ext,
    kind,
    hasIndex: !isFragmented,
    readTags: () => readTags(reader, moov, kind === 'video'),
    tracks: ordered.map((trak) => (readerVersion) => readTrack(trak, readerVersion)),
  };
}

async function findMovie(reader: BoxReader): Promise<{ brand: string; moovBox: Box }> {
  const { size } = reader.source;
  // Only QuickTime files do without a brand.
  let brand = 'qt  ';
  let at = 0;
  for (let box; (box = await reader.boxAt(at, size)); at = box.end) {
    if (box.end > size) throw refuse.cutOff();
    if (box.type === 'ftyp') brand = (await reader.fields(box, 4)).name();
    if (box.type === 'moov') return { brand, moovBox: box };
  }
  // A recording that was never finished has its samples but no index.
  throw at + 8 > size ? refuse.cutOff() : refuse.damaged();
}

/** The track, or nothing if it lacks what every track has. */
async function readTrak(reader: BoxReader, trak: Box): Promise<Trak[]> {
  const boxes = await reader.children(trak);
  const media = await reader.inside(boxes, 'mdia');
  const [tkhd, mdhd, hdlr] = [find(boxes, 'tkhd'), find(media, 'mdhd'), find(media, 'hdlr')];
  if (!tkhd || !mdhd || !hdlr) return [];
  const header = await reader.fields(tkhd, 32);
  const timescale = afterDates(await reader.fields(mdhd, 32));
  const handler = (await reader.fields(hdlr, 12)).skip(8).name();
  const table = await reader.inside(media, 'minf', 'stbl');
  const [entry] = await reader.children(find(table, 'stsd'), 8);
  return [
    { id: afterDates(header), handler, isEnabled: (header.bytes[3] & 1) > 0, timescale, boxes, table, entry },
  ];
}

/** Covers and chapter pictures are stored as picture tracks too. */
async function hasMovingPicture(reader: BoxReader, traks: Trak[]): Promise<boolean> {
  const chapterIds: number[] = [];
  for (const { boxes } of traks) {
    for (const chap of all(await reader.inside(boxes, 'tref'), 'chap')) {
      for (const ids = await reader.fields(chap, 64); ids.left >= 4;) chapterIds.push(ids.u32());
    }
  }
  for (const { id, handler, entry, table } of traks) {
    if (handler !== 'vide' || !entry || chapterIds.includes(id)) continue;
    const sizes = find(table, 'stsz');
    const isStill = STILL_ENTRIES.includes(entry.type) && sizes;
    if (!isStill || (await reader.fields(sizes, 12)).skip(8).u32() !== 1) return true;
  }
  return false;
}
