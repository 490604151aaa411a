import { dbToGain } from '@/lib/numbers';

const GUIDE_PEAK_DB = -1;
const MOST_BOOST_DB = 12;

/** The largest magnitude among `samples`, or `peak` if that is larger. */
export function raisePeak(peak: number, samples: Float32Array): number {
  const length = +samples.length;
  let square = peak * +peak;
  for (let i = 0; i < length; i++) {
    const sample = +samples[i];
    if (sample * sample > square) square = sample * sample;
  }
  return Math.sqrt(square);
}

/** What a guide with this peak is stored at. */
export function guideGainFor(peak: number): number {
  return Math.min(dbToGain(MOST_BOOST_DB), dbToGain(GUIDE_PEAK_DB) / peak);
}

/** Rounds to 16 bits at a gain that is known to fit, which spares the checks. */
export function quantiseGuide(samples: Float32Array, gain: number): Int16Array {
  const pcm = new Int16Array(samples.length);
  const scale = gain * 32768;
  for (let i = 0, length = +samples.length; i < length; i++) pcm[i] = samples[i] * scale + 65536.5;
  return pcm;
}
