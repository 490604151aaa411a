import type { Stereo } from '@/lib/pcm';

import * as passes from './frame-passes.generated';

/** Of left + i × right. One frequency of both sides lies in bin k and in bin `size` − k together. */
export type Spectrum = { readonly re: Float32Array; readonly im: Float32Array };

export function spectrumOf(size: number): Spectrum {
  return { re: new Float32Array(size), im: new Float32Array(size) };
}

const ROWS = 64;
const ROW_PASSES = {
  1024: { forward: passes.rowsForward16, inverse: passes.rowsInverse16 },
  2048: { forward: passes.rowsForward32, inverse: passes.rowsInverse32 },
  4096: { forward: passes.rowsForward64, inverse: passes.rowsInverse64 },
};
/** More overlap would cost more time than a phone has. */
const HOP_SHARE = 3 / 8;

/** A short-time Fourier transform of both sides at once, with Hann windows. */
export class FrameTransform {
  /** About 90 ms, which tells the notes of a low chord apart. */
  readonly size: keyof typeof ROW_PASSES;
  /** Frames that are added this far apart give the sound back. */
  readonly hop: number;
  private readonly windowIn: Float64Array;
  private readonly windowOut: Float64Array;
  /** The cosine and sine of each column's turn. */
  private readonly turns: Float64Array;
  private readonly tableRe: Float64Array;
  private readonly tableIm: Float64Array;

  constructor(sampleRate: number) {
    const size = (this.size = sampleRate >= 32_000 ? 4096 : sampleRate >= 16_000 ? 2048 : 1024);
    const hop = (this.hop = size * HOP_SHARE);
    this.tableRe = new Float64Array(size);
    this.tableIm = new Float64Array(size);
    this.windowIn = new Float64Array(size).map((_, i) => Math.sin((Math.PI * i) / size) ** 2);
    const overlaps = new Float64Array(hop);
    this.windowIn.forEach((gain, i) => (overlaps[i % hop] += gain * gain));
    this.windowOut = this.windowIn.map((gain, i) => gain / overlaps[i % hop] / size);
    this.turns = new Float64Array((2 * size) / ROWS).map((_, i) =>
      (i % 2 === 0 ? Math.cos : Math.sin)((2 * Math.PI * (i >> 1)) / size),
    );
  }

  /** Transforms the frame of `sound` that begins at `start`. */
  forward({ left, right }: Stereo, start: number, { re, im }: Spectrum): void {
    const { tableRe, tableIm } = this;
    passes.columnsForward(
      left.subarray(start),
      right.subarray(start),
      this.windowIn,
      tableRe,
      tableIm,
      this.turns,
    );
    ROW_PASSES[this.size].forward(tableRe, tableIm, re, im);
  }

  /** Adds the frame that has this spectrum to the start of `sound`. */
  add({ re, im }: Spectrum, { left, right }: Stereo): void {
    const { tableRe, tableIm } = this;
    ROW_PASSES[this.size].inverse(tableRe, tableIm, re, im);
    passes.columnsInverse(left, right, this.windowOut, tableRe, tableIm, this.turns);
  }
}
