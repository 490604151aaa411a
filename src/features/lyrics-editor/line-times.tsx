import { useState, type ReactElement } from 'react';

import { IconButton } from '@/components/ui/icon-button';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { formatClock } from '@/lib/lyrics/clock';
import type { Lines } from '@/lib/lyrics/edits';
import { setEnd, setStart } from '@/lib/lyrics/time-edits';
import { endOf, nextStart } from '@/lib/lyrics/timing';
import { clamp } from '@/lib/numbers';

import type { LineEdit } from './line-edit';
import { TimeDialog } from './time-dialog';

const NUDGE_MS = 100;
const SHORTEST_LINE_MS = 10;

type Props = { lines: Lines; index: number; offsetMs: number; durationMs: number; onEdit: LineEdit };

/** A line's start and end, shown and typed as they are heard: with the offset. */
export function LineTimes({ lines, index, offsetMs, durationMs, onEdit }: Props): ReactElement {
  const heard = (ms: number | null): number | null => (ms === null ? null : ms + offsetMs);
  const stored = (ms: number | null): number | null => (ms === null ? null : ms - offsetMs);
  const startMs = heard(lines[index].startMs);
  return (
    <XStack flexWrap="wrap" columnGap="$xs">
      <TimeStepper
        name="Start"
        valueMs={startMs}
        minMs={0}
        maxMs={durationMs - SHORTEST_LINE_MS}
        onChange={(ms) => onEdit((now, at) => setStart(now, at, stored(ms)))}
      />
      <TimeStepper
        name="End"
        valueMs={heard(endOf(lines, index))}
        minMs={Math.max(0, startMs ?? 0) + SHORTEST_LINE_MS}
        maxMs={Math.min(heard(nextStart(lines, index)) ?? Infinity, durationMs)}
        disabled={startMs === null || startMs >= durationMs}
        onChange={(ms) => onEdit((now, at) => setEnd(now, at, stored(ms)))}
      />
    </XStack>
  );
}

type StepperProps = {
  name: string;
  valueMs: number | null;
  minMs: number;
  maxMs: number;
  disabled?: boolean;
  onChange: (ms: number | null) => void;
};

function TimeStepper({ disabled, ...time }: StepperProps): ReactElement {
  const { name, valueMs, minMs, maxMs, onChange } = time;
  const [isTyping, setIsTyping] = useState(false);
  const shown = valueMs === null ? 'Not set' : formatClock(valueMs);

  function nudge(byMs: number): ReactElement {
    const toMs = clamp((valueMs ?? 0) + byMs, minMs, maxMs);
    // The offset can put a time out of range, from where the nearest allowed one may lie the other way.
    const canMove = !disabled && valueMs !== null && Math.sign(toMs - valueMs) === Math.sign(byMs);
    return (
      <IconButton
        icon={byMs < 0 ? 'remove' : 'add'}
        label={`${name} ${byMs < 0 ? 'earlier' : 'later'}`}
        size={32}
        disabled={!canMove}
        onPress={() => onChange(toMs)}
      />
    );
  }

  return (
    <XStack flexGrow={1} alignItems="center">
      {nudge(-NUDGE_MS)}
      <Touchable
        aria-label={`${name}, ${shown}`}
        disabled={disabled}
        onPress={() => setIsTyping(true)}
        style={{ flexGrow: 1, minWidth: 62, alignItems: 'center' }}
      >
        <Text kind="caption">{name}</Text>
        <Text kind="control" figures color="$accent">
          {shown}
        </Text>
      </Touchable>
      {nudge(NUDGE_MS)}
      {isTyping && <TimeDialog {...time} onClose={() => setIsTyping(false)} />}
    </XStack>
  );
}
