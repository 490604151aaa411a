/** What the readers of all formats share: from a line as it was written to a `Line`. */
import { checkLineCount, isTimed, type Line } from '../line';
import { breakText, fitsLine } from '../text';
import { divide, settle } from '../timing';
import { stampWords, withWords, type Stamp } from '../word-times';

/** A stretch of a line's text, and the time that is written before it. */
export type Piece = { text: string; startMs?: number };

/** `endMs` is a stamp that no text follows. */
export type StampedText = { text: string; stamps: Stamp[]; endMs: number | null };

const CONTROL = /[\0-\x08\x0e-\x1f\x7f]/g;
const BLANKS = /[ \t-\r\u0085\u00a0\u2028\u2029]+/g;
/** A line, its reading and its translation. More at one time are lines that nobody has timed. */
export const MOST_AT_ONE_TIME = 3;

/** `text` on one row, with no control characters and no run of spaces. */
export function tidy(text: string): string {
  return text.replace(CONTROL, '').replace(BLANKS, ' ');
}

export function joinPieces(pieces: readonly Piece[]): StampedText {
  let joined = '';
  let isAfterSpace = true;
  const stamps: Stamp[] = [];
  for (const piece of pieces) {
    if (piece.startMs !== undefined) stamps.push({ at: joined.length, startMs: piece.startMs });
    const added: string = isAfterSpace ? tidy(piece.text).trimStart() : tidy(piece.text);
    if (added) isAfterSpace = added.endsWith(' ');
    joined += added;
  }
  const text = joined.trimEnd();
  return {
    text,
    stamps: stamps.filter(({ at }) => at < text.length),
    endMs: stamps.find(({ at }) => at >= text.length)?.startMs ?? null,
  };
}

/** A line that starts at `startMs`, with its stamps moved by `shiftMs`. Its start is its first word's too. */
export function timedLine({ text, stamps, endMs }: StampedText, startMs: number, shiftMs = 0): Line {
  const moved = (ms: number): number => Math.max(0, ms + shiftMs);
  const line = { text, startMs, endMs: endMs === null ? null : moved(endMs) };
  if (stamps.length === 0) return line;
  const all = [{ at: 0, startMs }, ...stamps.map(({ at, startMs: ms }) => ({ at, startMs: moved(ms) }))];
  return withWords(line, stampWords(text, all));
}

/** Puts each line beneath an earlier one of the same start. A line that has a `subText`, even empty, stands alone. */
export function paired(lines: readonly Line[]): Line[] {
  const groups = new Map<number, Line[]>();
  for (const line of lines.filter(isTimed)) {
    if (line.subText !== undefined) continue;
    if (!groups.get(line.startMs)?.push(line)) groups.set(line.startMs, [line]);
  }
  const subTexts = new Map<Line, string>();
  const beneath = new Set<Line>();
  for (const [first, ...rest] of groups.values()) {
    const texts = new Set(rest.map(({ text }) => text).filter((text) => text !== first.text));
    const subText = [...texts].join(' / ');
    if (rest.length >= MOST_AT_ONE_TIME || !fitsLine(subText)) continue;
    subTexts.set(first, subText);
    for (const line of rest) beneath.add(line);
  }
  return lines
    .filter((line) => !beneath.has(line))
    .map((line) => {
      const { subText = subTexts.get(line), ...bare } = line;
      return subText ? { ...bare, subText } : bare;
    });
}

/** In order of time, and each short enough for a line. Throws `Refusal` if that makes too many. */
export function fitted(written: readonly Line[]): Line[] {
  checkLineCount(written.length);
  const lines = settle(written);
  const parts = lines.map(({ text }) => breakText(text));
  checkLineCount(parts.reduce((count, { length }) => count + length, 0));
  return settle(
    parts.flatMap((texts, index) => (texts.length > 1 ? divide(lines, index, texts) : lines[index])),
  );
}
