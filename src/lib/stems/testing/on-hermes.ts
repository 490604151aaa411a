import { limitRate } from '@/lib/dsp/resample';
import type { CancelSettings } from '@/lib/dsp/settings';
import { pcmOf } from '@/lib/dsp/testing/signals';
import { separate } from '@/lib/stems/testing/stems';

type Run = { sampleRate: number; settings: Partial<CancelSettings> };

/** The stems of one sound for each run, as plain numbers. The test calls it on Hermes and in Node. */
export async function main(runs: Run[], files: Record<string, Uint8Array>): Promise<number[][]> {
  const sound = { left: new Float32Array(files.left.buffer), right: new Float32Array(files.right.buffer) };
  const stems: number[][] = [];
  for (const { sampleRate, settings } of runs) {
    const { accompaniment, guide } = await separate(limitRate(pcmOf(sound, { sampleRate })), settings);
    stems.push(Array.from(accompaniment.samples), Array.from(guide.samples));
  }
  return stems;
}
