import { resampled } from '@/lib/dsp/resample';
import type { Job } from '@/lib/job';
import type { PcmSource } from '@/lib/pcm';

import { stretched } from './stretch';

/** For 1 to 6 semitones: fractions within a twentieth of a cent, small enough for the resampler to be exact. */
const INTERVALS = [
  [196, 185],
  [55, 49],
  [44, 37],
  [223, 177],
  [291, 218],
  [239, 169],
];

/** The same sound `semitones` higher, and as long as it was. Any range can be read. */
export function shifted(pcm: PcmSource, semitones: number, job: Job): PcmSource {
  if (semitones === 0) return pcm;
  const { sampleRate, frameCount } = pcm;
  const [larger, smaller] = INTERVALS[Math.abs(semitones) - 1];
  const [taken, given] = semitones > 0 ? [larger, smaller] : [smaller, larger];
  const ratio = taken / given;
  const sped = (source: PcmSource): PcmSource => ({
    ...resampled({ ...source, sampleRate: taken }, given),
    sampleRate,
  });
  // Whichever step shortens the sound comes first, and leaves the other less to do.
  if (semitones > 0) return stretched(sped(pcm), ratio, frameCount, job);
  return { ...sped(stretched(pcm, ratio, Math.ceil(frameCount * ratio), job)), frameCount };
}
