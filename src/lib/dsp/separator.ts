import type { AnalyzedBlock } from '@/lib/dsp/analyzer';

/** Gives the sound that one of M and S loses in each block in turn. It stays valid over the next call. */
export type Separator = (block: AnalyzedBlock) => Float32Array;

export type Separators = { mid: Separator; side: Separator | null };
