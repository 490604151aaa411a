import {
  combineSlices,
  configureStore,
  createSlice,
  type EnhancedStore,
  type PayloadAction,
  type Reducer,
  type ThunkAction,
  type ThunkDispatch,
  type UnknownAction,
} from '@reduxjs/toolkit';

import { SaveQueue, type SaveStatus } from './save-queue';

/** Each slice adds its own field, with `declare module`, so that the store need import none of them. */
export interface RootState {
  saveStatus: SaveStatus;
}

export type AppDispatch = ThunkDispatch<RootState, SaveQueue, UnknownAction>;
export type AppStore = EnhancedStore<RootState> & { dispatch: AppDispatch };
export type AppThunk<Result = Promise<void>> = ThunkAction<Result, RootState, SaveQueue, UnknownAction>;

type Slice = { reducerPath: keyof RootState; reducer: Reducer };

const saveStatusSlice = createSlice({
  name: 'saveStatus',
  initialState: 'saved' as SaveStatus,
  reducers: { changed: (_, { payload }: PayloadAction<SaveStatus>) => payload },
});

export function createStore(slices: readonly Slice[]): AppStore {
  const saves = new SaveQueue((status) => store.dispatch(saveStatusSlice.actions.changed(status)));
  const store: AppStore = configureStore({
    reducer: combineSlices(saveStatusSlice, ...slices) as Reducer<RootState>,
    middleware: (defaults) =>
      defaults({
        thunk: { extraArgument: saves },
        // In development these walk every song and lyric line at each step of a progress bar.
        immutableCheck: false,
        serializableCheck: false,
      }),
  });
  return store;
}
