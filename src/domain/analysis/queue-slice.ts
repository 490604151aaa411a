import { createSelector, createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Project } from '@/domain/projects/project';
import { selectProjects } from '@/domain/projects/projects-slice';

/** Which projects wait is in their own `queuedAt`, so that it outlasts the app. */
type State = {
  /** The project that is being created, and how many came before it. */
  turn: { id: string; done: number } | null;
  /** Those that the save limit turned away, until the singer has answered the offer. */
  heldIds: string[];
};

declare module '@/store/store' {
  interface RootState {
    queue: State;
  }
}

const initialState: State = { turn: null, heldIds: [] };

export const queueSlice = createSlice({
  name: 'queue',
  initialState,
  reducers: {
    queueChanged: (state, { payload }: PayloadAction<Partial<State>>) => void Object.assign(state, payload),
  },
});

export const { queueChanged } = queueSlice.actions;

const placeOf = ({ queuedAt, createdAt }: Project): string => `${queuedAt}${createdAt}`;

/** In their order: first come, and of those that came together the oldest. */
export const selectQueued = createSelector(selectProjects, (projects) =>
  projects.filter(({ queuedAt }) => queuedAt !== null).sort((a, b) => (placeOf(a) < placeOf(b) ? -1 : 1)),
);
