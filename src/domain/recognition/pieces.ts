import { resampled } from '@/lib/dsp/resample';
import type { Job } from '@/lib/job';
import type { PcmSource } from '@/lib/pcm';
import { toPcm16 } from '@/lib/stems/wav';

export const SPEECH_RATE = 16_000;

/** The recognizers are safest under a minute. No piece is longer than this. */
const LONGEST = 50 * SPEECH_RATE;
/** Where a piece may end. What is left after it is never too short to hear. */
const EARLIEST_CUT = 25 * SPEECH_RATE;
const LATEST_CUT = 45 * SPEECH_RATE;
/** A cut is made in the middle of the quietest four steps in a row. */
const STEP = SPEECH_RATE / 10;
const QUIET_STEPS = 4;

/** The samples are valid until the next piece is asked for. */
export type Piece = { startMs: number; endMs: number; samples: Int16Array };

function mixedDown(pcm: PcmSource): PcmSource {
  return {
    ...pcm,
    channels: 1,
    async *blocks(start, end) {
      for await (const { left, right } of pcm.blocks(start, end)) {
        const middle = new Float32Array(left.length);
        for (let index = 0; index < middle.length; index++) middle[index] = (left[index] + right[index]) / 2;
        yield { left: middle, right: middle };
      }
    },
  };
}

function quietestMoment(samples: Int16Array): number {
  const energies: number[] = [];
  for (let start = EARLIEST_CUT; start < LATEST_CUT; start += STEP) {
    let energy = 0;
    for (let index = start; index < start + STEP; index++) energy += samples[index] * samples[index];
    energies.push(energy);
  }
  const runs = energies
    .slice(QUIET_STEPS - 1)
    .map((_, first) => energies.slice(first, first + QUIET_STEPS).reduce((sum, energy) => sum + energy));
  return EARLIEST_CUT + (runs.lastIndexOf(Math.min(...runs)) + QUIET_STEPS / 2) * STEP;
}

/** The whole song as 16 kHz mono, cut at quiet moments so that no word is split. */
export async function* speechPieces(pcm: PcmSource, job: Job): AsyncGenerator<Piece> {
  const speech = resampled(mixedDown(pcm), SPEECH_RATE);
  const held = new Int16Array(LONGEST);
  let start = 0;
  let filled = 0;
  const piece = (length: number): Piece => ({
    startMs: (start * 1000) / SPEECH_RATE,
    endMs: ((start + length) * 1000) / SPEECH_RATE,
    samples: held.subarray(0, length),
  });

  for await (const { left } of speech.blocks(0, speech.frameCount)) {
    let block = toPcm16([left]);
    while (filled + block.length > LONGEST) {
      held.set(block.subarray(0, LONGEST - filled), filled);
      block = block.subarray(LONGEST - filled);
      const cut = quietestMoment(held);
      yield piece(cut);
      held.copyWithin(0, cut);
      start += cut;
      filled = LONGEST - cut;
    }
    held.set(block, filled);
    filled += block.length;
    await job.checkpoint();
  }
  yield piece(filled);
}
