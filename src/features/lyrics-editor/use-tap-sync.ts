import { useEffect, useEffectEvent, useState } from 'react';

import type { Lyrics } from '@/domain/lyrics/lyrics';
import { commit, editLines } from '@/domain/lyrics/lyrics-actions';
import { undone } from '@/domain/lyrics/lyrics-slice';
import type { Transport } from '@/domain/playback/transport';
import { stampLine } from '@/lib/lyrics/time-edits';
import { hasWords, type LyricLine } from '@/lib/lyrics/line';
import { runUpTo } from '@/lib/lyrics/timing';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

type TapSync = {
  stamped?: LyricLine;
  /** The line that the next tap stamps. There is none once all are done. */
  due?: LyricLine;
  after?: LyricLine;
  stamp(positionMs: number): void;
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
  const [taps, setTaps] = useState(0);
  // Stamping never reorders lines, so their indexes hold.
  const queue = lines.flatMap((line, index) => (index >= from && hasWords(line) ? [index] : []));

  const seekBefore = (index: number): void => transport?.seek(runUpTo(lines, index) + offsetMs);
  const cue = useEffectEvent(() => (from === 0 ? transport?.seek(0) : seekBefore(from)));
  useEffect(() => {
    transport?.pause();
    cue();
    return () => transport?.pause();
  }, [transport]);

  function takeBack(): void {
    seekBefore(queue[taps - 1]);
    dispatch(commit(undone({ projectId })));
    setTaps(taps - 1);
  }

  return {
    stamped: lines[queue[taps - 1]],
    due: lines[queue[taps]],
    after: lines[queue[taps + 1]],
    stamp(positionMs) {
      dispatch(editLines(projectId, (now) => stampLine(now, queue[taps], Math.round(positionMs) - offsetMs)));
      setTaps(taps + 1);
    },
    takeBack: taps > 0 && canUndo ? takeBack : undefined,
  };
}
