import { type CancelSettings, HIGH_PROTECT_HZ, keptBassHz } from '@/lib/dsp/settings';

const WIDE_FROM_HZ = 300;
const WIDE_TO_HZ = 4000;
/** With `keepInstruments`, the amount blends up to here, and beyond it more and more counts as voice. */
const FULL_BLEND_AMOUNT = 80;
/** What an amount of 100 adds to the model's logits. */
const MOST_LEAN = 1.6;

/** A fourth-order low-pass with no phase shift. */
function lowPass(hz: number, cutoffHz: number): number {
  if (cutoffHz === 0) return 0;
  const square = (hz / cutoffHz) * (hz / cutoffHz);
  return 1 / (1 + square * square);
}

function blend({ removalAmount, keepInstruments }: CancelSettings): number {
  return keepInstruments ? Math.min(1, removalAmount / FULL_BLEND_AMOUNT) : removalAmount / 100;
}

/** How much of the centre, (L + R) / 2, goes to the guide at a frequency. */
export function midShare(settings: CancelSettings): (hz: number) => number {
  const [amount, bassHz] = [blend(settings), keptBassHz(settings)];
  return (hz) =>
    amount * (1 - lowPass(hz, bassHz)) * (settings.highProtect ? lowPass(hz, HIGH_PROTECT_HZ) : 1);
}

/** What `wideVocal` asks of the sides at a frequency, before the blend. */
export function wideShare({ wideVocal }: CancelSettings, hz: number): number {
  return (wideVocal / 100) * (1 - lowPass(hz, WIDE_FROM_HZ)) * lowPass(hz, WIDE_TO_HZ);
}

/** How much of the sides, (L − R) / 2, goes to the guide at a frequency. */
export function sideShare(settings: CancelSettings): (hz: number) => number {
  const amount = blend(settings);
  return (hz) => amount * wideShare(settings, hz);
}

/** What the odds against a voice are multiplied by: the lower, the more is taken out. */
export function oddsScale({ removalAmount }: CancelSettings): number {
  const beyond = Math.max(0, removalAmount - FULL_BLEND_AMOUNT) / (100 - FULL_BLEND_AMOUNT);
  return Math.exp(-MOST_LEAN * beyond);
}
