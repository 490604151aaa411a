import { Refusal } from '@/lib/refusal';

/** A word of a line. It has a time only if a file or the recognizer gave one. */
export type Word = { text: string; startMs: number | null };

/** A word that a recognizer heard. Times are from the start of the song. */
export type TimedWord = { text: string; startMs: number; endMs: number };

/** Times are before the song's offset. A line with a start and no end lasts until the next one starts. */
export type Line = {
  text: string;
  startMs: number | null;
  endMs: number | null;
  /** A translation or a reading, shown beneath. */
  subText?: string;
  /** One for each of `splitWords(text)`, if any has a time. The times are in order, and within the line's. */
  words?: readonly Word[];
};

export type LyricLine = Line & { id: string };

export type Timed<T extends Line> = T & { startMs: number };

export const MAX_LINES = 2000;
export const MAX_OFFSET_MS = 10_000;

export const UNTIMED = { startMs: null, endMs: null } as const;

export function isTimed<T extends Line>(line: T): line is Timed<T> {
  return line.startMs !== null;
}

export function hasWords({ text }: Line): boolean {
  return text.trim() !== '';
}

export function checkLineCount(count: number): void {
  if (count > MAX_LINES) {
    throw new Refusal('too-long', 'Lyrics can have up to 2,000 lines. Remove some and try again.');
  }
}
