import { randomUUID } from 'expo-crypto';

import { SAVE_FAILED } from '@/components/ui/save-failure';
import { insertBroughtLyrics } from '@/domain/lyrics/brought-lyrics';
import { NO_ASSETS } from '@/domain/projects/assets';
import { NO_STEMS, projectFolder, type Project } from '@/domain/projects/project';
import { insertProject } from '@/domain/projects/project-queries';
import { projectAdded, selectProjects } from '@/domain/projects/projects-slice';
import { librarySwept } from '@/domain/projects/sweep';
import { StorageFull, withFile, type ByteSource } from '@/lib/bytes';
import { transact } from '@/lib/db/database';
import { judgeMono } from '@/lib/dsp/mono';
import { formatBytes } from '@/lib/format';
import type { Job } from '@/lib/job';
import type { MediaFacts } from '@/lib/media/media';
import { openMedia } from '@/lib/media/open-media';
import { pieceDecoder } from '@/lib/platform/audio/piece-decoder';
import { files } from '@/lib/platform/files/files';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { stemBytes } from '@/lib/stems/write-stems';
import type { AppThunk } from '@/store/store';

import { fingerprintOf } from './fingerprint';
import { saveThumbnail } from './thumbnail';

export type ImportStage = 'checking' | 'copying' | 'finishing';

export type ImportOptions = {
  isSample: boolean;
  /** Called as each stage begins, for the job that it runs under. */
  begin(stage: ImportStage): Job;
  /** Asked when the file is in the library already. Without a yes, that project is the result. */
  wantsAgain(existing: Project): Promise<boolean>;
};

/** The file is fine, and the device could not keep it. The message is for the singer. */
export class NotStored extends Error {}

function noRoom(neededBytes: number, freeBytes: number): NotStored {
  return new NotStored(
    `Not enough storage: this song needs ${formatBytes(neededBytes)} with its karaoke tracks, ` +
      `so free up ${formatBytes(Math.max(1, neededBytes - freeBytes))} and try again.`,
  );
}

const COPY_CHUNK_BYTES = 2 ** 21;
/** For the preview's files, the thumbnail and the database. */
const SPARE_BYTES = 20e6;

type Checked = { facts: MediaFacts; isMono: boolean; fingerprint: string };

/** Turns a picked file into a project. If it throws, no project and no file is left. */
export function importFile(picked: PickedFile, options: ImportOptions): AppThunk<Promise<Project>> {
  return async (dispatch, getState) => {
    const job = options.begin('checking');
    await librarySwept();
    return withFile(picked.open(), async (source) => {
      const { facts, pcm } = await openMedia(source, picked.name, pieceDecoder, job);
      const fingerprint = await fingerprintOf(source);
      const existing = selectProjects(getState()).find((project) => project.fingerprint === fingerprint);
      if (existing && !(await options.wantsAgain(existing))) return existing;

      const neededBytes = (picked.moveTo ? 0 : source.size) + stemBytes(facts) + SPARE_BYTES;
      const freeBytes = await files.freeBytes();
      if (freeBytes < neededBytes) throw noRoom(neededBytes, freeBytes);

      const checked = { facts, fingerprint, isMono: await judgeMono(pcm, job) };
      const id = randomUUID();
      try {
        const project = await store(id, picked, source, checked, options);
        dispatch(projectAdded(project));
        return project;
      } catch (error) {
        await files.remove(projectFolder(id));
        throw error instanceof StorageFull ? noRoom(neededBytes, await files.freeBytes()) : error;
      }
    });
  };
}

/** The row is written last, so a kill at any step leaves only files, which start-up sweeps. */
async function store(
  id: string,
  picked: PickedFile,
  source: ByteSource,
  { facts, isMono, fingerprint }: Checked,
  { begin, isSample }: ImportOptions,
): Promise<Project> {
  const { title, kind, ext, format, durationMs, channels, sampleRate } = facts;
  const sourceUri = `${projectFolder(id)}/source.${ext}`;
  const copying = begin('copying');
  await (picked.moveTo ? picked.moveTo(sourceUri) : copy(source, sourceUri, copying));

  const finishing = begin('finishing');
  const thumbnailUri =
    kind === 'video'
      ? await saveThumbnail(sourceUri, durationMs, `${projectFolder(id)}/thumbnail.jpg`, finishing)
      : null;
  await finishing.checkpoint();

  const now = new Date().toISOString();
  const project: Project = {
    ...NO_ASSETS,
    ...NO_STEMS,
    ...{ id, title, sourceUri, sourceKind: kind, ext, format, fingerprint, isSample, thumbnailUri },
    ...{ artist: null, readerVersion: 1, tagsRead: false, hadLyrics: Boolean(facts.lyrics), queuedAt: null },
    ...{ durationMs, channels, sampleRate, isMono },
    ...{ status: 'imported', progress: 0, failure: null, createdAt: now, updatedAt: now },
  };
  await transact(async (db) => {
    await insertProject(db, project);
    await insertBroughtLyrics(db, id, facts);
  }).catch((cause) => {
    throw new NotStored(SAVE_FAILED, { cause });
  });
  return project;
}

function copy(source: ByteSource, path: string, job: Job): Promise<void> {
  return files.write(path, async (append) => {
    for (let done = 0; done < source.size;) {
      await job.checkpoint();
      const chunk = await source.read(done, COPY_CHUNK_BYTES);
      if (chunk.length === 0) throw new Error('The file became shorter while it was being copied.');
      await append(chunk);
      done += chunk.length;
      job.report(done / source.size);
    }
  });
}
