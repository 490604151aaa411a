import type { AnalyzedBlock, Analyzer } from '@/lib/dsp/analyzer';
import { byFormula } from '@/lib/dsp/formula';
import { Limiter } from '@/lib/dsp/limiter';
import { LoudnessMeter } from '@/lib/dsp/loudness';
import type { Separator } from '@/lib/dsp/separator';
import type { CancelSettings } from '@/lib/dsp/settings';
import { byModel } from '@/lib/dsp/voice-mask';
import { dbToGain } from '@/lib/numbers';

/** The next stretch of each stem, interleaved. The two may differ in length, and either may be empty. */
export type StemParts = { accompaniment: Int16Array; guide: Float32Array };

const NOTHING = new Int16Array(0);

/** Works out the guide of each block, and takes it from the original to leave the accompaniment. */
export class Canceller {
  readonly guideChannels: 1 | 2;
  private readonly separator: Separator;
  private readonly limiter: Limiter;
  private readonly loudness: LoudnessMeter;
  private index = 0;

  constructor(
    private readonly analyzer: Analyzer,
    settings: CancelSettings,
  ) {
    const { grid } = analyzer;
    this.separator = (settings.keepInstruments ? byModel : byFormula)(analyzer, settings);
    this.guideChannels = this.separator.channels;
    this.limiter = new Limiter(grid.size, dbToGain(settings.outputGainDb));
    this.loudness = new LoudnessMeter(grid.size, grid.sampleRate);
  }

  /** Takes, in turn, the blocks that lead up to the grid's first, so that the formula's filters settle. */
  warmUp(block: AnalyzedBlock): void {
    this.separator.guideOf(block);
  }

  /** Takes each of the grid's blocks in turn. The result is valid until the next call. */
  push(block: AnalyzedBlock): StemParts {
    const { grid } = this.analyzer;
    const guide = this.separator.guideOf(block);
    const mix = { original: block.sound, removed: guide };
    const index = this.index++;
    const parts = {
      accompaniment: grid.trim(index - 1, this.limiter.push(mix) ?? NOTHING),
      guide: grid.trim(index, guide),
    };
    if (parts.guide.length > 0) this.loudness.add(mix);
    return parts;
  }

  /** What brings the accompaniment so far, before `outputGainDb`, to the original's loudness. */
  loudnessGain(): number {
    return this.loudness.gain();
  }
}
