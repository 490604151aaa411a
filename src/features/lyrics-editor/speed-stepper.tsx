import type { ReactElement } from 'react';

import { IconButton } from '@/components/ui/icon-button';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPEED_RANGE } from '@/domain/mix/mix';
import type { Transport } from '@/domain/playback/transport';
import { useSpeed } from '@/domain/playback/use-transport';
import { useLiveRegion } from '@/hooks/use-live-region';
import { formatPercent } from '@/lib/format';
import { snap } from '@/lib/numbers';

/** Tap-sync's own speed. It is not saved, and the song's speed in Sing plays no part. */
export function SpeedStepper({ transport }: { transport: Transport | null }): ReactElement {
  const speed = useSpeed(transport);
  const live = useLiveRegion(formatPercent(speed), 'change');

  function step(direction: -1 | 1): ReactElement {
    const to = snap(speed + direction * SPEED_RANGE.step, SPEED_RANGE);
    return (
      <IconButton
        icon={direction < 0 ? 'remove' : 'add'}
        label={direction < 0 ? 'Slower' : 'Faster'}
        size={32}
        disabled={!transport || to === speed}
        onPress={() => transport?.setSpeed(to)}
      />
    );
  }

  return (
    <XStack role="group" aria-label="Speed" alignItems="center">
      {step(-1)}
      <YStack minWidth={44} alignItems="center">
        <Text kind="caption">Speed</Text>
        <Text kind="control" figures {...live}>
          {formatPercent(speed)}
        </Text>
      </YStack>
      {step(1)}
    </XStack>
  );
}
