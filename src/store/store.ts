import { combineSlices, configureStore, type ThunkAction, type UnknownAction } from '@reduxjs/toolkit';

import { analysisSlice } from '@/domain/analysis/analysis-slice';
import { librarySlice } from '@/domain/projects/projects-slice';
import { lyricsSlice } from '@/domain/lyrics/lyrics-slice';
import { mixerSlice } from '@/domain/mix/mix-slice';
import { purchaseSlice } from '@/domain/purchase/purchase-slice';
import { appStateSlice } from '@/domain/preferences/preferences-slice';

const reducer = combineSlices(
  analysisSlice,
  appStateSlice,
  librarySlice,
  lyricsSlice,
  mixerSlice,
  purchaseSlice,
);

export function createStore(): ReturnType<typeof configureStore<RootState>> {
  return configureStore({ reducer });
}

export type RootState = ReturnType<typeof reducer>;
export type AppStore = ReturnType<typeof createStore>;
export type AppDispatch = AppStore['dispatch'];
export type AppThunk<Result = Promise<void>> = ThunkAction<Result, RootState, undefined, UnknownAction>;
