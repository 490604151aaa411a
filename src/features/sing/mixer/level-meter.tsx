import { useEffect, useState, type ReactElement } from 'react';
import { Animated, View } from 'react-native';

import { RADIUS } from '@/constants/theme';
import { usePalette } from '@/hooks/use-palette';

const HEIGHT = 4;
const READ_MS = 50;
/** It rises at once and falls by this much at each reading, as the eye expects of a meter. */
const FALL = 0.06;

/** A bar that moves without anything being rendered again. */
export function LevelMeter({ level }: { level: () => number }): ReactElement {
  const { accent, track } = usePalette();
  const [shown] = useState(() => new Animated.Value(0));
  useEffect(() => {
    let last = 0;
    const timer = setInterval(() => {
      const next = Math.max(level(), last - FALL);
      if (next !== last) shown.setValue(next);
      last = next;
    }, READ_MS);
    return () => clearInterval(timer);
  }, [level, shown]);

  return (
    <View aria-hidden style={{ borderRadius: RADIUS.pill, overflow: 'hidden', backgroundColor: track }}>
      <Animated.View
        testID="microphone-level"
        style={{
          height: HEIGHT,
          backgroundColor: accent,
          transformOrigin: 'left',
          transform: [{ scaleX: shown }],
        }}
      />
    </View>
  );
}
