import type { ReactElement } from 'react';

import { Pill } from '@/components/ui/pill';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { useLiveRegion } from '@/hooks/use-live-region';
import { formatSigned } from '@/lib/format';
import { MAX_OFFSET_MS } from '@/lib/lyrics/line';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { shiftOffset } from './lyrics-actions';

/** Five parts share one row, so their text grows only a little. */
const IN_ROW = { numberOfLines: 1, maxFontSizeMultiplier: 1.3, textAlign: 'center' } as const;

/** Moves all of a song's lyrics earlier or later. Its screen loads them. */
export function OffsetStepper({ projectId }: { projectId: string }): ReactElement {
  const dispatch = useAppDispatch();
  const offsetMs = useAppSelector((state) => state.lyrics[projectId]?.now.offsetMs);
  const shown = `${formatSigned(offsetMs ?? 0)} ms`;
  const live = useLiveRegion(shown, 'change');

  const step = (byMs: number): ReactElement => (
    <Touchable
      aria-label={`${formatSigned(byMs)} ms, lyrics ${byMs < 0 ? 'earlier' : 'later'}`}
      disabled={offsetMs === undefined || offsetMs === Math.sign(byMs) * MAX_OFFSET_MS}
      onPress={() => dispatch(shiftOffset(projectId, byMs))}
      style={{ flexBasis: 56, flexShrink: 1 }}
    >
      <Pill>
        <Text kind="control" figures {...IN_ROW}>
          {formatSigned(byMs)}
        </Text>
      </Pill>
    </Touchable>
  );

  return (
    <XStack role="group" aria-label="Lyric offset" gap="$xs" alignItems="center" justifyContent="center">
      {step(-100)}
      {step(-10)}
      <YStack minWidth={80}>
        <Text kind="caption" {...IN_ROW}>
          Lyric offset
        </Text>
        <Text kind="control" figures {...live} {...IN_ROW}>
          {shown}
        </Text>
      </YStack>
      {step(10)}
      {step(100)}
    </XStack>
  );
}
