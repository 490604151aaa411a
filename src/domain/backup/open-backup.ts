import * as v from 'valibot';

import type { NewLyrics } from '@/domain/lyrics/lyrics';
import { BadZip, extractWhole, readZip, type ZipEntry } from '@/lib/backup/zip';
import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';
import { logError } from '@/lib/log';
import { READER_VERSION } from '@/lib/media/reader-version';
import { Refusal } from '@/lib/refusal';

import { BACKUP_VERSION, HEADING, LYRICS, MANIFEST, MANIFEST_NAME, type BackedUpSong } from './manifest';

/** The manifest and lyrics are read whole. The app writes none near this size. */
const MOST_WHOLE_BYTES = 32e6;
/** The app's own files are not compressed. One that was zipped again is little smaller, being mostly sound. */
const MOST_GROWTH = 10;
const GROWTH_ALLOWANCE_BYTES = 16e6;

const refuse = {
  damaged: () =>
    new Refusal('unreadable', 'This backup is damaged or cut off, so copy it again or make a new one.'),
  foreign: () =>
    new Refusal(
      'unsupported-type',
      'This ZIP file is not a backup from this app, so unpack it and pick the songs inside.',
    ),
  locked: () => new Refusal('drm', 'This ZIP file has a password, so pick the backup as the app saved it.'),
  newer: () =>
    new Refusal(
      'unsupported-type',
      'This backup was made by a newer version of the app, so update the app to restore it.',
    ),
  swollen: () =>
    new Refusal('too-long', 'This file unpacks to far more than its own size, which no backup does.'),
};

/** Its cover is not read: an import makes that from the source. Damage throws `Refusal`. */
export type PackedSong = {
  song: BackedUpSong;
  sourceBytes: number;
  extractSource: ZipEntry['extract'];
  readLyrics(job: Job): Promise<Required<NewLyrics>>;
};

/** For the `catch` of work on a backup: gives the file's own faults a sentence. */
function blameBackup(error: unknown): never {
  if (![BadZip, SyntaxError, v.ValiError].some((kind) => error instanceof kind)) throw error;
  logError('Reading a backup', error);
  throw refuse.damaged();
}

async function extractJson(entry: ZipEntry, job: Job): Promise<unknown> {
  return JSON.parse(new TextDecoder().decode(await extractWhole(entry, job)));
}

/** Checks all that a backup's directory and manifest can show, and unpacks nothing else. Throws `Refusal`. */
export function openBackup(file: ByteSource, job: Job): Promise<PackedSong[]> {
  return readSongs(file, job).catch(blameBackup);
}

async function readSongs(file: ByteSource, job: Job): Promise<PackedSong[]> {
  const entries = await readZip(file, job);
  // A backup that was unpacked and zipped again lies in a folder.
  const manifestName = [...entries.keys()].find((name) => `/${name}`.endsWith(`/${MANIFEST_NAME}`));
  if (manifestName === undefined) throw refuse.foreign();
  const root = manifestName.slice(0, -MANIFEST_NAME.length);

  let budget = MOST_GROWTH * file.size + GROWTH_ALLOWANCE_BYTES;
  function take(name: string, mostBytes = MOST_WHOLE_BYTES): ZipEntry {
    const entry = entries.get(root + name);
    if (!entry) throw refuse.damaged();
    if (entry.isEncrypted) throw refuse.locked();
    budget -= entry.size;
    if (budget < 0 || entry.size > mostBytes) throw refuse.swollen();
    return entry;
  }

  const manifest = await extractJson(take(MANIFEST_NAME), job);
  if (!v.is(HEADING, manifest)) throw refuse.foreign();
  if (manifest.version > BACKUP_VERSION) throw refuse.newer();
  const { songs } = v.parse(MANIFEST, manifest, { abortEarly: true });
  if (songs.some(({ readerVersion }) => readerVersion > READER_VERSION)) throw refuse.newer();
  return songs.map((song) => {
    const [source, lyrics] = [take(song.source, Infinity), take(song.lyrics)];
    return {
      song,
      sourceBytes: source.size,
      extractSource: (append, step) => source.extract(append, step).catch(blameBackup),
      readLyrics: (step) =>
        extractJson(lyrics, step)
          .then((saved) => v.parse(LYRICS, saved, { abortEarly: true }))
          .catch(blameBackup),
    };
  });
}
