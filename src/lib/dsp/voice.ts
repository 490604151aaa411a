/** How much each part of the centre sounds like a voice. docs/vocal-removal.md explains the cues. */
import type { FrameSize, PairSpectrum } from '@/lib/dsp/pair-transform';
import { FLOOR_POWER, SideLevel } from '@/lib/dsp/side-level';
import type { Stereo } from '@/lib/pcm';

/** Bins are judged one by one up to here, then in threes. */
const SINGLE_BINS_TO_HZ = 2000;

/** Log odds against a voice, by frequency alone. */
const PRIOR = [
  [150, 3.49],
  [250, 0.66],
  [500, 0.14],
  [1500, -0.15],
  [4000, 0],
  [8000, -0.66],
];
const SIDE_WEIGHT = 0.22;
const BROAD_WEIGHT = 0.41;
const CUE_LIMIT = 8;
/** Bins on each side over which the centre's level is averaged. */
const BROAD_REACH = 10;

function priorAt(hz: number): number {
  const above = PRIOR.findIndex(([knotHz]) => knotHz >= hz);
  if (above <= 0) return PRIOR[above === 0 ? 0 : PRIOR.length - 1][1];
  const [[fromHz, from], [toHz, to]] = [PRIOR[above - 1], PRIOR[above]];
  return from + ((to - from) * Math.log(hz / fromHz)) / Math.log(toHz / fromHz);
}

/** The odds against a voice in each band, for the two frames of a pair. */
export type VoiceOdds = readonly [Float32Array, Float32Array];

/** The loops hold what they use in locals, which Hermes reaches faster than fields or constants. */
export class VoiceFinder {
  /** From this bin up, near 7.5 kHz, a voice is as noisy as the band is, and all bins give up one share. */
  readonly endBin: number;
  /** Band `i` is the bins from `edges[i]` up to `edges[i + 1]`. */
  private readonly edges: Int32Array;
  private readonly centres: Int32Array;
  private readonly priors: Float64Array;
  /** The bands within `BROAD_REACH` of each band. */
  private readonly broadFrom: Int32Array;
  private readonly broadTo: Int32Array;
  private readonly sideLevel: SideLevel;
  /** Running totals of each frame's levels, so that any mean is one subtraction. */
  private readonly levelTotals: readonly [Float64Array, Float64Array];

  constructor(sampleRate: number, size: FrameSize) {
    const binHz = sampleRate / size;
    const edges = [1];
    for (let bin = 1; (bin + 3) * binHz < SideLevel.topHz(sampleRate);) {
      edges.push((bin += bin * binHz < SINGLE_BINS_TO_HZ ? 1 : 3));
    }
    const centres = edges.slice(1).map((end, band) => (edges[band] + end - 1) / 2);
    const bands = centres.length;
    this.endBin = edges[bands];
    this.edges = Int32Array.from(edges);
    this.centres = Int32Array.from(centres);
    this.priors = Float64Array.from(centres, (bin) => priorAt(bin * binHz));
    this.broadFrom = new Int32Array(bands);
    this.broadTo = new Int32Array(bands);
    for (let band = 0, from = 0, to = 0; band < bands; band++) {
      while (centres[from] < centres[band] - BROAD_REACH) from++;
      while (centres[to] <= centres[band] + BROAD_REACH) to++;
      this.broadFrom[band] = from;
      this.broadTo[band] = to;
    }
    this.sideLevel = new SideLevel(
      sampleRate,
      size,
      centres.map((bin) => bin * binHz),
    );
    this.levelTotals = [new Float64Array(bands + 1), new Float64Array(bands + 1)];
  }

  emptyOdds(): VoiceOdds {
    return [new Float32Array(this.priors.length), new Float32Array(this.priors.length)];
  }

  /** Takes a step's sound and the spectrum of its L + R. */
  odds(sound: Stereo, mid: PairSpectrum, target: VoiceOdds): VoiceOdds {
    this.measureCentre(mid);
    const sideLevels = this.sideLevel.measure(sound);
    this.weighCues(this.levelTotals[0], sideLevels, target[0]);
    this.weighCues(this.levelTotals[1], sideLevels, target[1]);
    return target;
  }

