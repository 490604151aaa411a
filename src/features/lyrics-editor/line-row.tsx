import { memo, type ReactElement } from 'react';

import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { formatClock } from '@/lib/lyrics/clock';

type Props = {
  id: string;
  number: number;
  text: string;
  /** As they are heard, with the offset. */
  startMs: number | null;
  endMs: number | null;
  isChosen: boolean;
  onChoose: (id: string) => void;
};

function describeTimes(startMs: number | null, endMs: number | null): string {
  if (startMs === null) return 'Not timed';
  return `${formatClock(startMs)} – ${endMs === null ? 'end' : formatClock(endMs)}`;
}

/** The list calls it for every row in view at each keystroke, outside the compiler's reach. */
export const LineRow = memo(function LineRow({
  id,
  number,
  text,
  startMs,
  endMs,
  isChosen,
  onChoose,
}: Props): ReactElement {
  const words = text.trim() || 'Empty line';
  const times = describeTimes(startMs, endMs);
  return (
    <Touchable aria-label={`Line ${number}, ${words}, ${times}`} onPress={() => onChoose(id)}>
      <XStack
        marginBottom="$sm"
        paddingHorizontal="$md"
        paddingVertical="$sm"
        gap="$md"
        alignItems="center"
        borderRadius="$row"
        borderWidth={1}
        borderColor={isChosen ? '$accent' : '$border'}
        backgroundColor="$card"
      >
        <Text kind="caption" figures minWidth={18} textAlign="center">
          {number}
        </Text>
        <YStack flex={1} gap="$xxs">
          <Text kind="label" color={text.trim() ? '$text' : '$textSecondary'}>
            {words}
          </Text>
          <Text kind="caption" figures color={startMs === null ? '$accent' : '$textSecondary'}>
            {times}
          </Text>
        </YStack>
      </XStack>
    </Touchable>
  );
});
