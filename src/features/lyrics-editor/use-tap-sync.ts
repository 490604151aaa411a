import { useEffect, useEffectEvent, useState } from 'react';

import type { Lyrics } from '@/domain/lyrics/lyrics';
import { commit, editLines } from '@/domain/lyrics/lyrics-actions';
import { undone } from '@/domain/lyrics/lyrics-slice';
import type { Transport } from '@/domain/playback/transport';
import { hasWords, type LyricLine } from '@/lib/lyrics/line';
import { stampEnd, stampLine } from '@/lib/lyrics/time-edits';
import { runUpTo } from '@/lib/lyrics/timing';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

/** A tap gives the line at `index` its start, or as a break its end. */
type Tap = { index: number; isBreak: boolean };

type TapSync = {
  /** The lines stamped so far, in order. */
  stamped: LyricLine[];
  /** The line that the next tap stamps. There is none once all are done. */
  due?: LyricLine;
  after?: LyricLine;
  /** How many of the song's lines come before the due one, and how many there are. */
  progress: { done: number; count: number };
  /** Why the last tap was not used. */
  refusal?: string;
  stamp(positionMs: number): void;
  /** Ends the line last stamped. Absent unless that is still open. */
  stampBreak?: (positionMs: number) => void;
  /** Absent while there is no tap to take back. */
  takeBack?: () => void;
};

export function useTapSync(
  projectId: string,
  { lines, offsetMs }: Lyrics,
  from: number,
  transport: Transport | null,
): TapSync {
  const dispatch = useAppDispatch();
  const canUndo = useAppSelector((state) => Boolean(state.lyrics[projectId]?.past.length));
  const [taps, setTaps] = useState<Tap[]>([]);
  const [refusal, setRefusal] = useState<string>();
  // Stamping never reorders lines, so their indexes hold.
  const sung = lines.flatMap((line, index) => (hasWords(line) ? [index] : []));
  const last = taps.at(-1);
  const queue = sung.filter((index) => (last ? index > last.index : index >= from));

  const seekBefore = (index: number): void => transport?.seek(runUpTo(lines, index) + offsetMs);
  const cue = useEffectEvent(() => (from === 0 ? transport?.seek(0) : seekBefore(from)));
  useEffect(() => {
    transport?.pause();
    cue();
    return () => {
      transport?.pause();
      transport?.setSpeed(1);
    };
  }, [transport]);

  function take(tap: Tap, positionMs: number): void {
    const edit = tap.isBreak ? stampEnd : stampLine;
    const tappedMs = Math.round(positionMs) - offsetMs;
    setRefusal(undefined);
    if (dispatch(editLines(projectId, (now) => edit(now, tap.index, tappedMs), { onRefusal: setRefusal }))) {
      setTaps([...taps, tap]);
    }
  }

  function takeBack({ index }: Tap): void {
    seekBefore(index);
    dispatch(commit(undone({ projectId })));
    setTaps(taps.slice(0, -1));
    setRefusal(undefined);
  }

  return {
    stamped: taps.flatMap(({ index, isBreak }) => (isBreak ? [] : [lines[index]])),
    due: lines[queue[0]],
    after: lines[queue[1]],
    progress: { done: sung.length - queue.length, count: sung.length },
    refusal,
    stamp: (positionMs) => take({ index: queue[0], isBreak: false }, positionMs),
    stampBreak:
      last && !last.isBreak ? (positionMs) => take({ ...last, isBreak: true }, positionMs) : undefined,
    takeBack: last && canUndo ? () => takeBack(last) : undefined,
  };
}
