import * as passes from '@/lib/dsp/fft-passes.generated';
import type { BinMap, PairSpectra, Table, Tables } from '@/lib/dsp/spectrum';
import type { Stereo } from '@/lib/pcm';

const ROWS = 32;
const ROWS_OF_16 = { forward: passes.rowsForward16, inverse: passes.rowsInverse16 };
const ROWS_OF_32 = { forward: passes.rowsForward32, inverse: passes.rowsInverse32 };
const ROW_PASSES = {
  512: { mid: ROWS_OF_16, side: ROWS_OF_16 },
  1024: { mid: ROWS_OF_32, side: ROWS_OF_32 },
  2048: {
    mid: { forward: passes.rowsForward64, inverse: passes.rowsInverse64 },
    side: { forward: passes.rowsForward64Fine, inverse: passes.rowsInverse64Fine },
  },
};

export type FrameSize = keyof typeof ROW_PASSES;

/** About 45 ms: long enough to tell a voice's harmonics apart, short enough to follow its syllables. */
export function frameSizeAt(sampleRate: number): FrameSize {
  return sampleRate >= 32_000 ? 2048 : sampleRate >= 16_000 ? 1024 : 512;
}

/** For each column of the passes' table: the window at its first two rows, and its turn's cosine and sine. */
function seedsFor(size: FrameSize): Float64Array {
  const columns = size / ROWS;
  const window = (i: number): number => Math.sin((Math.PI * (i + 0.5)) / size);
  const seeds = new Float64Array(4 * columns);
  for (let column = 0; column < columns; column++) {
    const turn = (2 * Math.PI * column) / size;
    seeds.set([window(column), window(column + columns), Math.cos(turn), Math.sin(turn)], 4 * column);
  }
  return seeds;
}

function tablesFor(size: FrameSize): Tables {
  const cells = size / 2 + size / ROWS;
  const table = (): Table => ({ re: new Float64Array(cells), im: new Float64Array(cells) });
  return [table(), table()];
}

/** How much of each band of M and of S is wanted, in each of a pair's frames. */
export type PairShares = readonly { mid: Float32Array; side: Float32Array }[];

/**
 * Gives a block of each side in turn, scaled by twice the frame's size. Each goes to every other sample of
 * its array, so that the two can be interleaved.
 */
export type Synthesis = (spectra: PairSpectra, shares: PairShares, output: Stereo) => void;

/** A short-time Fourier transform of M and S, with sine windows and half overlap, two frames at a time. */
export class PairTransform {
  private readonly seeds: Float64Array;
  private readonly sums: Tables;
  private readonly differences: Tables;
  private readonly mid: Tables;
  private readonly side: Tables;

  /** Where one side `isInverted`, the sides' difference is their middle. */
  constructor(
    private readonly size: FrameSize,
    isInverted = false,
  ) {
    this.seeds = seedsFor(size);
    this.sums = tablesFor(size);
    this.differences = tablesFor(size);
    [this.mid, this.side] = isInverted ? [this.differences, this.sums] : [this.sums, this.differences];
  }

  /** Takes 1.5 × `size` frames of `sound`. */
  forward({ left, right }: Stereo, target: PairSpectra): PairSpectra {
    const rows = ROW_PASSES[this.size];
    passes.columnsForward(left, right, this.sums, this.differences, this.seeds);
    target.forEach(({ mid, side }, frame) => {
      rows.mid.forward(this.mid[frame], mid);
      rows.side.forward(this.side[frame], side);
    });
    return target;
  }

  /** The way back, for one run of blocks. */
  synthesis(map: BinMap): Synthesis {
    const rows = ROW_PASSES[this.size];
    const [sumTail, differenceTail] = [0, 1].map(() => new Float64Array(this.size / 2));
    return (spectra, shares, { left, right }) => {
      spectra.forEach(({ mid, side }, frame) => {
        rows.mid.inverse(this.mid[frame], mid, map, shares[frame].mid);
        rows.side.inverse(this.side[frame], side, map, shares[frame].side);
      });
      passes.columnsInverse(left, right, this.sums, this.differences, this.seeds, sumTail, differenceTail);
    };
  }
}
