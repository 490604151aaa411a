import { decode } from 'html-entities';

import { CLOCK, clockMs } from '../clock';
import { joinPieces, type StampedText } from './written';

/** Some services add a number to a time, as in `[00:00.50-1]`. */
const TIME = String.raw` *(${CLOCK})(?:-\d{1,3})? *`;
const METADATA_KEY = '(?:ar|al|ti|au|by|re|ve|id|la|lr|length|offset|tool|encoding|#)';
/** What may stand before a line's words: a stamp, or metadata. */
const LEADING_TAG = new RegExp(String.raw`\s*\[(?:${TIME}| *${METADATA_KEY} *:[^[\]]*)\]`, 'iy');
const WORD_STAMP = new RegExp(String.raw`<${TIME}>|\[${TIME}\]`);
const WORD_STAMPS = new RegExp(WORD_STAMP, 'g');
const SQUARE_STAMP = new RegExp(String.raw`\[${TIME}\]`);
const OFFSET = /\[ *offset *: *([+-]?\d{1,7}) *(?:ms)?\]/i;
/** Metadata whose value has brackets of its own, such as `[ti:Song [Live]]`. */
const METADATA = new RegExp(String.raw`^\[${METADATA_KEY}:.*\]$`, 'i');
const JSON_ROW = /^\{ *"[^"]*" *:.*\}$/;
const BRACKETED = /\[[^[\]]*\]|【[^【】]*】/g;
const SECTION =
  '(?:(?:pre|post)[- ]?)?(?:intro|verse|chorus|refrain|hook|bridge|break|interlude|instrumental|(?:\\w+ )?solo|music|outro|end)|前奏|[间間]奏|尾奏|主歌|副歌';
/** A heading that names a part of the song, such as `[Verse 2: Ann]`. */
const SECTION_HEADING = new RegExp(`^[[【] *(?:${SECTION})[ \\dx×]*(?:[:：][^\\]】]*)?[\\]】]$`, 'i');
/** Control characters, and the marks that editors leave unseen at the start of a line. */
const UNSEEN = /^[\s\u200b\u200e\u200f\u202a-\u202e]+|[\0-\x08\x0e-\x1f\x7f]/g;

/** One written row. A heading or metadata has no text. */
export type Row = StampedText & { startsMs: number[]; earlierMs?: number };

/** Only whole entities are read, so that "R&B" and "rock&copy" stay as they are. */
export function decodeEntities(text: string): string {
  return decode(text, { scope: 'strict' });
}

/** Text with entities, and with word stamps in either kind of bracket. */
export function readStampedText(written: string): StampedText {
  const parts = written.split(WORD_STAMP);
  const pieces = [{ text: decodeEntities(parts[0]), startMs: undefined as number | undefined }];
  for (let at = 1; at < parts.length; at += 3) {
    pieces.push({ text: decodeEntities(parts[at + 2]), startMs: clockMs(parts[at] ?? parts[at + 1]) });
  }
  return joinPieces(pieces);
}

export function isAllBracketed(text: string): boolean {
  return text.replace(BRACKETED, '').trim() === '';
}

function isLabel(written: string, isTimed: boolean): boolean {
  const text = written.replace(WORD_STAMPS, '').trim();
  if (METADATA.test(text)) return true;
  return isTimed ? SECTION_HEADING.test(text) : isAllBracketed(text) || JSON_ROW.test(text);
}

export function readRow(written: string): Row {
  const row = written.replace(UNSEEN, '');
  const startsMs: number[] = [];
  let wordsAt = 0;
  LEADING_TAG.lastIndex = 0;
  for (let tag = LEADING_TAG.exec(row); tag; tag = LEADING_TAG.exec(row)) {
    if (tag[1]) startsMs.push(clockMs(tag[1]));
    wordsAt = LEADING_TAG.lastIndex;
  }
  const offset = OFFSET.exec(row.slice(0, wordsAt));
  const rest = row.slice(wordsAt);
  const words = readStampedText(rest);
  const [first] = words.stamps;
  if (startsMs.length === 0 && first?.at === 0) startsMs.push(first.startMs);
  // Where words are stamped in square brackets, the second stamp is the first word's and not a repeat.
  if (startsMs.length === 2 && SQUARE_STAMP.test(rest) && startsMs[0] <= startsMs[1]) {
    if (startsMs[1] <= (first?.startMs ?? words.endMs ?? 0))
      words.stamps.unshift({ at: 0, startMs: startsMs.pop()! });
  }
  return {
    ...words,
    text: isLabel(rest, startsMs.length > 0) ? '' : words.text,
    startsMs,
    earlierMs: offset ? Number(offset[1]) : undefined,
  };
}
