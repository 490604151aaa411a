import type { Fields } from '../../reading';
import { refuse } from '../../refusals';
import { MAX_PACKETS } from '../packet-list';
import { all, type Box, type BoxReader, find } from './boxes';
import { addEqualSamples, addTiming, endTick, type Samples } from './sample-table';

/** What the samples of a track's fragments have unless they say otherwise. */
type Defaults = { ticks: number; size: number };

/** A file that ends this close to the end of a fragment was being closed, and had no more to come. */
const CLOSING_BYTES = 1024;

export type Fragments = {
  /** When the earliest track starts, which a recorded stream has far from 0. */
  startSeconds: number;
  /** Whether the file ends well inside a fragment. */
  isCutOff: boolean;
};

/** Adds the samples that a fragmented file keeps for track `trackId` in its `moof` boxes. */
export async function readFragments(
  reader: BoxReader,
  moov: Box,
  traks: { id: number; timescale: number }[],
  trackId: number,
  samples: Samples,
): Promise<Fragments> {
  const trackDefaults = new Map<number, Defaults>();
  for (const trex of all(await reader.inside(await reader.children(moov), 'mvex'), 'trex')) {
    const fields = await reader.fields(trex, 24);
    trackDefaults.set(fields.skip(4).u32(), { ticks: fields.skip(4).u32(), size: fields.u32() });
  }

  const { size } = reader.source;
  let startSeconds = samples.timings.length > 0 ? 0 : Infinity;
  let promisedEnd = 0;
  for (let at = moov.end, box; (box = await reader.boxAt(at, size)); at = box.end) {
    if (box.type === 'mdat') promisedEnd = Math.max(promisedEnd, box.end);
    if (box.type !== 'moof') continue;
    if (box.end > size) {
      promisedEnd = Infinity;
      break;
    }
    reader.job.report(at / size);
    // Where the samples listed so far end, which is where the next lie unless they say otherwise.
    let dataEnd = at;
    for (const traf of all(await reader.children(box), 'traf')) {
      const boxes = await reader.children(traf);
      const header = await reader.fields(find(boxes, 'tfhd'), 36);
      const flags = header.u32();
      const id = header.u32();
      const base = flags & 1 ? header.i64() : flags & 0x20000 ? at : dataEnd;
      if (flags & 2) header.skip(4);
      const defaults = { ticks: 0, size: 0, ...trackDefaults.get(id) };
      if (flags & 8) defaults.ticks = header.u32();
      if (flags & 16) defaults.size = header.u32();

      const own = id === trackId ? samples : undefined;
      const tfdt = find(boxes, 'tfdt');
      const time = tfdt && (await reader.fields(tfdt, 12));
      let tick = time ? (time.u32() >>> 24 ? time.i64() : time.u32()) : own ? endTick(own) : 0;
      const timescale = traks.find((trak) => trak.id === id)?.timescale;
      if (timescale) startSeconds = Math.min(startSeconds, tick / timescale);

      dataEnd = base;
      for (const trun of all(boxes, 'trun')) {
        dataEnd = readRun(await reader.fields(trun), base, dataEnd, defaults, tick, own);
        promisedEnd = Math.max(promisedEnd, dataEnd);
        if (own) tick = endTick(own);
      }
      if (own && timescale && own.extents.sizes.length > MAX_PACKETS) {
        throw refuse.tooLong(((tick / timescale - startSeconds) * size) / box.end);
      }
    }
  }
  return {
    startSeconds: Number.isFinite(startSeconds) ? startSeconds : 0,
    isCutOff: promisedEnd > size + CLOSING_BYTES,
  };
}

/** The length that a fragmented file says it has, in ticks of the movie's time scale, and 0 if it does not say. */
export async function promisedTicks(reader: BoxReader, moov: Box[]): Promise<number> {
  const mehd = find(await reader.inside(moov, 'mvex'), 'mehd');
  const fields = await reader.fields(mehd ?? find(moov, 'mvhd'), 32);
  const isWide = fields.u32() >>> 24 === 1;
  if (!mehd) fields.skip(isWide ? 20 : 12);
  // All ones stand for an unknown length.
  return Math.max(0, isWide ? fields.i64() : fields.i32());
}

/** Reads one run of samples, adds them to `own` if they are our track's, and gives the offset after them. */
function readRun(
  fields: Fields,
  base: number,
  dataEnd: number,
  defaults: Defaults,
  tick: number,
  own: Samples | undefined,
): number {
  const flags = fields.u32();
  const count = fields.u32();
  let offset = flags & 1 ? base + fields.i32() : dataEnd;
  if (flags & 4) fields.skip(4);
  const hasTicks = flags & 0x100;
  const hasSize = flags & 0x200;
  if (!hasTicks && !hasSize) {
    if (!own) return offset + count * defaults.size;
    addTiming(own, tick, count, defaults.ticks);
    return addEqualSamples(own, offset, count, defaults.size);
  }
  const entryBytes = 4 * [0x100, 0x200, 0x400, 0x800].filter((flag) => flags & flag).length;
  const entries = fields.table(count * entryBytes);
  if (own && !hasTicks) addTiming(own, tick, count, defaults.ticks);
  for (let at = 0, end = count * entryBytes; at < end; at += entryBytes) {
    const size = hasSize ? entries.getUint32(hasTicks ? at + 4 : at) : defaults.size;
    if (own && hasTicks) {
      const ticks = entries.getUint32(at);
      addTiming(own, tick, 1, ticks);
      tick += ticks;
    }
    own?.extents.offsets.push(offset);
    own?.extents.sizes.push(size);
    offset += size;
  }
  return offset;
}
