import type { ReactElement } from 'react';

import { Icon, type IconName } from '@/components/ui/icon';
import { YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { useArrival } from '@/components/ui/touch-guard';
import { Touchable } from '@/components/ui/touchable';
import type { Transport } from '@/domain/playback/transport';

import { useTouchTime } from './use-touch-time';

type Props = {
  label: string;
  icon: IconName;
  transport: Transport | null;
  disabled: boolean;
  onTap: (positionMs: number) => void;
};

export function TapButton({ label, icon, transport, disabled, onTap }: Props): ReactElement {
  const touch = useTouchTime(transport, onTap);
  useArrival(label);
  return (
    <Touchable aria-label={label} disabled={disabled} {...touch}>
      <YStack
        minHeight={136}
        padding="$lg"
        gap="$sm"
        alignItems="center"
        justifyContent="center"
        borderRadius="$sheet"
        backgroundColor="$accent"
      >
        <Icon name={icon} size={36} color="onAccent" />
        <Text kind="section" color="$onAccent" textAlign="center">
          {label}
        </Text>
      </YStack>
    </Touchable>
  );
}
