import { useRef } from 'react';

import type { TouchableProps } from '@/components/ui/touchable';
import type { Transport } from '@/domain/playback/transport';

/** React Native for Web reports a touch 50 ms late unless told otherwise, by a name that phones lack. */
const AT_ONCE: object = { delayPressIn: 0 };

/** A button's props that give `onTap` the song's position when the finger came down: it lifts a tenth of a second later. */
export function useTouchTime(
  transport: Transport | null,
  onTap?: (positionMs: number) => void,
): Pick<TouchableProps, 'onPressIn' | 'onPress'> {
  // A screen reader presses without touching.
  const touchedAtMs = useRef<number>(undefined);
  return {
    ...AT_ONCE,
    onPressIn: () => (touchedAtMs.current = transport?.positionMs()),
    onPress() {
      onTap?.(touchedAtMs.current ?? transport?.positionMs() ?? 0);
      touchedAtMs.current = undefined;
    },
  };
}
