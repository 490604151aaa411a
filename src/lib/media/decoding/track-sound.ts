import type { ByteSource } from '@/lib/bytes';
import { resampled } from '@/lib/dsp/resample';
import { createJob, type Job } from '@/lib/job';
import { logError } from '@/lib/log';
import type { PcmSource } from '@/lib/pcm';
import { Refusal } from '@/lib/refusal';

import type { PieceDecoder } from '../piece-decoder';
import { type Part, secondsOf, type Track } from '../track';
import { openPacketSound } from './packet-sound';
import { openPcmSound } from './pcm-sound';
import type { Sound } from './sound';
import { onTimeline, silence } from './timeline';

/** A track's sound as the file presents it, at its own rate. A track that does not decode throws a `Refusal`. */
export async function openTrack(
  { parts }: Track,
  source: ByteSource,
  decoder: PieceDecoder,
  job: Job,
): Promise<Sound> {
  async function openPart({ coding, extents, edits }: Part, partJob: Job): Promise<Sound> {
    const sound =
      coding.codec === 'PCM'
        ? openPcmSound(source, coding, extents)
        : await openPacketSound(source, coding, extents, decoder, partJob);
    return { ...onTimeline(sound, edits), codecName: sound.codecName };
  }

  if (parts.length === 1) return openPart(parts[0], job);
  const longest = parts.reduce((best, part) => (secondsOf(part) > secondsOf(best) ? part : best));
  const main = await openPart(longest, job);
  const open = async (part: Part): Promise<PcmSource | undefined> =>
    part === longest
      ? main
      : openPart(part, createJob()).then((pcm) => resampled(pcm, main.sampleRate), asLost);
  const channels = parts.reduce((most, { coding }) => Math.max(most, coding.channels), main.channels);
  return { ...main, channels, ...endToEnd(parts, main.sampleRate, open) };
}

/** A lesser part that does not decode is silent, as any damaged packet is. */
function asLost(error: unknown): undefined {
  if (!(error instanceof Refusal)) throw error;
  logError('Opening a part', error);
}

/** Parts are opened as they are reached and only the latest is held, so memory does not grow with their number. */
function endToEnd(
  parts: Part[],
  sampleRate: number,
  open: (part: Part) => Promise<PcmSource | undefined>,
): Pick<PcmSource, 'frameCount' | 'blocks'> {
  let seconds = 0;
  const starts = [0, ...parts.map((part) => Math.round((seconds += secondsOf(part)) * sampleRate))];
  let held: { index: number; pcm: PcmSource | undefined } | undefined;
  return {
    frameCount: starts[parts.length],
    async *blocks(start, end) {
      for (let index = 0; index < parts.length && starts[index] < end; index++) {
        const from = Math.max(0, start - starts[index]);
        const to = Math.min(end, starts[index + 1]) - starts[index];
        if (from >= to) continue;
        if (held?.index !== index) held = { index, pcm: await open(parts[index]) };
        const { pcm } = held;
        const soundEnd = Math.max(from, Math.min(to, pcm?.frameCount ?? 0));
        if (pcm && from < soundEnd) yield* pcm.blocks(from, soundEnd);
        yield* silence(to - soundEnd);
      }
    },
  };
}
