import type { FileStore } from '@/lib/bytes';
import { BlockGrid } from '@/lib/dsp/block-grid';
import { originalEncoder } from '@/lib/dsp/original';
import type { Job } from '@/lib/job';
import { BatchedFile } from '@/lib/stems/batched-file';
import { wavHeader } from '@/lib/stems/wav';

import type { Recipe } from './recipe';
import { type OpenStems, summed } from './stems';
import { shifted } from './vocoder/shift';

/** From frame `start` up to frame `end`. */
export type FrameRange = { readonly start: number; readonly end: number };

/**
 * A range of the song as the recipe makes it, in interleaved 16-bit stereo. A frame is the same in whichever
 * range it is asked for, and the level dips around a peak that would not fit. A part is valid until the next.
 */
export async function* renderMix(
  stems: OpenStems,
  recipe: Recipe,
  { start, end }: FrameRange,
  job: Job,
): AsyncGenerator<Int16Array> {
  const pcm = shifted(summed(stems, recipe, job), recipe.key, job);
  const grid = new BlockGrid(pcm.sampleRate, start, end);
  const encode = originalEncoder(grid);
  for await (const sound of grid.read(pcm)) {
    const part = encode(sound);
    if (part.length > 0) yield part;
  }
}

/** Streams the whole mix, or a range of it, into a WAV file. On a cancel or a failure nothing is left of it. */
export function writeMix(
  stems: OpenStems,
  recipe: Recipe,
  store: FileStore,
  path: string,
  job: Job,
  range: FrameRange = { start: 0, end: stems.accompaniment.frameCount },
): Promise<void> {
  const { sampleRate } = stems.accompaniment;
  const frameCount = range.end - range.start;
  return BatchedFile.write(store, path, async (file) => {
    file.add(wavHeader({ sampleRate, frameCount, channels: 2 }));
    let done = 0;
    for await (const part of renderMix(stems, recipe, range, job)) {
      file.add(part);
      if (file.isFull) await file.flush();
      job.report((done += part.length / 2) / frameCount);
    }
  });
}
