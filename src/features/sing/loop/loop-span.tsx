import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

import { Adjustable } from '@/components/ui/adjustable';
import { YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SIZE, SPACE } from '@/constants/theme';
import { formatDuration } from '@/lib/format';
import { snap, type Range } from '@/lib/numbers';

import { rangeOf, type LoopMarks } from './loop';

/** The room that the flags need above the seek bar. */
export const FLAG_ROOM = SPACE.lg;
/** A flag's target ends just above the track, so a drag of the thumb beneath it is still the bar's. */
const TARGET_RISE = 24;
const FLAG = { size: 20, pole: 2, top: 14, foot: -8 };
/** How far a target reaches past its pole into the loop. The rest lies outside, so A and B never cover each other. */
const INWARD = 6;
const KEY_STEP_MS = 1000;

const MARKS = {
  abStartMs: { letter: 'A', label: 'Loop start', poleSide: 'right', marginLeft: INWARD - SIZE.target },
  abEndMs: { letter: 'B', label: 'Loop end', poleSide: 'left', marginLeft: -INWARD },
} as const;

type Props = {
  saved: LoopMarks;
  /** They differ from the saved ones during a drag. */
  shown: LoopMarks;
  durationMs: number;
  /** Called as a mark is dragged. */
  onMove: (moved: Partial<LoopMarks>) => void;
  onCommit: (moved: Partial<LoopMarks>) => void;
};

/** A and B on the seek bar, as flags that face away from each other. */
export function LoopSpan({ saved, shown, durationMs, onMove, onCommit }: Props): ReactElement | null {
  const [width, setWidth] = useState(0);
  const { abStartMs, abEndMs } = shown;
  if (abStartMs === null) return null;
  const share = (ms: number): `${number}%` => `${Math.min(100, (ms / durationMs) * 100)}%`;
  const flag = (mark: keyof LoopMarks, ms: number): ReactElement => (
    <Flag
      mark={mark}
      ms={saved[mark] ?? ms}
      left={share(ms)}
      range={rangeOf(mark, saved, durationMs)}
      msPerPoint={durationMs / Math.max(1, width)}
      onMove={(toMs) => onMove({ [mark]: toMs })}
      onCommit={(toMs) => onCommit({ [mark]: toMs })}
    />
  );
  return (
    <View style={styles.track} onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
      <YStack
        backgroundColor="$accentTint"
        style={[styles.band, { left: share(abStartMs), width: share((abEndMs ?? abStartMs) - abStartMs) }]}
      />
      {flag('abStartMs', abStartMs)}
      {abEndMs !== null && flag('abEndMs', abEndMs)}
    </View>
  );
}

type FlagProps = {
  mark: keyof LoopMarks;
  ms: number;
  left: `${number}%`;
  range: Range;
  msPerPoint: number;
  onMove: (ms: number) => void;
  onCommit: (ms: number) => void;
};

/** It moves by as much as the finger does, and a tap leaves it alone. `Adjustable` serves keys and screen readers. */
function Flag({ mark, ms, left, range, msPerPoint, onMove, onCommit }: FlagProps): ReactElement {
  const { letter, label, poleSide, marginLeft } = MARKS[mark];
  const movedBy = (points: number): number => snap(ms + points * msPerPoint, range);
  const drag = Gesture.Pan()
    .runOnJS(true)
    .activeOffsetX([-4, 4])
    .onUpdate(({ translationX }) => onMove(movedBy(translationX)))
    .onEnd(({ translationX }) => onCommit(movedBy(translationX)));
  const atPole = { position: 'absolute', top: FLAG.top, [poleSide]: INWARD - FLAG.pole / 2 } as const;
  return (
    <GestureDetector gesture={drag}>
      <View collapsable={false} style={[styles.target, { left, marginLeft }]}>
        <Adjustable
          label={label}
          value={ms}
          valueText={formatDuration(ms)}
          range={range}
          keyStep={KEY_STEP_MS}
          inset={0}
          onChange={onCommit}
        >
          <YStack
            width={FLAG.pole}
            bottom={FLAG.foot}
            borderRadius="$pill"
            backgroundColor="$text"
            style={atPole}
          />
          <YStack
            width={FLAG.size}
            height={FLAG.size}
            justifyContent="center"
            borderRadius={FLAG.size / 2}
            {...(poleSide === 'right' ? { borderBottomRightRadius: 0 } : { borderBottomLeftRadius: 0 })}
            backgroundColor="$text"
            style={atPole}
          >
            <Text kind="tag" fontWeight="800" color="$ground" textAlign="center" maxFontSizeMultiplier={1}>
              {letter}
            </Text>
          </YStack>
        </Adjustable>
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  track: { flex: 1, justifyContent: 'center', pointerEvents: 'box-none' },
  band: { height: 12, pointerEvents: 'none' },
  target: { position: 'absolute', top: -TARGET_RISE, width: SIZE.target, pointerEvents: 'box-only' },
});
