import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Failure } from '@/domain/projects/failure';
import type { CancelSettings } from '@/lib/dsp/settings';
import type { RootState } from '@/store/store';

export type PreviewSettings = CancelSettings & { previewStartMs: number };

export type Ending = { phase: 'finished' | 'cancelled' } | { phase: 'failed'; failure: Failure };

/** A project's latest analysis since the app was opened. */
export type Run = ({ phase: 'running' | 'cancelling' } | Ending) & {
  /** The project had stems already, which stay until the new ones are whole. */
  isRepeat: boolean;
};

type State = {
  settings: Record<string, PreviewSettings | undefined>;
  runs: Record<string, Run | undefined>;
  /** The project whose analysis is on screen. How any other ends is told in a toast. */
  watchedId: string | null;
};

declare module '@/store/store' {
  interface RootState {
    analysis: State;
  }
}

type For<Fields> = PayloadAction<{ id: string } & Fields>;

const initialState: State = { settings: {}, runs: {}, watchedId: null };

export const analysisSlice = createSlice({
  name: 'analysis',
  initialState,
  reducers: {
    settingsLoaded(state, { payload }: For<{ settings: PreviewSettings }>) {
      state.settings[payload.id] ??= payload.settings;
    },
    settingsChanged(state, { payload }: For<{ changes: Partial<PreviewSettings> }>) {
      const settings = state.settings[payload.id];
      if (settings) Object.assign(settings, payload.changes);
    },
    runChanged(state, { payload }: For<{ run: Run }>) {
      state.runs[payload.id] = payload.run;
    },
    cancelAsked(state, { payload: id }: PayloadAction<string>) {
      const run = state.runs[id];
      if (run?.phase === 'running') run.phase = 'cancelling';
    },
    runWatched(state, { payload: id }: PayloadAction<string | null>) {
      state.watchedId = id;
    },
  },
});

export const { settingsLoaded, settingsChanged, runChanged, cancelAsked, runWatched } = analysisSlice.actions;

export function isActive(run: Run | undefined): boolean {
  return run?.phase === 'running' || run?.phase === 'cancelling';
}

export const selectRun = (state: RootState, id: string): Run | undefined => state.analysis.runs[id];

export const selectIsAnalyzing = (state: RootState): boolean =>
  state.queue.turn !== null || Object.values(state.analysis.runs).some(isActive);

export const selectPreviewSettings = (state: RootState, id: string): PreviewSettings | undefined =>
  state.analysis.settings[id];
