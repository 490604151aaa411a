import { randomUUID } from 'expo-crypto';

import { SAVE_FAILED } from '@/components/ui/save-failure';
import { insertBroughtLyrics } from '@/domain/lyrics/brought-lyrics';
import { NO_ASSETS } from '@/domain/projects/assets';
import { NO_STEMS, projectFolder, type Project } from '@/domain/projects/project';
import { insertProject, readHadLyrics } from '@/domain/projects/project-queries';
import { discardFiles, projectAdded, selectProjects } from '@/domain/projects/projects-slice';
import { librarySwept } from '@/domain/projects/sweep';
import { StorageFull, withFile, type ByteSource } from '@/lib/bytes';
import { transact, type Db } from '@/lib/db/database';
import { judgeMono } from '@/lib/dsp/mono';
import { partOf, type Job } from '@/lib/job';
import { logAs } from '@/lib/log';
import type { MediaFacts } from '@/lib/media/media';
import { openMedia } from '@/lib/media/open-media';
import type { MediaWarning } from '@/lib/media/warnings';
import { pieceDecoder } from '@/lib/platform/audio/piece-decoder';
import { files } from '@/lib/platform/files/files';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { oncePerProcess } from '@/lib/process';
import { stemBytes } from '@/lib/stems/write-stems';
import type { AppThunk } from '@/store/store';

import { saveCover, saveThumbnail } from './artwork';
import { checkInPlace } from './check-in-place';
import { fingerprintOf } from './fingerprint';
import { checkRoom, lackOfRoom, NotStored } from './room';
import { titleOf } from './title';

export type ImportStage = 'checking' | 'fetching' | 'copying' | 'finishing';

/** Why a file that could be imported may not be wanted. */
export type Doubt = MediaWarning | { code: 'duplicate'; projectId: string };

/** Nothing was imported. The same call with `anyway` imports it. */
export class InDoubt extends Error {
  constructor(readonly doubt: Doubt) {
    super(doubt.code);
  }
}

export type ImportOptions = {
  /** Imports a file in spite of any `Doubt`. */
  anyway?: boolean;
  /** What is known of the project already, in place of what the file says. */
  fields?: Partial<
    Pick<Project, 'title' | 'artist' | 'isSample' | 'createdAt' | 'readerVersion' | 'queuedAt'>
  >;
  /** Writes its lyrics and settings with its row, in place of the lyrics in the file's tags. */
  write?(db: Db, project: Project, facts: MediaFacts): Promise<void>;
  onStage?(stage: ImportStage): void;
};

/** The checks listen to moments spread over the song, and the rest of each piece is decoded for nothing. */
const GLANCE_PIECE_SECONDS = 1;
const COPY_CHUNK_BYTES = 2 ** 21;

const askToKeepLibrary = oncePerProcess(
  () => void files.persist().catch(logAs('Asking to keep the library')),
);

type Checked = { facts: MediaFacts; isMono: boolean; fingerprint: string };

/**
 * Turns a file into a project. If it throws (`InDoubt`, `Refusal`, `NotStored`, `Cancelled`, or the file's own
 * error), no project and no file is left. The caller releases the file.
 */
export function importFile(
  file: PickedFile,
  job: Job,
  options: ImportOptions = {},
): AppThunk<Promise<Project>> {
  return async (dispatch, getState) => {
    options.onStage?.('checking');
    await librarySwept();
    if (file.peek) {
      await checkInPlace(file, partOf(job, 0, 0));
      options.onStage?.('fetching');
    }
    return withFile(file.open(), async (source) => {
      options.onStage?.('checking');
      const { facts, pcm } = await openMedia(
        source,
        file.name,
        { ...pieceDecoder, pieceSeconds: GLANCE_PIECE_SECONDS },
        partOf(job, 0, 0.05),
        options.fields?.readerVersion,
      );
      const fingerprint = await fingerprintOf(source);
      const twin = selectProjects(getState()).find((project) => project.fingerprint === fingerprint);
      const doubt: Doubt | null = twin ? { code: 'duplicate', projectId: twin.id } : facts.warning;
      if (doubt && !options.anyway) throw new InDoubt(doubt);

      const neededBytes = source.size + stemBytes(facts);
      await checkRoom({ bytes: neededBytes, heldBytes: file.moveTo ? source.size : 0 });
      const checked = { facts, fingerprint, isMono: await judgeMono(pcm, partOf(job, 0.05, 0.1)) };
      const id = randomUUID();
      try {
        const project = await store(id, file, source, checked, partOf(job, 0.1, 1), options);
        dispatch(projectAdded(project));
        askToKeepLibrary();
        return project;
      } catch (error) {
        await discardFiles(projectFolder(id));
        throw error instanceof StorageFull ? await lackOfRoom(neededBytes) : error;
      }
    });
  };
}

/** The row is written last, so a kill at any step leaves only files, which start-up sweeps. */
async function store(
  id: string,
  file: PickedFile,
  source: ByteSource,
  { facts, isMono, fingerprint }: Checked,
  job: Job,
  { fields, write, onStage }: ImportOptions,
): Promise<Project> {
  const title = titleOf(facts, file);
  const { artist, kind, ext, format, durationMs, channels, sampleRate, readerVersion } = facts;
  const sourceUri = `${projectFolder(id)}/source.${ext}`;
  onStage?.('copying');
  await (file.moveTo ? file.moveTo(sourceUri) : copy(source, sourceUri, job));

  onStage?.('finishing');
  job.report(1);
  const thumbnailUri = kind === 'video' ? await saveThumbnail(id, sourceUri, durationMs, job) : null;
  const coverUri = await saveCover(id, facts.cover);
  await job.checkpoint();

  const now = new Date().toISOString();
  const project: Project = {
    ...NO_ASSETS,
    ...NO_STEMS,
    ...{ id, title, artist, sourceUri, thumbnailUri, coverUri, sourceKind: kind, ext, format, fingerprint },
    ...{ isSample: false, readerVersion, tagsRead: true, hadLyrics: false, queuedAt: null },
    ...{ durationMs, channels, sampleRate, isMono },
    ...{ status: 'imported', progress: 0, failure: null, createdAt: now, updatedAt: now },
    ...fields,
  };
  await transact(async (db) => {
    await insertProject(db, project);
    await (write ? write(db, project, facts) : insertBroughtLyrics(db, id, facts));
    project.hadLyrics = await readHadLyrics(db, id);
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
