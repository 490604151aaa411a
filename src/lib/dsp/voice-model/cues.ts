import type { FrameSpectra } from '@/lib/dsp/spectrum';
import { BAND_EDGES, BANDS, CUES } from '@/lib/dsp/voice-model/layers.generated';
import { boxMeans, RunningMean } from '@/lib/dsp/voice-model/means';

/** Powers are floored at this share of the song's running mean. */
const FLOOR = 1e-4;
/** Above this bin, a partial's frequency is not followed from frame to frame. */
const STEADY_BINS = 172;

const perBand = (): Float32Array => new Float32Array(BANDS);

/** What one frame's spectra say of each band. */
class Frame {
  readonly midPower = perBand();
  readonly sidePower = perBand();
  readonly cross = perBand();
  /** Log powers, over the running mean. */
  readonly level = perBand();
  readonly sideLevel = perBand();
  floor = 0;
}

/**
 * Turns spectra into what the network is told of each band, one frame late. No cue depends on the song's
 * level. The loops hold what they use in locals, which Hermes reaches faster than fields or constants.
 */
export class CueMaker {
  /** `CUES` values for each band. */
  readonly cues = new Float32Array(BANDS * CUES);
  private frame = new Frame();
  private next = new Frame();
  private isFirst = true;
  /** For each bin: M, and its advance in phase over the frame before. */
  private readonly history = new Float32Array(4 * STEADY_BINS);
  private readonly steadiness = perBand();
  /** For each band: its last level, and the running means of its level (two) and of its width. */
  private readonly memory = new Float32Array(4 * BANDS);
  private readonly boxes = { side7: perBand(), level11: perBand(), level3: perBand() };
  private readonly means = {
    power: new RunningMean(0.99),
    quick: new RunningMean(0.9),
    slow: new RunningMean(0.99),
    width: new RunningMean(0.95),
  };
  private meanPower = 0;

  /** From the second call on, `cues` are of the frame before. */
  push(spectra: FrameSpectra): void {
    [this.frame, this.next] = [this.next, this.frame];
    this.measure(spectra);
    if (this.isFirst) this.next.level.forEach((level, band) => (this.memory[4 * band] = level));
    else this.describe();
    this.isFirst = false;
  }

  private measure({ mid, side }: FrameSpectra): void {
    const { history, steadiness, next } = this;
    const { midPower, sidePower, cross } = next;
    const { re: midRe, im: midIm } = mid;
    const { re: sideRe, im: sideIm } = side;
    const { sqrt } = Math;
    const edges = BAND_EDGES;
    const bins = +midRe.length;
    const steadyBins = +STEADY_BINS;
    const leastTurn = this.frame.floor ** 2 + 1e-30;
    let total = 0;
    for (let band = 0, bin = 0, bands = +BANDS; band < bands; band++) {
      // prettier-ignore
      let m = 0, s = 0, ms = 0, turn = 0, turnSize = 0;
      const edge = +edges[band + 1];
      for (const end = edge < bins ? edge : bins; bin < end; bin++) {
        // prettier-ignore
        const a = +midRe[bin], b = +midIm[bin], c = +sideRe[bin], d = +sideIm[bin];
        m += a * a + b * b;
        s += c * c + d * d;
        ms += a * c + b * d;
        if (bin >= steadyBins) continue;
        const at = 4 * bin;
        const lastA = +history[at];
        const lastB = +history[at + 1];
        const lastRe = +history[at + 2];
        const lastIm = +history[at + 3];
        history[at] = a;
        history[at + 1] = b;
        const advanceRe = (history[at + 2] = a * lastA + b * lastB);
        const advanceIm = (history[at + 3] = b * lastA - a * lastB);
        turn += advanceRe * lastRe + advanceIm * lastIm;
        turnSize += +sqrt(
          (advanceRe * advanceRe + advanceIm * advanceIm) * (lastRe * lastRe + lastIm * lastIm),
        );
      }
      total += midPower[band] = m;
      sidePower[band] = s;
      cross[band] = ms < 0 ? -ms : ms;
      steadiness[band] = turn / (turnSize + leastTurn);
    }
    this.meanPower += (total / BANDS - this.meanPower) * this.means.power.nextShare();
    this.takeLevels(this.meanPower + 1e-10);
  }

  private takeLevels(reference: number): void {
    const { midPower, sidePower, level, sideLevel } = this.next;
    const { log } = Math;
    const scale = 1 / reference;
    const floor = +FLOOR;
    this.next.floor = floor * reference;
    for (let band = 0, bands = +BANDS; band < bands; band++) {
      level[band] = log(midPower[band] * scale + floor);
      sideLevel[band] = log(sidePower[band] * scale + floor);
    }
  }

  private describe(): void {
    const { cues, memory, steadiness, means, boxes } = this;
    const { midPower, sidePower, cross, level: levels, sideLevel } = this.frame;
    const nextLevels = this.next.level;
    const floor = +this.frame.floor;
    const side7 = boxMeans(sideLevel, 3, boxes.side7);
    const level11 = boxMeans(levels, 5, boxes.level11);
    const level3 = boxMeans(levels, 1, boxes.level3);
    const quickShare = +means.quick.nextShare();
    const slowShare = +means.slow.nextShare();
    const widthShare = +means.width.nextShare();
    for (let band = 0, at = -1, bands = +BANDS; band < bands; band++) {
      const level = +levels[band];
      const width = (sideLevel[band] - level) / 3;
      const kept = 4 * band;
      const overQuick = (level - memory[kept + 1]) * (1 - quickShare);
      const overSlow = (level - memory[kept + 2]) * (1 - slowShare);
      cues[++at] = level / 4 + 0.5;
      cues[++at] = width;
      cues[++at] = (side7[band] - level) / 3;
      cues[++at] = (level - level11[band]) / 2;
      cues[++at] = (4 * cross[band]) / (+midPower[band] + +sidePower[band] + floor);
      cues[++at] = steadiness[band];
      cues[++at] = (level - memory[kept]) / 2;
      cues[++at] = (nextLevels[band] - level) / 2;
      cues[++at] = overQuick / 2;
      cues[++at] = overSlow / 2;
      cues[++at] = memory[kept + 3] = width - (width - memory[kept + 3]) * (1 - widthShare);
      cues[++at] = level - level3[band];
      memory[kept] = level;
      memory[kept + 1] = level - overQuick;
      memory[kept + 2] = level - overSlow;
    }
  }
}
