import { createEntityAdapter, createSlice } from '@reduxjs/toolkit';

import type { AppThunk, RootState } from '@/store/store';
import { files } from '@/lib/platform/files/files';

import { projectFolder, type Project } from './project';
import { deleteProjectRow, updateProjectRow, type ProjectChanges } from './project-queries';

const projects = createEntityAdapter<Project>({
  sortComparer: (a, b) => Number(a.createdAt < b.createdAt) - Number(a.createdAt > b.createdAt),
});

export const librarySlice = createSlice({
  name: 'library',
  initialState: projects.getInitialState(),
  reducers: {
    projectsLoaded: projects.setAll,
    projectAdded: projects.addOne,
    /** Changes what is shown and saves nothing: for a running analysis's progress. */
    projectChanged: projects.updateOne,
    projectRemoved: projects.removeOne,
  },
});

export const { projectsLoaded, projectAdded, projectChanged, projectRemoved } = librarySlice.actions;

const selectors = projects.getSelectors((state: RootState) => state.library);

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
    dispatch(updateProject(id, changes)).catch(() => void dispatch(projectChanged({ id, changes })));
}

export function deleteProject(id: string): AppThunk {
  return async (dispatch) => {
    await deleteProjectRow(id);
    dispatch(projectRemoved(id));
    // The song is gone either way: files that cannot be removed now are swept at the next start.
    await files.remove(projectFolder(id)).catch(() => {});
  };
}
