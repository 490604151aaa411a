import { isTimed, type Line } from '../line';
import { settle } from '../timing';
import { withStart } from '../word-times';
import type { VoiceCurve } from './curve';
import { startEvidence } from './evidence';
import { bell, indexOfMost, sumOf, weightedMedian } from './series';

/** How late taps may be on the whole. Wireless earphones add their delay to the singer's. */
const LATENESS_MS = { least: -250, most: 700 };
/** How far taps scatter about their common lateness, and how far one is moved from there at most. */
const SCATTER_MS = 120;
const REACH_MS = 350;
/** The natural logarithm of how much likelier a start is for each unit of evidence. */
const TRUST = 4;
/** On the same scale, how much likelier than chance each tap must be on the whole. Else no voice is near them. */
const LEAST_GAIN = 0.3;
const MOST_SAMPLED = 100;
const LEAST_GAP_MS = 100;

/** For the frames within reach of a tap's corrected place, the odds that its line starts there. Chance sums to 1. */
function oddsNear(curve: VoiceCurve): (centre: number) => Float64Array {
  const likely = startEvidence(curve).map((evidence) => Math.exp(TRUST * evidence));
  const chance = sumOf(likely) / likely.length;
  const reach = Math.floor(REACH_MS / curve.frameMs);
  const weights = bell(SCATTER_MS / curve.frameMs, reach);
  return (centre) => weights.map((weight, at) => (weight * (likely[centre + at - reach] ?? 1)) / chance);
}

/** The move, in frames, that best takes back the taps' common lateness. `null` if no voice is near them. */
function commonMove(near: (centre: number) => Float64Array, taps: number[], frameMs: number): number | null {
  const [least, most] = [LATENESS_MS.most, LATENESS_MS.least].map((ms) => -Math.round(ms / frameMs));
  const sample = taps.filter((_, at) => at % Math.ceil(taps.length / MOST_SAMPLED) === 0);
  const gains = Array.from({ length: most - least + 1 }, (_, at) =>
    sumOf(sample.map((tap) => Math.log(sumOf(near(tap + least + at))))),
  );
  const best = indexOfMost(gains);
  return gains[best] > LEAST_GAIN * sample.length ? least + best : null;
}

/**
 * Moves the tapped lines' starts onto the voice, and their tapped ends by the taps' common lateness. The order
 * of the lines never changes, and a line that does not move is the same object.
 */
export function tightenLines<T extends Line>(
  lines: readonly T[],
  offsetMs: number,
  curve: VoiceCurve,
  isTapped: (line: T) => boolean,
): T[] {
  const { frameMs } = curve;
  const frameOf = (ms: number): number => Math.round((ms + offsetMs) / frameMs);
  const timed = lines.filter(isTimed);
  const taps = timed.filter(isTapped).map(({ startMs }) => frameOf(startMs));
  const near = oddsNear(curve);
  const move = commonMove(near, taps, frameMs);
  if (move === null) return [...lines];

  let earliestMs = -offsetMs;
  let index = 0;
  const moved = lines.map((line) => {
    if (!isTimed(line)) return line;
    const next = timed[++index];
    let { startMs, endMs } = line;
    if (isTapped(line)) {
      const centre = frameOf(startMs) + move;
      const odds = near(centre);
      const frame = centre + weightedMedian(odds) - (odds.length >> 1);
      const wantedMs = Math.max(earliestMs, Math.round(frame * frameMs - offsetMs));
      if (wantedMs < (next?.startMs ?? Infinity)) startMs = wantedMs;
      if (endMs !== null) endMs = Math.max(startMs + LEAST_GAP_MS, endMs + Math.round(move * frameMs));
    }
    earliestMs = startMs + LEAST_GAP_MS;
    return startMs === line.startMs && endMs === line.endMs ? line : { ...withStart(line, startMs), endMs };
  });
  return settle(moved);
}
