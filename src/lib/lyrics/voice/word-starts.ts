import type { VoiceCurve } from './curve';
import { sumOf, weightedMedian } from './series';

/** What moves the line's clock: the voice's rises, its presence, and time itself. */
const BY_ONSET = 1;
const BY_PRESENCE = 0.5;
const BY_TIME = 0.05;
const PLACES_A_WORD = 8;
/** A word's share of the clock follows a gamma distribution with this shape for each syllable. */
const STEADINESS = 5;
const LONGEST = 5;
/** How strongly a word's start is drawn to a rise of the voice. */
const PULL = 2;
const BASE = 0.1;
/** A run of more words than this is spread by its clock alone, which takes time in step with its length. */
const MOST_WEIGHED = 32;

/** Where each word starts, from 0 to 1, if each takes just its share. */
function sharesOf(lengths: readonly number[]): number[] {
  const total = sumOf(lengths);
  let before = 0;
  return lengths.map((length) => ((before += length) - length) / total);
}

/** `count` + 1 frames from `from` up to `to`, evenly spaced on a clock that runs with the singing. */
function placesOf({ presence, onset }: VoiceCurve, from: number, to: number, count: number): Int32Array {
  let level = 0.01;
  for (let i = from; i < to; i++) level += presence[i] / (to - from);
  const clock = new Float64Array(to - from + 1);
  for (let i = from, sum = 0; i < to; i++) {
    const heard = presence[i] < level ? presence[i] / level : 1;
    clock[i - from + 1] = sum += BY_ONSET * onset[i] + BY_PRESENCE * heard + BY_TIME;
  }
  const places = new Int32Array(count + 1);
  for (let place = 0, at = 0; place <= count; place++) {
    while (at < to - from - 1 && clock[at + 1] < (clock[to - from] * place) / count) at++;
    places[place] = from + at;
  }
  return places;
}

/** How likely a word is to last each number of places, given its mean. */
function durationsOf(length: number, mean: number): Float64Array {
  const shape = 1 + STEADINESS * length;
  const odds = new Float64Array(Math.ceil(LONGEST * mean) + 2);
  for (let places = 1; places < odds.length; places++) {
    const ratio = places / mean;
    odds[places] = Math.exp((shape - 1) * Math.log(ratio) - shape * (ratio - 1)) + 1e-9;
  }
  return odds;
}

/** The odds of being at each place one word further on (`direction` 1) or back (−1). */
function advanced(
  odds: Float64Array,
  pulls: Float64Array,
  durations: Float64Array,
  direction: number,
): Float64Array {
  const next = new Float64Array(odds.length);
  for (let place = 0; place < odds.length; place++) {
    const here = odds[place] * pulls[place];
    if (here === 0) continue;
    const most = Math.min(durations.length - 1, direction > 0 ? odds.length - 1 - place : place);
    for (let by = 1; by <= most; by++) next[place + direction * by] += here * durations[by];
  }
  return next;
}

/** The middle of the places where each word may start, over all ways of laying the words end to end. */
function weigh(lengths: readonly number[], pulls: Float64Array): number[] {
  const last = pulls.length - 1;
  const total = sumOf(lengths);
  const durations = lengths.map((length) => durationsOf(length, (last * length) / total));
  const only = (place: number): Float64Array => new Float64Array(last + 1).fill(1, place, place + 1);
  const forward = [only(0)];
  for (let word = 1; word < lengths.length; word++)
    forward.push(advanced(forward[word - 1], pulls, durations[word - 1], 1));
  const starts = lengths.map(() => 0);
  let backward = only(last);
  for (let word = lengths.length - 1; word > 0; word--) {
    backward = advanced(backward, pulls, durations[word], -1);
    starts[word] = weightedMedian(backward.map((odds, place) => odds * pulls[place] * forward[word][place]));
  }
  return starts;
}

/** When each of a run of words starts. The first starts at `fromMs`, and the last is over at `toMs`. */
export function wordStarts(
  lengths: readonly number[],
  fromMs: number,
  toMs: number,
  curve: VoiceCurve | undefined,
): number[] {
  const even = sharesOf(lengths).map((share) => Math.floor(fromMs + share * (toMs - fromMs)));
  if (!curve || lengths.length < 2) return even;
  const { frameMs, onset } = curve;
  const [from, to] = [Math.ceil(fromMs / frameMs), Math.min(onset.length, Math.floor(toMs / frameMs))];
  if (from < 0 || to - from < 2 * lengths.length) return even;

  const count = PLACES_A_WORD * lengths.length;
  const places = placesOf(curve, from, to, count);
  const pulls = Float64Array.from(places, (frame) => (BASE + Math.min(1, onset[frame])) ** PULL);
  const chosen =
    lengths.length > MOST_WEIGHED
      ? sharesOf(lengths).map((share) => Math.round(share * count))
      : weigh(lengths, pulls);
  return chosen.map((place, word) => (word === 0 ? fromMs : Math.round(places[place] * frameMs)));
}
