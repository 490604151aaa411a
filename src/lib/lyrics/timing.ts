import { clamp } from '@/lib/numbers';

import { isTimed, UNTIMED, type Line, type Timed, type Word } from './line';
import { splitWords } from './text';
import { carryWords, confineWords, withWords } from './word-times';

/** How long the song's last line is taken to be, where it must be divided and its end is not known. */
const USUAL_LINE_MS = 4000;
const RUN_UP_MS = 3000;

function withEndBy<T extends Line>(line: Timed<T>, latestMs: number): T {
  if (line.endMs === null) return line;
  const clipped = Math.min(line.endMs, latestMs);
  const endMs = clipped > line.startMs ? clipped : null;
  return endMs === line.endMs ? line : { ...line, endMs };
}

/**
 * Sorts the timed lines among themselves, clips each end to the next start, and keeps word times within their
 * line. Untimed lines stay where they were written, and a line that needs no change stays the same object.
 */
export function settle<T extends Line>(lines: readonly T[]): T[] {
  // The index breaks ties, since Hermes does not promise a stable sort.
  const timed = lines
    .filter(isTimed)
    .map((line, index) => ({ line, index }))
    .sort((a, b) => a.line.startMs - b.line.startMs || a.index - b.index);
  const startAt = (index: number): number => timed[index]?.line.startMs ?? Infinity;
  let taken = 0;
  // Lines that start together last until a later one starts.
  let later = 0;
  return lines.map((slot) => {
    if (!isTimed(slot)) return confineWords(slot.endMs === null ? slot : { ...slot, endMs: null }, 0);
    const { line } = timed[taken++];
    while (startAt(later) <= line.startMs) later++;
    const clipped = withEndBy(line, startAt(taken));
    return confineWords(clipped, clipped.endMs ?? startAt(later));
  });
}

/** The start of the first timed line after `index`. */
export function nextStart(lines: readonly Line[], index: number): number | null {
  for (let next = index + 1; next < lines.length; next++) {
    if (isTimed(lines[next])) return lines[next].startMs;
  }
  return null;
}

/** When the line at `index` stops: at its own end, or else at the next start. */
export function endOf(lines: readonly Line[], index: number): number | null {
  const { startMs, endMs } = lines[index];
  return startMs === null ? null : (endMs ?? nextStart(lines, index));
}

/** Where to play from to hear the line at `index` begin: shortly before it, or at the last known time. */
export function runUpTo(lines: readonly Line[], index: number): number {
  const { startMs } = lines[index];
  if (startMs !== null) return startMs - RUN_UP_MS;
  return lines.slice(0, index).filter(isTimed).at(-1)?.startMs ?? -Infinity;
}

/** Where a piece that opens with `words[at]` starts: at that word, else as near `shareMs` as the others allow. */
function edgesOf(words: readonly Word[]): (at: number, shareMs: number) => number {
  const earliestMs = [-Infinity];
  words.forEach(({ startMs }, at) => earliestMs.push(startMs === null ? earliestMs[at] : startMs + 1));
  const latestMs = earliestMs.map(() => Infinity);
  for (let at = words.length - 1; at >= 0; at--) latestMs[at] = words[at].startMs ?? latestMs[at + 1];
  return (at, shareMs) => words[at]?.startMs ?? clamp(shareMs, earliestMs[at], latestMs[at]);
}

/**
 * The line at `index` as one line for each of `texts`. They part at their words' times, or else take equal
 * shares of the line's. The first keeps the second text. A last line with no end lasts until `songEndMs`.
 */
export function divide(
  lines: readonly Line[],
  index: number,
  texts: readonly string[],
  songEndMs = -Infinity,
): Line[] {
  const { startMs, endMs, subText, words: timedWords } = lines[index];
  const pieces: Line[] = texts.map((text, part) => ({
    text,
    ...UNTIMED,
    ...(part === 0 && subText && { subText }),
  }));
  if (startMs === null) return pieces;
  const untilMs = endOf(lines, index);
  const spanMs = (untilMs ?? (songEndMs > startMs ? songEndMs : startMs + USUAL_LINE_MS)) - startMs;
  const words = timedWords ? carryWords(timedWords, texts.join(' ')) : [];
  const edgeAt = edgesOf(words);
  let from = 0;
  let fromMs = startMs;
  return pieces.map((piece, part) => {
    const to = timedWords ? from + splitWords(piece.text).length : 0;
    const shareMs = startMs + Math.round((spanMs * (part + 1)) / texts.length);
    const toMs = clamp(edgeAt(to, shareMs), fromMs, untilMs ?? Infinity);
    const line = { ...piece, startMs: fromMs, endMs: part === texts.length - 1 ? endMs : toMs };
    const own = words.slice(from, to);
    [from, fromMs] = [to, toMs];
    return withWords(line, own);
  });
}

/** The index of the line being sung at `ms`, or −1, and when that next changes. */
export function sungAt(lines: readonly Line[], ms: number): { index: number; untilMs: number } {
  const index = lines.map((line) => isTimed(line) && line.startMs <= ms).lastIndexOf(true);
  const untilMs = nextStart(lines, index) ?? Infinity;
  const endMs = lines[index]?.endMs ?? untilMs;
  return ms < endMs ? { index, untilMs: endMs } : { index: -1, untilMs };
}
