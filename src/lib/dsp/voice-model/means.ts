/** Counts the steps of a mean that fades, so that it is a plain mean of the first few values. */
export class RunningMean {
  private weight = 0;

  constructor(private readonly keep: number) {}

  /** How far the next value moves the mean towards itself. */
  nextShare(): number {
    this.weight = this.keep * this.weight + 1;
    return 1 / this.weight;
  }
}

/** The mean of the values within `reach` of each. The first and the last stand in for those beyond them. */
export function boxMeans(values: Float32Array, reach: number, means: Float32Array): Float32Array {
  const last = values.length - 1;
  const scale = 1 / (2 * reach + 1);
  let sum = (reach + 1) * values[0];
  for (let i = 0; i < reach; i++) sum += +values[i];
  for (let i = 0, joins = +reach, leaves = -reach - 1; i <= last; i++, joins++, leaves++) {
    sum += values[joins < last ? joins : last] - values[leaves > 0 ? leaves : 0];
    means[i] = sum * scale;
  }
  return means;
}
