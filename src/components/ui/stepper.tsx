import type { ReactElement } from 'react';

import { useLiveRegion } from '@/hooks/use-live-region';
import { snap, type Range } from '@/lib/numbers';

import { IconButton } from './icon-button';
import { XStack, YStack } from './stack';
import { Text } from './text';

/** It shares its row, so its text grows only a little. */
const IN_ROW = { numberOfLines: 1, maxFontSizeMultiplier: 1.3 } as const;

type Props = {
  label: string;
  value: number;
  range: Range;
  valueText: string;
  /** The names of the two buttons. */
  steps: readonly [less: string, more: string];
  disabled?: boolean;
  onChange: (value: number) => void;
};

/** A value under its name, between a minus and a plus. */
export function Stepper({ label, value, range, valueText, steps, disabled, onChange }: Props): ReactElement {
  const live = useLiveRegion(valueText, 'change');

  function step(direction: -1 | 1): ReactElement {
    const to = snap(value + direction * range.step, range);
    return (
      <IconButton
        icon={direction < 0 ? 'remove' : 'add'}
        label={steps[direction < 0 ? 0 : 1]}
        size={32}
        disabled={disabled || to === value}
        onPress={() => onChange(to)}
      />
    );
  }

  return (
    <XStack role="group" aria-label={label} alignItems="center">
      {step(-1)}
      <YStack minWidth={30} alignItems="center">
        <Text kind="caption" {...IN_ROW}>
          {label}
        </Text>
        <Text kind="control" figures {...live} {...IN_ROW}>
          {valueText}
        </Text>
      </YStack>
      {step(1)}
    </XStack>
  );
}
