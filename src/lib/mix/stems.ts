import { type ByteSource, type FileStore, withFile } from '@/lib/bytes';
import type { Job } from '@/lib/job';
import type { PcmSource, Stereo } from '@/lib/pcm';
import { bytesOf, wavBytes, type WavFormat } from '@/lib/stems/wav';

import type { Recipe } from './recipe';

/** One of the app's own 16-bit WAV files, open for reading. */
export type Stem = WavFormat & { readonly file: ByteSource };

/** A mono song's sound is its accompaniment, and it has no guide. */
export type StemPaths = { readonly accompaniment: string; readonly guide: string | null };
export type OpenStems = { readonly accompaniment: Stem; readonly guide: Stem | null };

const READ_FRAMES = 1 << 16;
const BLOCK_FRAMES = 1 << 12;

export async function stemOf(file: ByteSource): Promise<Stem> {
  const header = await file.read(0, wavBytes({ channels: 1, frameCount: 0 }));
  const view = new DataView(header.buffer, header.byteOffset, header.length);
  const [channels, sampleRate] = [view.getUint16(22, true), view.getUint32(24, true)];
  if (channels !== 1 && channels !== 2) throw new Error('A stem is damaged');
  const stem = { file, sampleRate, channels, frameCount: view.getUint32(40, true) / 2 / channels } as const;
  if (file.size < wavBytes(stem)) throw new Error('A stem is cut off');
  return stem;
}

/** Lends a song's stems to `task`, and closes them however that ends. */
export function withStems<T>(
  store: FileStore,
  paths: StemPaths,
  task: (stems: OpenStems) => Promise<T>,
): Promise<T> {
  return withFile(store.open(paths.accompaniment), async (first) => {
    const accompaniment = await stemOf(first);
    if (paths.guide === null) return task({ accompaniment, guide: null });
    return withFile(store.open(paths.guide), async (second) =>
      task({ accompaniment, guide: await stemOf(second) }),
    );
  });
}

/** Copied into `samples`, since the store's bytes need not be aligned. */
async function readFrames(
  { file, channels }: Stem,
  start: number,
  count: number,
  samples: Int16Array,
): Promise<void> {
  bytesOf(samples).set(await file.read(wavBytes({ channels, frameCount: start }), 2 * channels * count));
}

type Part = { readonly stem: Stem; readonly gain: number; readonly samples: Int16Array };

// prettier-ignore
function addParts([first, second]: Part[], from: number, { left, right }: Stereo): void {
  const length = +left.length;
  const a = first.samples, aStride = +first.stem.channels, aRight = aStride - 1, aGain = first.gain / 32768;
  if (!second) {
    for (let i = 0, at = from * aStride; i < length; i++, at += aStride) {
      left[i] = aGain * a[at];
      right[i] = aGain * a[at + aRight];
    }
    return;
  }
  const b = second.samples, bStride = +second.stem.channels, bRight = bStride - 1, bGain = second.gain / 32768;
  for (let i = 0, aAt = from * aStride, bAt = from * bStride; i < length; i++, aAt += aStride, bAt += bStride) {
    left[i] = aGain * a[aAt] + bGain * b[bAt];
    right[i] = aGain * a[aAt + aRight] + bGain * b[bAt + bRight];
  }
}

/** The stems added at the recipe's gains, which may pass full scale. A stem that is not heard is not read. */
export function summed({ accompaniment, guide }: OpenStems, recipe: Recipe, job: Job): PcmSource {
  const { sampleRate, frameCount } = accompaniment;
  const heard = guide && recipe.guide > 0 ? [{ stem: guide, gain: recipe.guide }] : [];
  if (recipe.accompaniment > 0 || heard.length === 0)
    heard.push({ stem: accompaniment, gain: recipe.accompaniment });

  async function* blocks(start: number, end: number): AsyncGenerator<Stereo> {
    const parts = heard.map((part) => ({
      ...part,
      samples: new Int16Array(part.stem.channels * READ_FRAMES),
    }));
    const [left, right] = [new Float32Array(BLOCK_FRAMES), new Float32Array(BLOCK_FRAMES)];
    for (let position = start; position < end; position += READ_FRAMES) {
      const count = Math.min(READ_FRAMES, end - position);
      await Promise.all(parts.map(({ stem, samples }) => readFrames(stem, position, count, samples)));
      for (let from = 0; from < count; from += BLOCK_FRAMES) {
        await job.checkpoint();
        const block = { left: left.subarray(0, count - from), right: right.subarray(0, count - from) };
        addParts(parts, from, block);
        yield block;
      }
    }
  }
  return { sampleRate, frameCount, channels: 2, blocks };
}
