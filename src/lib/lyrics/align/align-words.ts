import type { Job } from '@/lib/job';

import { isTimed, UNTIMED, type Line, type TimedWord, type Word } from '../line';
import { splitWords } from '../text';
import { settle } from '../timing';
import { quantile, sumOf } from '../voice/series';
import { withWords } from '../word-times';
import { soundOf, type Sound } from './likeness';
import { matchWords } from './match';

/** A line's word at index `at` was heard as the word at index `heard`. */
type Anchor = { at: number; heard: number; likeness: number };

/** Words less alike than this were only paired for standing in the same place. */
const LEAST_LIKENESS = 0.5;
/** Words of one line are never further apart than this for each word between them, and one more. */
const LONGEST_WORD_MS = 1500;
/** A gap this long between heard words is likely to be between lines. */
const PAUSE_MS = 250;
const USUAL_WORD_MS = 400;
/** With a smaller share of words alike, the match is what chance gives any two texts. */
const LEAST_SHARE = 0.25;
const SURE_ALONE = 0.75;
const NEIGHBOURS = 2;

/** A recognizer gives several characters of Chinese or Japanese as one word. Each takes its share of the time. */
function splitHeard(heard: readonly TimedWord[]): TimedWord[] {
  return heard.flatMap(({ text, startMs, endMs }) =>
    splitWords(text).map((word, at, { length }) => ({
      text: word.text,
      startMs: startMs + ((endMs - startMs) * at) / length,
      endMs: startMs + ((endMs - startMs) * (at + 1)) / length,
    })),
  );
}

async function soundsOf(texts: readonly string[], job: Job): Promise<Sound[]> {
  const known = new Map<string, Sound>();
  for (const text of new Set(texts)) {
    known.set(text, soundOf(text));
    await job.checkpoint();
  }
  return texts.map((text) => known.get(text)!);
}

const weightOf = (anchors: readonly Anchor[]): number => sumOf(anchors.map(({ likeness }) => likeness));

/** Of a line's anchors, the best run that is close enough in time to be one line. */
function closest(anchors: readonly Anchor[], heard: readonly TimedWord[]): Anchor[] {
  const runs: Anchor[][] = [];
  anchors.forEach((anchor, index) => {
    const last = anchors[index - 1];
    const apartMs = last ? heard[anchor.heard].startMs - heard[last.heard].startMs : Infinity;
    if (last && apartMs <= LONGEST_WORD_MS * (anchor.at - last.at + 1)) runs[runs.length - 1].push(anchor);
    else runs.push([anchor]);
  });
  return runs.reduce((best, run) => (weightOf(run) > weightOf(best) ? run : best), []);
}

/** When a line starts, counted back from its first anchor. Heard words after `taken` may be its own, misheard. */
function startBefore(
  { at, heard: first }: Anchor,
  heard: readonly TimedWord[],
  taken: number,
  wordMs: number,
): number {
  let [index, left] = [first, at];
  while (left > 0 && index - 1 > taken) {
    const gapMs = heard[index].startMs - heard[index - 1].endMs;
    const missed = gapMs < PAUSE_MS ? 0 : Math.max(1, Math.round(gapMs / wordMs));
    if (missed >= left) break;
    left -= missed + 1;
    index--;
  }
  return Math.max(heard[index].startMs - left * wordMs, heard[index - 1]?.endMs ?? 0);
}

/** Takes the old time from each line in doubt that no longer fits between the new ones, so that none changes place. */
function inOrder<T extends Line>(lines: readonly T[], aligned: readonly (T | undefined)[]): T[] {
  const nextMs = aligned.map(() => Infinity);
  for (let at = aligned.length - 2; at >= 0; at--) nextMs[at] = aligned[at + 1]?.startMs ?? nextMs[at + 1];
  let lastMs = -Infinity;
  return lines.map((line, at) => {
    lastMs = aligned[at]?.startMs ?? lastMs;
    const fits = !isTimed(line) || (line.startMs > lastMs && line.startMs < nextMs[at]);
    return aligned[at] ?? (fits ? line : { ...line, ...UNTIMED });
  });
}

/**
 * Gives `lines` the times of the words that a recognizer heard, and keeps their text. A line in doubt gets no
 * time from it, and if all are in doubt they come back as they were.
 */
export async function alignWords<T extends Line>(
  lines: readonly T[],
  recognized: readonly TimedWord[],
  offsetMs: number,
  job: Job,
): Promise<{ lines: T[]; timedCount: number }> {
  const heard = splitHeard(recognized);
  const texts = lines.map((line) => splitWords(line.text).map(({ text }) => text));
  const places = texts.flatMap((words, line) => words.map((_, at) => ({ line, at })));
  const sounds = await soundsOf(
    heard.map(({ text }) => text),
    job,
  );
  const found = lines.map((): Anchor[] => []);
  for (const { written, ...match } of await matchWords(await soundsOf(texts.flat(), job), sounds, job)) {
    const { line, at } = places[written];
    if (match.likeness >= LEAST_LIKENESS) found[line].push({ at, ...match });
  }
  const anchors = found.map((all) => closest(all, heard));

  function shareAround(index: number, reach: number): number {
    const [from, to] = [Math.max(0, index - reach), index + reach + 1];
    return weightOf(anchors.slice(from, to).flat()) / texts.slice(from, to).flat().length;
  }
  const isSameSong = weightOf(anchors.flat()) >= LEAST_SHARE * Math.min(places.length, heard.length);
  const isSure = (index: number): boolean =>
    anchors[index].length > 0 &&
    ((isSameSong && shareAround(index, NEIGHBOURS) >= LEAST_SHARE) ||
      (anchors[index].length > 2 && shareAround(index, 0) >= SURE_ALONE));

  const lengthsMs = heard.map(({ startMs, endMs }) => endMs - startMs);
  const wordMs = quantile(lengthsMs, 0.5) || USUAL_WORD_MS;
  let taken = -1;
  const aligned = lines.map((line, index): T | undefined => {
    if (!isSure(index)) return undefined;
    const startMs = Math.round(startBefore(anchors[index][0], heard, taken, wordMs) - offsetMs);
    const words: Word[] = texts[index].map((text) => ({ text, startMs: null }));
    for (const anchor of anchors[index]) {
      words[anchor.at].startMs = Math.round(heard[anchor.heard].startMs - offsetMs);
      taken = anchor.heard;
    }
    return withWords({ ...line, startMs, endMs: null }, words);
  });
  return { lines: settle(inOrder(lines, aligned)), timedCount: aligned.filter(Boolean).length };
}
