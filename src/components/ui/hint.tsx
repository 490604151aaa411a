import type { ReactElement, ReactNode } from 'react';

import { useLiveRegion } from '@/hooks/use-live-region';

import { Icon, type IconName } from './icon';
import { IconButton } from './icon-button';
import { XStack, YStack } from './stack';
import { Text } from './text';
import { TONES, type Tone } from './tones';

type Props = { icon: IconName; message: string; tone?: Tone; onDismiss: () => void; children?: ReactNode };

/** A slim notice for a screen with no room to spare, which can be dismissed. `children` is its action. */
export function Hint({ icon, message, tone = 'neutral', onDismiss, children }: Props): ReactElement {
  const { fill, ink } = TONES[tone];
  const live = useLiveRegion(message);
  return (
    <XStack paddingLeft="$md" gap="$sm" alignItems="center" borderRadius="$row" backgroundColor={`$${fill}`}>
      <Icon name={icon} size={18} color={ink} />
      <YStack flex={1} paddingVertical="$sm" alignItems="flex-start">
        <Text kind="caption" color="$text" role="alert" {...live}>
          {message}
        </Text>
        {children}
      </YStack>
      <IconButton icon="close" label="Dismiss" look="bare" size={32} onPress={onDismiss} />
    </XStack>
  );
}
