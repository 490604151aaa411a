import type { AnalyzedBlock } from '@/lib/dsp/analyzer';

/** A way to tell the voice from the band. */
export type Separator = {
  /** One, for both sides, unless the guide has some of S in it or must follow a skew. */
  readonly channels: 1 | 2;
  /** Takes each block in turn. The result is interleaved, and stays valid over the next call. */
  guideOf(block: AnalyzedBlock): Float32Array;
};
