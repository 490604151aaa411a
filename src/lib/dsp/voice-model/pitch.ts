import {
  FINE_BANDS,
  gatherLayer,
  hearComb,
  LOCAL,
  PITCHES,
  scatterHigh,
  scatterLow,
} from '@/lib/dsp/voice-model/layers.generated';
import { CHANCE_SCALE, type Weights } from '@/lib/dsp/voice-model/weights';

/** A pitch's salience is smoothed over this many pitches to each side, in each of three frames. */
const REACH = 3;

const perPitch = (): Float32Array => new Float32Array(PITCHES);

/** Adds `raw` to `sums` through seven taps. Each value is read once, and waits in a local. */
// prettier-ignore
function addSmoothed(raw: Float32Array, taps: Float64Array, first: number, sums: Float32Array): void {
  const t0 = +taps[first], t1 = +taps[first + 1], t2 = +taps[first + 2], t3 = +taps[first + 3];
  const t4 = +taps[first + 4], t5 = +taps[first + 5], t6 = +taps[first + 6];
  let a = 0, b = 0, c = 0, d = 0, e = 0, f = 0;
  for (let from = 0, to = -REACH, count = +PITCHES; to < count; from++, to++) {
    const x = from < count ? +raw[from] : 0;
    if (to >= 0) sums[to] = +sums[to] + a + t6 * x;
    a = b + t5 * x; b = c + t4 * x; c = d + t3 * x; d = e + t2 * x; e = f + t1 * x; f = t0 * x;
  }
}

/** Follows the voice's pitch through the bands' evidence, one frame late, and says where its harmonics lie. */
export class PitchTracker {
  /** How well each pitch's comb fits the last three frames, oldest first. */
  private readonly raw = [perPitch(), perPitch(), perPitch()];
  private readonly salience = perPitch();
  /** Times `CHANCE_SCALE`. */
  private readonly chances = perPitch();
  private readonly highChances = this.chances.subarray(PITCHES / 2);

  constructor(private readonly weights: Weights) {}

  push(evidence: Float32Array): void {
    const newest = this.raw.shift()!;
    gatherLayer(this.weights.gather, evidence, newest);
    const { offset } = this.weights;
    let total = 0;
    for (let band = 0, bands = +FINE_BANDS; band < bands; band++) total += +evidence[band];
    for (let pitch = 0, count = +PITCHES; pitch < count; pitch++) newest[pitch] += total * offset[pitch];
    this.raw.push(newest);
  }

  /** Of the frame before the last one pushed, whose `local` values it takes. Fills `comb` and `pitched`. */
  describe(local: Float32Array, comb: Float32Array, pitched: Float32Array): void {
    const { salience, weights } = this;
    salience.set(weights.prior);
    this.raw.forEach((raw, frame) => addSmoothed(raw, weights.track, frame * (2 * REACH + 1), salience));
    this.weigh(pitched);
    scatterLow(weights.scatter[0], this.chances, comb);
    scatterHigh(weights.scatter[1], this.highChances, comb);
    hearComb(comb, local, pitched);
  }

  /** A softmax in which "no voice" has a salience of 0, and four sums that describe its result. */
  private weigh(pitched: Float32Array): void {
    const { salience, chances } = this;
    const { exp } = Math;
    const count = +PITCHES;
    let top = 0;
    for (let pitch = 0; pitch < count; pitch++) if (salience[pitch] > top) top = +salience[pitch];
    let total = +exp(-top);
    for (let pitch = 0; pitch < count; pitch++) total += salience[pitch] = +exp(salience[pitch] - top);
    const scale = CHANCE_SCALE / total;
    // prettier-ignore
    let any = 0, sure = 0, held = 0, height = 0;
    for (let pitch = 0; pitch < count; pitch++) {
      const chance = salience[pitch] * scale;
      any += chance;
      sure += chance * chance;
      held += chance * chances[pitch];
      height += chance * pitch;
      chances[pitch] = chance;
    }
    pitched[LOCAL] = any / CHANCE_SCALE;
    pitched[LOCAL + 1] = (2 * sure) / CHANCE_SCALE ** 2;
    pitched[LOCAL + 2] = (2 * held) / CHANCE_SCALE ** 2;
    pitched[LOCAL + 3] = (2 * height) / CHANCE_SCALE / count;
  }
}
