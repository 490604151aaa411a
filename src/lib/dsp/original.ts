import type { BlockGrid } from '@/lib/dsp/block-grid';
import { Limiter } from '@/lib/dsp/limiter';
import type { Stereo } from '@/lib/pcm';

/**
 * Gives a function that takes each block's sound in turn, and returns the next stretch of it as 16-bit
 * stereo. It is limited as the accompaniment is, since a decoded MP3 or a float file can pass full scale.
 */
export function originalEncoder(grid: BlockGrid): (sound: Stereo) => Int16Array {
  const limiter = new Limiter(grid.size, 1);
  const nothing = new Float32Array(grid.size);
  let index = -1;
  return (sound) =>
    grid.trim(index++, limiter.push({ original: sound, removed: nothing }) ?? new Int16Array(0));
}
