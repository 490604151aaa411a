import { SPACE } from '@/constants/theme';
import type { Line } from '@/lib/lyrics/line';
import { clamp } from '@/lib/numbers';

export type Box = { width: number; height: number };

type Words = Pick<Line, 'text' | 'subText'>;

const LINE_HEIGHT = 1.22;

export const rowHeight = (size: number): number => Math.round(size * LINE_HEIGHT);

/** The size of a translation under a line of this size. */
export const subSize = (size: number): number => Math.max(14, Math.round(size * 0.56));

/** The least type size that can be read at arm's length. */
export function leastTypeSize(window: Box): number {
  return Math.min(window.width, window.height) >= 600 ? 40 : 28;
}

/** The picture gives way to leave the lyrics so many rows, but only down to its least share of the stage. */
const BENEATH = { twoLines: { rows: 4.8, leastShare: 0.38 }, sheet: { rows: 12, leastShare: 0.26 } };
const MOST_SHARE = 0.62;

/** The picture's frame on a stage. A tall picture is letterboxed in a square. */
export function pictureFrame(stage: Box, aspect: number, leastSize: number, isOverSheet = false): Box {
  const shape = Math.max(1, aspect);
  const { rows, leastShare } = isOverSheet ? BENEATH.sheet : BENEATH.twoLines;
  const spare = stage.height - leastSize * LINE_HEIGHT * rows;
  const room = clamp(spare, stage.height * leastShare, stage.height * MOST_SHARE);
  const height = Math.floor(Math.min(stage.width / shape, room));
  return { width: Math.round(height * shape), height };
}

/** Below this size a cover is no more than a thumbnail, and belongs in the header. */
const LEAST_COVER = 104;
/** What a stage with no lyrics needs for saying so. */
const NO_LYRICS_HEIGHT = 140;

/** The size of a cover at the top of a stage, or 0 where the lyrics need the room. */
export function coverSize(stage: Box, hasLyrics: boolean): number {
  const size = hasLyrics
    ? stage.height * 0.25
    : Math.min(stage.width * 0.8, stage.height * MOST_SHARE, stage.height - NO_LYRICS_HEIGHT);
  return size < LEAST_COVER ? 0 : Math.round(size);
}

/** How far the sheet fades out at each end. A small pane has no row to spare. */
export const fadeDepth = (paneHeight: number): number => clamp((paneHeight - 120) / 6, 6, 56);

/** The size of the line being sung: larger than the least where the pane has the room. */
function sungTypeSize(pane: Box, leastSize: number): number {
  return Math.round(clamp(Math.min(pane.width / 10, pane.height / 7.5), leastSize, leastSize * 1.5));
}

const SMALLEST_SIZE = 17;
/** A letter's usual width in bold type, as a share of the type size. */
const LETTER_WIDTH = 0.55;
/** What a row keeps whole: a line break, a word, or one square character (Hangul, kana, Han, emoji). */
const PIECES = /(\n)|([^\s\u1100-\u1dff\u2e80-\uffff]+ ?)|./gu;

function rowsOf(text: string, rowWidth: number): number {
  let rows = 1;
  let used = 0;
  for (const [, lineBreak, word] of text.matchAll(PIECES)) {
    const width = lineBreak ? 0 : word ? word.length * LETTER_WIDTH : 1;
    if (lineBreak || (used > 0 && used + width > rowWidth)) [rows, used] = [rows + 1, 0];
    for (used += width; used > rowWidth; used -= rowWidth) rows++;
  }
  return rows;
}

function heightOf({ text, subText }: Words, size: number, width: number): number {
  const beneath = subText ? heightOf({ text: subText }, subSize(size), width) : 0;
  return rowsOf(text, Math.max(1, width / size)) * rowHeight(size) + beneath;
}

/** `size`, or less for a line so long that it would otherwise have to be scrolled while it is sung. */
export function fittedSize(words: Words, size: number, room: Box): number {
  let fitted = size;
  while (fitted > SMALLEST_SIZE && heightOf(words, fitted, room.width) > room.height) fitted--;
  return fitted;
}

/** The size that a line of the sheet is sung at: the least, and more while that leaves half the pane for the next. */
export function sheetLineSize(words: Words, pane: Box, leastSize: number): number {
  return Math.max(
    fittedSize(words, sungTypeSize(pane, leastSize), { ...pane, height: pane.height / 2 }),
    fittedSize(words, leastSize, { ...pane, height: pane.height - rowHeight(leastSize) }),
  );
}

export type LinesLayout = { sungSize: number; nextSize: number; gap: number; sungHeight: number };

/**
 * The line being sung stands on the pane's middle and the next hangs from it, so the eye need not hunt.
 * Where they are long, the middle moves first, then the next line shrinks, and the sung one last.
 * One that `isOver` shrinks first.
 */
export function linesLayout(
  sung: Words,
  next: Words,
  pane: Box,
  leastSize: number,
  isOver = false,
): LinesLayout {
  const { width } = pane;
  const gap = Math.min(SPACE.xl, Math.round(pane.height / 20));
  const both = pane.height - gap;
  const beside = (words: Words, size: number): Box => ({
    width,
    height: both - heightOf(words, size, width),
  });
  const canBothFit = heightOf(sung, SMALLEST_SIZE, width) <= beside(next, SMALLEST_SIZE).height;
  const sungSize = isOver
    ? fittedSize(sung, leastSize, beside(next, leastSize))
    : Math.max(
        fittedSize(sung, sungTypeSize(pane, leastSize), beside(next, leastSize)),
        // Where nothing would make both fit, the sung line leaves the next only a row.
        fittedSize(sung, leastSize, beside(canBothFit ? next : { text: '' }, SMALLEST_SIZE)),
      );
  const nextSize = fittedSize(next, leastSize, beside(sung, sungSize));
  const sungHeight = Math.max(0, Math.floor(Math.min(both / 2, beside(next, nextSize).height)));
  return { sungSize, nextSize, gap, sungHeight };
}
