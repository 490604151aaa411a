import { createEntityAdapter, createSlice, type EntityState } from '@reduxjs/toolkit';

import { logAs, logError } from '@/lib/log';
import { files } from '@/lib/platform/files/files';
import type { AppThunk, RootState } from '@/store/store';

import { readAssets } from './assets';
import { projectFolder, type Project } from './project';
import { deleteProjectRow, updateProjectRow, type ProjectChanges } from './project-queries';

declare module '@/store/store' {
  interface RootState {
    projects: EntityState<Project, string>;
  }
}

const projects = createEntityAdapter<Project>({
  sortComparer: (a, b) => Number(a.createdAt < b.createdAt) - Number(a.createdAt > b.createdAt),
});

export const projectsSlice = createSlice({
  name: 'projects',
  initialState: projects.getInitialState(),
  reducers: {
    projectsLoaded: projects.setAll,
    projectAdded: projects.addOne,
    /** Changes what is shown and saves nothing: for a running analysis's progress. */
    projectChanged: projects.updateOne,
    projectsChanged: projects.updateMany,
    projectRemoved: projects.removeOne,
  },
});

export const { projectsLoaded, projectAdded, projectChanged, projectsChanged, projectRemoved } =
  projectsSlice.actions;

const selectors = projects.getSelectors((state: RootState) => state.projects);

/** Newest first. */
export const selectProjects = selectors.selectAll;
export const selectProject: (state: RootState, id: string) => Project | undefined = selectors.selectById;

/** Saves first and shows after, so that the screen never holds what a restart would lose. */
export function updateProject(id: string, changes: ProjectChanges): AppThunk {
  return async (dispatch) => {
    const stamped = { ...changes, updatedAt: new Date().toISOString() };
    await updateProjectRow(id, stamped);
    dispatch(projectChanged({ id, changes: stamped }));
  };
}

/** For a state that the next start would work out again: on a full disk it is shown though it is not saved. */
export function settleProject(id: string, changes: ProjectChanges): AppThunk {
  return (dispatch) =>
    dispatch(updateProject(id, changes)).catch((error) => {
      logError('Saving a project', error);
      dispatch(projectChanged({ id, changes }));
    });
}

/** What cannot be removed now is swept at the next start. */
export function discardFiles(path: string): Promise<void> {
  return files.remove(path).catch(logAs('Removing a project’s files'));
}

export function deleteProject(id: string): AppThunk {
  return async (dispatch, _getState, saves) => {
    const assets = await readAssets(id);
    await deleteProjectRow(id);
    dispatch(projectRemoved(id));
    saves.discard(id);
    for (const { path } of assets) await discardFiles(path);
    await discardFiles(projectFolder(id));
  };
}
