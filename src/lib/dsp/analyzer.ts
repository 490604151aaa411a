import type { BlockGrid } from '@/lib/dsp/block-grid';
import { emptySpectrum, type PairSpectrum, PairTransform } from '@/lib/dsp/pair-transform';
import { ring } from '@/lib/dsp/ring';
import { inStep, rightSignFor, type Skew } from '@/lib/dsp/skew';
import { emptyOdds, PAIRS_AHEAD, type VoiceOdds } from '@/lib/dsp/voice-model/voice-model';
import type { Stereo } from '@/lib/pcm';

/** One block's sound, and what no setting changes about it. Each spectrum is worked out when first asked for. */
export type AnalyzedBlock = {
  readonly sound: Stereo;
  /** The spectrum of L + R, with the sides put right. */
  mid(): PairSpectrum;
  /** The spectrum of L − R, likewise. */
  side(): PairSpectrum;
  /** Filled in by a `VoiceFinder`. */
  readonly odds: VoiceOdds;
};

type Buffers = { mid?: PairSpectrum; side?: PairSpectrum; odds: VoiceOdds };

/** The first half of the canceller. A preview keeps its results, and runs only `Canceller` again. */
export class Analyzer {
  readonly transform: PairTransform;
  private readonly nextBuffers = ring<Buffers>(PAIRS_AHEAD + 1, () => ({ odds: emptyOdds() }));

  constructor(
    readonly grid: BlockGrid,
    readonly skew: Skew,
  ) {
    this.transform = new PairTransform(grid.size);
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
    const known: Partial<Buffers> = {};
    const spectrum = (part: 'mid' | 'side'): PairSpectrum => {
      const sum = rightSignFor(part, skew) > 0 ? 'mid' : 'side';
      return transform.forward(inStep(sound, skew), sum, (buffers[part] ??= emptySpectrum(grid.size)));
    };
    return {
      sound,
      mid: () => (known.mid ??= spectrum('mid')),
      side: () => (known.side ??= spectrum('side')),
      odds: buffers.odds,
    };
  }
}
