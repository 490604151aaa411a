/** Holds a file's sound to the signal that it was made from. It runs in Node, in browsers and on Hermes. */
import { signalAt } from '../../../../scripts/test-media/signal';

export async function readAll(pcm, start = 0, end = pcm.frameCount) {
  const sides = [new Float32Array(end - start), new Float32Array(end - start)];
  let at = 0;
  for await (const { left, right } of pcm.blocks(start, end)) {
    sides[0].set(left, at);
    sides[1].set(right, at);
    at += left.length;
  }
  if (at !== end - start) throw new Error(`Got ${at} frames, not ${end - start}`);
  return sides;
}

const SURROUND = Math.SQRT1_2;

function mixAt(seconds, side, channels) {
  if (channels <= 2) return signalAt(seconds, Math.min(side, channels - 1));
  const around = signalAt(seconds, 2) + signalAt(seconds, 4 + side);
  return (signalAt(seconds, side) + SURROUND * around) / (1 + 2 * SURROUND);
}

/** Codecs blur where a sound starts and stops. */
const EDGE_SECONDS = 0.06;

/**
 * `parts` are `[at, until, from]` in seconds: where the signal plays in the song, and from what time of its own.
 * A fourth number is a part's own count of channels.
 * Gives, for the worst part, the shift in frames at which it fits best, and the largest error with no shift.
 * A click, or a shift by one frame, is an error of 0.06 or more.
 */
export function compare(sides, sampleRate, { parts, channels = 2 }) {
  const worst = { shift: 0, error: 0 };
  for (const [at, until, from, ownChannels = channels] of parts) {
    const first = Math.round((at + EDGE_SECONDS) * sampleRate);
    const end = Math.round((until - EDGE_SECONDS) * sampleRate);
    const shifts = [0, -1, 1];
    const energies = [0, 0, 0];
    sides.forEach((samples, side) => {
      for (let i = first; i < end; i++) {
        const wanted = mixAt(i / sampleRate - at + from, side, ownChannels);
        worst.error = Math.max(worst.error, Math.abs(samples[i] - wanted));
        for (let k = 0; k < 3; k++) energies[k] += (samples[i + shifts[k]] - wanted) ** 2;
      }
    });
    worst.shift ||= shifts[energies.indexOf(Math.min(...energies))];
  }
  return worst;
}

/** The largest difference between two readings. */
export function largestDifference(sides, others) {
  let largest = 0;
  sides.forEach((samples, side) =>
    samples.forEach((value, i) => (largest = Math.max(largest, Math.abs(value - others[side][i])))),
  );
  return largest;
}
