import type { Box, BoxReader } from './boxes';
import type { Timing } from './sample-table';
import type { Gapless } from './tags';
import { unrecordedDelay } from '../../codecs/aac';
import { MAX_DURATION_MS } from '../../limits';
import { isFirstReader } from '../../reader-version';
import type { Fields } from '../../reading';
import { refuse } from '../../refusals';
import { type Coding, type Edit, frameOfPacket, trimmed } from '../../track';

const MAX_EDITS = 1000;
/** Recorders' clocks jitter by less than this. A packet that is further from its turn has really moved. */
const DRIFT_SECONDS = 0.04;
/** The priming of Apple's AAC encoder, in core frames. */
const APPLE_PRIMING_FRAMES = 2112;

type TrackTiming = {
  movieTimescale: number;
  timescale: number;
  isFragmented: boolean;
  startSeconds: number;
  gapless: Gapless | undefined;
  readerVersion: number;
};

/** An entry of an edit list. Its `tick` is its place in the track, and below 0 for a wait. */
type Entry = { seconds: number; tick: number; speed: number };

function readEntries(fields: Fields, movieTimescale: number): Entry[] {
  const isWide = fields.u32() >>> 24 === 1;
  const count = fields.u32();
  if (count > MAX_EDITS) throw refuse.damaged();
  return Array.from({ length: count }, () => ({
    seconds: Math.max(0, isWide ? fields.i64() : fields.u32()) / movieTimescale,
    tick: isWide ? fields.i64() : fields.i32(),
    speed: fields.i32() / 0x10000,
  }));
}

/** Players differ in the pitch that they give slow or fast motion, so there is no one right sound for it. */
function atOwnSpeed(entries: Entry[]): Entry[] {
  // Some writers leave every speed at 0, or put its 1 in the fraction.
  if (entries.every(({ speed }) => Math.abs(speed) <= 1 / 0x10000)) return entries;
  return entries.map((entry) => {
    const { seconds, tick, speed } = entry;
    // A held picture has no sound.
    if (tick < 0 || speed === 0) return { ...entry, tick: -1 };
    if (Math.abs(speed - 1) * (seconds || MAX_DURATION_MS / 1000) > DRIFT_SECONDS) throw refuse.speed(speed);
    return entry;
  });
}

/** Which parts of the track's own time the file presents, and when. */
export async function readEdits(
  reader: BoxReader,
  elst: Box | undefined,
  coding: Coding,
  { movieTimescale, timescale, isFragmented, startSeconds, gapless, readerVersion }: TrackTiming,
): Promise<Edit[]> {
  const listed = elst && movieTimescale > 0 ? readEntries(await reader.fields(elst), movieTimescale) : [];
  const edits: Edit[] = [];
  let at = 0;
  (isFirstReader(readerVersion) ? listed : atOwnSpeed(listed)).forEach(({ seconds, tick }, index) => {
    // The list of a fragmented file is written before its length is known.
    const isOpen = index === listed.length - 1 && (isFragmented || seconds === 0);
    if (tick >= 0) edits.push({ at, from: tick / timescale, seconds: isOpen ? Infinity : seconds });
    at += seconds;
  });
  if (edits.length === 0) edits.push(...trimmed());
  const [first] = edits;
  if (edits.length === 1 && first.from < startSeconds) first.from += startSeconds;
  // Browsers' recorders write no edit list, which leaves the priming to the codec's own record of it.
  if (coding.codec === 'Opus' && edits.length === 1 && first.at === 0 && first.from <= startSeconds) {
    first.from += (coding.primingFrames ?? 0) / coding.sampleRate;
  }
  if (coding.codec !== 'AAC') return edits;

  if (gapless && edits.length === 1 && first.from === 0) {
    const from = gapless.primingTicks / timescale + unrecordedDelay(coding);
    return [{ at: first.at, from, seconds: Math.min(first.seconds, gapless.ticks / timescale) }];
  }
  if (Math.round(first.from * coding.sampleRate) === APPLE_PRIMING_FRAMES)
    first.from += unrecordedDelay(coding);
  return edits;
}

/**
 * Turns edits of the track's time into edits of its decoded sound. The two differ where a recorder dropped
 * packets or started late: the sound then plays end to end, while the time stamps leave gaps.
 */
export function withGaps(edits: Edit[], timings: Timing[], timescale: number, coding: Coding): Edit[] {
  const runs: Edit[] = [{ at: (timings[0]?.start ?? 0) / timescale, from: 0, seconds: Infinity }];
  if (coding.codec !== 'PCM') {
    const packetSeconds = coding.packetFrames / coding.sampleRate;
    let run = runs[0];
    let packets = 0;
    for (const { start, count, ticks } of timings) {
      // Within a timing only the first packet can have jumped, unless all are long enough to be gaps.
      const jumps = ticks / timescale - packetSeconds > DRIFT_SECONDS ? Math.min(count, MAX_EDITS) : 1;
      for (let i = 0; i < jumps && runs.length < MAX_EDITS; i++) {
        const at = (start + i * ticks) / timescale;
        const from = frameOfPacket(coding, packets + i) / coding.sampleRate;
        if (Math.abs(at - run.at - (from - run.from)) <= DRIFT_SECONDS) continue;
        run.seconds = from - run.from;
        run = { at, from, seconds: Infinity };
        runs.push(run);
      }
      packets += count;
    }
  }
  return edits.flatMap((edit) =>
    runs.flatMap((run) => {
      const start = Math.max(edit.from, run.at);
      const seconds = Math.min(edit.from + edit.seconds, run.at + run.seconds) - start;
      return seconds > 0
        ? [{ at: edit.at + start - edit.from, from: run.from + start - run.at, seconds }]
        : [];
    }),
  );
}
