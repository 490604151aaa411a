import type { ByteSource } from '@/lib/bytes';
import { limitRate } from '@/lib/dsp/resample';
import { createJob, type Job } from '@/lib/job';
import { Refusal } from '@/lib/refusal';

import { readContainer } from './containers/read-container';
import { openPacketSound } from './decoding/packet-sound';
import { openPcmSound } from './decoding/pcm-sound';
import type { Sound } from './decoding/sound';
import { onTimeline } from './decoding/timeline';
import { ACCEPTED_EXTENSIONS, cleanTitle, MAX_DURATION_MS } from './limits';
import type { Media } from './media';
import type { PieceDecoder } from './piece-decoder';
import { refuse } from './refusals';
import type { Container, Track } from './track';

/** A song of exactly the limit grows by up to this when it is encoded with no record of the padding. */
const CODEC_PADDING_MS = 100;

/**
 * Runs every check on a picked file, reading little of it, and gives its facts and its sound.
 * A file that cannot be used throws a `Refusal`. The source's and the job's errors pass through.
 */
export async function openMedia(
  source: ByteSource,
  fileName: string,
  decoder: PieceDecoder,
  job: Job = createJob(),
): Promise<Media> {
  const ext = /\.([a-z0-9]{1,10})\s*$/i.exec(fileName)?.[1].toLowerCase() ?? '';
  if (!ACCEPTED_EXTENSIONS.includes(ext)) throw refuse.extension(ext);
  if (source.size === 0) throw refuse.empty();

  const container = await readContainer(source, job);
  const { track, sound } = await firstPlayable(container, source, decoder, job);
  const pcm = onTimeline(sound, track.edits);
  if (pcm.frameCount === 0) throw refuse.empty();
  const durationMs = Math.max(1, Math.round((pcm.frameCount / pcm.sampleRate) * 1000));
  if (durationMs > MAX_DURATION_MS + (track.coding.codec === 'PCM' ? 0 : CODEC_PADDING_MS)) {
    throw refuse.tooLong(durationMs / 1000);
  }
  const frameCount = Math.min(pcm.frameCount, (MAX_DURATION_MS / 1000) * pcm.sampleRate);

  const { title = '', lyrics } = container.tags;
  // A tag in some other encoding than it says would be a title of replacement marks.
  const tagTitle = title.includes('\ufffd') ? '' : cleanTitle(title);
  const containerName = container.ext.toUpperCase();
  await job.checkpoint();
  job.report(1);
  return {
    facts: {
      title: tagTitle || cleanTitle(fileName.slice(0, fileName.lastIndexOf('.'))) || 'Untitled',
      kind: container.kind,
      ext: container.ext,
      format: containerName === sound.codecName ? containerName : `${containerName} · ${sound.codecName}`,
      durationMs: Math.min(durationMs, MAX_DURATION_MS),
      channels: sound.channels,
      sampleRate: sound.sampleRate,
      lyrics: lyrics?.trim() ? lyrics : null,
    },
    pcm: limitRate({ ...pcm, frameCount }),
  };
}

/** The first track that decodes. If none does, the default track's refusal stands for the file. */
async function firstPlayable(
  { tracks }: Container,
  source: ByteSource,
  decoder: PieceDecoder,
  job: Job,
): Promise<{ track: Track; sound: Sound }> {
  const refusals: Refusal[] = [];
  for (const readTrack of tracks) {
    try {
      const track = await readTrack();
      const { coding, extents } = track;
      const sound =
        coding.codec === 'PCM'
          ? openPcmSound(source, coding, extents)
          : await openPacketSound(source, coding, extents, decoder, job);
      return { track, sound };
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      refusals.push(error);
    }
  }
  // A track that we know but cannot read says more than an extra one in a codec that we do not know.
  throw refusals.find(({ reason }) => reason !== 'unsupported-codec') ?? refusals[0] ?? refuse.noAudio();
}
