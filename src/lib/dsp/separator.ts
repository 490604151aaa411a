import type { AnalyzedBlock, Analyzer } from '@/lib/dsp/analyzer';
import { oddsScale } from '@/lib/dsp/formula';
import { emptySpectrum, type PairSpectrum } from '@/lib/dsp/pair-transform';
import type { CancelSettings } from '@/lib/dsp/settings';

/** Takes spectra to the voice's share of them. The settings' filters and blend are applied after it. */
export type Separator = {
  /** What a bin is scaled by whatever the sound, which the inverse transform does at no cost. */
  fixedShare(bin: number): number;
  /** The result is valid until the next call. */
  voiceIn(block: AnalyzedBlock, channel: 'mid' | 'side'): PairSpectrum;
};

/** The spec's formula: all that is there counts as voice. */
const FORMULA: Separator = { fixedShare: () => 1, voiceIn: (block, channel) => block[channel]() };

function byVoiceCues({ voice, grid }: Analyzer, settings: CancelSettings): Separator {
  const scale = oddsScale(settings);
  const isolated = emptySpectrum(grid.size);
  return {
    fixedShare: (bin) => (bin < voice.endBin ? 1 : voice.unjudgedShare(scale)),
    voiceIn(block, channel) {
      voice.isolate(block[channel](), block.odds(), scale, isolated);
      return isolated;
    },
  };
}

export function separatorFor(analyzer: Analyzer, settings: CancelSettings): Separator {
  return settings.keepInstruments ? byVoiceCues(analyzer, settings) : FORMULA;
}
