import type { ReactElement, ReactNode } from 'react';

import { SIZE } from '@/constants/theme';

import { Icon, type IconName } from './icon';
import { XStack, YStack } from './stack';
import { Text } from './text';
import { Touchable } from './touchable';

type RowProps = { label: string; detail?: string; icon?: IconName; danger?: boolean; children?: ReactNode };

/** One line of a `RowCard`: a label, with `children` at its end. */
export function Row({ label, detail, icon, danger, children }: RowProps): ReactElement {
  return (
    <XStack minHeight={SIZE.row} paddingHorizontal="$lg" paddingVertical="$md" gap="$md" alignItems="center">
      {icon && <Icon name={icon} size={22} color={danger ? 'danger' : 'accent'} />}
      <YStack flex={1} gap="$xxs">
        <Text kind="label" color={danger ? '$danger' : '$text'}>
          {label}
        </Text>
        {detail && <Text kind="caption">{detail}</Text>}
      </YStack>
      {children}
    </XStack>
  );
}

type ActionRowProps = RowProps & { onPress: () => unknown; disabled?: boolean };

/** A row that is a button. It ends in a chevron unless it is given `children`; `null` leaves the end bare. */
export function ActionRow({ onPress, disabled, children, ...row }: ActionRowProps): ReactElement {
  return (
    <Touchable onPress={onPress} disabled={disabled} aria-label={row.label} accessibilityHint={row.detail}>
      <Row {...row}>
        {children === undefined ? <Icon name="chevron-forward" size={18} color="textSecondary" /> : children}
      </Row>
    </Touchable>
  );
}

type SwitchRowProps = Omit<RowProps, 'children'> & {
  value: boolean;
  onChange: (value: boolean) => void;
  disabled?: boolean;
};

export function SwitchRow({ value, onChange, disabled, ...row }: SwitchRowProps): ReactElement {
  return (
    <Touchable
      role="switch"
      aria-checked={value}
      aria-label={row.label}
      accessibilityHint={row.detail}
      disabled={disabled}
      onPress={() => onChange(!value)}
    >
      <Row {...row}>
        <XStack
          width={46}
          padding="$xxs"
          borderRadius="$pill"
          justifyContent={value ? 'flex-end' : 'flex-start'}
          backgroundColor={value ? '$accent' : '$track'}
        >
          <YStack width={24} height={24} borderRadius="$pill" backgroundColor="$thumb" />
        </XStack>
      </Row>
    </Touchable>
  );
}
