import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, withTiming } from 'react-native-reanimated';

import { Touchable } from '@/components/ui/touchable';
import { MOTION, SPACE } from '@/constants/theme';
import type { Transport } from '@/domain/playback/transport';
import { usePalette } from '@/hooks/use-palette';

import type { LineTaps } from '../loop/use-line-taps';
import { sheetLineSize, type Box } from '../stage-layout';
import type { SungRow, UntimedRow } from './cues';
import { LyricText, SubText } from './lyric-text';
import { SweptLine } from './swept-line';

/** `held` is past its estimated end, and `due` is in its lead-in. `loose` is a line of lyrics that have no times. */
const STATES = {
  current: { testID: 'current-line', ink: 'lit' },
  held: { testID: 'current-line', ink: 'dimmed' },
  next: { testID: 'next-line', ink: 'dimmed' },
  due: { testID: 'next-line', ink: 'lit' },
  other: { testID: undefined, ink: 'dimmed' },
  loose: { testID: 'untimed-line', ink: 'lit' },
} as const;

export type LineState = keyof typeof STATES;

type Props = {
  row: SungRow | UntimedRow;
  state: LineState;
  isLooped: boolean;
  taps: LineTaps;
  transport: Transport | null;
  pane: Box;
  leastSize: number;
};

/** Every line is set at the size that it is sung at and drawn smaller until then, so that no word changes rows. */
export function SheetLine({ row, state, isLooped, taps, transport, pane, leastSize }: Props): ReactElement {
  const { accent } = usePalette();
  const { testID, ink } = STATES[state];
  const size = row.kind === 'sung' ? sheetLineSize(row, pane, leastSize) : leastSize;
  const scale = ink === 'lit' ? 1 : Math.min(1, leastSize / size);
  const scaled = useAnimatedStyle(() => ({
    transform: [{ scale: withTiming(scale, { duration: MOTION.sheetMs }) }],
  }));
  const words = (
    <Animated.View style={[{ paddingVertical: Math.min(SPACE.sm, Math.round(pane.height / 40)) }, scaled]}>
      {row.kind === 'sung' && state === 'current' ? (
        <SweptLine line={row} size={size} width={pane.width} transport={transport} />
      ) : (
        <LyricText testID={testID} ink={ink} size={size}>
          {row.text}
        </LyricText>
      )}
      <SubText size={size}>{row.subText}</SubText>
    </Animated.View>
  );
  if (row.kind === 'untimed') return <View style={styles.line}>{words}</View>;
  return (
    <Touchable
      aria-label={[row.text, row.subText, isLooped && 'in the loop'].filter(Boolean).join(', ')}
      accessibilityHint={taps.prompt ?? 'Goes to this line'}
      style={styles.line}
      onPress={() => taps.tap(row)}
    >
      {words}
      {isLooped && <View style={[styles.loop, { backgroundColor: accent }]} />}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  line: { paddingHorizontal: SPACE.lg },
  loop: { position: 'absolute', top: 0, bottom: 0, left: SPACE.sm, width: 3 },
});
