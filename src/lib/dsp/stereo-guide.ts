import { ring } from '@/lib/dsp/ring';
import type { Stereo } from '@/lib/pcm';

/** Interleaves the guide's two sides, and makes one of them as late as it is in the song. */
export class StereoGuide {
  private readonly nextBlock: () => Float32Array;
  /** The late side's samples that belong to the next block. */
  private overhang: Float32Array;

  constructor(
    private readonly frames: number,
    private readonly lag: number,
  ) {
    const extra = 2 * Math.abs(lag);
    this.nextBlock = ring(2, () => new Float32Array(2 * frames + extra));
    this.overhang = new Float32Array(extra);
  }

  /** `fill` writes the next block of each side to every other sample. The result stays valid over the next call. */
  next(fill: (sides: Stereo) => void): Float32Array {
    const { frames, lag } = this;
    const stereo = this.nextBlock();
    stereo.set(this.overhang);
    fill({ left: stereo.subarray(2 * Math.max(0, -lag)), right: stereo.subarray(2 * Math.max(0, lag) + 1) });
    this.overhang = stereo.subarray(2 * frames);
    return stereo.subarray(0, 2 * frames);
  }
}
