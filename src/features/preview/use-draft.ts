import { useEffect, useEffectEvent, useState } from 'react';

import type { AdjustableProps } from '@/components/ui/adjustable';

const REST_MS = 120;

type Draft = Required<Pick<AdjustableProps, 'value' | 'onChange' | 'onCommit'>>;

/** A value that follows the finger, and is handed to `apply` when the finger lifts or comes to rest. */
export function useDraft(value: number, apply: (value: number) => void): Draft {
  const [draft, setDraft] = useState<number>();

  function commit(next: number): void {
    setDraft(undefined);
    if (next !== value) apply(next);
  }

  const rest = useEffectEvent(commit);
  useEffect(() => {
    if (draft === undefined) return;
    const timer = setTimeout(() => rest(draft), REST_MS);
    return () => clearTimeout(timer);
  }, [draft]);

  return { value: draft ?? value, onChange: setDraft, onCommit: commit };
}
