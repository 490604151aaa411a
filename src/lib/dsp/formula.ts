import type { Analyzer } from '@/lib/dsp/analyzer';
import type { Passband } from '@/lib/dsp/passband';
import { PassbandFilter, reachOf } from '@/lib/dsp/passband-filter';
import { ring } from '@/lib/dsp/ring';
import type { Separator } from '@/lib/dsp/separator';
import { type CancelSettings, unprotected, WIDE_VOCAL_PASSBAND } from '@/lib/dsp/settings';
import { inStep, isSkewed, rightSignFor } from '@/lib/dsp/skew';
import { StereoGuide } from '@/lib/dsp/stereo-guide';
import type { Stereo } from '@/lib/pcm';

/** How many frames to each side of a block the formula needs. */
export function formulaReach(settings: CancelSettings, sampleRate: number): number {
  return Math.max(reachOf(unprotected(settings), sampleRate), reachOf(WIDE_VOCAL_PASSBAND, sampleRate));
}

function writeSides(mid: Float32Array, side: Float32Array, rightSign: number, { left, right }: Stereo): void {
  for (let i = 0, at = 0, frames = +mid.length, sign = +rightSign; i < frames; i++, at += 2) {
    const m = +mid[i];
    const s = +side[i];
    left[at] = m + s;
    right[at] = sign * (m - s);
  }
}

/** The default method: all of the centre that is not protected counts as voice. */
export function byFormula({ grid, skew }: Analyzer, settings: CancelSettings): Separator {
  function taker(part: 'mid' | 'side', passband: Passband, share: number): Separator['guideOf'] {
    // The filter is given twice M or S.
    const filter = new PassbandFilter(passband, share / 2, grid.size, grid.sampleRate);
    const nextOutput = ring(2, () => new Float32Array(grid.size));
    return ({ sound }) => filter.push(inStep(sound, skew), rightSignFor(part, skew), nextOutput());
  }

  const [amount, wide] = [settings.removalAmount / 100, settings.wideVocal / 100];
  const mid = taker('mid', unprotected(settings), amount);
  if (wide === 0 && !isSkewed(skew)) return { channels: 1, guideOf: mid };

  const silence = new Float32Array(grid.size);
  const side = wide > 0 ? taker('side', WIDE_VOCAL_PASSBAND, amount * wide) : () => silence;
  const stereo = new StereoGuide(grid.size, skew.lag);
  return {
    channels: 2,
    guideOf: (block) =>
      stereo.next((sides) => writeSides(mid(block), side(block), rightSignFor('mid', skew), sides)),
  };
}
