import { styled } from '@tamagui/core';

import { XStack } from './stack';

/** The face of a small control. */
export const Pill = styled(XStack, {
  minHeight: 32,
  alignItems: 'center',
  justifyContent: 'center',
  borderRadius: '$pill',
  borderWidth: 1,
  borderColor: '$border',
  backgroundColor: '$card',
  variants: { isLit: { true: { borderColor: '$accent', backgroundColor: '$accentTint' } } } as const,
});
