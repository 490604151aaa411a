/** The files that a singer can take out of the app. */
import { writeMixWav } from '@/domain/mix/export-mix';
import { changePreferences } from '@/domain/preferences/preferences-slice';
import { describeFailure } from '@/domain/projects/failure';
import type { Project } from '@/domain/projects/project';
import { selectProjects } from '@/domain/projects/projects-slice';
import { fileNameFor } from '@/lib/backup/file-name';
import { countOf, formatBytes } from '@/lib/format';
import type { Job } from '@/lib/job';
import { writeLrc } from '@/lib/lyrics/files/write-lrc';
import { files } from '@/lib/platform/files/files';
import type { AppThunk, RootState } from '@/store/store';

import { currentLyrics, currentMix, currentPreviewSettings } from './current';
import { withSources } from './sources';
import { writeBackup, type Packable } from './write-backup';

export type Export = {
  /** Names its temporary folder. */
  key: string;
  /** Heads its progress. */
  activity: string;
  fileName: string;
  mimeType: string;
  /** Gives what the singer must be told of the file, if anything. */
  write(path: string, job: Job): AppThunk<Promise<string | void>>;
  onShared?: AppThunk<void>;
};

/** Chromium tells of no more free space than this, whatever it has. A larger file is tried, and may fill the disk. */
const MOST_TOLD_BYTES = 10e9;

/** The file cannot be made. The message is for the singer. */
export class NotExported extends Error {}

export function backingTrackOf(project: Project): Export {
  return {
    key: `track-${project.id}`,
    activity: 'Saving the backing track',
    fileName: fileNameFor(project.title, ' (backing track).wav'),
    mimeType: 'audio/wav',
    write: (path, job) => async (_, getState) => {
      // Solo is for learning the tune, and would leave the backing out.
      const mix = { ...(await currentMix(getState(), project.id)), guideSolo: false };
      await writeMixWav(project, mix, path, job);
    },
  };
}

export function lyricsOf(project: Project): Export {
  return {
    key: `lyrics-${project.id}`,
    activity: 'Saving the lyrics',
    fileName: fileNameFor(project.title, '.lrc'),
    // Android's receivers take text/plain for a message, and drop the file.
    mimeType: 'application/octet-stream',
    write: (path) => async (_, getState) => {
      const { lines, offsetMs } = await currentLyrics(getState(), project.id);
      await files.write(path, (append) =>
        append(new TextEncoder().encode(writeLrc(lines, offsetMs, project))),
      );
    },
  };
}

async function packablesAmong(projects: Project[], state: RootState): Promise<Packable[]> {
  return Promise.all(
    (await withSources(projects)).map(async ({ project, sourceBytes }) => ({
      project,
      sourceBytes,
      settings: await currentPreviewSettings(state, project.id),
      mix: await currentMix(state, project.id),
      readLyrics: () => currentLyrics(state, project.id),
    })),
  );
}

function backUp(projects: Project[], path: string, job: Job): AppThunk<Promise<string | void>> {
  return async (_, getState) => {
    const packables = await packablesAmong(projects, getState());
    if (packables.length === 0) throw new NotExported(describeFailure({ code: 'source-gone' }));
    const bytes = packables.reduce((sum, { sourceBytes }) => sum + sourceBytes, 0);
    if ((await files.freeBytes()) < Math.min(bytes, MOST_TOLD_BYTES)) {
      throw new NotExported(
        `Not enough storage: the file needs ${formatBytes(bytes)} on this device while it is handed over. Free some space and try again.`,
      );
    }
    await writeBackup(packables, files, path, job);
    const lost = projects.length - packables.length;
    if (lost > 0) return `Left out: ${countOf(lost, 'song')} whose file is no longer on the device.`;
  };
}

export function songFileOf(project: Project): Export {
  return {
    key: `song-${project.id}`,
    activity: 'Saving the song file',
    fileName: fileNameFor(project.title, '.karaoke.zip'),
    mimeType: 'application/zip',
    write: (path, job) => backUp([project], path, job),
  };
}

export function libraryBackup(): Export {
  const now = new Date();
  const localDay = new Date(now.getTime() - now.getTimezoneOffset() * 60_000).toISOString().slice(0, 10);
  return {
    key: 'library',
    activity: 'Backing up your songs',
    fileName: `Karaoke backup ${localDay}.zip`,
    mimeType: 'application/zip',
    write: (path, job) => (dispatch, getState) => dispatch(backUp(selectProjects(getState()), path, job)),
    onShared: changePreferences({ lastBackupAt: now.toISOString() }),
  };
}
