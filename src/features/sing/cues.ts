import type { Span } from '@/domain/playback/use-transport';
import { isTimed, type Line } from '@/lib/lyrics/line';

/** What the stage shows from `fromMs` until the next cue. `current` is empty while nothing is sung. */
export type Cue = { fromMs: number; current: string; next: string; nextAtMs: number | null };

/** Over a shorter gap the line just sung stays up, so that the stage does not flicker. */
const LONG_GAP_MS = 3000;

type Step = { startMs: number; endMs: number | null; text: string; untimedAfter: string[] };

/**
 * The whole song's cues in order, or none if no line is timed. Lines that start together are shown
 * together, and untimed lines among what comes next, so that no words are hidden.
 */
export function cuesOf(lines: readonly Line[], offsetMs: number): Cue[] {
  const intro: Step = { startMs: -Infinity, endMs: null, text: '', untimedAfter: [] };
  const steps = [intro];
  for (const line of lines) {
    const last = steps[steps.length - 1];
    if (!isTimed(line)) last.untimedAfter.push(line.text);
    else if (line.startMs > last.startMs) steps.push({ ...line, untimedAfter: [] });
    else Object.assign(last, { text: `${last.text}\n${line.text}`, endMs: line.endMs });
  }
  if (steps.length === 1) return [];

  return steps.flatMap(({ startMs, endMs, text, untimedAfter }, index) => {
    const following = steps.at(index + 1);
    const coming = {
      next: [...untimedAfter, ...(following ? [following.text] : [])].join('\n'),
      nextAtMs: following && untimedAfter.length === 0 ? following.startMs + offsetMs : null,
    };
    const sung = { fromMs: startMs + offsetMs, current: text, ...coming };
    if (endMs === null || (following?.startMs ?? Infinity) - endMs < LONG_GAP_MS) return [sung];
    return [sung, { fromMs: endMs + offsetMs, current: '', ...coming }];
  });
}

/** The cue that holds at `ms`. `cues` must not be empty. */
export function cueAt(cues: readonly Cue[], ms: number): Span<Cue> {
  const next = cues.findIndex(({ fromMs }) => fromMs > ms);
  if (next < 0) return { value: cues[cues.length - 1], untilMs: Infinity };
  return { value: cues[next - 1], untilMs: cues[next].fromMs };
}
