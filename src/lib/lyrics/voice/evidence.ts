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
