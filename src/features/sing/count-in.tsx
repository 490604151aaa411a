import type { ReactElement } from 'react';

import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SIZE } from '@/constants/theme';
import { COUNT_IN, type Transport } from '@/domain/playback/transport';
import { useBeatsLeft } from '@/domain/playback/use-transport';

type Props = { transport: Transport | null; children: ReactElement };

/** The beats stand in for `children` while they last, and so hide none of the words to come. */
export function CountIn({ transport, children }: Props): ReactElement {
  const beatsLeft = useBeatsLeft(transport);
  if (beatsLeft === 0) return children;
  const beats = Array.from({ length: COUNT_IN.beats }, (_, index) => COUNT_IN.beats - index);
  return (
    <XStack
      accessible
      role="timer"
      aria-label={`Count-in ${beatsLeft}`}
      flex={1}
      gap="$md"
      justifyContent="center"
    >
      {beats.map((beat) => (
        <YStack
          key={beat}
          width={SIZE.target}
          height={SIZE.target}
          alignItems="center"
          justifyContent="center"
          borderRadius="$pill"
          backgroundColor={beat === beatsLeft ? '$accent' : '$accentTint'}
        >
          {beat === beatsLeft && (
            <Text kind="title" color="$onAccent" maxFontSizeMultiplier={1}>
              {beat}
            </Text>
          )}
        </YStack>
      ))}
    </XStack>
  );
}
