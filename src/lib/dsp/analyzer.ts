import type { BlockGrid } from '@/lib/dsp/block-grid';
import { PairTransform } from '@/lib/dsp/pair-transform';
import { ring } from '@/lib/dsp/ring';
import { inStep, type Skew } from '@/lib/dsp/skew';
import { emptySpectra, type PairSpectra } from '@/lib/dsp/spectrum';
import { emptyOdds, PAIRS_AHEAD, type VoiceOdds } from '@/lib/dsp/voice-model/voice-model';
import type { Stereo } from '@/lib/pcm';

/** One block's sound, and what no setting changes about it. */
export type AnalyzedBlock = {
  readonly sound: Stereo;
  /** With the sides put right. They are worked out when first asked for. */
  spectra(): PairSpectra;
  /** Filled in by a `VoiceFinder`. */
  readonly odds: VoiceOdds;
};

type Buffers = { spectra?: PairSpectra; odds: VoiceOdds };

/** The first half of the canceller. A preview keeps its results, and runs only `Canceller` again. */
export class Analyzer {
  readonly transform: PairTransform;
  private readonly nextBuffers = ring<Buffers>(PAIRS_AHEAD + 1, () => ({ odds: emptyOdds() }));

  constructor(
    readonly grid: BlockGrid,
    readonly skew: Skew,
  ) {
    this.transform = new PairTransform(grid.size, skew.isInverted);
  }

  /** The result stays valid while the voice model looks ahead from it. */
  analyze(sound: Stereo): AnalyzedBlock {
    return this.analyzeInto(sound, this.nextBuffers());
  }

  /** For sound that stays as it is. */
  analyzeToKeep(sound: Stereo): AnalyzedBlock {
    return this.analyzeInto(sound, { odds: emptyOdds() });
  }

  private analyzeInto(sound: Stereo, buffers: Buffers): AnalyzedBlock {
    const { transform, grid, skew } = this;
    let known: PairSpectra | undefined;
    return {
      sound,
      spectra: () =>
        (known ??= transform.forward(inStep(sound, skew), (buffers.spectra ??= emptySpectra(grid.size)))),
      odds: buffers.odds,
    };
  }
}
