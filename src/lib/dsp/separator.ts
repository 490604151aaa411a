import type { AnalyzedBlock } from '@/lib/dsp/analyzer';
import type { BlockGrid } from '@/lib/dsp/block-grid';
import { midShare, oddsScale, sideShare, wideShare } from '@/lib/dsp/formula';
import { emptySpectrum, type PairSpectrum } from '@/lib/dsp/pair-transform';
import type { CancelSettings } from '@/lib/dsp/settings';
import { BAND_EDGES, BANDS } from '@/lib/dsp/voice-model/layers.generated';

/** How one of M and S gives up its voice. */
export type Separator = {
  /** What a frequency is scaled by whatever the sound, which the inverse transform does at no cost. */
  fixedShare(hz: number): number;
  /** The voice's part of the spectrum, before `fixedShare`. It is valid until the next call. */
  voiceIn(block: AnalyzedBlock): PairSpectrum;
};

export type Separators = { mid: Separator; side: Separator | null };

/** The spec's formula: all that is there counts as voice. */
function byFormula(settings: CancelSettings): Separators {
  return {
    mid: { fixedShare: midShare(settings), voiceIn: (block) => block.mid() },
    side:
      settings.wideVocal > 0 ? { fixedShare: sideShare(settings), voiceIn: (block) => block.side() } : null,
  };
}

/** Scales each band of each frame by its share. The top band runs to the last bin. */
function masked({ re, im }: PairSpectrum, shares: Float32Array, target: PairSpectrum): PairSpectrum {
  const { re: targetRe, im: targetIm } = target;
  const edges = BAND_EDGES;
  const bands = +BANDS;
  const wrap = re.length - 1;
  const endBin = re.length / 2 + 1;
  for (let band = 0, bin = 0; bin < endBin;) {
    // Scaling the two packed frames differently mixes each bin with its mirror.
    const second = +shares[band + bands];
    const crossed = (shares[band] - second) / 2;
    const own = second + crossed;
    const edge = +edges[++band];
    for (const end = band < bands && edge < endBin ? edge : endBin; bin < end; bin++) {
      const mirror = -bin & wrap;
      const a = +re[bin];
      const b = +im[bin];
      const c = +re[mirror];
      const d = +im[mirror];
      targetRe[bin] = own * a + crossed * c;
      targetIm[bin] = own * b - crossed * d;
      targetRe[mirror] = own * c + crossed * a;
      targetIm[mirror] = own * d - crossed * b;
    }
  }
  return target;
}

/** Takes what the model heard as voice. `wideVocal` takes more of S wherever there is voice in M. */
function byModel({ size, sampleRate }: BlockGrid, settings: CancelSettings): Separators {
  const fixedShare = midShare(settings);
  const isolated = emptySpectrum(size);
  const shares = new Float32Array(2 * BANDS);
  const wide = shares.map((_, i) => {
    const middle = (BAND_EDGES[i % BANDS] + BAND_EDGES[(i % BANDS) + 1] - 1) / 2;
    return wideShare(settings, (middle * sampleRate) / size);
  });

  function inMid({ mid, odds }: AnalyzedBlock): PairSpectrum {
    const [scale, against] = [+oddsScale(settings), odds.mid];
    for (let i = 0, count = +shares.length; i < count; i++) shares[i] = 1 / (1 + scale * against[i]);
    return masked(mid(), shares, isolated);
  }

  function inSide({ side, odds }: AnalyzedBlock): PairSpectrum {
    const [scale, against, againstMid] = [+oddsScale(settings), odds.side, odds.mid];
    for (let i = 0, count = +shares.length; i < count; i++) {
      const share = 1 / (1 + scale * against[i]);
      shares[i] = share + ((1 - share) * wide[i]) / (1 + scale * againstMid[i]);
    }
    return masked(side(), shares, isolated);
  }

  return { mid: { fixedShare, voiceIn: inMid }, side: { fixedShare, voiceIn: inSide } };
}

export function separatorsFor(grid: BlockGrid, settings: CancelSettings): Separators {
  return settings.keepInstruments ? byModel(grid, settings) : byFormula(settings);
}
