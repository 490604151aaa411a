import { Refusal } from '@/lib/refusal';

import { isStamped, parseLyrics } from './files/parse';
import { checkLineCount, isTimed, UNTIMED, type Line, type LyricLine } from './line';
import { breakText, fitsLine, joinTexts, LINE_BREAK, MAX_LINE_LENGTH } from './text';
import { divide, settle } from './timing';
import { carryWords, withText, withWords, wordsOf } from './word-times';

export type Lines = readonly LyricLine[];
export type NewId = () => string;

/** A place in a line's text. */
export type Caret = { id: string; at: number };

/** The lines after an edit, and where typing goes on if that has moved. An edit may throw `Refusal`. */
export type Edited = { lines: Lines; caret?: Caret };

const EMPTY: Line = { text: '', ...UNTIMED };

function spliced(lines: Lines, index: number, count: number, added: Lines): Lines {
  checkLineCount(lines.length - count + added.length);
  return settle([...lines.slice(0, index), ...added, ...lines.slice(index + count)]);
}

/** Puts `pieces` in place of a line, with the caret before the last `trailing` characters that are not spaces. */
function replaced(lines: Lines, index: number, pieces: Line[], trailing: number, newId: NewId): Edited {
  const added = pieces.map((piece, part) => ({ ...piece, id: part === 0 ? lines[index].id : newId() }));
  let part = added.length - 1;
  let at = added[part].text.length;
  for (let left = trailing; left > 0 && (at > 0 || part > 0);) {
    if (at === 0) at = added[--part].text.length;
    else if (/\S/.test(added[part].text[--at])) left--;
  }
  return { lines: spliced(lines, index, 1, added), caret: { id: added[part].id, at } };
}

const countMarks = (text: string): number => text.replace(/\s/g, '').length;

/** What follows the place where `before` was changed into `after`. */
function unchangedEnd(before: string, after: string): string {
  let same = 0;
  while (same < before.length && before[same] === after[same]) same++;
  const most = Math.min(before.length, after.length) - same;
  let length = 0;
  while (length < most && before.at(-1 - length) === after.at(-1 - length)) length++;
  return before.slice(before.length - length);
}

/** Puts an empty line at `index`. */
export function addLine(lines: Lines, index: number, newId: NewId): Edited {
  const id = newId();
  return { lines: spliced(lines, index, 0, [{ ...EMPTY, id }]), caret: { id, at: 0 } };
}

export function appendLines(lines: Lines, added: readonly Line[], newId: NewId): Edited {
  const named = added.map((line) => ({ ...line, id: newId() }));
  return { lines: spliced(lines, lines.length, 0, named) };
}

export function deleteLine(lines: Lines, index: number): Edited {
  const left = spliced(lines, index, 1, []);
  const near = left[Math.min(index, left.length - 1)];
  return { lines: left, caret: near && { id: near.id, at: near.text.length } };
}

function withSubText<T extends Line>(line: T, subText: string): T {
  const { subText: _, ...bare } = line;
  return (subText ? { ...bare, subText } : bare) as T;
}

export function setSubText(lines: Lines, index: number, typed: string): Edited {
  const subText = typed.split(LINE_BREAK).join(' ');
  if (!fitsLine(subText)) {
    throw new Refusal('too-long', `A translation can have up to ${MAX_LINE_LENGTH} characters.`);
  }
  return { lines: spliced(lines, index, 1, [withSubText(lines[index], subText)]) };
}

export function mergeWithNext(lines: Lines, index: number): Edited {
  const [first, second] = [lines[index], lines[index + 1]];
  const text = joinTexts(first.text, second.text);
  const subText = joinTexts(first.subText ?? '', second.subText ?? '');
  if (!fitsLine(text) || !fitsLine(subText)) {
    throw new Refusal('too-long', `Together these lines would be over ${MAX_LINE_LENGTH} characters.`);
  }
  const { id } = first;
  const joined = {
    id,
    text,
    startMs: first.startMs ?? second.startMs,
    endMs: isTimed(second) ? second.endMs : first.endMs,
  };
  const words = carryWords([...wordsOf(first), ...wordsOf(second)], text);
  const merged = withSubText(withWords(joined, words), subText);
  return { lines: spliced(lines, index, 2, [merged]), caret: { id, at: first.text.trimEnd().length } };
}

/** Halves that both have words share the line's time. An empty half is a new line with no time. */
function splitInto(lines: Lines, index: number, halves: string[], newId: NewId, songEndMs?: number): Edited {
  const [head, tail] = halves.map((half) => half.trim());
  const pieces = divide(lines, index, [head, tail].filter(Boolean).flatMap(breakText), songEndMs);
  if (!head) pieces.unshift(tail ? EMPTY : withText(lines[index], ''));
  if (!tail) pieces.push(EMPTY);
  return replaced(lines, index, pieces, countMarks(tail), newId);
}

export function splitLine(lines: Lines, index: number, at: number, newId: NewId, songEndMs?: number): Edited {
  const { text } = lines[index];
  return splitInto(lines, index, [text.slice(0, at), text.slice(at)], newId, songEndMs);
}

/** Takes whatever a line's text box now holds: typing, the Return key, or a whole song pasted in. */
export function rewriteLine(
  lines: Lines,
  index: number,
  text: string,
  newId: NewId,
  songEndMs?: number,
): Edited {
  const line = lines[index];
  const rows = text.split(LINE_BREAK, 3);
  const isLrc = isStamped(rows[0]);
  if (!isLrc && rows.length === 1 && fitsLine(text)) {
    return { lines: spliced(lines, index, 1, [withText(line, text)]) };
  }
  if (!isLrc && rows.length === 2 && line.text.endsWith(rows[1])) {
    return splitInto(lines, index, rows, newId, songEndMs);
  }
  const trailing = countMarks(unchangedEnd(line.text, text));
  if (!isLrc && rows.length === 1) {
    return replaced(lines, index, divide(lines, index, breakText(text), songEndMs), trailing, newId);
  }
  const [first = EMPTY, ...rest] = parseLyrics(text);
  const kept = isTimed(first) ? first : withText(line, first.text);
  return replaced(lines, index, [kept, ...rest], trailing, newId);
}
