/**
 * Two outputs of a layer share one double, which halves the multiplications and what must be loaded for
 * them. One output lies in the low lane as it is. The other is scaled far up, and is a sum of products of
 * rounded weights and rounded inputs, so it has no bits down where the first one's are.
 *
 * That leaves each about four decimals, and holds while the low one stays within ±256.
 */

export const INPUT_STEP = 2 ** -12;
const WEIGHT_STEP = 2 ** -14;
export const HIGH_LANE = 2 ** 35;
/** Whatever is in the high lane is a multiple of this. */
export const HIGH_STEP = INPUT_STEP * WEIGHT_STEP * HIGH_LANE;

/** Adding this to a double and taking it off again rounds to a multiple of `step`, without a call. */
export const rounderTo = (step: number): number => 1.5 * 2 ** 52 * step;

/** Packs `count` values of the low lane, `step` apart, each with the value that lies `gap` after it. */
export function packed(values: Float64Array, count: number, step: number, gap: number): Float64Array {
  const rounder = +rounderTo(WEIGHT_STEP);
  const highLane = +HIGH_LANE;
  const pairs = new Float64Array(count);
  for (let i = 0, at = 0; i < count; i++, at += step) {
    pairs[i] = +values[at] + (+values[at + gap] + rounder - rounder) * highLane;
  }
  return pairs;
}
