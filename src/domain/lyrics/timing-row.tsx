import type { ReactElement, ReactNode } from 'react';
import type { ViewStyle } from 'react-native';

import { ProgressBar } from '@/components/ui/progress-bar';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { useArrival } from '@/components/ui/touch-guard';
import { useLiveRegion } from '@/hooks/use-live-region';

type Props = { message: string; progress?: number; style?: ViewStyle; children: ReactNode };

/** A message with its actions beside it. It is lower than a `Notice`, since it takes its room from the lyrics. */
export function TimingRow({ message, progress, style, children }: Props): ReactElement {
  const live = useLiveRegion(message);
  useArrival(message);
  return (
    <XStack
      paddingLeft="$md"
      paddingRight="$xs"
      alignItems="center"
      borderRadius="$row"
      backgroundColor="$inset"
      style={style}
    >
      <YStack flex={1} gap="$xs" paddingVertical="$sm" paddingRight="$md">
        <Text kind="control" fontWeight="400" {...live}>
          {message}
        </Text>
        {progress !== undefined && <ProgressBar label={message} fraction={progress} />}
      </YStack>
      {children}
    </XStack>
  );
}
