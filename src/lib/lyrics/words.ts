import type { Line, Timed } from './line';
import { breakText, fitsLine, joinTexts } from './text';
import { divide, settle } from './timing';

const LINE_PAUSE_MS = 700;

type Word = { text: string; startMs: number; endMs: number };

/** Recognized words as lines. A line ends at a pause, or when it is full. */
export function linesFromWords(words: readonly Word[]): Line[] {
  const lines: (Timed<Line> & Word)[] = [];
  for (const word of words) {
    const text = word.text.trim().replace(/\s+/g, ' ');
    if (text === '') continue;
    const [startMs, endMs] = [Math.round(word.startMs), Math.round(word.endMs)];
    const open = lines.at(-1);
    const joined = joinTexts(open?.text ?? '', text);
    if (open && startMs - open.endMs < LINE_PAUSE_MS && fitsLine(joined)) {
      Object.assign(open, { text: joined, endMs: Math.max(open.endMs, endMs) });
    } else {
      lines.push({ text, startMs, endMs });
    }
  }
  return settle(lines.flatMap(({ text }, index) => divide(lines, index, breakText(text))));
}
