/** The network that docs/voice-model.md describes, run a pair of frames at a time in flat memory. */
import type { FrameSpectra, PairSpectra } from '@/lib/dsp/spectrum';
import { CueMaker } from '@/lib/dsp/voice-model/cues';
import {
  BANDS,
  LAST,
  lastLayer,
  layerOf16,
  LOCAL,
  localLayer,
  PITCHED,
  SUMMARY,
} from '@/lib/dsp/voice-model/layers.generated';
import { boxMeans } from '@/lib/dsp/voice-model/means';
import { Memory } from '@/lib/dsp/voice-model/memory';
import { PitchTracker } from '@/lib/dsp/voice-model/pitch';
import type { Weights } from '@/lib/dsp/voice-model/weights';

/** A pair's odds depend on this many later pairs. */
export const PAIRS_AHEAD = 2;

/** The odds against a voice in each band of M and of S: a pair's first frame, then its second. */
export type VoiceOdds = { readonly mid: Float32Array; readonly side: Float32Array };

export function emptyOdds(): VoiceOdds {
  return { mid: new Float32Array(2 * BANDS), side: new Float32Array(2 * BANDS) };
}

/** More than lie between the newest frame and the oldest still needed. */
const KEPT_FRAMES = 8;
const SLOW_KEEP = 0.85;

const perBand = (): Float32Array => new Float32Array(BANDS);

class Frame {
  readonly local = new Float32Array(BANDS * LOCAL);
  /** Each band's word on the pitch, to the frames beside it, to the bands beside it, and to those further off. */
  readonly evidence = [perBand(), perBand(), perBand(), perBand()];
  /** How surely each band lies on a harmonic of the voice. */
  readonly comb = perBand();
  /** The means of `local` over groups of bands, and then `pitched`. */
  readonly summary = new Float32Array(SUMMARY);
  readonly pitched = this.summary.subarray(SUMMARY - PITCHED);
}

export class VoiceModel {
  private readonly frames = Array.from({ length: KEPT_FRAMES }, () => new Frame());
  private readonly cueMaker = new CueMaker();
  private readonly pitch: PitchTracker;
  private readonly memory: Memory;
  private readonly own = { box3: perBand(), box15: perBand(), slow: perBand(), ahead: perBand() };
  private readonly fromPitch = new Float32Array(LAST);
  private heard = 0;

  constructor(private readonly weights: Weights) {
    this.pitch = new PitchTracker(weights);
    this.memory = new Memory(weights);
  }

  push(pair: PairSpectra): void {
    for (const spectra of pair) this.hear(spectra);
    const first = this.heard - 4;
    if (first >= 0) this.memory.step(this.frame(first).summary, this.frame(first + 1).summary);
  }

  /** Of the pair `PAIRS_AHEAD` before the last one pushed. Each pair must be asked for once, in turn. */
  judge(odds: VoiceOdds): void {
    const first = this.heard - 2 * (PAIRS_AHEAD + 1);
    this.judgeFrame(first, odds, 0);
    this.judgeFrame(first + 1, odds, BANDS);
  }

  /** Frame −1 is one not yet written, and so all zeros. */
  private frame(index: number): Frame {
    return this.frames[(index + KEPT_FRAMES) % KEPT_FRAMES];
  }

  /** The cues run one frame behind the spectra, and the pitch one more. */
  private hear(spectra: FrameSpectra): void {
    const index = this.heard++;
    this.cueMaker.push(spectra);
    if (index < 1) return;
    const { local, evidence, summary } = this.frame(index - 1);
    localLayer(this.weights.local, this.weights.evidence, this.cueMaker.cues, local, evidence, summary);
    this.pitch.push(evidence[0]);
    if (index < 2) return;
    const before = this.frame(index - 2);
    this.pitch.describe(before.local, before.comb, before.pitched);
  }

  private judgeFrame(index: number, odds: VoiceOdds, offset: number): void {
    const { weights, fromPitch } = this;
    const { box3, box15, slow, ahead } = this.own;
    const { local, evidence, comb, pitched } = this.frame(index);
    const [now, soon, later] = [0, 2, 3].map((step) => this.frame(index + step).evidence[3]);
    const keep = +SLOW_KEEP;
    for (let band = 0, bands = +BANDS; band < bands; band++) {
      slow[band] = keep * slow[band] + (1 - keep) * now[band];
      ahead[band] = (+soon[band] + +later[band]) / 2;
    }
    const near = [
      comb,
      this.frame(index - 1).evidence[1],
      this.frame(index + 1).evidence[1],
      boxMeans(evidence[2], 1, box3),
      boxMeans(evidence[2], 7, box15),
      slow,
      ahead,
    ];
    layerOf16(weights.pitched, pitched, fromPitch);
    const [midOdds, sideOdds] = [odds.mid.subarray(offset), odds.side.subarray(offset)];
    lastLayer(
      weights.last,
      weights.out,
      weights.lean,
      local,
      near,
      this.memory.context,
      fromPitch,
      midOdds,
      sideOdds,
    );
  }
}
