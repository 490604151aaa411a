import { SPACE } from '@/constants/theme';
import { clamp } from '@/lib/numbers';

export type Box = { width: number; height: number };

export const LINE_HEIGHT = 1.22;

/** The least type size that can be read at arm's length. */
export function leastTypeSize(window: Box): number {
  return Math.min(window.width, window.height) >= 600 ? 40 : 28;
}

/** The picture gives way to leave the lyrics this many rows, but only down to its least share. */
const ROWS_KEPT = 4.8;
const PICTURE_SHARE = { least: 0.38, most: 0.62 };

/** The picture's frame on a stage. A tall picture is letterboxed in a square. */
export function pictureFrame(stage: Box, aspect: number, leastSize: number): Box {
  const shape = Math.max(1, aspect);
  const spare = stage.height - leastSize * LINE_HEIGHT * ROWS_KEPT;
  const room = clamp(spare, stage.height * PICTURE_SHARE.least, stage.height * PICTURE_SHARE.most);
  const height = Math.floor(Math.min(stage.width / shape, room));
  return { width: Math.round(height * shape), height };
}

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

function heightOf(text: string, size: number, width: number): number {
  return rowsOf(text, Math.max(1, width / size)) * Math.round(size * LINE_HEIGHT);
}

/** `size`, or less for a line so long that it would otherwise have to be scrolled while it is sung. */
export function fittedSize(text: string, size: number, room: Box): number {
  let fitted = size;
  while (fitted > SMALLEST_SIZE && heightOf(text, fitted, room.width) > room.height) fitted--;
  return fitted;
}

export type LinesLayout = { sungSize: number; nextSize: number; gap: number; sungHeight: number };

/**
 * The line being sung stands on the pane's middle and the next hangs from it, so the eye need not hunt.
 * Where they are long, the middle moves first, then the next line shrinks, and the sung one last.
 */
export function linesLayout(sung: string, next: string, pane: Box, leastSize: number): LinesLayout {
  const { width } = pane;
  const gap = Math.min(SPACE.xl, Math.round(pane.height / 20));
  const both = pane.height - gap;
  const beside = (text: string, size: number): Box => ({ width, height: both - heightOf(text, size, width) });
  const canBothFit = heightOf(sung, SMALLEST_SIZE, width) <= beside(next, SMALLEST_SIZE).height;
  const sungSize = Math.max(
    fittedSize(sung, sungTypeSize(pane, leastSize), beside(next, leastSize)),
    // Where nothing would make both fit, the sung line leaves the next only a row.
    fittedSize(sung, leastSize, beside(canBothFit ? next : '', SMALLEST_SIZE)),
  );
  const nextSize = fittedSize(next, leastSize, beside(sung, sungSize));
  const sungHeight = Math.max(0, Math.floor(Math.min(both / 2, beside(next, nextSize).height)));
  return { sungSize, nextSize, gap, sungHeight };
}
