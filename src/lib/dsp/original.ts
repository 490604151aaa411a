import { Limiter } from '@/lib/dsp/limiter';
import type { Steps } from '@/lib/dsp/block-grid';
import type { Stereo } from '@/lib/pcm';

/**
 * Gives a function that takes each step's sound in turn, and returns the next stretch of it as 16-bit
 * stereo. It is limited as the karaoke is, since a decoded MP3 or a float file can pass full scale.
 */
export function originalEncoder(steps: Steps): (sound: Stereo) => Int16Array {
  const limiter = new Limiter(steps.size, 1);
  const nothing = new Float32Array(steps.size);
  let index = -1;
  return (sound) =>
    steps.trim(index++, limiter.push({ original: sound, removed: nothing }) ?? new Int16Array(0));
}
