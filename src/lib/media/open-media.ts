import type { ByteSource } from '@/lib/bytes';
import { limitRate } from '@/lib/dsp/resample';
import { createJob, type Job } from '@/lib/job';
import type { PcmSource } from '@/lib/pcm';

import { firstTrack, type OpenTrack, storedTrack, trackWithSound } from './choose-track';
import { readContainer } from './containers/read-container';
import { cleanTitle, hasAcceptedName, MAX_DURATION_MS, splitName } from './limits';
import type { Media, MediaFacts } from './media';
import type { PieceDecoder } from './piece-decoder';
import { isFirstReader, READER_VERSION } from './reader-version';
import { refuse } from './refusals';
import { bestTags } from './tags';
import { type Container, decodedSeconds, secondsOf, type Track } from './track';
import type { MediaWarning } from './warnings';

/** A song of exactly the limit grows by up to this when it is encoded with no record of the padding. */
const CODEC_PADDING_MS = 100;
/** Even silence takes more room than this in any codec. */
const MIN_BYTES_PER_SECOND = 16;
/** No recorder waits this long between its packets. */
const MAX_WAIT_SECONDS = 6 * 3600;

/**
 * Runs every check on a picked file, reading little of it, and gives its facts and its sound.
 * A file that cannot be used throws a `Refusal`. The source's and the job's errors pass through.
 * An older `readerVersion` is for a song that comes back from a backup.
 */
export async function openMedia(
  source: ByteSource,
  fileName: string,
  decoder: PieceDecoder,
  job: Job = createJob(),
  readerVersion = READER_VERSION,
): Promise<Media> {
  const container = await readPicked(source, fileName, job);
  const reading = { source, container, decoder, job };
  const { track, sound, isSilent } = isFirstReader(readerVersion)
    ? { ...(await storedTrack(reading, readerVersion, soundCheck(source))), isSilent: false }
    : await trackWithSound(reading, soundCheck(source));
  const durationMs = checkedDurationMs(source, track, sound.frameCount / sound.sampleRate);
  const cutOff: MediaWarning | null = track.isCutOff ? { code: 'cut-off', seconds: durationMs / 1000 } : null;
  const tags = bestTags(await container.readTags());
  const { kind, ext, name = ext.toUpperCase() } = container;
  await job.checkpoint();
  job.report(1);
  return {
    facts: {
      ...tags,
      title: tags.title ?? (cleanTitle(splitName(fileName).stem) || 'Untitled'),
      hasTitleTag: tags.title !== null,
      kind,
      ext,
      format: name === sound.codecName ? name : `${name} · ${sound.codecName}`,
      durationMs,
      channels: sound.channels,
      sampleRate: sound.sampleRate,
      warning: isSilent ? { code: 'silent' } : cutOff,
      readerVersion,
    },
    pcm: withinLimits(sound),
  };
}

/** The sound of a file that `openMedia` once accepted, on the clock that it had then. */
export async function reopenMedia(
  source: ByteSource,
  readerVersion: number,
  decoder: PieceDecoder,
  job: Job = createJob(),
): Promise<PcmSource> {
  const container = await readContainer(source, job);
  const { sound } = await storedTrack({ source, container, decoder, job }, readerVersion, soundCheck(source));
  if (sound.frameCount === 0) throw refuse.empty();
  job.report(1);
  return withinLimits(sound);
}

/**
 * The checks that need only a file's headers, for one that is slow or unsafe to read where it lies. Its length
 * is known only if it has an index.
 */
export async function checkHeaders(
  source: ByteSource,
  fileName: string,
  job: Job = createJob(),
): Promise<Pick<MediaFacts, 'ext' | 'kind'> & { durationMs: number | null }> {
  const container = await readPicked(source, fileName, job);
  const { ext, kind, hasIndex, tracks } = container;
  if (!hasIndex && tracks.length > 0) return { ext, kind, durationMs: null };
  return firstTrack(container, READER_VERSION, async (track) => {
    const seconds = track.parts.reduce((sum, part) => sum + secondsOf(part), 0);
    return { ext, kind, durationMs: checkedDurationMs(source, track, seconds) };
  });
}

async function readPicked(source: ByteSource, fileName: string, job: Job): Promise<Container> {
  const { ext } = splitName(fileName);
  if (!hasAcceptedName(fileName)) throw refuse.extension(ext);
  if (source.size === 0) throw refuse.empty();
  return readContainer(source, job, ext === '' ? refuse.unnamed : undefined);
}

function soundCheck(source: ByteSource): (opened: OpenTrack) => void {
  return ({ track, sound }) => void checkedDurationMs(source, track, sound.frameCount / sound.sampleRate);
}

/** The length to show for a track that the file presents over `seconds`. */
function checkedDurationMs(source: ByteSource, { parts }: Track, seconds: number): number {
  if (!(seconds > 0)) throw refuse.empty();
  const waitSeconds = parts.reduce((left, part) => left - decodedSeconds(part), seconds);
  if (seconds > source.size / MIN_BYTES_PER_SECOND || waitSeconds > MAX_WAIT_SECONDS) throw refuse.damaged();
  const durationMs = Math.max(1, Math.round(seconds * 1000));
  const paddingMs = parts[0].coding.codec === 'PCM' ? 0 : CODEC_PADDING_MS;
  if (durationMs > MAX_DURATION_MS + paddingMs) throw refuse.tooLong(durationMs / 1000);
  return Math.min(durationMs, MAX_DURATION_MS);
}

function withinLimits({ sampleRate, channels, frameCount, blocks }: PcmSource): PcmSource {
  const mostFrames = (MAX_DURATION_MS / 1000) * sampleRate;
  return limitRate({ sampleRate, channels, frameCount: Math.min(frameCount, mostFrames), blocks });
}
