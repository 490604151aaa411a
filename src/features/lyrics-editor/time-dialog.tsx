import type { ReactElement } from 'react';

import { PromptDialog } from '@/components/ui/prompt-dialog';
import { formatClock, parseClock } from '@/lib/lyrics/clock';

type Props = {
  name: string;
  valueMs: number | null;
  minMs: number;
  maxMs: number;
  onChange: (ms: number | null) => void;
  onClose: () => void;
};

export function TimeDialog({ name, valueMs, minMs, maxMs, onChange, onClose }: Props): ReactElement {
  const shown = valueMs === null ? '' : formatClock(valueMs);

  function save(typed: string): string | void {
    if (typed === shown) return;
    const ms = typed.trim() === '' ? null : parseClock(typed);
    if (ms === undefined) return 'Write minutes and seconds, such as 1:05.30.';
    if (ms !== null && (ms < minMs || ms > maxMs)) {
      return `Choose a time from ${formatClock(minMs)} to ${formatClock(maxMs)}.`;
    }
    onChange(ms);
  }

  return (
    <PromptDialog
      title={`${name} of the line`}
      label="Time, or empty for none"
      initial={shown}
      placeholder="1:05.30"
      // The number pads have no colon.
      keyboardType="numbers-and-punctuation"
      autoCorrect={false}
      onSave={save}
      onClose={onClose}
    />
  );
}
