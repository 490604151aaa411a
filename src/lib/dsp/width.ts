import type { FrameSpectra } from '@/lib/dsp/spectrum';

const VOICE_FROM_HZ = 300;
const VOICE_TO_HZ = 4000;
/** A centred voice scores 0 to 0.03, and one that is doubled left and right about 0.5. */
const WIDE_FROM_SHARE = 0.12;
/** A lone voice that is 3 dB louder on one side leans by a third, and one on a single side by 1. */
const OFF_CENTRE_FROM_LEAN = 0.33;

/**
 * Judges whether the voice is spread wide. At each moment it takes the loudest partial that both sides
 * share in the voice's range, which is usually the lead's, and asks how far the sides are out of phase
 * there. Panning alone leaves them in phase; doubling, delays and wideners do not.
 *
 * It also judges whether the voice sits off centre, by which side the loudest partial of all leans to.
 */
export class WidthMeter {
  private leadPower = 0;
  private outOfPhasePower = 0;
  private loudestPower = 0;
  private leaningPower = 0;

  constructor(private readonly sampleRate: number) {}

  add({ mid, side }: FrameSpectra): void {
    const lastBin = mid.re.length - 1;
    const binHz = this.sampleRate / 2 / lastBin;
    const end = Math.min(lastBin, VOICE_TO_HZ / binHz);
    let sharedSquared = 0;
    let inPhase = 0;
    let loudest = 0;
    let leaning = 0;
    for (let bin = Math.ceil(VOICE_FROM_HZ / binHz); bin < end; bin++) {
      const midRe = +mid.re[bin];
      const midIm = +mid.im[bin];
      const sideRe = +side.re[bin];
      const sideIm = +side.im[bin];
      const midPower = midRe * midRe + midIm * midIm;
      const sidePower = sideRe * sideRe + sideIm * sideIm;
      const lean = 2 * (midRe * sideRe + midIm * sideIm);
      if (midPower + sidePower > loudest) {
        loudest = midPower + sidePower;
        leaning = lean;
      }
      // |L|² · |R|², and the part of |L| · |R| that is in phase.
      const product = (midPower + sidePower + lean) * (midPower + sidePower - lean);
      if (product > sharedSquared) {
        sharedSquared = product;
        inPhase = midPower - sidePower;
      }
    }
    const shared = Math.sqrt(sharedSquared);
    this.leadPower += shared;
    this.outOfPhasePower += (shared - inPhase) / 2;
    this.loudestPower += loudest;
    this.leaningPower += leaning;
  }

  looksOffCentre(): boolean {
    return Math.abs(this.leaningPower) > OFF_CENTRE_FROM_LEAN * this.loudestPower;
  }

  looksWide(): boolean {
    return this.outOfPhasePower > WIDE_FROM_SHARE * this.leadPower;
  }
}
