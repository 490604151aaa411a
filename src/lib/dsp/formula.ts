import type { Analyzer } from '@/lib/dsp/analyzer';
import type { Passband } from '@/lib/dsp/passband';
import { PassbandFilter, reachOf } from '@/lib/dsp/passband-filter';
import { ring } from '@/lib/dsp/ring';
import type { Separator, Separators } from '@/lib/dsp/separator';
import { type CancelSettings, unprotected, WIDE_VOCAL_PASSBAND } from '@/lib/dsp/settings';
import { inStep, rightSignFor } from '@/lib/dsp/skew';

/** How many frames to each side of a block the formula needs. */
export function formulaReach(settings: CancelSettings, sampleRate: number): number {
  return Math.max(reachOf(unprotected(settings), sampleRate), reachOf(WIDE_VOCAL_PASSBAND, sampleRate));
}

/** The default method: all of the centre that is not protected counts as voice. */
export function byFormula({ grid, skew }: Analyzer, settings: CancelSettings): Separators {
  function separator(part: 'mid' | 'side', passband: Passband, share: number): Separator {
    // The filter is given twice M or S.
    const filter = new PassbandFilter(passband, share / 2, grid.size, grid.sampleRate);
    const nextOutput = ring(2, () => new Float32Array(grid.size));
    return ({ sound }) => filter.push(inStep(sound, skew), rightSignFor(part, skew), nextOutput());
  }

  const [amount, wide] = [settings.removalAmount / 100, settings.wideVocal / 100];
  return {
    mid: separator('mid', unprotected(settings), amount),
    side: wide > 0 ? separator('side', WIDE_VOCAL_PASSBAND, amount * wide) : null,
  };
}
