import type { Line, Word } from './line';
import { splitWords } from './text';

/** A time that was given for a place in a line's text: a syllable, a word or a phrase starts there. */
export type Stamp = { at: number; startMs: number };

/** The words of `text`. Each takes the first of `stamps`, in order of place, that is in it or in the space before. */
export function stampWords(text: string, stamps: readonly Stamp[]): Word[] {
  let next = 0;
  return splitWords(text).map((word) => {
    let startMs: number | null = null;
    for (; next < stamps.length && stamps[next].at < word.at + word.text.length; next++) {
      if (startMs === null || stamps[next].at <= word.at) startMs = stamps[next].startMs;
    }
    return { text: word.text, startMs };
  });
}

/** `line` with `words`, or with none if they hold no time. */
export function withWords<T extends Line>(line: T, words: readonly Word[]): T {
  const { words: _, ...bare } = line;
  return (words.some(({ startMs }) => startMs !== null) ? { ...bare, words } : bare) as T;
}
