import { frameSizeAt, PairTransform } from '@/lib/dsp/pair-transform';
import { isSkewed, longestLag, NO_SKEW, type Skew } from '@/lib/dsp/skew';
import { emptySpectra, type PairSpectra } from '@/lib/dsp/spectrum';
import type { Stereo } from '@/lib/pcm';

const FROM_HZ = 200;
const TO_HZ = 6000;
/** A bin counts for less once it is 30 dB under the frame's mean. */
const FAINT = 1e-3;
/** So does one under a peak's skirt, which starts 20 dB down and falls by 2 dB a bin: a few tones prove nothing. */
const SKIRT = { top: 0.01, fall: 0.63 };
/** Sides that share nothing agree by about 0.01 at any lag, and identical ones by nearly 1. */
const LEAST_AGREEMENT = 0.1;
/** Chance agrees by less than this over the root of how many bins were seen, which matters in a very short song. */
const CHANCE = 4;
/** How much better a skew must fit than the sides as they are. */
const LEAST_ADVANTAGE = 1.2;
/** A bin whose sides agree this well holds a centred partial. */
const CENTRED = 0.9;
/** Where a skew would turn the centre out of phase, chance alone leaves up to this share of the power centred. */
const MOST_CENTRED_SHARE = 0.05;
/** Spectra this alike throughout are of one held note, whose sides may differ in phase by design. Noise gives 0.8. */
const STEADY = 0.95;

function floorsUnder(power: Float64Array, least: number): Float64Array {
  const floors = new Float64Array(power.length).fill(least);
  for (const step of [1, -1]) {
    for (let i = step > 0 ? 0 : power.length - 1, skirt = 0; i >= 0 && i < power.length; i += step) {
      skirt = Math.max(skirt * SKIRT.fall, power[i] * SKIRT.top);
      if (skirt > floors[i]) floors[i] = skirt;
    }
  }
  return floors;
}

/** Finds the polarity and lag at which the sides agree best: the peak of their whitened cross-correlation. */
export class SkewMeter {
  /** How many frames `add` needs. */
  readonly frames: number;
  private readonly transform: PairTransform;
  private readonly spectra: PairSpectra;
  private readonly firstBin: number;
  /** For each bin, the sum of L × conj(R) at about unit size. */
  private readonly sumRe: Float64Array;
  private readonly sumIm: Float64Array;
  /** For each bin, the sum of its shares of a frame's power, and the part of that which was centred. */
  private readonly sumPower: Float64Array;
  private readonly sumCentred: Float64Array;
  private sumSquaredShares = 0;
  private count = 0;

  constructor(private readonly sampleRate: number) {
    const size = frameSizeAt(sampleRate);
    const binAt = (hz: number): number => Math.min(size / 2, Math.round((hz * size) / sampleRate));
    this.frames = 1.5 * size;
    this.transform = new PairTransform(size);
    this.spectra = emptySpectra(size);
    this.firstBin = binAt(FROM_HZ);
    const perBin = (): Float64Array => new Float64Array(binAt(TO_HZ) - this.firstBin);
    [this.sumRe, this.sumIm, this.sumPower, this.sumCentred] = [perBin(), perBin(), perBin(), perBin()];
  }

