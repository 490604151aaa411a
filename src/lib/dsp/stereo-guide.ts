import { ring } from '@/lib/dsp/ring';
import type { Skew } from '@/lib/dsp/skew';

/** Makes left and right of the guide's M and S, and gives them the song's own skew again. */
export class StereoGuide {
  private readonly nextBlock: () => Float32Array;
  private readonly silence: Float32Array;
  /** The late side's samples that belong to the next block. */
  private overhang: Float32Array;

  constructor(
    private readonly frames: number,
    private readonly skew: Skew,
  ) {
    const extra = 2 * Math.abs(skew.lag);
    this.nextBlock = ring(2, () => new Float32Array(2 * frames + extra));
    this.silence = new Float32Array(frames);
    this.overhang = new Float32Array(extra);
  }

  /** Takes each block in turn. The result is interleaved, and stays valid over the next call. */
  join(mid: Float32Array, side = this.silence): Float32Array {
    const { lag, isInverted } = this.skew;
    const frames = +this.frames;
    const sign = isInverted ? -1 : 1;
    const stereo = this.nextBlock();
    stereo.set(this.overhang);
    let left = lag < 0 ? -2 * lag : 0;
    let right = lag > 0 ? 2 * lag + 1 : 1;
    for (let i = 0; i < frames; i++, left += 2, right += 2) {
      const m = +mid[i];
      const s = +side[i];
      stereo[left] = m + s;
      stereo[right] = sign * (m - s);
    }
    this.overhang = stereo.subarray(2 * frames);
    return stereo.subarray(0, 2 * frames);
  }
}
