// The position lives in the transport and not in the store, so that only what shows it is drawn again.
import { useCallback, useEffect, useState, useSyncExternalStore } from 'react';

import type { Transport } from './transport';

function useTransport<T>(transport: Transport | null, read: () => T): T {
  const subscribe = useCallback(
    (listener: () => void) => transport?.subscribe(listener) ?? (() => {}),
    [transport],
  );
  return useSyncExternalStore(subscribe, read);
}

/** True during a count-in too. */
export function useIsPlaying(transport: Transport | null): boolean {
  return useTransport(transport, () => transport !== null && transport.phase !== 'paused');
}

export function useBeatsLeft(transport: Transport | null): number {
  return useTransport(transport, () => transport?.beatsLeft ?? 0);
}

export function useSpeed(transport: Transport | null): number {
  return useTransport(transport, () => transport?.speed ?? 1);
}

/** Something that depends on the position, and the position at which it next changes. */
export type Span<T> = { value: T; untilMs: number };

/** A change takes about this long to be drawn, and longer while a mix is rendered, so it is begun early. */
const DRAW_MS = 12;

/** Where the song will be once something is drawn. */
function drawnMs(transport: Transport | null): number {
  if (!transport?.isMoving) return transport?.positionMs() ?? 0;
  return Math.min(transport.positionMs() + DRAW_MS * transport.speed, transport.durationMs);
}

/** Follows the song, and wakes just when the value is due to change. */
export function usePlayhead<T>(transport: Transport | null, spanAt: (ms: number) => Span<T>): T {
  const [value, setValue] = useState(() => spanAt(drawnMs(transport)).value);
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    const update = (): void => {
      clearTimeout(timer);
      const ms = drawnMs(transport);
      const span = spanAt(ms);
      setValue(span.value);
      if (transport?.isMoving && span.untilMs < Infinity)
        timer = setTimeout(update, Math.ceil((span.untilMs - ms) / transport.speed));
    };
    const unsubscribe = transport?.subscribe(update);
    update();
    return () => {
      clearTimeout(timer);
      unsubscribe?.();
    };
  }, [transport, spanAt]);
  return value;
}

/** The position, rounded down to a whole `stepMs`. */
export function usePosition(transport: Transport | null, stepMs: number): number {
  return usePlayhead(transport, (ms) => {
    const value = Math.floor(ms / stepMs) * stepMs;
    return { value, untilMs: value + stepMs };
  });
}
