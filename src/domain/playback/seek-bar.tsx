import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Slider } from '@/components/ui/slider';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { formatDuration } from '@/lib/format';

import type { Transport } from './transport';
import { usePosition } from './use-transport';

const SHOWN_STEP_MS = 250;
const KEY_STEP_MS = 5000;

/** `children` lie over the bar, in a box as wide as its track, and take their own touches. */
type Props = { transport: Transport | null; durationMs: number; children?: ReactNode };

export function SeekBar({ transport, durationMs, children }: Props): ReactElement {
  const playedMs = usePosition(transport, SHOWN_STEP_MS);
  // The song plays on under the finger, and jumps when it lifts.
  const [draggedMs, setDraggedMs] = useState<number | null>(null);
  const shownMs = draggedMs ?? playedMs;
  const [elapsed, total] = [shownMs, durationMs].map(formatDuration);
  return (
    <XStack alignItems="center" gap="$xs">
      <Text kind="caption" figures maxFontSizeMultiplier={1.4} aria-hidden>
        {elapsed}
      </Text>
      <YStack flex={1}>
        <Slider
          label="Position"
          value={shownMs}
          range={{ min: 0, max: durationMs, step: SHOWN_STEP_MS }}
          keyStep={KEY_STEP_MS}
          valueText={`${elapsed} of ${total}`}
          disabled={!transport}
          onChange={setDraggedMs}
          onCommit={(ms) => {
            transport?.seek(ms);
            setDraggedMs(null);
          }}
        />
        <View style={styles.overTrack}>{children}</View>
      </YStack>
      <Text kind="caption" figures maxFontSizeMultiplier={1.4} aria-hidden>
        {total}
      </Text>
    </XStack>
  );
}

const styles = StyleSheet.create({
  overTrack: { ...StyleSheet.absoluteFill, marginHorizontal: SPACE.sm, pointerEvents: 'box-none' },
});
