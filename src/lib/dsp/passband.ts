/** A stretch of frequencies. `fromHz` may be 0, and `toHz` infinite. */
export type Passband = { readonly fromHz: number; readonly toHz: number };

/** A fourth-order low-pass with no phase shift. */
export function lowPass(hz: number, cutoffHz: number): number {
  if (cutoffHz === 0) return 0;
  const square = (hz / cutoffHz) * (hz / cutoffHz);
  return 1 / (1 + square * square);
}

/** How much of a frequency a passband takes: half at each of its ends. */
export function shareIn({ fromHz, toHz }: Passband, hz: number): number {
  return (1 - lowPass(hz, fromHz)) * lowPass(hz, toHz);
}
