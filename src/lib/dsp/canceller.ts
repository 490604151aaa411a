import type { AnalysedStep, Analyser } from '@/lib/dsp/analyzer';
import { guideChannels, leniency, midShare, sideShare } from '@/lib/dsp/formula';
import { Limiter } from '@/lib/dsp/limiter';
import { emptySpectrum, type PairSpectrum } from '@/lib/dsp/pair-transform';
import { ring } from '@/lib/dsp/ring';
import type { CancelSettings } from '@/lib/dsp/settings';
import { dbToGain } from '@/lib/numbers';

/** The next stretch of each stem, interleaved. The two may differ in length, and either may be empty. */
export type StemParts = { karaoke: Int16Array; guide: Float32Array };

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

/** Works out the guide from each step's spectra, and takes it from the original to leave the karaoke. */
export class Canceller {
  private readonly mid: Path;
  private readonly side: Path | null;
  private readonly isolated: PairSpectrum;
  private readonly leniency: number;
  private readonly limiter: Limiter;
  private readonly nextStereoGuide: () => Float32Array;
  private index = 0;

  constructor(
    private readonly analyser: Analyser,
    private readonly settings: CancelSettings,
  ) {
    const { size } = analyser.steps;
    this.leniency = leniency(settings);
    this.mid = this.path(midShare(settings));
    this.side = guideChannels(settings) === 2 ? this.path(sideShare(settings)) : null;
    this.isolated = emptySpectrum(size);
    this.nextStereoGuide = ring(2, () => new Float32Array(2 * size));
    this.limiter = new Limiter(size, dbToGain(settings.outputGainDb));
  }

  /** Takes each of the analyser's steps in turn. The result is valid until the next call. */
  push(step: AnalysedStep): StemParts {
    const { steps } = this.analyser;
    const mid = this.remove(step, step.mid(), this.mid);
    const guide = this.side
      ? interleaveSides(mid, this.remove(step, step.side(), this.side), this.nextStereoGuide())
      : mid;
    const karaoke = this.limiter.push({ original: step.sound, removed: guide });
    const index = this.index++;
    return { karaoke: steps.trim(index - 1, karaoke ?? new Int16Array(0)), guide: steps.trim(index, guide) };
  }

  private path(shareAt: (hz: number) => number): Path {
    const { steps, voice } = this.analyser;
    const { size, sampleRate } = steps;
    const unjudged = this.settings.keepInstruments ? voice.unjudgedShare(this.leniency) : 1;
    const gains = new Float64Array(size);
    for (let bin = 0; bin <= size / 2; bin++) {
      const share = shareAt((bin * sampleRate) / size) * (bin < voice.endBin ? 1 : unjudged);
      // The spectra are of twice M and S, and the inverse transform multiplies by its size.
      gains[bin] = gains[(size - bin) % size] = share / 2 / size;
    }
    return { gains, tail: new Float64Array(size / 2), nextOutput: ring(2, () => new Float32Array(size)) };
  }

  private remove(
    step: AnalysedStep,
    spectrum: PairSpectrum,
    { gains, tail, nextOutput }: Path,
  ): Float32Array {
    const { transform, voice } = this.analyser;
    if (!this.settings.keepInstruments) return transform.inverse(spectrum, gains, tail, nextOutput());
    voice.isolate(spectrum, step.odds(), this.leniency, this.isolated);
    return transform.inverse(this.isolated, gains, tail, nextOutput());
  }
}
