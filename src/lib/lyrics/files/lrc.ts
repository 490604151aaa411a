import { checkLineCount, isTimed, UNTIMED, type Line } from '../line';
import { breakText, fitsLine } from '../text';
import { settle } from '../timing';
import { readRow, readStampedText, type Row } from './lrc-row';
import { MOST_AT_ONE_TIME, paired, timedLine } from './written';

/** The app's own tag: the second line of the row before, where a shared time cannot say so. */
export const SUB_TEXT_TAG = 'sub';
const SUB_TEXT = new RegExp(String.raw`^\[${SUB_TEXT_TAG}:(.*)\]$`);

/** Ends each line that has no end at the first of `endsMs` after its start and no later than the next. */
function withEnds(lines: Line[], endsMs: number[]): Line[] {
  const ends = [...endsMs].sort((a, b) => a - b);
  const timed = lines.filter(isTimed);
  let at = 0;
  let next = 0;
  return lines.map((line) => {
    if (!isTimed(line)) return line;
    const nextStartMs = timed[++next]?.startMs ?? Infinity;
    while (ends[at] <= line.startMs) at++;
    return line.endMs === null && ends[at] <= nextStartMs ? { ...line, endMs: ends[at] } : line;
  });
}

/** A row with several starts has its word stamps written for one of them, and they move with each. */
function linesOf(row: Row, earlierMs: number): Line[] {
  if (row.startsMs.length === 0) return [{ text: row.text, ...UNTIMED }];
  const startsMs = [...new Set(row.startsMs)].sort((a, b) => a - b);
  const firstWordMs = row.stamps[0]?.startMs ?? row.endMs ?? 0;
  const writtenForMs = startsMs.filter((ms) => ms <= firstWordMs).at(-1) ?? startsMs[0];
  return startsMs.map((ms) => timedLine(row, Math.max(0, ms - earlierMs), ms - writtenForMs - earlierMs));
}

type SubbedRow = Row & { subText?: string };

function readRows(written: readonly string[]): SubbedRow[] {
  const rows: SubbedRow[] = [];
  let count = 0;
  for (const text of written) {
    if (text.trim() === '') continue;
    const tag = SUB_TEXT.exec(text);
    const subText = tag ? readStampedText(tag[1]).text : undefined;
    if (subText !== undefined && rows.length > 0 && fitsLine(subText)) {
      rows[rows.length - 1].subText = subText;
      continue;
    }
    const row = readRow(subText ?? text);
    rows.push(row);
    // Refused as soon as it is sure to be too long, before any repeat is made.
    if (row.text) count += breakText(row.text).length * Math.max(1, row.startsMs.length);
    checkLineCount(count / MOST_AT_ONE_TIME);
  }
  return rows;
}

/** LRC, of which plain text is the case with no stamps. */
export function readLrc(written: readonly string[]): Line[] {
  const rows = readRows(written);
  const earlierMs = rows.find((row) => row.earlierMs !== undefined)?.earlierMs ?? 0;
  const lines = rows
    .filter(({ text }) => text !== '')
    .flatMap((row) => linesOf(row, earlierMs).map((line) => ({ ...line, subText: row.subText })));
  const endsMs = rows.flatMap(({ text, startsMs }) => (text ? [] : startsMs.map((ms) => ms - earlierMs)));
  return withEnds(settle(paired(lines)), endsMs);
}
