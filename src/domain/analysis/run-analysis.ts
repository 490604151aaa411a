import { randomUUID } from 'expo-crypto';

import { showToast } from '@/components/ui/toast';
import { changePreferences } from '@/domain/preferences/preferences-slice';
import { failureOf } from '@/domain/projects/failure';
import { NO_STEMS, parentOf, projectFolder, stemPaths, type Project } from '@/domain/projects/project';
import type { ProjectChanges } from '@/domain/projects/project-queries';
import {
  discardFiles,
  projectChanged,
  selectProject,
  settleProject,
  updateProject,
} from '@/domain/projects/projects-slice';
import { withSourcePcm } from '@/domain/projects/source-pcm';
import { librarySwept } from '@/domain/projects/sweep';
import { keepVoiceCurve } from '@/domain/voice-curve/voice-curve-actions';
import { abortedWhen } from '@/lib/aborted-when';
import { StorageFull } from '@/lib/bytes';
import type { VoiceLevels } from '@/lib/dsp/voice-levels';
import { Cancelled, createJob, partOf, type Job } from '@/lib/job';
import { logError } from '@/lib/log';
import { files } from '@/lib/platform/files/files';
import { pause } from '@/lib/platform/ui/pause';
import { stemBytes, writeStems, type Stems } from '@/lib/stems/write-stems';
import type { AppThunk } from '@/store/store';

import { isActive, runChanged, selectRun, type Ending } from './analysis-slice';
import { endingNotice } from './notices';
import { loadPreviewSettings } from './preview-settings';

function fieldsOf(stems: Stems): ProjectChanges {
  if (stems.isMono) return { ...NO_STEMS, isMono: true, originalUri: stems.original };
  const { accompaniment, guide, guideGain, loudnessGain } = stems;
  return {
    ...NO_STEMS,
    isMono: false,
    accompanimentUri: accompaniment,
    guideUri: guide,
    guideGain,
    loudnessGain,
  };
}

/** Writes new stems into a folder of its own, and only then makes them the project's. */
function makeStems(project: Project, isQueued: boolean, job: Job): AppThunk {
  return async (dispatch, getState) => {
    const { id } = project;
    await librarySwept();
    await dispatch(updateProject(id, { status: 'analyzing', progress: 0, failure: null, queuedAt: null }));
    const { previewStartMs: _, ...settings } = await dispatch(loadPreviewSettings(id, isQueued));
    if (!isQueued && !project.isMono) dispatch(changePreferences({ lastCancelSettings: settings }));
    if ((await files.freeBytes()) < stemBytes(project)) throw new StorageFull();

    const folder = `${projectFolder(id)}/${randomUUID()}`;
    let earlier: Project;
    let levels: VoiceLevels | undefined;
    try {
      const stems = await withSourcePcm(project, partOf(job, 0, 0), (pcm) =>
        writeStems(pcm, settings, files, folder, job, (measured) => (levels = measured)),
      );
      if (levels) await dispatch(keepVoiceCurve(id, levels));
      await job.checkpoint();
      earlier = selectProject(getState(), id) ?? project;
      await dispatch(
        updateProject(id, { ...fieldsOf(stems), stemSettings: settings, status: 'ready', progress: 1 }),
      );
    } catch (error) {
      await discardFiles(folder);
      throw error;
    }
    const [earlierStem] = stemPaths(earlier);
    if (earlierStem) await discardFiles(parentOf(earlierStem));
    if (earlier.mixUri) await discardFiles(earlier.mixUri);
  };
}

/** Leaves the project as a run that made nothing should: still ready if it has tracks. */
function stopShort(id: string, error: unknown): AppThunk<Promise<Ending>> {
  return async (dispatch, getState) => {
    const project = selectProject(getState(), id);
    // Deleting a project takes its files from under the run, which is no failure.
    const failure = !project || error instanceof Cancelled ? null : failureOf(error);
    if (failure) logError('Analyzing', error);
    const changes: ProjectChanges =
      project && stemPaths(project).length > 0
        ? { status: 'ready', progress: 1 }
        : { status: failure ? 'failed' : 'imported', progress: 0, failure };
    await dispatch(settleProject(id, changes));
    return failure ? { phase: 'failed', failure } : { phase: 'cancelled' };
  };
}

/**
 * Makes the project's stems with its settings. It goes on whatever screen is shown, until it is
 * cancelled or the project is deleted, and it never rejects: how it ended is in its `Run`. One that
 * `isQueued` shows no toast, and takes the singer's last settings if it has none of its own.
 */
export function analyze(id: string, { isQueued = false } = {}): AppThunk {
  return async (dispatch, getState) => {
    const current = (): Project | undefined => selectProject(getState(), id);
    const before = current();
    if (!before || isActive(selectRun(getState(), id))) return;
    const isRepeat = stemPaths(before).length > 0;
    dispatch(runChanged({ id, run: { phase: 'running', isRepeat } }));
    // Shown before it is saved, so that the save limit counts the project from this moment.
    dispatch(projectChanged({ id, changes: { status: 'analyzing', progress: 0, queuedAt: null } }));

    const job = createJob({
      pause,
      onProgress: (progress) => dispatch(projectChanged({ id, changes: { progress } })),
      signal: abortedWhen(() => !current() || selectRun(getState(), id)?.phase === 'cancelling'),
    });
    const ending = await dispatch(makeStems(before, isQueued, job)).then(
      (): Ending => ({ phase: 'finished' }),
      (error) => dispatch(stopShort(id, error)),
    );

    const run = { ...ending, isRepeat };
    const after = current();
    // Writing may have made the deleted project's folder anew.
    if (!after) await discardFiles(projectFolder(id));
    const notice =
      after && !isQueued && endingNotice(run, before, after, getState().analysis.watchedId === id);
    if (notice) showToast(notice);
    dispatch(runChanged({ id, run }));
  };
}
