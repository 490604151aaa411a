import type { ReactElement, ReactNode } from 'react';

import { useLiveRegion } from '@/hooks/use-live-region';

import { Icon, type IconName } from './icon';
import { XStack, YStack } from './stack';
import { Text } from './text';
import { TONES, type Tone } from './tones';

type Props = {
  title?: string;
  message: string;
  tone?: Tone;
  icon?: IconName;
  isAnnounced?: boolean;
  children?: ReactNode;
};

/** A message that stays in the page, with its actions as `children`. A `danger` one is always announced. */
export function Notice({
  title,
  message,
  tone = 'neutral',
  icon,
  isAnnounced,
  children,
}: Props): ReactElement {
  const { fill, ink } = TONES[tone];
  const isError = tone === 'danger';
  const isLive = isError || isAnnounced;
  const live = useLiveRegion(isLive ? [title, message].filter(Boolean).join('. ') : undefined);
  return (
    <XStack padding="$md" gap="$md" borderRadius="$row" backgroundColor={`$${fill}`}>
      <Icon name={icon ?? (isError ? 'alert-circle' : 'information-circle')} color={ink} />
      <YStack flex={1} gap="$sm">
        <YStack gap="$xxs" role={isError ? 'alert' : undefined} {...(isLive && live)}>
          {title && <Text kind="label">{title}</Text>}
          <Text kind="control" fontWeight="400" lineHeight={20}>
            {message}
          </Text>
        </YStack>
        {children && (
          <XStack flexWrap="wrap" columnGap="$sm">
            {children}
          </XStack>
        )}
      </YStack>
    </XStack>
  );
}
