import type { PcmSource } from '@/lib/pcm';

import { refuse } from '../refusals';
import type { Coding } from '../track';

/** What a track decodes to, at its own rate. */
export type Sound = PcmSource & { codecName: string };

/** Short enough to convert or mix in a few milliseconds on a phone. */
export const BLOCK_FRAMES = 8192;

const MAX_CHANNELS = 32;
const RATES = { min: 4000, max: 384_000 };

export function checkCoding({ sampleRate, channels }: Coding): void {
  if (!(channels >= 1 && sampleRate >= 1 && sampleRate < 2 ** 24)) throw refuse.damaged();
  if (channels > MAX_CHANNELS) throw refuse.codec(`in ${channels} channels`);
  if (sampleRate < RATES.min || sampleRate > RATES.max) throw refuse.codec(`sampled at ${sampleRate} Hz`);
}

/** The index of the first number in `sorted` that is greater than `value`. */
export function firstAbove(sorted: number[], value: number): number {
  let low = 0;
  for (let high = sorted.length; low < high;) {
    const middle = (low + high) >> 1;
    if (sorted[middle] > value) high = middle;
    else low = middle + 1;
  }
  return low;
}
