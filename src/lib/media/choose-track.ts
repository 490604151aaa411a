import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';
import { Refusal } from '@/lib/refusal';

import { hasAnySound, hasClearSound } from './decoding/silence';
import type { Sound } from './decoding/sound';
import { openTrack } from './decoding/track-sound';
import type { PieceDecoder } from './piece-decoder';
import { isFirstReader, READER_VERSION } from './reader-version';
import { refuse } from './refusals';
import type { Container, Track } from './track';

export type Reading = { source: ByteSource; container: Container; decoder: PieceDecoder; job: Job };

export type OpenTrack = { track: Track; sound: Sound };

/** Reads the tracks in turn until `take` gives a result. It gives the refusals that it met on the way. */
async function search<T>(
  { tracks }: Container,
  readerVersion: number,
  take: (track: Track) => Promise<T | undefined>,
): Promise<{ taken?: T; refusals: Refusal[] }> {
  const refusals: Refusal[] = [];
  for (const readTrack of tracks) {
    try {
      const taken = await take(await readTrack(readerVersion));
      if (taken) return { taken, refusals };
    } catch (error) {
      // A shorter track of a file that is too long would not be its song.
      if (!(error instanceof Refusal) || error.reason === 'too-long') throw error;
      refusals.push(error);
    }
  }
  return { refusals };
}

/** A track that we know but cannot read says more than an extra one in a codec that we do not know. */
function mostTelling(refusals: Refusal[]): Refusal {
  return refusals.find(({ reason }) => reason !== 'unsupported-codec') ?? refusals[0] ?? refuse.noAudio();
}

/** What `take` makes of the first track that neither it nor the container refuses. */
export async function firstTrack<T>(
  container: Container,
  readerVersion: number,
  take: (track: Track) => Promise<T>,
): Promise<T> {
  const { taken, refusals } = await search(container, readerVersion, take);
  if (!taken) throw mostTelling(refusals);
  return taken;
}

/**
 * The first track with clear sound, else the first with any: a screen recording often has a silent track ahead
 * of the song's. `check` may refuse a track before it is listened to.
 */
export async function trackWithSound(
  { source, container, decoder, job }: Reading,
  check: (opened: OpenTrack) => void,
): Promise<OpenTrack & { isSilent: boolean }> {
  const quiet: OpenTrack[] = [];
  const { taken, refusals } = await search(container, READER_VERSION, async (track) => {
    const opened = { track, sound: await openTrack(track, source, decoder, job) };
    check(opened);
    if (await hasClearSound(opened.sound, job)) return opened;
    quiet.push(opened);
  });
  if (taken) return { ...taken, isSilent: false };
  for (const opened of quiet) {
    if (await hasAnySound(opened.sound, job)) return { ...opened, isSilent: false };
  }
  // The song is then most likely in a track that could not be read.
  if (quiet.length === 0 || refusals.length > 0) throw mostTelling(refusals);
  return { ...quiet[0], isSilent: true };
}

/** The track that was chosen when the file was imported, with no listening where there was no choice. */
export function storedTrack(
  reading: Reading,
  readerVersion: number,
  check: (opened: OpenTrack) => void,
): Promise<OpenTrack> {
  const { source, container, decoder, job } = reading;
  if (container.tracks.length > 1 && !isFirstReader(readerVersion)) return trackWithSound(reading, check);
  return firstTrack(container, readerVersion, async (track) => ({
    track,
    sound: await openTrack(track, source, decoder, job),
  }));
}
