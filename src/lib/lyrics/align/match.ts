import type { Job } from '@/lib/job';

import { likeness, type Sound } from './likeness';

/** A written word, the heard one that stands for it, and how alike they are. */
export type Match = { written: number; heard: number; likeness: number };

/** Past this many pairs of words, only those near the diagonal are compared, so time and memory stay level. */
const MOST_PAIRS = 2e6;
const LEAST_WIDTH = 16;
const ALIKE_SCORE = 3;
/** Leaving words out costs, and more to begin than to go on, so that a line's words stay together. */
const GAP_OPENS = 0.6;
const GAP_GOES_ON = 0.02;
const [PAIRED, UNHEARD, UNWRITTEN] = [0, 1, 2];
const [STILL_UNHEARD, STILL_UNWRITTEN] = [4, 8];

/** Pairs the words of two texts in order, so that the pairs are as alike as they can be (Gotoh's alignment). */
export async function matchWords(
  written: readonly Sound[],
  heard: readonly Sound[],
  job: Job,
): Promise<Match[]> {
  const columns = heard.length + 1;
  const slope = heard.length / Math.max(1, written.length);
  const width = Math.min(
    columns,
    Math.ceil(Math.max(LEAST_WIDTH + slope, MOST_PAIRS / (written.length + 1))),
  );
  const firstOf = (row: number): number =>
    Math.max(0, Math.min(columns - width, Math.round(row * slope - width / 2)));
  const steps = new Uint8Array((written.length + 1) * width);
  const best = new Float64Array(columns).fill(-Infinity).fill(0, 0, width);
  const unheard = new Float64Array(columns).fill(-Infinity);

  for (let row = 1, before = 0; row <= written.length; row++) {
    const [first, word] = [firstOf(row), written[row - 1]];
    let diagonal = first > before ? best[first - 1] : -Infinity;
    let [left, unwritten] = [-Infinity, -Infinity];
    for (let column = first, at = row * width; column < first + width; column++, at++) {
      const above = best[column];
      let step = 0;
      let down = above - GAP_OPENS;
      if (unheard[column] - GAP_GOES_ON > down) {
        down = unheard[column] - GAP_GOES_ON;
        step = STILL_UNHEARD;
      }
      unheard[column] = down;
      unwritten -= GAP_GOES_ON;
      if (unwritten > left - GAP_OPENS) step |= STILL_UNWRITTEN;
      else unwritten = left - GAP_OPENS;
      left = column > 0 ? diagonal + ALIKE_SCORE * likeness(word, heard[column - 1]) : -Infinity;
      if (down > left || unwritten > left) {
        step |= down >= unwritten ? UNHEARD : UNWRITTEN;
        left = down >= unwritten ? down : unwritten;
      }
      diagonal = above;
      best[column] = left;
      steps[at] = step;
    }
    before = first;
    job.report(row / written.length);
    await job.checkpoint();
  }

  const matches: Match[] = [];
  let [row, column, gap] = [written.length, heard.length, PAIRED];
  while (row > 0 && column > 0) {
    const step = steps[row * width + column - firstOf(row)];
    const move = gap || step & (UNHEARD | UNWRITTEN);
    if (move !== UNWRITTEN) row--;
    if (move !== UNHEARD) column--;
    if (move === PAIRED)
      matches.push({ written: row, heard: column, likeness: likeness(written[row], heard[column]) });
    gap = step & (move === UNHEARD ? STILL_UNHEARD : STILL_UNWRITTEN) ? move : PAIRED;
  }
  return matches.reverse();
}
