import type { Mix } from '@/lib/dsp/limiter';
import { clamp } from '@/lib/numbers';

/** 12 dB. More would only raise what is left of a song that was nearly all voice. */
const MOST_GAIN = 4;
/** A few samples of each block will do. A prime, so that no common tone is always met at zero. */
const STRIDE = 61;
/**
 * The ear's weighting, as in ITU-R BS.1770, is 4 dB higher above 2 kHz than in the bass. Taking off this
 * share of the sample from half a period of `EMPHASIS_HZ` before comes near to it.
 */
const EMPHASIS = 0.23;
const EMPHASIS_HZ = 4400;

/** Compares the loudness of the original with that of what is left of it. */
export class LoudnessMeter {
  private readonly lag: number;
  private originalEnergy = 0;
  private remainingEnergy = 0;

  constructor(
    private readonly frames: number,
    sampleRate: number,
  ) {
    this.lag = Math.ceil(sampleRate / EMPHASIS_HZ / 2);
  }

  add({ original: { left, right }, removed }: Mix): void {
    const [frames, lag, stride, emphasis] = [+this.frames, +this.lag, +STRIDE, +EMPHASIS];
    const channels = removed.length / frames;
    const removedLag = channels * lag;
    let [original, remaining] = [0, 0];
    for (let i = lag; i < frames; i += stride) {
      const l = left[i] - emphasis * left[i - lag];
      const r = right[i] - emphasis * right[i - lag];
      const atLeft = channels * i;
      const atRight = atLeft + channels - 1;
      const restLeft = l - removed[atLeft] + emphasis * removed[atLeft - removedLag];
      const restRight = r - removed[atRight] + emphasis * removed[atRight - removedLag];
      original += l * l + r * r;
      remaining += restLeft * restLeft + restRight * restRight;
    }
    this.originalEnergy += original;
    this.remainingEnergy += remaining;
  }

  /** From 1 to 4, and 1 for silence. */
  gain(): number {
    return this.originalEnergy > 0
      ? clamp(Math.sqrt(this.originalEnergy / this.remainingEnergy), 1, MOST_GAIN)
      : 1;
  }
}
