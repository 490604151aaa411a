import { memorySource } from '@/lib/bytes';
import { createJob } from '@/lib/job';
import type { Stereo } from '@/lib/pcm';
import { toPcm16, wavFile } from '@/lib/stems/wav';

import type { Recipe } from '../recipe';
import { type FrameRange, renderMix } from '../render-mix';
import { type OpenStems, stemOf } from '../stems';

export function wavOf(channels: Float32Array[], sampleRate = 44_100): Uint8Array {
  const format = { sampleRate, channels: channels.length as 1 | 2, frameCount: channels[0].length };
  return wavFile(format, [toPcm16(channels)]);
}

export async function stemsOf(accompaniment: Uint8Array, guide?: Uint8Array): Promise<OpenStems> {
  return {
    accompaniment: await stemOf(memorySource(accompaniment)),
    guide: guide ? await stemOf(memorySource(guide)) : null,
  };
}

/** A range of a mix, or all of it, as interleaved samples. */
export async function rendered(
  stems: OpenStems,
  recipe: Partial<Recipe>,
  range?: FrameRange,
): Promise<Int16Array> {
  const { start, end } = range ?? { start: 0, end: stems.accompaniment.frameCount };
  const samples = new Int16Array(2 * (end - start));
  let at = 0;
  for await (const part of renderMix(
    stems,
    { accompaniment: 1, guide: 0, key: 0, ...recipe },
    { start, end },
    createJob(),
  )) {
    samples.set(part, at);
    at += part.length;
  }
  if (at !== samples.length) throw new Error(`Asked for ${samples.length} samples and got ${at}`);
  return samples;
}

export function sidesOf(samples: Int16Array): Stereo {
  const side = (first: number): Float32Array =>
    new Float32Array(samples.length / 2).map((_, frame) => samples[2 * frame + first] / 32768);
  return { left: side(0), right: side(1) };
}
