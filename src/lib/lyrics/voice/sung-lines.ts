import { isTimed, type Line } from '../line';
import { splitWords } from '../text';
import type { VoiceCurve } from './curve';
import { estimateEnds, type Span } from './ends';
import { sumOf } from './series';
import { isVocalise, wordLengths } from './syllables';
import { wordStarts } from './word-starts';

/** `at` is where the word begins in its line's text. */
export type SungWord = { text: string; at: number; startMs: number; endMs: number };

/** A line with all its times, on the song's clock. It is worked out when it is shown, and never stored. */
export type SungLine<T extends Line = Line> = Omit<T, 'words'> & {
  startMs: number;
  endMs: number;
  /** The end may be wrong, so the line's text should stay in view after it. */
  isEndEstimated: boolean;
  words: SungWord[];
};

/** No syllable is sung faster, so an estimated end leaves at least this for each. */
const FASTEST_SYLLABLE_MS = 120;
/** The last word of a line is held for this many syllables more. */
const HELD = 0.5;

/** Whether a line has a start, but not all of the other times, which a curve could then give. */
export function lacksTimes(line: Line): boolean {
  return isTimed(line) && (line.endMs === null || !line.words?.every(({ startMs }) => startMs !== null));
}

/** Fills in the starts that were not given, from each given one to the next. */
function filledIn(
  givenMs: (number | null)[],
  lengths: number[],
  endMs: number,
  curve?: VoiceCurve,
): number[] {
  const held = lengths.map((length, at) => (at === lengths.length - 1 ? length + HELD : length));
  const startsMs: number[] = [];
  for (let from = 0, to = 1; from < held.length; from = to++) {
    while (givenMs[to] === null) to++;
    startsMs.push(...wordStarts(held.slice(from, to), givenMs[from]!, givenMs[to] ?? endMs, curve));
  }
  return startsMs;
}

/**
 * The timed lines, each with an end and a time for every word. Given times are kept. The others come from the
 * curve, or with none from the words' syllables.
 */
export function sungLines<T extends Line>(
  lines: readonly T[],
  offsetMs: number,
  curve: VoiceCurve | undefined,
): SungLine<T>[] {
  const timed = lines.filter(isTimed);
  const words = timed.map(({ text }) => splitWords(text));
  const texts = words.map((line) => line.map(({ text }) => text));
  const lengths = wordLengths(texts);
  const givenMs = timed.map((line, index) =>
    words[index].map((_, at) => {
      const ms = line.words?.[at]?.startMs ?? (at === 0 ? line.startMs : null);
      return ms === null ? null : ms + offsetMs;
    }),
  );

  let later = 0;
  const spans = timed.map(({ startMs, endMs }, index): Span => {
    while (timed[later]?.startMs <= startMs) later++;
    const sumFrom = (at: number): number => sumOf(lengths[index].slice(at));
    const lastGiven = givenMs[index].map((ms) => ms !== null).lastIndexOf(true);
    const soonestMs =
      (givenMs[index][lastGiven] ?? startMs + offsetMs) +
      FASTEST_SYLLABLE_MS * Math.max(1, sumFrom(lastGiven));
    return {
      startMs: startMs + offsetMs,
      earliestMs: endMs === null ? soonestMs : endMs + offsetMs,
      latestMs: (endMs ?? timed[later]?.startMs ?? Infinity) + offsetMs,
      length: sumFrom(0),
      isVocalise: isVocalise(texts[index]),
    };
  });

  return estimateEnds(spans, curve).map((endMs, index) => {
    const startsMs = filledIn(givenMs[index], lengths[index], endMs, curve);
    return {
      ...timed[index],
      startMs: spans[index].startMs,
      endMs,
      isEndEstimated: timed[index].endMs === null,
      words: words[index].map((word, at) => ({
        ...word,
        startMs: startsMs[at],
        endMs: startsMs[at + 1] ?? endMs,
      })),
    };
  });
}

/** The same lines, with every time `byMs` later. */
export function shiftLines(lines: readonly SungLine[], byMs: number): readonly SungLine[] {
  const shifted = <T extends SungLine | SungWord>(span: T): T => ({
    ...span,
    startMs: span.startMs + byMs,
    endMs: span.endMs + byMs,
  });
  return byMs === 0 ? lines : lines.map((line) => ({ ...shifted(line), words: line.words.map(shifted) }));
}
