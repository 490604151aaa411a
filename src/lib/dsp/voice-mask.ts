import type { Analyzer } from '@/lib/dsp/analyzer';
import { shareIn } from '@/lib/dsp/passband';
import type { Separator } from '@/lib/dsp/separator';
import { type CancelSettings, unprotected, WIDE_VOCAL_PASSBAND } from '@/lib/dsp/settings';
import { StereoGuide } from '@/lib/dsp/stereo-guide';
import { bandsOfBins } from '@/lib/dsp/voice-model/bands';
import { BAND_EDGES, BANDS } from '@/lib/dsp/voice-model/layers.generated';
import type { VoiceOdds } from '@/lib/dsp/voice-model/voice-model';

/** The amount blends up to here, and beyond it more and more counts as voice. */
const FULL_BLEND_AMOUNT = 80;
/** What an amount of 100 adds to the model's logits. */
const MOST_LEAN = 1.6;

/** What the odds against a voice are multiplied by: the lower, the more is taken out. */
function oddsScale({ removalAmount }: CancelSettings): number {
  const beyond = Math.max(0, removalAmount - FULL_BLEND_AMOUNT) / (100 - FULL_BLEND_AMOUNT);
  return Math.exp(-MOST_LEAN * beyond);
}

/** Takes what the model heard as voice. `wideVocal` takes more of S wherever there is voice in M. */
export function byModel(
  { grid: { size, sampleRate }, skew, transform }: Analyzer,
  settings: CancelSettings,
): Separator {
  const [blend, passband] = [Math.min(1, settings.removalAmount / FULL_BLEND_AMOUNT), unprotected(settings)];
  const hzOf = (bin: number): number => (bin * sampleRate) / size;
  const gains = new Float64Array(size / 2 + 1).map(
    (_, bin) => (blend * shareIn(passband, hzOf(bin))) / 2 / size,
  );
  const wide = new Float32Array(BANDS).map((_, band) => {
    const middle = (BAND_EDGES[band] + BAND_EDGES[band + 1] - 1) / 2;
    return (settings.wideVocal / 100) * shareIn(WIDE_VOCAL_PASSBAND, hzOf(middle));
  });
  const shares = [0, 1].map(() => ({ mid: new Float32Array(BANDS), side: new Float32Array(BANDS) }));

  function share({ mid: againstMid, side: againstSide }: VoiceOdds): void {
    shares.forEach(({ mid, side }, frame) => {
      const scale = +oddsScale(settings);
      for (let band = 0, bands = +BANDS, at = frame * bands; band < bands; band++, at++) {
        const ofMid = (mid[band] = 1 / (1 + scale * againstMid[at]));
        const ofSide = 1 / (1 + scale * againstSide[at]);
        side[band] = ofSide + (1 - ofSide) * ofMid * wide[band];
      }
    });
  }

  const synthesize = transform.synthesis({ gains, bands: bandsOfBins(size) });
  const stereo = new StereoGuide(size, skew.lag);
  return {
    channels: 2,
    guideOf({ spectra, odds }) {
      share(odds);
      return stereo.next((sides) => synthesize(spectra(), shares, sides));
    },
  };
}
