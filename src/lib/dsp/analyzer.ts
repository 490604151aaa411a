import type { BlockGrid } from '@/lib/dsp/block-grid';
import { emptySpectrum, type PairSpectrum, PairTransform } from '@/lib/dsp/pair-transform';
import { VoiceFinder, type VoiceOdds } from '@/lib/dsp/voice';
import type { Stereo } from '@/lib/pcm';

/** One block's sound, and what no setting changes about it. Each part is worked out when first asked for. */
export type AnalyzedBlock = {
  readonly sound: Stereo;
  /** The spectrum of L + R. */
  mid(): PairSpectrum;
  /** The spectrum of L − R. */
  side(): PairSpectrum;
  odds(): VoiceOdds;
};

type Buffers = { mid: PairSpectrum; side: PairSpectrum; odds: VoiceOdds };

/** The first half of the canceller. A preview keeps its results, and runs only `Canceller` again. */
export class Analyzer {
  readonly transform: PairTransform;
  readonly voice: VoiceFinder;
  private readonly shared: Buffers;

  constructor(readonly grid: BlockGrid) {
    this.transform = new PairTransform(grid.size);
    this.voice = new VoiceFinder(grid.sampleRate, grid.size);
    this.shared = this.newBuffers();
  }

  /** The result is valid until the next call. */
  analyze(sound: Stereo): AnalyzedBlock {
    return this.analyzeInto(sound, this.shared);
  }

  analyzeToKeep({ left, right }: Stereo): AnalyzedBlock {
    return this.analyzeInto({ left: left.slice(), right: right.slice() }, this.newBuffers());
  }

  private newBuffers(): Buffers {
    const { size } = this.grid;
    return { mid: emptySpectrum(size), side: emptySpectrum(size), odds: this.voice.emptyOdds() };
  }

  private analyzeInto(sound: Stereo, buffers: Buffers): AnalyzedBlock {
    const known: Partial<Buffers> = {};
    const block: AnalyzedBlock = {
      sound,
      mid: () => (known.mid ??= this.transform.forward(sound, 'mid', buffers.mid)),
      side: () => (known.side ??= this.transform.forward(sound, 'side', buffers.side)),
      odds: () => (known.odds ??= this.voice.odds(sound, block.mid(), buffers.odds)),
    };
    return block;
  }
}
