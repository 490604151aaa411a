import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Doubt, ImportStage } from '@/domain/import/import-file';
import type { RootState } from '@/store/store';

export type Outcome =
  /** `remark` says why it does not have the lyrics that came with it. */
  | { kind: 'imported'; projectId: string; remark?: string }
  | { kind: 'restored'; summary: string }
  | { kind: 'doubt'; doubt: Doubt }
  | { kind: 'refused'; message: string }
  | { kind: 'cancelled' };

/** One file of the batch. It has no outcome until its turn is over. */
export type Entry = { id: string; name: string; outcome: Outcome | null };

export type Turn = { id: string; stage: ImportStage | 'restoring'; fraction: number };

/** The other stages are brief, or cannot tell how far they are. */
export const hasProgress = ({ stage }: Turn): boolean => stage === 'copying' || stage === 'restoring';

/** The files that are being imported, or have just been. */
type State = { entries: Entry[]; turn: Turn | null };

declare module '@/store/store' {
  interface RootState {
    batch: State;
  }
}

const initialState: State = { entries: [], turn: null };

/** The singer has something to read or to answer. */
export function needsLook({ outcome }: Entry): boolean {
  return outcome?.kind === 'imported' ? !!outcome.remark : !!outcome && outcome.kind !== 'cancelled';
}

export const batchSlice = createSlice({
  name: 'batch',
  initialState,
  reducers: {
    entriesSet: (state, { payload }: PayloadAction<Entry[]>) => ({ ...state, entries: payload }),
    turnSet: (state, { payload }: PayloadAction<Turn | null>) => ({ ...state, turn: payload }),
  },
});

export const { entriesSet, turnSet } = batchSlice.actions;

export const selectEntries = (state: RootState): Entry[] => state.batch.entries;

export const isUnderWay = (entries: Entry[]): boolean => entries.some(({ outcome }) => !outcome);
