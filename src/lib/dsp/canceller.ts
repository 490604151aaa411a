import type { AnalyzedBlock, Analyzer } from '@/lib/dsp/analyzer';
import { Limiter } from '@/lib/dsp/limiter';
import { LoudnessMeter } from '@/lib/dsp/loudness';
import { ring } from '@/lib/dsp/ring';
import { type Separator, separatorsFor } from '@/lib/dsp/separator';
import type { CancelSettings } from '@/lib/dsp/settings';
import { isSkewed } from '@/lib/dsp/skew';
import { StereoGuide } from '@/lib/dsp/stereo-guide';
import { dbToGain } from '@/lib/numbers';

/** The next stretch of each stem, interleaved. The two may differ in length, and either may be empty. */
export type StemParts = { accompaniment: Int16Array; guide: Float32Array };

/** Gives the sound that one of M and S loses in each block in turn. It stays valid over the next call. */
type Path = (block: AnalyzedBlock) => Float32Array;

function pathOf({ grid, transform }: Analyzer, { fixedShare, voiceIn }: Separator): Path {
  const { size, sampleRate } = grid;
  const gains = new Float64Array(size);
  for (let bin = 0; bin <= size / 2; bin++) {
    // The spectra are of twice M and S, and the inverse transform multiplies by its size.
    gains[bin] = gains[(size - bin) % size] = fixedShare((bin * sampleRate) / size) / 2 / size;
  }
  const tail = new Float64Array(size / 2);
  const nextOutput = ring(2, () => new Float32Array(size));
  return (block) => transform.inverse(voiceIn(block), gains, tail, nextOutput());
}

const NOTHING = new Int16Array(0);

/** Works out the guide from each block's spectra, and takes it from the original to leave the accompaniment. */
export class Canceller {
  /** One, unless the guide has some of S in it or must follow a skew. */
  readonly guideChannels: 1 | 2;
  private readonly mid: Path;
  private readonly side: Path | null;
  private readonly stereo: StereoGuide | null;
  private readonly limiter: Limiter;
  private readonly loudness: LoudnessMeter;
  private index = 0;

  constructor(
    private readonly analyzer: Analyzer,
    settings: CancelSettings,
  ) {
    const { grid, skew } = analyzer;
    const { mid, side } = separatorsFor(grid, settings);
    this.mid = pathOf(analyzer, mid);
    this.side = side && pathOf(analyzer, side);
    this.stereo = side || isSkewed(skew) ? new StereoGuide(grid.size, skew) : null;
    this.guideChannels = this.stereo ? 2 : 1;
    this.limiter = new Limiter(grid.size, dbToGain(settings.outputGainDb));
    this.loudness = new LoudnessMeter(grid.size, grid.sampleRate);
  }

  /** Takes each of the grid's blocks in turn. The result is valid until the next call. */
  push(block: AnalyzedBlock): StemParts {
    const { grid } = this.analyzer;
    const mid = this.mid(block);
    const guide = this.stereo?.join(mid, this.side?.(block)) ?? mid;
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
