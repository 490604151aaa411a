import type { Line, TimedWord } from './line';
import { breakText, fitsLine, joinTexts } from './text';
import { divide, settle } from './timing';
import { stampWords, withWords, type Stamp } from './word-times';

const LINE_PAUSE_MS = 700;

/** Recognized words as lines that keep their times. A line ends at a pause, or when it is full. */
export function linesFromWords(words: readonly TimedWord[]): Line[] {
  const phrases: (TimedWord & { stamps: Stamp[] })[] = [];
  for (const word of words) {
    const text = word.text.trim().replace(/\s+/g, ' ');
    if (text === '') continue;
    const [startMs, endMs] = [Math.round(word.startMs), Math.round(word.endMs)];
    const open = phrases.at(-1);
    const joined = joinTexts(open?.text ?? '', text);
    if (open && startMs - open.endMs < LINE_PAUSE_MS && fitsLine(joined)) {
      Object.assign(open, { text: joined, endMs: Math.max(open.endMs, endMs) });
      open.stamps.push({ at: joined.length - text.length, startMs });
    } else {
      phrases.push({ text, startMs, endMs, stamps: [{ at: 0, startMs }] });
    }
  }
  const lines = phrases.map(({ stamps, ...line }) => withWords(line, stampWords(line.text, stamps)));
  return settle(lines.flatMap(({ text }, index) => divide(lines, index, breakText(text))));
}
