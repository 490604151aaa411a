/** Sums and ranks of a row of numbers. */

/** Enough for a rank to be steady, and few enough to sort at once on a phone. */
const MOST_SORTED = 1500;

export function sumOf(values: ArrayLike<number>): number {
  let sum = 0;
  for (let i = 0; i < values.length; i++) sum += values[i];
  return sum;
}

/** The value that `share` of `values` lie under, or 0 if there are none. */
export function quantile(values: ArrayLike<number>, share: number): number {
  const step = Math.max(1, values.length / MOST_SORTED);
  const sample = new Float64Array(Math.min(values.length, MOST_SORTED));
  for (let i = 0; i < sample.length; i++) sample[i] = values[Math.floor(i * step)];
  return sample.sort()[Math.round(share * (sample.length - 1))] ?? 0;
}

/** At `i`, the sum of all values before it, each capped at 1. */
export function cappedSums(values: Float32Array): Float64Array {
  const sums = new Float64Array(values.length + 1);
  for (let i = 0, sum = 0; i < values.length; i++) sums[i + 1] = sum += values[i] < 1 ? values[i] : 1;
  return sums;
}

/** How much higher the mean of the `span` values from `at` is than that of those before. Outside, all are 0. */
export function stepAt(sums: Float64Array, at: number, span: number): number {
  const last = sums.length - 1;
  return (sums[at + span < last ? at + span : last] - 2 * sums[at] + sums[at > span ? at - span : 0]) / span;
}

/** The weights of a bell curve with a deviation of `spread` places, `reach` places to either side. They sum to 1. */
export function bell(spread: number, reach: number): Float64Array {
  const weights = new Float64Array(2 * reach + 1).map((_, at) =>
    Math.exp(-0.5 * ((at - reach) / spread) ** 2),
  );
  const total = sumOf(weights);
  return weights.map((weight) => weight / total);
}

export function indexOfMost(values: ArrayLike<number>): number {
  let best = 0;
  for (let i = 1; i < values.length; i++) if (values[i] > values[best]) best = i;
  return best;
}

/** The index at which half of the weight has been passed. */
export function weightedMedian(weights: Float64Array): number {
  let left = sumOf(weights) / 2;
  let index = 0;
  while (index < weights.length - 1 && (left -= weights[index]) > 0) index++;
  return index;
}
