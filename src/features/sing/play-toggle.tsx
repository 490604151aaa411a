import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  Easing,
  useAnimatedStyle,
  useSharedValue,
  withRepeat,
  withTiming,
} from 'react-native-reanimated';

import { PlayButton } from '@/components/ui/play-button';
import { MOTION, RADIUS, SPACE } from '@/constants/theme';
import type { PlaybackState } from '@/domain/playback/use-playback';
import { useIsPlaying } from '@/domain/playback/use-transport';
import { usePalette } from '@/hooks/use-palette';

const TURN_MS = 1000;

/** An arc that circles Play. It fades in, so that a short wait goes unseen. */
function Preparing(): ReactElement {
  const { accent, accentTint } = usePalette();
  const opacity = useSharedValue(0);
  const degrees = useSharedValue(0);
  useEffect(() => {
    opacity.set(withTiming(1, { duration: MOTION.screenMs, easing: Easing.in(Easing.cubic) }));
    degrees.set(withRepeat(withTiming(360, { duration: TURN_MS, easing: Easing.linear }), -1));
  }, [opacity, degrees]);
  const turning = useAnimatedStyle(() => ({
    opacity: opacity.get(),
    transform: [{ rotate: `${degrees.get()}deg` }],
  }));
  return (
    <Animated.View
      accessible
      role="progressbar"
      aria-label="Preparing the sound"
      style={[styles.ring, { borderColor: accentTint, borderTopColor: accent }, turning]}
    />
  );
}

export function PlayToggle({ playback, size }: { playback: PlaybackState; size?: number }): ReactElement {
  const { transport, isPreparing } = playback;
  const isPlaying = useIsPlaying(transport);
  return (
    <View>
      {isPreparing && <Preparing />}
      <PlayButton playing={isPlaying} size={size} disabled={!transport} onPress={() => transport?.toggle()} />
    </View>
  );
}

const styles = StyleSheet.create({
  ring: {
    ...StyleSheet.absoluteFill,
    margin: -SPACE.xs,
    borderWidth: 2,
    borderRadius: RADIUS.pill,
    pointerEvents: 'none',
  },
});
