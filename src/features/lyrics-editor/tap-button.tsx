import { useRef, type ReactElement } from 'react';

import { Icon, type IconName } from '@/components/ui/icon';
import { YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import type { Transport } from '@/domain/playback/transport';

/** React Native for Web reports a touch 50 ms late unless told otherwise, by a name that phones lack. */
const AT_ONCE: object = { delayPressIn: 0 };

type Props = {
  label: string;
  icon: IconName;
  transport: Transport | null;
  disabled: boolean;
  /** Given the song's position when the finger came down: it lifts a tenth of a second after the beat. */
  onTap: (positionMs: number) => void;
};

export function TapButton({ label, icon, transport, disabled, onTap }: Props): ReactElement {
  // A screen reader presses without touching.
  const touchedAtMs = useRef<number>(undefined);
  return (
    <Touchable
      {...AT_ONCE}
      aria-label={label}
      disabled={disabled}
      onPressIn={() => (touchedAtMs.current = transport?.positionMs())}
      onPress={() => {
        onTap(touchedAtMs.current ?? transport?.positionMs() ?? 0);
        touchedAtMs.current = undefined;
      }}
    >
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
