import { ring } from '@/lib/dsp/ring';
import type { Job } from '@/lib/job';
import { clamp } from '@/lib/numbers';
import type { PcmSource, Stereo } from '@/lib/pcm';

/** A row of `count` stretches of `length` frames. Each starts after the last one's start, and by its end. */
export type WindowRow = {
  count: number;
  length: number;
  startOf(index: number): number;
  /** How many windows before the one in use stay valid: one, unless given. */
  kept?: number;
};

function silence({ left, right }: Stereo, from: number, to: number): void {
  left.fill(0, from, to);
  right.fill(0, from, to);
}

/**
 * Recuts a song into overlapping windows, reading each frame once. Frames outside the song are silent.
 */
export async function* readWindows(pcm: PcmSource, row: WindowRow): AsyncGenerator<Stereo> {
  const { count, length, startOf, kept = 1 } = row;
  if (count <= 0) return;
  let index = 0;
  const nextWindow = ring(kept + 2, () => ({
    left: new Float32Array(length),
    right: new Float32Array(length),
  }));
  let window = nextWindow();

  function advance(): Stereo {
    const full = window;
    const hop = startOf(index + 1) - startOf(index++);
    window = nextWindow();
    window.left.set(full.left.subarray(hop));
    window.right.set(full.right.subarray(hop));
    silence(window, 0, Math.max(0, -startOf(index)));
    return full;
  }

  let position = clamp(startOf(0), 0, pcm.frameCount);
  const end = clamp(startOf(count - 1) + length, 0, pcm.frameCount);
  if (position < end) {
    for await (const { left, right } of pcm.blocks(position, end)) {
      for (let used = 0; used < left.length;) {
        while (position - startOf(index) >= length) yield advance();
        const filled = position - startOf(index);
        const taken = Math.min(left.length - used, length - filled);
        window.left.set(left.subarray(used, used + taken), filled);
        window.right.set(right.subarray(used, used + taken), filled);
        used += taken;
        position += taken;
      }
    }
  }
  while (index < count) {
    silence(window, Math.max(0, position - startOf(index)), length);
    yield advance();
  }
}

/** The frames from `start` up to `end`, in memory. Those outside the song are silent. */
export async function readStretch(pcm: PcmSource, start: number, end: number, job: Job): Promise<Stereo> {
  const sound = { left: new Float32Array(end - start), right: new Float32Array(end - start) };
  let at = Math.max(0, -start);
  for await (const { left, right } of pcm.blocks(start + at, Math.min(end, pcm.frameCount))) {
    sound.left.set(left, at);
    sound.right.set(right, at);
    at += left.length;
    job.report(at / (end - start));
    await job.checkpoint();
  }
  return sound;
}
