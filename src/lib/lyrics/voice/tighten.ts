import { isTimed, type Line } from '../line';
import { settle } from '../timing';
import { withStart } from '../word-times';
import type { VoiceCurve } from './curve';
import { shiftScores, startEvidence } from './evidence';
import { indexOfMost } from './series';

/** How late taps may be on the whole. Wireless earphones add their delay to the singer's. */
const LATENESS_MS = { least: -250, most: 700 };
/** How far taps scatter about their common lateness, and how far one is moved from there at most. */
const SCATTER_MS = 120;
const REACH_MS = 350;
/** With less evidence than this there is no voice to move a tap onto. */
const LEAST_EVIDENCE = 0.1;
const LEAST_GAP_MS = 100;

const nearness = (ms: number): number => Math.exp(-0.5 * (ms / SCATTER_MS) ** 2);

/** For the frames within reach of `centre`, their score weighted by nearness to it. */
function around(scores: ArrayLike<number>, centre: number, frameMs: number): number[] {
  const reach = Math.floor(REACH_MS / frameMs);
  return Array.from(
    { length: 2 * reach + 1 },
    (_, at) => (scores[centre + at - reach] ?? 0) * nearness((at - reach) * frameMs),
  );
}

/** The move, in frames, that best takes back the taps' common lateness. `null` if no voice is near them. */
function commonMove(evidence: Float32Array, taps: number[], frameMs: number): number | null {
  const least = -Math.round(LATENESS_MS.most / frameMs);
  const scores = shiftScores(evidence, taps, least, -Math.round(LATENESS_MS.least / frameMs));
  const best = indexOfMost(scores);
  return scores[best] < LEAST_EVIDENCE ? null : least + best;
}

/**
 * Moves the tapped lines' starts onto the voice, and their tapped ends by the taps' common lateness. The order
 * of the lines never changes, and a line that does not move is the same object.
 */
export function tightenLines<T extends Line>(
  lines: readonly T[],
  offsetMs: number,
  curve: VoiceCurve,
  isTapped: (line: T) => boolean,
): T[] {
  const { frameMs } = curve;
  const frameOf = (ms: number): number => Math.round((ms + offsetMs) / frameMs);
  const timed = lines.filter(isTimed);
  const taps = timed.filter(isTapped).map(({ startMs }) => frameOf(startMs));
  const evidence = startEvidence(curve);
  const move = taps.length > 0 ? commonMove(evidence, taps, frameMs) : null;
  if (move === null) return [...lines];

  let earliestMs = -offsetMs;
  let index = 0;
  const moved = lines.map((line) => {
    if (!isTimed(line)) return line;
    const next = timed[++index];
    let { startMs, endMs } = line;
    if (isTapped(line)) {
      const centre = frameOf(startMs) + move;
      const near = around(evidence, centre, frameMs);
      const best = indexOfMost(near);
      const frame = near[best] < LEAST_EVIDENCE ? centre : centre + best - (near.length >> 1);
      const wantedMs = Math.max(earliestMs, Math.round(frame * frameMs - offsetMs));
      if (wantedMs < (next?.startMs ?? Infinity)) startMs = wantedMs;
      if (endMs !== null) endMs = Math.max(startMs + LEAST_GAP_MS, endMs + Math.round(move * frameMs));
    }
    earliestMs = startMs + LEAST_GAP_MS;
    return startMs === line.startMs && endMs === line.endMs ? line : { ...withStart(line, startMs), endMs };
  });
  return settle(moved);
}
