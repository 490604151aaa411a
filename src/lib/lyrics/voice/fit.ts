import { clamp } from '@/lib/numbers';

import { hasWords, isTimed, MAX_OFFSET_MS, type Line } from '../line';
import type { VoiceCurve } from './curve';
import { startEvidence } from './evidence';
import { bell, indexOfMost, sumOf } from './series';

/** Fewer starts than this fit almost anywhere. */
const FEWEST_STARTS = 4;
/** People who time the same song differ by this much, so a smaller change would be no improvement. */
const CLOSE_ENOUGH_MS = 150;
/** A file's times scatter about the truth by this much. */
const SCATTER_MS = 70;
/** Scores this near the best are the sides of its own peak. */
const PEAK_MS = 500;
/** The best must beat every other peak by this many times the error that chance gives a score. */
const LEAST_LEAD = 1;
/** And it must stand this many times that error above the mean. */
const LEAST_HEIGHT = 4;

/** For each shift of the frames `starts`, from `least` to `most`, the mean evidence under them. */
function shiftScores(
  evidence: Float32Array,
  starts: readonly number[],
  least: number,
  most: number,
): Float64Array {
  const scores = new Float64Array(most - least + 1);
  for (const start of starts) {
    const first = start + least;
    const to = Math.min(scores.length, evidence.length - first);
    for (let i = Math.max(0, -first); i < to; i++) scores[i] += evidence[first + i];
  }
  return scores.map((sum) => sum / starts.length);
}

function blurred(scores: Float64Array, spread: number): Float64Array {
  const reach = Math.ceil(2 * spread);
  const weights = bell(spread, reach);
  return scores.map((score, centre) =>
    sumOf(weights.map((weight, at) => weight * (scores[centre + at - reach] ?? score))),
  );
}

function meanAndSpread(values: Float32Array): { mean: number; spread: number } {
  let [sum, squares] = [0, 0];
  for (let i = 0; i < values.length; i++) {
    sum += values[i];
    squares += values[i] * values[i];
  }
  const mean = sum / values.length;
  return { mean, spread: Math.sqrt(Math.max(0, squares / values.length - mean * mean)) };
}

/** The share of `starts`, which are in order, that fall on another when all are moved by `lag`. */
function overlapOf(starts: readonly number[], lag: number, spread: number): number {
  let [sum, next] = [0, 0];
  for (const start of starts) {
    while (starts[next] < start + lag) next++;
    const apart = Math.min(
      (starts[next] ?? Infinity) - start - lag,
      start + lag - (starts[next - 1] ?? -Infinity),
    );
    sum += Math.exp(-0.25 * (apart / spread) ** 2);
  }
  return sum / starts.length;
}

function startsOf(lines: readonly Line[]): number[] {
  return [
    ...new Set(
      lines
        .filter(hasWords)
        .filter(isTimed)
        .map(({ startMs }) => startMs),
    ),
  ];
}

/** Whether enough lines have a start for `fitOffset` to find anything. */
export function canFit(lines: readonly Line[]): boolean {
  return startsOf(lines).length >= FEWEST_STARTS;
}

/** The offset that puts the lines' starts on the voice: `offsetMs` itself if that does, and `null` in doubt. */
export function fitOffset(lines: readonly Line[], curve: VoiceCurve, offsetMs = 0): number | null {
  const { frameMs } = curve;
  if (!canFit(lines)) return null;
  const starts = startsOf(lines).map((ms) => Math.round(ms / frameMs));
  const evidence = startEvidence(curve);
  const reach = Math.ceil(MAX_OFFSET_MS / frameMs);
  const scores = blurred(shiftScores(evidence, starts, -reach, reach), SCATTER_MS / frameMs);
  const best = indexOfMost(scores);
  const { mean, spread } = meanAndSpread(evidence);
  const error = spread / Math.sqrt(starts.length);
  // Lines on a steady grid hit the same entries a few bars away, so chance parts those two scores by less.
  function isRival(score: number, at: number): boolean {
    const lead = (scores[best] - score) / error;
    if (lead > LEAST_LEAD || Math.abs(at - best) * frameMs <= PEAK_MS) return false;
    return lead <= LEAST_LEAD * Math.sqrt(1 - overlapOf(starts, at - best, SCATTER_MS / frameMs));
  }
  const isSure = scores[best] - mean > LEAST_HEIGHT * error && !scores.some(isRival);
  if (!isSure) return null;

  const bestMs = clamp(Math.round(((best - reach) * frameMs) / 10) * 10 || 0, -MAX_OFFSET_MS, MAX_OFFSET_MS);
  return Math.abs(bestMs - offsetMs) <= CLOSE_ENOUGH_MS ? offsetMs : bestMs;
}
