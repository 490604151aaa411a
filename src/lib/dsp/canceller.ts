import type { AnalyzedBlock, Analyzer } from '@/lib/dsp/analyzer';
import { guideChannels, midShare, sideShare } from '@/lib/dsp/formula';
import { Limiter } from '@/lib/dsp/limiter';
import { ring } from '@/lib/dsp/ring';
import { separatorFor, type Separator } from '@/lib/dsp/separator';
import type { CancelSettings } from '@/lib/dsp/settings';
import { dbToGain } from '@/lib/numbers';

/** The next stretch of each stem, interleaved. The two may differ in length, and either may be empty. */
export type StemParts = { accompaniment: Int16Array; guide: Float32Array };

/** One of M and S on its way into the guide. */
type Path = { gains: Float64Array; tail: Float64Array; nextOutput: () => Float32Array };

function interleaveSides(mid: Float32Array, side: Float32Array, stereo: Float32Array): Float32Array {
  const length = +mid.length;
  for (let i = 0, at = -1; i < length; i++) {
    const m = +mid[i];
    const s = +side[i];
    stereo[++at] = m + s;
    stereo[++at] = m - s;
  }
  return stereo;
}

/** Works out the guide from each block's spectra, and takes it from the original to leave the accompaniment. */
export class Canceller {
  private readonly mid: Path;
  private readonly side: Path | null;
  private readonly separator: Separator;
  private readonly limiter: Limiter;
  private readonly nextStereoGuide: () => Float32Array;
  private index = 0;

  constructor(
    private readonly analyzer: Analyzer,
    settings: CancelSettings,
  ) {
    const { size } = analyzer.grid;
    this.separator = separatorFor(analyzer, settings);
    this.mid = this.path(midShare(settings));
    this.side = guideChannels(settings) === 2 ? this.path(sideShare(settings)) : null;
    this.nextStereoGuide = ring(2, () => new Float32Array(2 * size));
    this.limiter = new Limiter(size, dbToGain(settings.outputGainDb));
  }

  /** Takes each of the analyzer's blocks in turn. The result is valid until the next call. */
  push(block: AnalyzedBlock): StemParts {
    const { grid } = this.analyzer;
    const mid = this.remove(block, 'mid', this.mid);
    const guide = this.side
      ? interleaveSides(mid, this.remove(block, 'side', this.side), this.nextStereoGuide())
      : mid;
    const accompaniment = this.limiter.push({ original: block.sound, removed: guide });
    const index = this.index++;
    return {
      accompaniment: grid.trim(index - 1, accompaniment ?? new Int16Array(0)),
      guide: grid.trim(index, guide),
    };
  }

  private path(shareAt: (hz: number) => number): Path {
    const { size, sampleRate } = this.analyzer.grid;
    const gains = new Float64Array(size);
    for (let bin = 0; bin <= size / 2; bin++) {
      const share = shareAt((bin * sampleRate) / size) * this.separator.fixedShare(bin);
      // The spectra are of twice M and S, and the inverse transform multiplies by its size.
      gains[bin] = gains[(size - bin) % size] = share / 2 / size;
    }
    return { gains, tail: new Float64Array(size / 2), nextOutput: ring(2, () => new Float32Array(size)) };
  }

  private remove(
    block: AnalyzedBlock,
    channel: 'mid' | 'side',
    { gains, tail, nextOutput }: Path,
  ): Float32Array {
    return this.analyzer.transform.inverse(this.separator.voiceIn(block, channel), gains, tail, nextOutput());
  }
}
