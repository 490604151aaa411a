import type { Job } from '@/lib/job';
import { clamp } from '@/lib/numbers';
import type { Player } from '@/lib/platform/audio/player';

import type { Loop } from './transport';

/** A part of a sound. One that reaches the sound's end has an `endMs` of Infinity. */
export type Stretch = { readonly startMs: number; readonly endMs: number };

/** What is to be heard: a stem, a mix, or a window of Preview. It has a `path`, a `render`, or both. */
export type Sound = {
  /** Two sounds are alike, but for their gain, exactly when their names are. It can be a file's name. */
  readonly name: string;
  /** The player's volume with Master at 100%. */
  gain(): number;
  /** Where in the song it begins. One that begins elsewhere than the last is heard from its start. */
  readonly originMs?: number;
  /** A file that holds all of it already. */
  readonly path?: string;
  readonly render?: Render;
  /** Writes all of it into a file that lasts, and gives that file's path. */
  keep?(job: Job): Promise<string>;
};

export type Render = {
  /** The length of a clip that the singer waits for. */
  readonly shortestMs: number;
  /** Such a clip is made fast enough to follow a dragged fader. */
  readonly isQuick: boolean;
  write(stretch: Stretch, path: string, job: Job): Promise<void>;
};

/** A stretch of a sound, in a file with an open player. */
export type Clip = Stretch & { sound: Sound; readonly player: Player; release(): void };

export const WHOLE: Stretch = { startMs: 0, endMs: Infinity };

/** How long rendering holds the thread. It is short, since a line of lyrics may have to wait for two slices. */
export const SLICE_MS = 8;

/** A clip with less than this left counts as over: it could not be handed over from in time. */
const LAST_MS = 500;
/** A clip starts this much before its place, which a loop may have just left. */
const BEFORE_MS = 250;
/** Two clips in a row share this much, in which to hand over. */
const OVERLAP = { share: 1 / 4, mostMs: 4000 };
/** This bounds the space that clips take. */
const LONGEST_MS = 120_000;

export function holds({ startMs, endMs }: Stretch, ms: number): boolean {
  return ms >= startMs && ms <= endMs - LAST_MS;
}

export function isWhole(stretch: Stretch | undefined): boolean {
  return stretch?.startMs === 0 && stretch.endMs === Infinity;
}

/** Where the hand-over to the following clip begins. */
export function seamOf({ startMs, endMs }: Stretch): number {
  return endMs - Math.min(OVERLAP.mostMs, OVERLAP.share * (endMs - startMs));
}

/** Where the song goes on from when it leaves a clip, and where it leaves. `null` if it never does. */
export function exitOf(clip: Stretch, loop: Loop | null): { toMs: number; atMs: number } | null {
  const atMs = clip.endMs - LAST_MS;
  if (atMs < (loop?.endMs ?? Infinity)) return { toMs: seamOf(clip), atMs };
  return loop && !holds(clip, loop.startMs) ? { toMs: loop.startMs, atMs: loop.endMs } : null;
}

/** What to render so as to play on from `ms`, for about `lengthMs`. */
export function stretchFrom(
  ms: number,
  lengthMs: number,
  { shortestMs }: Render,
  durationMs: number,
): Stretch {
  const startMs = Math.max(0, Math.floor(Math.min(ms - BEFORE_MS, durationMs - shortestMs)));
  const endMs = startMs + clamp(lengthMs, shortestMs, LONGEST_MS);
  return { startMs, endMs: endMs < durationMs - LAST_MS ? endMs : Infinity };
}
