import { failedWith, stemPaths, type Project } from '@/domain/projects/project';
import { selectProjects, settleProject } from '@/domain/projects/projects-slice';
import type { AppThunk } from '@/store/store';

/**
 * Ends the analyses that were running when the app was killed. A project that still has its old stems stays
 * ready, so its badge shows nothing of this: those projects are the result.
 */
export function endInterruptedAnalyses(): AppThunk<Promise<Project[]>> {
  return async (dispatch, getState) => {
    const interrupted = selectProjects(getState()).filter(({ status }) => status === 'analyzing');
    const kept = interrupted.filter((project) => stemPaths(project).length > 0);
    for (const project of interrupted) {
      const changes = kept.includes(project)
        ? { status: 'ready' as const, progress: 1 }
        : failedWith({ code: 'interrupted' });
      await dispatch(settleProject(project.id, changes));
    }
    return kept;
  };
}
