import { toByteArray } from 'base64-js';

/** What `training/` writes. A tensor's values are `scale` times its little-endian 16-bit integers. */
export type WeightsFile = {
  /** Added to every logit at the default removal amount. */
  lean: number;
  /** Band `b` is the bins from `edges[b]` up to `edges[b + 1]`. */
  edges: number[];
  /** For each pitch, the bands under its harmonics. */
  teeth: number[][];
  tensors: Record<string, { shape: number[]; scale: number; data: string }>;
};

export function weightsFile(): WeightsFile {
  // An import would load it at start-up.
  return require('./weights.generated.json') as WeightsFile;
}

/** Row by row. A matrix has a row for each output. */
export function tensor(name: string): Float64Array {
  const { scale, data } = weightsFile().tensors[name];
  const integers = new Int16Array(toByteArray(data).buffer);
  const length = +integers.length;
  const values = new Float64Array(length);
  for (let i = 0; i < length; i++) values[i] = integers[i] * scale;
  return values;
}
