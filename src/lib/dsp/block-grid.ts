import { frameSizeAt } from '@/lib/dsp/pair-transform';
import { longestLag } from '@/lib/dsp/skew';
import { readWindows } from '@/lib/dsp/windows';
import type { PcmSource, Stereo } from '@/lib/pcm';

/** One block before a range primes the overlap, and the limiter looks one more to each side. */
const BLOCKS_BEFORE = 2;
const BLOCKS_AFTER = 1;

/**
 * The blocks in which a range of a song is worked on. They lie on a grid counted from the song's start,
 * and reach past the range on both sides, so a frame comes out the same in whichever range it is asked for.
 */
export class BlockGrid {
  /** Frames from one block to the next. */
  readonly size: ReturnType<typeof frameSizeAt>;
  readonly count: number;
  /** Where the first block starts, which may be before the song does. */
  readonly firstFrame: number;

  constructor(
    readonly sampleRate: number,
    private readonly start: number,
    private readonly end: number,
  ) {
    const size = (this.size = frameSizeAt(sampleRate));
    const first = Math.floor(start / size) - BLOCKS_BEFORE;
    this.count = Math.ceil(end / size) + BLOCKS_AFTER - first;
    this.firstFrame = first * size;
  }

  /** A block, with what is needed past it: half of the transform's frame or a filter's `reach`, and a late side's lag. */
  soundLength(reach: number): number {
    return this.size + Math.max(this.size / 2, reach) + longestLag(this.sampleRate);
  }

  /** Each block's sound. The blocks `after` the grid's own are for the voice model to hear. */
  read(pcm: PcmSource, { after = 0, reach = 0 } = {}): AsyncIterable<Stereo> {
    const { count, size, firstFrame } = this;
    return readWindows(pcm, {
      count: count + after,
      length: this.soundLength(reach),
      startOf: (index) => firstFrame + index * size,
      // The limiter holds a block back too.
      kept: after + 1,
    });
  }

  /** How many blocks before the grid's own hold the last `frames` of the song up to there. */
  blocksBefore(frames: number): number {
    const sinceStart = this.firstFrame / this.size + BLOCKS_BEFORE;
    return Math.min(sinceStart, Math.ceil(frames / this.size));
  }

  /** The part of a block's interleaved output that lies within the range. */
  trim<Samples extends Int16Array | Float32Array>(index: number, samples: Samples): Samples {
    const channels = samples.length / this.size;
    const frame = this.firstFrame + index * this.size;
    const [from, to] = [Math.max(0, this.start - frame), Math.max(0, this.end - frame)];
    return from === 0 && to >= this.size
      ? samples
      : (samples.subarray(from * channels, to * channels) as Samples);
  }
}
