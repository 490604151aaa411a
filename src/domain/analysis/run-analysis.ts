import { randomUUID } from 'expo-crypto';

import { showToast } from '@/components/ui/toast';
import {
  projectChanged,
  selectProject,
  settleProject,
  updateProject,
} from '@/domain/projects/projects-slice';
import { NO_STEMS, projectFolder, stemPaths, type Project } from '@/domain/projects/project';
import type { ProjectChanges } from '@/domain/projects/project-queries';
import { librarySwept } from '@/domain/projects/sweep';
import type { AppThunk } from '@/store/store';
import { StorageFull } from '@/lib/bytes';
import { saveSettings } from '@/lib/db/rows';
import { Cancelled, createJob, partOf, type Job } from '@/lib/job';
import { files } from '@/lib/platform/files/files';
import { pause } from '@/lib/platform/ui/pause';
import { stemBytes, writeStems, type Stems } from '@/lib/stems/write-stems';

import { abortedWhen } from '@/lib/aborted-when';
import { isActive, runChanged, selectRun, type Ending } from './analysis-slice';
import { newsOf } from './notices';
import { loadSongSettings } from './preview-settings';
import { describeTrouble, withSongSound } from '@/domain/projects/source-pcm';

function fieldsOf(stems: Stems): ProjectChanges {
  if (stems.isMono) return { ...NO_STEMS, isMono: true, originalUri: stems.original };
  const { accompaniment, guide, guideGain } = stems;
  return { ...NO_STEMS, isMono: false, accompanimentUri: accompaniment, guideUri: guide, guideGain };
}

/** What cannot be removed now is swept at the next start. */
const discard = (path: string): Promise<void> => files.remove(path).catch(() => {});

/** Writes a new take into a folder of its own, and only then makes it the project's. */
function makeStems(project: Project, job: Job): AppThunk {
  return async (dispatch, getState) => {
    const { id } = project;
    await librarySwept();
    const [earlierStem] = stemPaths(selectProject(getState(), id) ?? project);
    await dispatch(updateProject(id, { status: 'analyzing', progress: 0, failure: null }));
    const settings = await dispatch(loadSongSettings(project));
    await saveSettings('cancelSettings', id, settings);
    if ((await files.freeBytes()) < stemBytes(project)) throw new StorageFull();

    const folder = `${projectFolder(id)}/${randomUUID()}`;
    try {
      const stems = await withSongSound(project, partOf(job, 0, 0), (pcm) =>
        writeStems(pcm, settings, files, folder, job),
      );
      await job.breathe();
      await dispatch(updateProject(id, { ...fieldsOf(stems), status: 'ready', progress: 1 }));
    } catch (error) {
      await discard(folder);
      throw error;
    }
    if (earlierStem) await discard(earlierStem.slice(0, earlierStem.lastIndexOf('/')));
  };
}

/** Leaves the project as a run that made nothing should: still ready if it has tracks. */
function stopShort(id: string, error: unknown): AppThunk<Promise<Ending>> {
  return async (dispatch, getState) => {
    const failure = error instanceof Cancelled ? null : describeTrouble(error);
    const project = selectProject(getState(), id);
    const changes: ProjectChanges =
      project && stemPaths(project).length > 0
        ? { status: 'ready', progress: 1 }
        : { status: failure ? 'failed' : 'imported', progress: 0, failure };
    await dispatch(settleProject(id, changes));
    return failure ? { phase: 'failed', failure } : { phase: 'cancelled' };
  };
}

/**
 * Makes the song's tracks with its settings. It goes on whatever screen is shown, until it is
 * cancelled or the song is deleted, and it never rejects: how it ended is in the song's `Run`.
 */
export function analyse(id: string): AppThunk {
  return async (dispatch, getState) => {
    const current = (): Project | undefined => selectProject(getState(), id);
    const before = current();
    if (!before || isActive(selectRun(getState(), id))) return;
    const isRepeat = stemPaths(before).length > 0;
    dispatch(runChanged({ id, run: { phase: 'running', isRepeat } }));
    // Shown before it is saved, so that the save limit counts the song from this moment.
    dispatch(projectChanged({ id, changes: { status: 'analyzing', progress: 0 } }));

    const job = createJob({
      pause,
      onProgress: (progress) => dispatch(projectChanged({ id, changes: { progress } })),
      signal: abortedWhen(() => !current() || selectRun(getState(), id)?.phase === 'cancelling'),
    });
    const ending = await dispatch(makeStems(before, job)).then(
      (): Ending => ({ phase: 'finished' }),
      (error) => dispatch(stopShort(id, error)),
    );

    const run = { ...ending, isRepeat };
    const after = current();
    // Writing may have made the deleted song's folder anew.
    if (!after) await discard(projectFolder(id));
    const news = after && newsOf(run, before, after, getState().analysis.watchedId === id);
    if (news) showToast(news);
    dispatch(runChanged({ id, run }));
  };
}
