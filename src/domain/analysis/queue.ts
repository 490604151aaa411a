/** "Create all": the analyses of many projects, one after another. */
import { showToast } from '@/components/ui/toast';
import type { Failure } from '@/domain/projects/failure';
import type { Project } from '@/domain/projects/project';
import { saveQueuedAt } from '@/domain/projects/project-queries';
import { projectsChanged, selectProject } from '@/domain/projects/projects-slice';
import { selectIsFull } from '@/domain/purchase/save-limit';
import { logAs } from '@/lib/log';
import type { AppThunk } from '@/store/store';

import { cancelAsked, selectRun, type Run } from './analysis-slice';
import { queueNotice, ranOutOfSpace } from './notices';
import { queueChanged, selectQueued } from './queue-slice';
import { analyze } from './run-analysis';

const PASSING_FAILURES: Failure['code'][] = ['interrupted', 'storage-full', 'stems-gone'];

/** It has no stems, and nothing in the song itself stands in their way. */
export function awaitsAnalysis({ status, failure }: Project): boolean {
  return (
    status === 'imported' || (status === 'failed' && PASSING_FAILURES.some((code) => code === failure?.code))
  );
}

/** It shows at once. If it cannot be saved, the queue works all the same, short of outlasting a kill. */
function markQueued(ids: string[], queuedAt: string | null): AppThunk {
  return async (dispatch) => {
    dispatch(projectsChanged(ids.map((id) => ({ id, changes: { queuedAt } }))));
    await saveQueuedAt(ids, queuedAt).catch(logAs('Saving the queue'));
  };
}

/** Gives those that were waiting. */
function emptyQueue(): AppThunk<string[]> {
  return (dispatch, getState) => {
    const ids = selectQueued(getState()).map(({ id }) => id);
    void dispatch(markQueued(ids, null));
    return ids;
  };
}

/** Works through the projects that wait, unless that is under way. It never rejects. */
export function runQueue(): AppThunk {
  return async (dispatch, getState) => {
    if (getState().queue.turn || selectQueued(getState()).length === 0) return;
    // A failed project has its slot already, so it may pass where an imported one may not.
    const nextId = (): string | undefined =>
      selectQueued(getState()).find(({ id }) => !selectIsFull(getState(), id))?.id;
    const runs: (Run | undefined)[] = [];
    for (let id = nextId(); id; id = nextId()) {
      dispatch(queueChanged({ turn: { id, done: runs.length } }));
      await dispatch(analyze(id, { isQueued: true }));
      runs.push(selectRun(getState(), id));
      if (ranOutOfSpace(runs.at(-1))) dispatch(emptyQueue());
    }
    dispatch(queueChanged({ turn: null, heldIds: dispatch(emptyQueue()) }));
    const notice = queueNotice(runs);
    if (notice) showToast(notice, getState().queue.heldIds.length > 0 ? 'top' : undefined);
  };
}

/** Adds those of `ids` that await their analysis. It settles once that is saved, and the work goes on. */
export function queueProjects(ids: string[]): AppThunk {
  return (dispatch, getState) => {
    const newcomers = ids.filter((id) => {
      const project = selectProject(getState(), id);
      return project && !project.queuedAt && awaitsAnalysis(project);
    });
    const saving = dispatch(markQueued(newcomers, new Date().toISOString()));
    void dispatch(runQueue());
    return saving;
  };
}

/** What is finished stays so. The rest are left as they were imported. */
export function cancelQueue(): AppThunk<void> {
  return (dispatch, getState) => {
    const { turn } = getState().queue;
    dispatch(emptyQueue());
    if (turn) dispatch(cancelAsked(turn.id));
  };
}