  /** Looks at the start of `sound`. */
  add(sound: Stereo): void {
    const { sumRe, sumIm, sumPower, sumCentred, firstBin } = this;
    const bins = +sumRe.length;
    const [crossRe, crossIm, power] = [0, 1, 2].map(() => new Float64Array(bins));
    let total = 0;
    for (const { mid, side } of this.transform.forward(sound, this.spectra)) {
      for (let i = 0, bin = +firstBin; i < bins; i++, bin++) {
        // prettier-ignore
        const a = +mid.re[bin], b = +mid.im[bin], c = +side.re[bin], d = +side.im[bin];
        const midPower = a * a + b * b;
        const sidePower = c * c + d * d;
        crossRe[i] += midPower - sidePower;
        crossIm[i] += 2 * (d * a - c * b);
        power[i] += midPower + sidePower;
        total += midPower + sidePower;
      }
    }
    if (!(total > 0)) return;
    const floors = floorsUnder(power, (FAINT * total) / bins);
    for (let i = 0; i < bins; i++) {
      const scale = 1 / (power[i] + floors[i]);
      const share = power[i] / total;
      sumRe[i] += crossRe[i] * scale;
      sumIm[i] += crossIm[i] * scale;
      sumPower[i] += share;
      this.sumSquaredShares += share * share;
      if (crossRe[i] * scale > CENTRED) sumCentred[i] += share;
    }
    this.count++;
  }

  /** No skew, unless one fits clearly better. */
  read(): Skew {
    if (this.isSteady()) return NO_SKEW;
    const asItIs = this.agreement(0)[0];
    const { sumRe, sumIm, count } = this;
    const least = Math.max(
      LEAST_AGREEMENT,
      CHANCE / Math.sqrt(count * sumRe.length),
      LEAST_ADVANTAGE * asItIs,
    );
    // No lag can agree by more than the sums' mean size, which spares an ordinary song the search.
    const most = sumRe.reduce((sum, re, i) => sum + Math.sqrt(re * re + sumIm[i] * sumIm[i]), 0);
    if (!(most / sumRe.length / count > least)) return NO_SKEW;

    let [best, bestSize] = [NO_SKEW, least];
    for (let frames = 0; frames <= longestLag(this.sampleRate); frames++) {
      this.agreement(frames).forEach((agreement, early) => {
        if (Math.abs(agreement) <= bestSize) return;
        [best, bestSize] = [
          { isInverted: agreement < 0, lag: early ? -frames : frames },
          Math.abs(agreement),
        ];
      });
    }
    return this.hasCentreDespite(best) ? NO_SKEW : best;
  }

  /** Whether the sides show that they agree as they are, which silence and unrelated sides do not. */
  isInStep(): boolean {
    return this.agreement(0)[0] > LEAST_AGREEMENT && !isSkewed(this.read());
  }

  private isSteady(): boolean {
    const squaredSums = this.sumPower.reduce((sum, share) => sum + share * share, 0);
    return squaredSums >= STEADY * this.count * this.sumSquaredShares;
  }

  /** A true skew moves everything. Spaced microphones or a widener move only the band, and leave the voice centred. */
  private hasCentreDespite({ isInverted, lag }: Skew): boolean {
    let [power, centred] = [0, 0];
    this.sumPower.forEach((binPower, i) => {
      const inPhase = (isInverted ? -1 : 1) * Math.cos(this.turnPerBin(lag) * (this.firstBin + i));
      if (inPhase > 0.7) return;
      power += binPower;
      centred += this.sumCentred[i];
    });
    return centred > MOST_CENTRED_SHARE * power;
  }

  private turnPerBin(lag: number): number {
    return (2 * Math.PI * lag) / frameSizeAt(this.sampleRate);
  }

  /** From −1 to 1: with the right taken as `frames` late, and as that much early. */
  private agreement(frames: number): [number, number] {
    const { sumRe, sumIm } = this;
    const bins = +sumRe.length;
    const step = this.turnPerBin(frames);
    const [stepCos, stepSin] = [+Math.cos(step), +Math.sin(step)];
    let [cos, sin, even, odd] = [Math.cos(step * this.firstBin), Math.sin(step * this.firstBin), 0, 0];
    for (let i = 0; i < bins; i++) {
      even += sumRe[i] * cos;
      odd += sumIm[i] * sin;
      const nextCos = cos * stepCos - sin * stepSin;
      sin = sin * stepCos + cos * stepSin;
      cos = nextCos;
    }
    return [(even + odd) / bins / this.count, (even - odd) / bins / this.count];
  }
}
