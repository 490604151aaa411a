import type { MixChanges, MixSettings } from '@/domain/mix/mix';
import type { Loop } from '@/domain/playback/transport';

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
