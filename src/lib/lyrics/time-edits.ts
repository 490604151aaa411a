import { Refusal } from '@/lib/refusal';

import type { Edited, Lines } from './edits';
import { isTimed, UNTIMED } from './line';
import { settle } from './timing';
import { withStart } from './word-times';

/** No line is sung faster, so a tap that comes sooner is the second half of a double tap. */
const SHORTEST_TAPPED_MS = 300;

/** Gives lines the starts that `startsMs` has for their indexes. A line that touched one of them goes on touching it. */
export function setStarts(lines: Lines, startsMs: ReadonlyMap<number, number | null>): Edited {
  const movedFrom = new Set([...startsMs.keys()].map((index) => lines[index].startMs));
  const moved = lines.map((line, index) => {
    const open = line.endMs !== null && movedFrom.has(line.endMs) ? { ...line, endMs: null } : line;
    const startMs = startsMs.get(index);
    return startMs === undefined ? open : withStart(open, startMs);
  });
  return { lines: settle(moved) };
}

export function setStart(lines: Lines, index: number, startMs: number | null): Edited {
  return setStarts(lines, new Map([[index, startMs]]));
}

export function setEnd(lines: Lines, index: number, endMs: number | null): Edited {
  return { lines: settle(lines.map((line, at) => (at === index ? { ...line, endMs } : line))) };
}

/** Takes the times from the lines after `index` that a tap has overtaken. */
function overtaken(lines: Lines, index: number, tappedMs: number): Lines {
  return lines.map((line, at) =>
    at > index && isTimed(line) && line.startMs <= tappedMs ? { ...line, ...UNTIMED } : line,
  );
}

/** Refuses a tap that does not come after the start of the line at `index`. */
function checkFollows(lines: Lines, index: number, tappedMs: number): void {
  const afterMs = tappedMs - (lines[index]?.startMs ?? -Infinity);
  if (afterMs >= SHORTEST_TAPPED_MS) return;
  const when = afterMs < 0 ? 'before' : 'too soon after';
  throw new Refusal(
    'unreadable',
    `That tap came ${when} the start of line ${index + 1}, so it was not used.`,
  );
}

/**
 * A tap of tap-sync. The words never change order: a tap that does not follow the line before is refused,
 * and later lines that it overtakes lose their old times.
 */
export function stampLine(lines: Lines, index: number, tappedMs: number): Edited {
  checkFollows(lines, lines.slice(0, index).map(isTimed).lastIndexOf(true), tappedMs);
  return setStart(setEnd(overtaken(lines, index, tappedMs), index, null).lines, index, tappedMs);
}

/** The Break tap of tap-sync: the line at `index` ends here. */
export function stampEnd(lines: Lines, index: number, tappedMs: number): Edited {
  checkFollows(lines, index, tappedMs);
  return setEnd(overtaken(lines, index, tappedMs), index, tappedMs);
}
