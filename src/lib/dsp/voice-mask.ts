import type { AnalyzedBlock, Analyzer } from '@/lib/dsp/analyzer';
import { emptySpectrum, type PairSpectrum } from '@/lib/dsp/pair-transform';
import { shareIn } from '@/lib/dsp/passband';
import { ring } from '@/lib/dsp/ring';
import type { Separator, Separators } from '@/lib/dsp/separator';
import { type CancelSettings, unprotected, WIDE_VOCAL_PASSBAND } from '@/lib/dsp/settings';
import { BAND_EDGES, BANDS } from '@/lib/dsp/voice-model/layers.generated';

/** The amount blends up to here, and beyond it more and more counts as voice. */
const FULL_BLEND_AMOUNT = 80;
/** What an amount of 100 adds to the model's logits. */
const MOST_LEAN = 1.6;

/** What the odds against a voice are multiplied by: the lower, the more is taken out. */
function oddsScale({ removalAmount }: CancelSettings): number {
  const beyond = Math.max(0, removalAmount - FULL_BLEND_AMOUNT) / (100 - FULL_BLEND_AMOUNT);
  return Math.exp(-MOST_LEAN * beyond);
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
export function byModel(
  { grid: { size, sampleRate }, transform }: Analyzer,
  settings: CancelSettings,
): Separators {
  const [blend, passband] = [Math.min(1, settings.removalAmount / FULL_BLEND_AMOUNT), unprotected(settings)];
  const gains = new Float64Array(size);
  for (let bin = 0; bin <= size / 2; bin++) {
    // The spectra are of twice M and S, and the inverse transform multiplies by its size.
    gains[bin] = gains[(size - bin) % size] =
      (blend * shareIn(passband, (bin * sampleRate) / size)) / 2 / size;
  }
  const isolated = emptySpectrum(size);
  const shares = new Float32Array(2 * BANDS);
  const wide = shares.map((_, i) => {
    const middle = (BAND_EDGES[i % BANDS] + BAND_EDGES[(i % BANDS) + 1] - 1) / 2;
    return (settings.wideVocal / 100) * shareIn(WIDE_VOCAL_PASSBAND, (middle * sampleRate) / size);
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

  function separator(voiceIn: (block: AnalyzedBlock) => PairSpectrum): Separator {
    const tail = new Float64Array(size / 2);
    const nextOutput = ring(2, () => new Float32Array(size));
    return (block) => transform.inverse(voiceIn(block), gains, tail, nextOutput());
  }

  return { mid: separator(inMid), side: separator(inSide) };
}
