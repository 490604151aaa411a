import { useEffect, useMemo, useState } from 'react';

import type { Line } from '@/lib/lyrics/line';
import type { VoiceCurve } from '@/lib/lyrics/voice/curve';
import { shiftLines, sungLines } from '@/lib/lyrics/voice/sung-lines';

import { cueLyrics, type CuedLyrics } from './cues';

/** Longer than the gap between two nudges of one adjustment. */
export const RETIME_AFTER_MS = 1500;

type Written = { lines: readonly Line[]; offsetMs: number };

/** Timing every word takes a phone some frames. A nudge only moves them all, and they are timed anew after the last. */
export function useCuedLyrics(written: Written | undefined, curve?: VoiceCurve): CuedLyrics | undefined {
  const { lines, offsetMs = 0 } = written ?? {};
  const [timed, setTimed] = useState({ lines, offsetMs, curve });
  if (lines !== timed.lines || curve !== timed.curve) setTimed({ lines, offsetMs, curve });
  const nudgeMs = offsetMs - timed.offsetMs;

  useEffect(() => {
    if (nudgeMs === 0) return;
    const timer = setTimeout(() => setTimed((was) => ({ ...was, offsetMs })), RETIME_AFTER_MS);
    return () => clearTimeout(timer);
  }, [nudgeMs, offsetMs]);

  const sung = useMemo(() => sungLines(timed.lines ?? [], timed.offsetMs, timed.curve), [timed]);
  return useMemo(
    () => timed.lines && cueLyrics(timed.lines, shiftLines(sung, nudgeMs)),
    [timed, sung, nudgeMs],
  );
}
