import { ring } from '@/lib/dsp/ring';
import type { Stereo } from '@/lib/pcm';

/** One block of sound to be written: the first frames of `original`, less `removed`. */
export type Mix = {
  original: Stereo;
  /** One channel, for both sides, or two interleaved. */
  removed: Float32Array;
};

/** The gain runs in straight lines between the edges of a block's cells. */
const CELLS = 16;
/** It falls over about 9 ms before a peak, and recovers over about 45 ms after. */
const ATTACK_CELLS = 3;
const RELEASE_CELLS = CELLS;

type Held = {
  mix: Mix;
  pcm: Int16Array;
  /** The most gain that each cell can take, or null where all of them fit. */
  room: number[] | null;
};

/**
 * Turns blocks into 16-bit stereo. Sound that fits is left exactly as it is; around a peak that would not,
 * the level dips smoothly. A block depends only on its two neighbours, so an excerpt matches the whole.
 */
export class Limiter {
  private before: Held | null = null;
  private held: Held | null = null;
  private readonly scale: number;
  private readonly nextPcm = ring(2, () => new Int16Array(2 * this.frames));

  constructor(
    private readonly frames: number,
    gain: number,
  ) {
    this.scale = gain * 32768;
  }

  /** Takes a block, whose arrays it reads again on the next call, and gives the one before it, interleaved. */
  push(mix: Mix): Int16Array | null {
    const { before, held } = this;
    const pcm = this.nextPcm();
    const next = { mix, pcm, room: this.writeIfFitting(mix, pcm) ? null : this.measureRoom(mix) };
    this.before = held;
    this.held = next;
    if (!held) return null;
    if (before?.room || held.room || next.room) this.writeDipped(held, [before?.room, held.room, next.room]);
    return held.pcm;
  }

  /** The usual case, and so the one that is tuned: it takes one pass. */
  private writeIfFitting({ original: { left, right }, removed }: Mix, pcm: Int16Array): boolean {
    const frames = +this.frames;
    const scale = +this.scale;
    const stride = removed.length / frames;
    const removedRight = removed.subarray(stride - 1);
    for (let i = 0, from = 0, to = 0; i < frames; i++, from += stride, to += 2) {
      // Truncating and dropping the 65536 rounds without a call.
      const l = (left[i] - removed[from]) * scale + 65536.5;
      const r = (right[i] - removedRight[from]) * scale + 65536.5;
      if (l < 32768 || l >= 98304 || r < 32768 || r >= 98304) return false;
      pcm[to] = l;
      pcm[to + 1] = r;
    }
    return true;
  }

  private measureRoom({ original: { left, right }, removed }: Mix): number[] {
    const cellFrames = this.frames / CELLS;
    const stride = removed.length / this.frames;
    const removedRight = removed.subarray(stride - 1);
    const room: number[] = [];
    for (let cell = 0, i = 0, from = 0; cell < CELLS; cell++) {
      let peakSquared = 0;
      for (const end = i + cellFrames; i < end; i++, from += stride) {
        const l = +left[i] - +removed[from];
        const r = +right[i] - +removedRight[from];
        if (l * l > peakSquared) peakSquared = l * l;
        if (r * r > peakSquared) peakSquared = r * r;
      }
      room.push(Math.min(1, 32767 / (Math.sqrt(peakSquared) * this.scale)));
    }
    return room;
  }

  private writeDipped(held: Held, rooms: (number[] | null | undefined)[]): void {
    const { pcm } = held;
    const { original, removed } = held.mix;
    const { left, right } = original;
    const cellFrames = this.frames / CELLS;
    const stride = removed.length / this.frames;
    const removedRight = removed.subarray(stride - 1);
    const gains = edgeGains(rooms);
    for (let cell = 0, i = 0, from = 0, to = -1; cell < CELLS; cell++) {
      let scale = gains[cell] * this.scale;
      const slope = (gains[cell + 1] * this.scale - scale) / cellFrames;
      for (const end = i + cellFrames; i < end; i++, from += stride, scale += slope) {
        pcm[++to] = (+left[i] - +removed[from]) * scale + 65536.5;
        pcm[++to] = (+right[i] - +removedRight[from]) * scale + 65536.5;
      }
    }
  }
}

/** The gain at each cell edge of the middle one of three blocks: the lowest that any cell nearby asks for. */
function edgeGains(rooms: (number[] | null | undefined)[]): number[] {
  const gains = new Array<number>(CELLS + 1).fill(1);
  rooms.forEach((cells, block) =>
    cells?.forEach((room, index) => {
      if (room === 1) return;
      const cell = (block - 1) * CELLS + index;
      for (let edge = 0; edge <= CELLS; edge++) {
        const recovered = edge <= cell ? (cell - edge) / ATTACK_CELLS : (edge - cell - 1) / RELEASE_CELLS;
        const gain = room + (1 - room) * recovered;
        if (gain < gains[edge]) gains[edge] = gain;
      }
    }),
  );
  return gains;
}
