import type { PcmSource, Stereo } from '@/lib/pcm';

import type { Edit } from '../track';
import { BLOCK_FRAMES } from './sound';

/** An `Edit` in frames, ending at `end` in the song. */
type Span = { at: number; end: number; from: number };

/** Lays a track's sound out as the file presents it. The edits are in the song's order; gaps are silent. */
export function onTimeline(sound: PcmSource, edits: Edit[]): PcmSource {
  const { sampleRate, channels } = sound;
  const spans: Span[] = [];
  let frameCount = 0;
  for (const edit of edits) {
    const at = Math.round(edit.at * sampleRate);
    const from = Math.round(edit.from * sampleRate);
    const end = at + Math.min(Math.round(edit.seconds * sampleRate), sound.frameCount - from);
    const overlap = Math.max(0, frameCount - at, -from);
    if (!(at + overlap < end)) continue;
    spans.push({ at: at + overlap, end, from: from + overlap });
    frameCount = end;
  }

  return {
    sampleRate,
    channels,
    frameCount,
    async *blocks(start, end) {
      let position = start;
      for (const span of spans) {
        if (position >= end) return;
        if (span.end <= position) continue;
        const first = Math.min(Math.max(position, span.at), end);
        yield* silence(first - position);
        position = Math.min(span.end, end);
        if (first < position)
          yield* sound.blocks(span.from + first - span.at, span.from + position - span.at);
      }
    },
  };
}

export function* silence(frames: number): Iterable<Stereo> {
  for (let left = frames; left > 0; left -= BLOCK_FRAMES) {
    const zeros = new Float32Array(Math.min(left, BLOCK_FRAMES));
    yield { left: zeros, right: zeros };
  }
}
