/**
 * The bins that the voice model hears, which reach 11 kHz at 44.1 kHz. Above them M takes the top band's
 * share, and S is neither worked out nor taken.
 */
export const FINE_BINS = 512;

/** One frame's bins, from 0 Hz to the Nyquist frequency. */
export type Spectrum = { readonly re: Float32Array; readonly im: Float32Array };

/** One frame of L + R and of L − R, which are twice M and twice S. */
export type FrameSpectra = { readonly mid: Spectrum; readonly side: Spectrum };

/** A block's two frames, half a frame apart. */
export type PairSpectra = readonly [FrameSpectra, FrameSpectra];

export function emptySpectra(frameSize: number): PairSpectra {
  const bins = frameSize / 2 + 1;
  const spectrum = (): Spectrum => ({ re: new Float32Array(bins), im: new Float32Array(bins) });
  const frame = (): FrameSpectra => ({ mid: spectrum(), side: spectrum() });
  return [frame(), frame()];
}

/** For each bin: its own gain, and the band whose share it takes. */
export type BinMap = { readonly gains: Float64Array; readonly bands: Uint8Array };

/** A frame between the transform's two passes. */
export type Table = { readonly re: Float64Array; readonly im: Float64Array };
export type Tables = readonly [Table, Table];
