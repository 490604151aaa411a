import { emptySpectrum, type PairSpectrum, PairTransform } from '@/lib/dsp/pair-transform';
import type { Steps } from '@/lib/dsp/block-grid';
import { VoiceFinder, type VoiceOdds } from '@/lib/dsp/voice';
import type { Stereo } from '@/lib/pcm';

/** One step's sound, and what no setting changes about it. Each part is worked out when first asked for. */
export type AnalysedStep = {
  readonly sound: Stereo;
  /** The spectrum of L + R. */
  mid(): PairSpectrum;
  /** The spectrum of L − R. */
  side(): PairSpectrum;
  odds(): VoiceOdds;
};

type Buffers = { mid: PairSpectrum; side: PairSpectrum; odds: VoiceOdds };

/** The first half of the canceller. A preview keeps its results, and runs only `Canceller` again. */
export class Analyser {
  readonly transform: PairTransform;
  readonly voice: VoiceFinder;
  private readonly shared: Buffers;

  constructor(readonly steps: Steps) {
    this.transform = new PairTransform(steps.size);
    this.voice = new VoiceFinder(steps.sampleRate, steps.size);
    this.shared = this.newBuffers();
  }

  /** The result is valid until the next call. */
  analyse(sound: Stereo): AnalysedStep {
    return this.analyseInto(sound, this.shared);
  }

  analyseToKeep({ left, right }: Stereo): AnalysedStep {
    return this.analyseInto({ left: left.slice(), right: right.slice() }, this.newBuffers());
  }

  private newBuffers(): Buffers {
    const { size } = this.steps;
    return { mid: emptySpectrum(size), side: emptySpectrum(size), odds: this.voice.emptyOdds() };
  }

  private analyseInto(sound: Stereo, buffers: Buffers): AnalysedStep {
    const known: Partial<Buffers> = {};
    const step: AnalysedStep = {
      sound,
      mid: () => (known.mid ??= this.transform.forward(sound, 'mid', buffers.mid)),
      side: () => (known.side ??= this.transform.forward(sound, 'side', buffers.side)),
      odds: () => (known.odds ??= this.voice.odds(sound, step.mid(), buffers.odds)),
    };
    return step;
  }
}
