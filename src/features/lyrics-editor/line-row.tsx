import { memo, type ReactElement } from 'react';

import { Icon } from '@/components/ui/icon';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { formatClock } from '@/lib/lyrics/clock';

type Props = {
  id: string;
  number: number;
  text: string;
  subText?: string;
  /** As they are heard, with the offset. */
  startMs: number | null;
  endMs: number | null;
  durationMs: number;
  isChosen: boolean;
  isSung: boolean;
  onChoose: (id: string) => void;
};

function describeTimes(startMs: number | null, endMs: number | null, durationMs: number): string {
  if (startMs === null) return 'Not timed';
  if (startMs >= durationMs) return `${formatClock(startMs)}, after the song’s end`;
  return `${formatClock(startMs)} – ${endMs === null ? 'end' : formatClock(endMs)}`;
}

/** The list calls it for every row in view at each keystroke, outside the compiler's reach. */
export const LineRow = memo(function LineRow({
  id,
  number,
  text,
  subText,
  startMs,
  endMs,
  durationMs,
  isChosen,
  isSung,
  onChoose,
}: Props): ReactElement {
  const words = text.trim() || 'Empty line';
  const times = describeTimes(startMs, endMs, durationMs);
  const name = [`Line ${number}`, words, subText, times, isSung && 'being sung'].filter(Boolean).join(', ');
  return (
    <Touchable aria-label={name} onPress={() => onChoose(id)}>
      <XStack
        marginBottom="$sm"
        paddingHorizontal="$md"
        paddingVertical="$sm"
        gap="$md"
        alignItems="center"
        borderRadius="$row"
        borderWidth={1}
        borderColor={isChosen ? '$accent' : '$border'}
        backgroundColor={isSung ? '$accentTint' : '$card'}
      >
        <YStack minWidth={18} alignItems="center">
          {isSung ? (
            <Icon name="musical-note" size={16} color="accent" />
          ) : (
            <Text kind="caption" figures>
              {number}
            </Text>
          )}
        </YStack>
        <YStack flex={1} gap="$xxs">
          <Text kind="label" color={text.trim() ? '$text' : '$textSecondary'}>
            {words}
          </Text>
          {subText && (
            <Text kind="caption" color="$text">
              {subText}
            </Text>
          )}
          <Text
            kind="caption"
            figures
            color={startMs === null || startMs >= durationMs ? '$accent' : '$textSecondary'}
          >
            {times}
          </Text>
        </YStack>
      </XStack>
    </Touchable>
  );
});