  /** Each frame's log power in M, over the three bins around each band's centre. */
  private measureCentre({ re, im }: PairSpectrum): void {
    const { centres } = this;
    const [firstTotals, secondTotals] = this.levelTotals;
    const { log } = Math;
    const bands = +centres.length;
    const wrap = re.length - 1;
    // Neither L + R nor the unpacking of the two frames is halved, so powers come out 16 times too high.
    const toMean = 1 / 16 / 3;
    // prettier-ignore
    let first0 = 0, first1 = 0, first2 = 0, firstTotal = 0, second0 = 0, second1 = 0, second2 = 0, secondTotal = 0;
    for (let band = 0, bin = 0; band < bands;) {
      for (const last = +centres[band] + 1; bin <= last; bin++) {
        const mirror = -bin & wrap;
        const a = +re[bin];
        const b = +im[bin];
        const c = +re[mirror];
        const d = +im[mirror];
        first2 = first1;
        first1 = first0;
        first0 = (a + c) * (a + c) + (b - d) * (b - d);
        second2 = second1;
        second1 = second0;
        second0 = (a - c) * (a - c) + (b + d) * (b + d);
      }
      firstTotals[++band] = firstTotal += +log((first0 + first1 + first2) * toMean + FLOOR_POWER);
      secondTotals[band] = secondTotal += +log((second0 + second1 + second2) * toMean + FLOOR_POWER);
    }
  }

  private weighCues(levelTotals: Float64Array, sideLevels: Float64Array, odds: Float32Array): void {
    const { priors, broadFrom, broadTo } = this;
    const { exp } = Math;
    const bands = +priors.length;
    const high = +CUE_LIMIT;
    const low = -high;
    for (let band = 0, totalBefore = 0; band < bands; band++) {
      const total = +levelTotals[band + 1];
      const level = total - totalBefore;
      totalBefore = total;
      const from = +broadFrom[band];
      const to = +broadTo[band];
      let side = +sideLevels[band] - level;
      let broad = (+levelTotals[to] - +levelTotals[from]) / (to - from) - level;
      side = side > high ? high : side < low ? low : side;
      broad = broad > high ? high : broad < low ? low : broad;
      odds[band] = exp(+priors[band] + SIDE_WEIGHT * side + BROAD_WEIGHT * broad);
    }
  }

  /** The share taken from `endBin` up. `oddsScale` scales all odds against a voice. */
  unjudgedShare(oddsScale: number): number {
    return 1 / (1 + oddsScale * Math.exp(this.priors[this.priors.length - 1]));
  }

  /** Copies `spectrum` to `target`, with each band of each frame scaled by its share of voice. */
  isolate(spectrum: PairSpectrum, odds: VoiceOdds, oddsScale: number, target: PairSpectrum): void {
    const { edges } = this;
    const { re, im } = target;
    re.set(spectrum.re);
    im.set(spectrum.im);
    const [firstOdds, secondOdds] = odds;
    const size = +re.length;
    const bands = +firstOdds.length;
    const scale = +oddsScale;
    for (let band = 0, bin = 1; band < bands;) {
      const first = 0.5 / (1 + scale * firstOdds[band]);
      const second = 0.5 / (1 + scale * secondOdds[band]);
      // Scaling the two packed frames differently mixes each bin with its mirror.
      const own = first + second;
      const crossed = first - second;
      for (const end = +edges[++band]; bin < end; bin++) {
        const mirror = size - bin;
        const a = +re[bin];
        const b = +im[bin];
        const c = +re[mirror];
        const d = +im[mirror];
        re[bin] = own * a + crossed * c;
        im[bin] = own * b - crossed * d;
        re[mirror] = own * c + crossed * a;
        im[mirror] = own * d - crossed * b;
      }
    }
  }
}
