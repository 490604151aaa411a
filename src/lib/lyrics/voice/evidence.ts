import type { VoiceCurve } from './curve';
import { cappedSums, stepAt } from './series';

const SHORT_STEP_MS = 200;
const LONG_STEP_MS = 900;
/** A loud entry is no surer than a clear one. */
const MOST_STEP = 0.4;
const ATTACK_WEIGHT = 0.1;
const ONSET_WEIGHT = 0.1;
const LONG_STEP_WEIGHT = 1;

/**
 * For each frame, how much it looks like the start of a line: a sharp rise, with more voice after it than before.
 * Rises alone would fit as well a beat or a bar away.
 */
export function startEvidence({ frameMs, presence, onset, attack }: VoiceCurve): Float32Array {
  const sums = cappedSums(presence);
  const [short, long] = [Math.round(SHORT_STEP_MS / frameMs), Math.round(LONG_STEP_MS / frameMs)];
  const capped = (step: number): number =>
    step > MOST_STEP ? MOST_STEP : step < -MOST_STEP ? -MOST_STEP : step;
  const evidence = new Float32Array(presence.length);
  for (let i = 0; i < evidence.length; i++) {
    const steps = capped(stepAt(sums, i, short)) + LONG_STEP_WEIGHT * capped(stepAt(sums, i, long));
    evidence[i] = steps + ATTACK_WEIGHT * attack[i] + ONSET_WEIGHT * onset[i];
  }
  return evidence;
}

/** For each shift of the frames `starts`, from `least` to `most`, the mean evidence under them. */
export function shiftScores(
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
