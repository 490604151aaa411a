import { refuse } from '../../refusals';
import type { Extents } from '../../track';
import { MAX_PACKETS, PACKETS_PER_SLICE } from '../packet-list';
import { type Box, type BoxReader, find } from './boxes';

/** `count` samples that each last `ticks` of the track's time scale, from tick `start` on. */
export type Timing = { start: number; count: number; ticks: number };

export type Samples = {
  extents: Extents;
  timings: Timing[];
  /** The size of a PCM frame, and 0 for compressed sound. */
  frameBytes: number;
};

export function endTick({ timings }: Samples): number {
  const last = timings[timings.length - 1];
  return last ? last.start + last.count * last.ticks : 0;
}

/** The one length of all samples but the last, if they have one. */
export function evenTicks({ timings }: Samples): number | undefined {
  const body = timings[timings.length - 1]?.count === 1 ? timings.slice(0, -1) : timings;
  return body.every(({ ticks }) => ticks === body[0].ticks) ? body[0]?.ticks : undefined;
}

export function addTiming({ timings }: Samples, start: number, count: number, ticks: number): void {
  const last = timings[timings.length - 1];
  if (last?.ticks === ticks && last.start + last.count * ticks === start) last.count += count;
  else timings.push({ start, count, ticks });
}

/** Adds `count` samples of one size that lie end to end, and gives the offset after them. */
export function addEqualSamples(samples: Samples, offset: number, count: number, size: number): number {
  const { offsets, sizes } = samples.extents;
  if (samples.frameBytes) {
    // Old files give the size of a PCM frame as 1.
    const bytes = count * Math.max(size, samples.frameBytes);
    offsets.push(offset);
    sizes.push(bytes);
    return offset + bytes;
  }
  if (sizes.length + count > MAX_PACKETS) throw refuse.damaged();
  for (let i = 0; i < count; i++, offset += size) {
    offsets.push(offset);
    sizes.push(size);
  }
  return offset;
}

/** Lists where a track's samples lie in the file, and when they play. */
export async function readSampleTable(
  reader: BoxReader,
  table: Box[],
  frameBytes: number,
  timescale: number,
): Promise<Samples> {
  const samples: Samples = { extents: { offsets: [], sizes: [] }, timings: [], frameBytes };
  const { offsets, sizes } = samples.extents;
  const entries = async (box: Box | undefined, entryBytes: number): Promise<DataView> => {
    const fields = await reader.fields(box);
    return fields.table(fields.skip(4).u32() * entryBytes);
  };

  const times = await entries(find(table, 'stts'), 8);
  for (let at = 0, n = times.byteLength; at < n; at += 8) {
    if (at % PACKETS_PER_SLICE === 0) await reader.job.checkpoint();
    addTiming(samples, endTick(samples), times.getUint32(at), Math.max(0, times.getInt32(at + 4)));
  }

  const stsz = await reader.fields(find(table, 'stsz'));
  const equalSize = stsz.skip(4).u32();
  const count = stsz.u32();
  if (count * equalSize > reader.source.size) throw refuse.cutOff();
  const ownSizes = equalSize ? undefined : stsz.table(4 * count);
  if (count > MAX_PACKETS && !(frameBytes && equalSize)) throw refuse.tooLong(endTick(samples) / timescale);

  const groups = await entries(find(table, 'stsc'), 12);
  const offsetBytes = find(table, 'co64') ? 8 : 4;
  const chunks = await entries(find(table, 'co64') ?? find(table, 'stco'), offsetBytes);
  const chunkCount = chunks.byteLength / offsetBytes;
  const groupsEnd = groups.byteLength;
  let perChunk = 0;
  let group = 0;
  let groupStart = groupsEnd > 0 ? 0 : Infinity;
  for (let chunk = 0, sample = 0, breathAt = 0; chunk < chunkCount && sample < count; chunk++) {
    while (chunk >= groupStart) {
      perChunk = groups.getUint32(group + 4);
      group += 12;
      groupStart = group < groupsEnd ? groups.getUint32(group) - 1 : Infinity;
    }
    let offset = chunks.getUint32(chunk * offsetBytes);
    if (offsetBytes === 8) offset = offset * 2 ** 32 + chunks.getUint32(chunk * 8 + 4);
    const end = sample + perChunk < count ? sample + perChunk : count;
    if (!ownSizes) {
      addEqualSamples(samples, offset, end - sample, equalSize);
      sample = end;
    }
    for (; ownSizes && sample < end; sample++) {
      const size = ownSizes.getUint32(4 * sample);
      offsets.push(offset);
      sizes.push(size);
      offset += size;
    }
    if (sizes.length >= breathAt) {
      await reader.job.checkpoint();
      breathAt = sizes.length + PACKETS_PER_SLICE;
    }
  }
  if (count > 0 && sizes.length === 0) throw refuse.damaged();
  return samples;
}
