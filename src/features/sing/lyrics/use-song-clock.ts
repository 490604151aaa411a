import { useEffect } from 'react';
import { Easing, ReduceMotion, useSharedValue, withTiming, type SharedValue } from 'react-native-reanimated';

import type { Transport } from '@/domain/playback/transport';

/** A clock is no motion, and with reduced motion an animation would jump to its end. */
const STEADY = { easing: Easing.linear, reduceMotion: ReduceMotion.Never };

/** The song's position as far as `untilMs`. It runs on the UI thread, and is set right at each of the transport's readings. */
export function useSongClock(transport: Transport | null, untilMs: number): SharedValue<number> {
  const clock = useSharedValue(transport?.positionMs() ?? 0);
  useEffect(() => {
    if (!transport) return;
    const setRight = (): void => {
      const ms = Math.min(transport.positionMs(), untilMs);
      clock.set(ms);
      if (transport.isMoving && ms < untilMs)
        clock.set(withTiming(untilMs, { ...STEADY, duration: (untilMs - ms) / transport.speed }));
    };
    setRight();
    return transport.subscribe(setRight);
  }, [clock, transport, untilMs]);
  return clock;
}
