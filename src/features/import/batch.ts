/** Imports the batch's files one after another. It goes on whichever screen is shown. */
import { randomUUID } from 'expo-crypto';

import { createJob } from '@/lib/job';
import { logError } from '@/lib/log';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { pause } from '@/lib/platform/ui/pause';
import { oncePerProcess } from '@/lib/process';
import type { AppThunk } from '@/store/store';

import {
  entriesSet,
  isUnderWay,
  needsLook,
  selectEntries,
  turnSet,
  type Outcome,
  type Turn,
} from './batch-slice';
import { bringIn, type Brought } from './bring-in';
import { pairLyrics } from './pair-lyrics';

/** What the store cannot hold. */
const batchWork = oncePerProcess(() => ({
  /** By entry, for as long as it waits for its turn or for the singer's answer. */
  kept: new Map<string, Brought>(),
  running: null as AbortController | null,
}));

/** A copy that cannot be removed now is swept at the next start. */
export function releaseFile(file: PickedFile): void {
  try {
    file.release();
  } catch (error) {
    logError('Removing a picked file’s copy', error);
  }
}

function release({ file, lyrics }: Brought): void {
  releaseFile(file);
  // A song and its video share one lyric file.
  if (lyrics && ![...batchWork().kept.values()].some((other) => other.lyrics === lyrics)) releaseFile(lyrics);
}

function drop(id: string): void {
  const { kept } = batchWork();
  const brought = kept.get(id);
  kept.delete(id);
  if (brought) release(brought);
}

function setOutcome(id: string, outcome: Outcome | null): AppThunk<void> {
  return (dispatch, getState) =>
    void dispatch(
      entriesSet(selectEntries(getState()).map((entry) => (entry.id === id ? { ...entry, outcome } : entry))),
    );
}

function takeTurn(id: string, brought: Brought, signal: AbortSignal): AppThunk {
  return async (dispatch) => {
    let turn: Turn = { id, stage: 'checking', fraction: 0 };
    function show(changes: Partial<Turn>): void {
      if (!signal.aborted) dispatch(turnSet((turn = { ...turn, ...changes })));
    }
    const job = createJob({ signal, pause, onProgress: (fraction) => show({ fraction }) });
    const outcome = await dispatch(bringIn(brought, job, (stage) => show({ stage })));
    if (outcome.kind === 'doubt' && !signal.aborted) batchWork().kept.set(id, brought);
    else release(brought);
    // A cancel can come too late to stop a song.
    if (!signal.aborted || outcome.kind === 'imported') dispatch(setOutcome(id, outcome));
  };
}

function runBatch(): AppThunk {
  return async (dispatch, getState) => {
    const work = batchWork();
    if (work.running) return;
    const { signal } = (work.running = new AbortController());
    for (;;) {
      const id = selectEntries(getState()).find(({ outcome }) => !outcome)?.id;
      const brought = id && work.kept.get(id);
      if (!brought) break;
      work.kept.delete(id);
      await dispatch(takeTurn(id, brought, signal));
      // A row of quick refusals would hold the screen still.
      if (isUnderWay(selectEntries(getState()))) await pause();
      if (signal.aborted) return;
    }
    dispatch(endRun());
  };
}

/** What needs a look goes to the top, where a long list would hide it. */
function endRun(): AppThunk<void> {
  return (dispatch, getState) => {
    batchWork().running = null;
    const entries = selectEntries(getState()).map((entry) =>
      entry.outcome ? entry : { ...entry, outcome: { kind: 'cancelled' } as const },
    );
    dispatch(turnSet(null));
    dispatch(entriesSet(entries.sort((a, b) => Number(needsLook(b)) - Number(needsLook(a)))));
  };
}

/** Stops the file in hand and those that wait. What is imported stays. */
export function cancelBatch(): AppThunk<void> {
  return (dispatch, getState) => {
    batchWork().running?.abort();
    for (const { id, outcome } of selectEntries(getState())) if (!outcome) drop(id);
    dispatch(endRun());
  };
}

export function clearBatch(): AppThunk<void> {
  return (dispatch) => {
    dispatch(cancelBatch());
    [...batchWork().kept.keys()].forEach(drop);
    dispatch(entriesSet([]));
  };
}

/** The files join a batch that is under way, and take the place of one that is over. */
export function importFiles(files: PickedFile[], isSample = false): AppThunk<void> {
  return (dispatch, getState) => {
    if (!isUnderWay(selectEntries(getState()))) dispatch(clearBatch());
    const added = pairLyrics(files).map((paired) => {
      const id = randomUUID();
      batchWork().kept.set(id, { ...paired, isSample });
      return { id, name: paired.file.name, outcome: null };
    });
    dispatch(entriesSet([...selectEntries(getState()), ...added]));
    void dispatch(runBatch());
  };
}

/** The singer's answer to a doubt. */
export function importAnyway(id: string): AppThunk<void> {
  return (dispatch) => {
    const { kept } = batchWork();
    const brought = kept.get(id);
    if (!brought) return;
    kept.set(id, { ...brought, anyway: true });
    dispatch(setOutcome(id, null));
    void dispatch(runBatch());
  };
}

/** As the singer leaves the screen: several files or a backup go on, and one song alone is given up. */
export function leaveBatch(): AppThunk<void> {
  return (dispatch, getState) => {
    const entries = selectEntries(getState());
    const isOneSong = entries.length === 1 && getState().batch.turn?.stage !== 'restoring';
    if (isOneSong || !isUnderWay(entries)) dispatch(clearBatch());
  };
}

/** As the singer comes back: a batch that ended meanwhile is shown only if it has something to say. */
export function enterBatch(): AppThunk<void> {
  return (dispatch, getState) => {
    const entries = selectEntries(getState());
    if (!isUnderWay(entries) && !entries.some(needsLook)) dispatch(clearBatch());
  };
}
