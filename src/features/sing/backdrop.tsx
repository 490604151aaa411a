import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { interpolateColor } from 'react-native-reanimated';

import { usePalette } from '@/hooks/use-palette';

import { fadeDepth } from './stage-layout';

/** How far down the window the tint has faded into the ground. */
const TINTED_SHARE = 0.6;

export function Backdrop(): ReactElement {
  const { stageTop, ground } = usePalette();
  return (
    <LinearGradient
      colors={[stageTop, ground]}
      locations={[0, TINTED_SHARE]}
      style={StyleSheet.absoluteFill}
    />
  );
}

/** Fades what scrolls into the backdrop, at both ends of a pane that begins `top` down the window. */
export function EdgeFades({ top, height }: { top: number; height: number }): ReactElement {
  const { stageTop, ground } = usePalette();
  const tintedHeight = useWindowDimensions().height * TINTED_SHARE;
  const depth = fadeDepth(height);
  const colorAt = (y: number, alpha = ''): string =>
    interpolateColor(top + y, [0, tintedHeight], [stageTop + alpha, ground + alpha], 'RGB', { gamma: 1 });
  return (
    <>
      <LinearGradient
        colors={[colorAt(0), colorAt(depth, '00')]}
        style={[styles.fade, { top: 0, height: depth }]}
      />
      <LinearGradient
        colors={[colorAt(height - depth, '00'), colorAt(height)]}
        style={[styles.fade, { bottom: 0, height: depth }]}
      />
    </>
  );
}

const styles = StyleSheet.create({
  fade: { position: 'absolute', left: 0, right: 0, pointerEvents: 'none' },
});
