import type { VoiceCurve } from './curve';
import { indexOfMost, quantile, weightedMedian } from './series';

/** A line on the song's clock. It ends between `earliestMs` and `latestMs`, and `length` is in syllables. */
export type Span = {
  startMs: number;
  earliestMs: number;
  latestMs: number;
  length: number;
  /** It has only sounds such as "ooh", which are held for as long as the singer likes. */
  isVocalise: boolean;
};

const USUAL_SYLLABLE_MS = 330;
/** A line's last syllable is held for this many more. */
const HELD_SYLLABLES = 1.5;
/** No line lasts longer than this many times what its syllables suggest. */
const LONGEST = 5;
/** The voice has stopped where it stays under this share of the line's own level. */
const STOPPED = 0.4;
/** The natural logarithm of how much likelier an end becomes for each second of voice that it takes in. */
const TRUST = 20;
/** Under this presence the model has hardly heard a line, and its syllables count for more than the curve. */
const FAINT = 0.3;
/**
 * `held` is the length of a syllable in usual ones. `stray` is how far the logarithm of a line's duration strays
 * from what that suggests. `anotherSound` is how unlikely, on the scale of `TRUST`, it is that a sound after a
 * pause is not the line's.
 */
const WORDS = { held: 1, stray: 0.35, anotherSound: 4 };
const VOCALISE = { held: 2, stray: 0.5, anotherSound: 12 };
const PAUSE_MS = 300;
const LEVEL_QUANTILE = 0.6;
const MOST_ABOVE = 0.4;

const mannerOf = ({ isVocalise }: Span): typeof WORDS => (isVocalise ? VOCALISE : WORDS);

const usualMs = (span: Span, paceMs: number): number =>
  paceMs * (span.length * mannerOf(span).held + HELD_SYLLABLES);

/** The length of a syllable in this song, if `endsMs` are right for most lines. */
function paceOf(spans: readonly Span[], endsMs: readonly number[], share: number): number {
  const paces = spans
    .map((span, at) => (endsMs[at] - span.startMs) / usualMs(span, 1))
    .filter(Number.isFinite);
  // A few lines say little, and may each be followed by a long gap.
  return quantile([...paces, USUAL_SYLLABLE_MS, USUAL_SYLLABLE_MS], share);
}

/** For each frame of a line, the seconds of voice up to it, less those of quiet. */
function balanceOf(span: Span, paceMs: number, { frameMs, presence }: VoiceCurve): Float64Array {
  const frames = (ms: number): Float32Array =>
    presence.subarray(
      ...[span.startMs, Math.min(span.latestMs, span.startMs + ms)].map((at) =>
        Math.max(0, Math.round(at / frameMs)),
      ),
    );
  const level = quantile(frames(usualMs(span, paceMs)), LEVEL_QUANTILE) + 1e-6;
  const weight = (Math.min(1, level / FAINT) * frameMs) / 1000;
  const heard = frames(LONGEST * usualMs(span, paceMs));
  const balance = new Float64Array(heard.length + 1);
  for (let i = 0; i < heard.length; i++) {
    const above = heard[i] / level - STOPPED;
    balance[i + 1] = balance[i] + (above < MOST_ABOVE ? above : MOST_ABOVE) * weight;
  }
  return balance;
}

/**
 * Weighs where the voice stops against how long the line should be. What is heard after a pause counts against
 * an end only so far, since it may be a solo or a backing voice.
 */
function likelyMs(span: Span, paceMs: number, curve: VoiceCurve): number {
  const { frameMs } = curve;
  const { stray, anotherSound } = mannerOf(span);
  const balance = balanceOf(span, paceMs, curve);
  const usualFrames = usualMs(span, paceMs) / frameMs;
  const last = balance.length - 1;
  const pause = Math.round(PAUSE_MS / frameMs);
  // For each frame, how much of the balance after it is best put down to other sounds.
  const others = new Float64Array(last + pause + 1);
  for (let i = last - 1, within = 0; i >= 0; i--) {
    within = Math.max(within, others[i + 1]) + TRUST * (balance[i + 1] - balance[i]);
    others[i] = Math.max(others[i + 1], within - anotherSound);
  }
  const scores = new Float64Array(balance.length).fill(-Infinity);
  for (let i = 1; i <= last; i++) {
    const off = Math.log(i / usualFrames) / stray;
    scores[i] = TRUST * balance[i] + others[i + pause] - 0.5 * off * off;
  }
  const most = scores[indexOfMost(scores)];
  return frameMs * weightedMedian(scores.map((score) => Math.exp(score - most)));
}

/** When the singing of each line stops. With no curve, that is when its syllables would be over at the song's pace. */
export function estimateEnds(spans: readonly Span[], curve: VoiceCurve | undefined): number[] {
  const within = (span: Span, lastsMs: number): number =>
    Math.round(Math.min(span.latestMs, Math.max(span.earliestMs, span.startMs + lastsMs)));
  if (!curve) {
    const paceMs = paceOf(
      spans,
      spans.map(({ latestMs }) => latestMs),
      0.4,
    );
    return spans.map((span) => within(span, usualMs(span, paceMs)));
  }
  // A line that was not heard at all says no more of the pace than it does with no curve.
  const rough = spans.map((span) =>
    within(span, curve.frameMs * indexOfMost(balanceOf(span, USUAL_SYLLABLE_MS, curve)) || Infinity),
  );
  const paceMs = paceOf(spans, rough, 0.5);
  return spans.map((span) => within(span, likelyMs(span, paceMs, curve)));
}
