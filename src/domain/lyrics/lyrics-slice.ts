import { createSlice, original, type PayloadAction } from '@reduxjs/toolkit';

import type { RootState } from '@/store/store';

import type { Lyrics, Version } from './lyrics';

const UNDO_DEPTH = 200;

export type LyricsEntry = {
  now: Lyrics;
  past: Version[];
  future: Version[];
  /** Names the run of edits, such as keystrokes in one line, that the last undo step is still gathering. */
  run?: string;
  /** Says what the last undo step did, if the app worked it out and the singer has yet to dismiss it. */
  report?: string;
};

export type Edit = { changes: Partial<Lyrics>; run?: string; report?: string };

type For<Payload = object> = PayloadAction<{ projectId: string } & Payload>;

function versionOf({ lines, offsetMs, source, undecoded }: Lyrics): Version {
  return { lines, offsetMs, source, undecoded };
}

/** Once the singer has set a time, a fit that is still to come would move it. */
function staysDue(now: Lyrics, { lines = now.lines, offsetMs = now.offsetMs }: Partial<Lyrics>): boolean {
  if (!now.isFitDue || offsetMs !== now.offsetMs) return false;
  const startsMs = new Map(lines.map(({ id, startMs }) => [id, startMs]));
  return now.lines.every(({ id, startMs }) => (startsMs.get(id) ?? startMs) === startMs);
}

function travel(entry: LyricsEntry, from: 'past' | 'future', to: 'past' | 'future'): LyricsEntry {
  const version = entry[from].at(-1);
  if (!version) return entry;
  return {
    ...entry,
    now: { ...entry.now, ...version, isFitDue: false },
    [from]: entry[from].slice(0, -1),
    [to]: [...entry[to], versionOf(entry.now)],
    run: undefined,
    report: undefined,
  };
}

type State = Partial<Record<string, LyricsEntry>>;

declare module '@/store/store' {
  interface RootState {
    lyrics: State;
  }
}

/** Entries are replaced whole, so that a line which an edit left alone is still the same object. */
function onEntry<Payload = object>(change: (entry: LyricsEntry, payload: Payload) => LyricsEntry) {
  return (draft: object, { payload }: For<Payload>): State => {
    const state = original(draft) as State;
    const entry = state[payload.projectId];
    return entry ? { ...state, [payload.projectId]: change(entry, payload) } : state;
  };
}

export const selectLyrics = (state: RootState, projectId: string): Lyrics | undefined =>
  state.lyrics[projectId]?.now;

export const lyricsSlice = createSlice({
  name: 'lyrics',
  initialState: {} as State,
  reducers: {
    /** What is already here may be newer than the database, so it stays. */
    lyricsLoaded(draft, { payload: { projectId, lyrics } }: For<{ lyrics: Lyrics }>): State {
      const entry = { now: lyrics, past: [], future: [] };
      return { [projectId]: entry, ...original(draft) };
    },
    edited: onEntry<Edit>((entry, { changes, run, report }) => ({
      ...entry,
      now: { ...entry.now, isFitDue: staysDue(entry.now, changes), ...changes },
      past: run && run === entry.run ? entry.past : [...entry.past, versionOf(entry.now)].slice(-UNDO_DEPTH),
      future: [],
      run,
      report,
    })),
    /** A change that is no undo step. */
    noted: onEntry<{ changes: Partial<Omit<Lyrics, keyof Version>> }>((entry, { changes }) => ({
      ...entry,
      now: { ...entry.now, ...changes },
    })),
    reportDismissed: onEntry((entry) => ({ ...entry, report: undefined })),
    undone: onEntry((entry) => travel(entry, 'past', 'future')),
    redone: onEntry((entry) => travel(entry, 'future', 'past')),
  },
});

export const { lyricsLoaded, edited, noted, reportDismissed, undone, redone } = lyricsSlice.actions;
