import { LEVEL_BANDS, type VoiceLevels } from '@/lib/dsp/voice-levels';
import type { Job } from '@/lib/job';

import { decodeCurve, encodeCurve, type VoiceCurve } from './curve';
import { cappedSums, quantile, stepAt } from './series';

/** About 80 dB under full scale. A track that never gets above it is silence, and is not made louder. */
const SILENCE = 1e-4;
/** A band's rise counts from this share of its usual high level, so that the start of a faint sound counts little. */
const RISE_FLOOR = 0.15;
const RISE_FRAMES = 2;
const SWELL_MS = 100;
const SWELL_WEIGHT = 0.5;
const FRAMES_A_TURN = 2048;

/** Divides `values` by the one that `share` of them lie under. */
function normalize(values: Float32Array, share: number, least: number): Float32Array {
  const scale = 1 / Math.max(least, quantile(values, share));
  for (let i = 0; i < values.length; i++) values[i] *= scale;
  return values;
}

async function loudness(bands: Float32Array, count: number, job: Job): Promise<Float32Array> {
  const values = new Float32Array(count);
  for (let i = 0, at = 0; i < count; i++) {
    let power = 0;
    for (const end = at + LEVEL_BANDS; at < end; at++) power += bands[at] * bands[at];
    values[i] = Math.sqrt(power);
    if (i % FRAMES_A_TURN === 0) await job.checkpoint();
  }
  return normalize(values, 0.9, SILENCE);
}

/** The rise of log amplitude, summed over the bands. */
async function rises(bands: Float32Array, count: number, job: Job): Promise<Float32Array> {
  const sums = new Float32Array(count);
  const levels = new Float32Array(count);
  for (let band = 0; band < LEVEL_BANDS; band++) {
    await job.checkpoint();
    for (let i = 0; i < count; i++) levels[i] = bands[i * LEVEL_BANDS + band];
    const floor = RISE_FLOOR * quantile(levels, 0.9) + SILENCE;
    for (let i = RISE_FRAMES; i < count; i++) {
      const ratio = (levels[i] + floor) / (levels[i - RISE_FRAMES] + floor);
      if (ratio > 1) sums[i - (RISE_FRAMES >> 1)] += Math.log(ratio);
    }
  }
  return normalize(sums, 0.95, 0.1);
}

/** The curve of what the voice model heard, with the values that it will have when it is stored and read again. */
export async function makeCurve({ hopMs, count, voice, mid }: VoiceLevels, job: Job): Promise<VoiceCurve> {
  const presence = await loudness(voice, count, job);
  const onset = await rises(voice, count, job);
  const attack = await rises(mid, count, job);
  const [sums, span] = [cappedSums(presence), Math.round(SWELL_MS / hopMs)];
  for (let i = 0; i < count; i++) onset[i] += SWELL_WEIGHT * Math.max(0, stepAt(sums, i, span));
  await job.checkpoint();
  return decodeCurve(encodeCurve({ frameMs: hopMs, presence, onset, attack }))!;
}
