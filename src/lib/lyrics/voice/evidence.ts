import type { VoiceCurve } from './curve';
import { cappedSums, stepAt } from './series';

const SHORT_STEP_MS = 200;
const LONG_STEP_MS = 900;
/** A loud entry is no surer than a clear one. */
const MOST_STEP = 0.4;
const ATTACK_WEIGHT = 0.1;
const ONSET_WEIGHT = 0.1;
const LONG_STEP_WEIGHT = 1;
/** A word begins with its consonant, a little before the voice is heard to rise. */
const LEAD_MS = 40;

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
  const lead = Math.round(LEAD_MS / frameMs);
  for (let i = lead; i < evidence.length; i++) {
    const steps = capped(stepAt(sums, i, short)) + LONG_STEP_WEIGHT * capped(stepAt(sums, i, long));
    evidence[i - lead] = steps + ATTACK_WEIGHT * attack[i] + ONSET_WEIGHT * onset[i];
  }
  return evidence;
}
