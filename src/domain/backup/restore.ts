import { randomUUID } from 'expo-crypto';

import { runQueue } from '@/domain/analysis/queue';
import { importFile } from '@/domain/import/import-file';
import { NotStored } from '@/domain/import/room';
import { insertLyrics } from '@/domain/lyrics/lyrics-queries';
import { DEFAULT_MIX } from '@/domain/mix/mix';
import type { Project } from '@/domain/projects/project';
import { discardFiles, selectProjects } from '@/domain/projects/projects-slice';
import { StorageFull, type ByteSource } from '@/lib/bytes';
import { saveSettings } from '@/lib/db/rows';
import { countOf } from '@/lib/format';
import { Cancelled, partOf, partsOf, type Job } from '@/lib/job';
import { logError } from '@/lib/log';
import { TEMP_FOLDER } from '@/lib/platform/files/app-files';
import { files } from '@/lib/platform/files/files';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { Refusal } from '@/lib/refusal';
import type { AppThunk } from '@/store/store';

import { openBackup, type PackedSong } from './open-backup';
import { withSources } from './sources';

/** How much of a song's progress is its unpacking. The rest is the import's. */
const UNPACKED = 0.8;
const MOST_NAMED = 3;
const UNREAD = 'It could not be read. Pick the backup again to retry it.';
const NO_ROOM =
  'Not enough storage. Free some space, then pick the backup again: it goes on where it stopped.';

type Identity = Pick<Project, 'fingerprint' | 'createdAt'>;

/** Those that the library lacks. One file can be imported twice, so each project stands for one song only. */
function missingAmong(packed: PackedSong[], projects: Identity[]): PackedSong[] {
  const unmatched = [...projects];
  function claim({ fingerprint, createdAt }: Identity, isExact: boolean): boolean {
    const at = unmatched.findIndex(
      (project) => project.fingerprint === fingerprint && (!isExact || project.createdAt === createdAt),
    );
    if (at >= 0) unmatched.splice(at, 1);
    return at >= 0;
  }
  return packed.filter(({ song }) => !claim(song, true)).filter(({ song }) => !claim(song, false));
}

/** The source takes the way of any picked file, and all the rest is written with its row. */
function restoreSong({ song, readLyrics, extractSource }: PackedSong, queuedAt: string, job: Job): AppThunk {
  return async (dispatch) => {
    const { title, artist, createdAt, isSample, readerVersion, wasReady, cancelSettings, mix } = song;
    const lyrics = await readLyrics(partOf(job, 0, 0));
    const path = `${TEMP_FOLDER}/${randomUUID()}`;
    const file: PickedFile = {
      name: 'source',
      open: () => files.open(path),
      moveTo: (to) => files.move(path, to),
      release: () => {},
    };
    try {
      await files.write(path, (append) => extractSource(append, partOf(job, 0, UNPACKED)));
      await dispatch(
        importFile(file, partOf(job, UNPACKED, 1), {
          anyway: true,
          fields: { title, artist, createdAt, isSample, readerVersion, queuedAt: wasReady ? queuedAt : null },
          async write(db, { id }) {
            await insertLyrics(db, id, lyrics);
            await saveSettings(db, 'mixSettings', id, mix, DEFAULT_MIX);
            if (cancelSettings) await saveSettings(db, 'cancelSettings', id, cancelSettings);
          },
        }),
      );
    } finally {
      await discardFiles(path);
    }
  };
}

type Tally = { restored: number; present: number; refusals: string[] };

function summarize({ restored, present, refusals }: Tally, closing?: string): string {
  return [
    restored > 0 && `${countOf(restored, 'song')} restored.`,
    present > 0 &&
      `${countOf(present, 'song')} ${present === 1 ? 'was' : 'were'} already here and left alone.`,
    refusals.length > 0 && `${countOf(refusals.length, 'song')} not restored.`,
    ...refusals.slice(0, MOST_NAMED),
    closing,
  ]
    .filter(Boolean)
    .join(' ');
}

/**
 * Gives a summary for the singer. One song that fails stops no other. A cancel or a full disk
 * (`NotStored`) stops the rest, and leaves whole songs. A backup of which nothing can be used is a `Refusal`.
 */
export function restoreBackup(file: ByteSource, job: Job): AppThunk<Promise<string>> {
  return async (dispatch, getState) => {
    const packed = await openBackup(file, partOf(job, 0, 0));
    // A project that has lost its source is what a backup is for.
    const present = await withSources(selectProjects(getState()));
    const missing = missingAmong(
      packed,
      present.map(({ project }) => project),
    );
    const steps = partsOf(
      job,
      missing.map(({ sourceBytes }) => sourceBytes),
    );
    const tally: Tally = { restored: 0, present: packed.length - missing.length, refusals: [] };
    const queuedAt = new Date().toISOString();
    try {
      for (const [index, one] of missing.entries()) {
        await dispatch(restoreSong(one, queuedAt, steps[index])).then(
          () => tally.restored++,
          (cause: unknown) => {
            if (cause instanceof Cancelled) throw cause;
            if (cause instanceof StorageFull || cause instanceof NotStored) {
              throw new NotStored(summarize(tally, NO_ROOM), { cause });
            }
            logError('Restoring a song', cause);
            tally.refusals.push(`“${one.song.title}”: ${cause instanceof Refusal ? cause.message : UNREAD}`);
          },
        );
      }
    } finally {
      // Only now, so that stems take no room and no time from the songs themselves.
      void dispatch(runQueue());
    }
    if (tally.refusals.length === packed.length) throw new Refusal('unreadable', summarize(tally));
    return summarize(tally);
  };
}
