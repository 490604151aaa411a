import { useState } from 'react';

import { showToast } from '@/components/ui/toast';
import { guardTouches } from '@/components/ui/touch-guard';
import type { Loop, Transport } from '@/domain/playback/transport';

import { loopOver, type LoopMarks } from './loop';
import type { SungRow } from '../lyrics/cues';

/** A tap on a line goes there, or chooses it as one end of a loop. */
export type LineTaps = {
  /** What the singer is to do next, while lines are being chosen. */
  prompt?: string;
  tap(row: SungRow): void;
  isLooped(row: SungRow): boolean;
  startChoosing(): void;
  stopChoosing(): void;
};

const PAST_LOOP = 'That line comes after the loop. Tap B to end the loop first.';

export function useLineTaps(
  transport: Transport | null,
  loop: Loop | null,
  onLoop: (marks: LoopMarks) => void,
): LineTaps {
  const [choice, setChoice] = useState<{ first?: SungRow }>();

  function tap(row: SungRow): void {
    if (!transport) return;
    // The sheet is about to move under the finger, or a tap to change its meaning.
    guardTouches();
    if (choice?.first) {
      const chosen = loopOver([choice.first, row], transport.durationMs);
      setChoice(undefined);
      onLoop({ abStartMs: chosen.startMs, abEndMs: chosen.endMs });
      // At once, or the old B would turn the seek back.
      transport.setLoop(chosen);
      transport.seek(chosen.startMs);
    } else if (choice) setChoice({ first: row });
    else if (loop && row.startMs >= loop.endMs) showToast(PAST_LOOP);
    else transport.seek(row.startMs);
  }

  return {
    prompt: choice && (choice.first ? 'Now tap the last line' : 'Tap the first line to loop'),
    tap,
    isLooped: ({ startMs }) =>
      choice
        ? startMs === choice.first?.startMs
        : loop !== null && Math.max(0, startMs) >= loop.startMs && startMs < loop.endMs,
    startChoosing: () => setChoice({}),
    stopChoosing: () => setChoice(undefined),
  };
}
