import type { MixChanges, MixSettings } from '@/domain/mix/mix';
import type { Loop } from '@/domain/playback/transport';
import { clamp, type Range } from '@/lib/numbers';

export type LoopMarks = Pick<MixSettings, 'abStartMs' | 'abEndMs'>;

const SHORTEST_LOOP_MS = 1000;

export const LOOP_TOO_SHORT = 'A loop lasts at least 1 second. Set B later than that after A.';

export function loopOf({ abStartMs, abEndMs }: LoopMarks): Loop | null {
  return abStartMs === null || abEndMs === null ? null : { startMs: abStartMs, endMs: abEndMs };
}

/** A press on A sets it, or clears the whole loop. */
export function pressA({ abStartMs }: LoopMarks, atMs: number): MixChanges {
  return { abStartMs: abStartMs === null ? Math.round(atMs) : null, abEndMs: null };
}

/** A press on B sets it or clears it. With no A, the loop starts with the song. `null` if it would be too short. */
export function pressB({ abStartMs, abEndMs }: LoopMarks, atMs: number): MixChanges | null {
  if (abEndMs !== null) return { abEndMs: null };
  const marks = { abStartMs: abStartMs ?? 0, abEndMs: Math.round(atMs) };
  return marks.abEndMs - marks.abStartMs >= SHORTEST_LOOP_MS ? marks : null;
}

/** Where a mark can be moved to: within the song, and far enough from the other. */
export function rangeOf(mark: keyof LoopMarks, { abStartMs, abEndMs }: LoopMarks, durationMs: number): Range {
  return mark === 'abStartMs'
    ? { min: 0, max: Math.max(0, (abEndMs ?? durationMs) - SHORTEST_LOOP_MS), step: 1 }
    : { min: (abStartMs ?? 0) + SHORTEST_LOOP_MS, max: durationMs, step: 1 };
}

/** The loop that takes in these lines, in whichever order they come, as far as they are in the song. */
export function loopOver(lines: readonly { startMs: number; overMs: number }[], durationMs: number): Loop {
  const firstMs = Math.min(...lines.map(({ startMs }) => startMs));
  const lastMs = Math.max(...lines.map(({ overMs }) => overMs));
  const songMs = Math.max(Math.floor(durationMs), SHORTEST_LOOP_MS);
  const startMs = clamp(firstMs, 0, songMs - SHORTEST_LOOP_MS);
  return { startMs, endMs: clamp(lastMs, startMs + SHORTEST_LOOP_MS, songMs) };
}
