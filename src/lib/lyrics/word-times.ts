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

/** A line's words, with or without times. */
export function wordsOf({ text, words }: Line): readonly Word[] {
  return words ?? stampWords(text, []);
}

/**
 * The words of `text`, which was made by changing `was` in one place. Those before and after the change keep
 * their times. So do those in it if there are as many as there were, and otherwise the first does.
 */
export function carryWords(was: readonly Word[], text: string): Word[] {
  const words = splitWords(text);
  const most = Math.min(was.length, words.length);
  let before = 0;
  while (before < most && was[before].text === words[before].text) before++;
  let after = 0;
  while (before + after < most && was.at(-1 - after)?.text === words.at(-1 - after)?.text) after++;

  function origin(index: number): Word | undefined {
    if (index < before || was.length === words.length) return was[index];
    if (index >= words.length - after) return was.at(index - words.length);
    return index === before && before + after < was.length ? was[index] : undefined;
  }
  return words.map((word, index) => ({ text: word.text, startMs: origin(index)?.startMs ?? null }));
}

export function withText<T extends Line>(line: T, text: string): T {
  return line.words ? withWords({ ...line, text }, carryWords(line.words, text)) : { ...line, text };
}

/** `line` at another start. Its words go with it. */
export function withStart<T extends Line>(line: T, startMs: number | null): T {
  const moved = { ...line, startMs };
  if (!line.words || startMs === null || line.startMs === null) return moved;
  const byMs = startMs - line.startMs;
  const words = line.words.map((word) =>
    word.startMs === null ? word : { ...word, startMs: word.startMs + byMs },
  );
  return { ...moved, words };
}

/** Forgets the word times that are out of order, or not between the line's start and `untilMs`. */
export function confineWords<T extends Line>(line: T, untilMs: number): T {
  const { words } = line;
  if (!words) return line;
  let fromMs = line.startMs ?? Infinity;
  const confined = words.map((word) => {
    if (word.startMs === null) return word;
    if (word.startMs < fromMs || word.startMs >= untilMs) return { ...word, startMs: null };
    fromMs = word.startMs;
    return word;
  });
  return confined.every((word, index) => word === words[index]) ? line : withWords(line, confined);
}
