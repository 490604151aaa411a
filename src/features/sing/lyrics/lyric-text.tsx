import type { ReactElement } from 'react';
import type { TextProps } from 'react-native';

import { Text } from '@/components/ui/text';

import { rowHeight, subSize } from '../stage-layout';

const INKS = { sung: '$accent', lit: '$text', dimmed: '$textSecondary' } as const;

export type Ink = keyof typeof INKS;

type Props = Pick<TextProps, 'testID' | 'onTextLayout'> & {
  ink: Ink;
  size: number;
  weight?: '600' | '700';
  children: string;
};

/** It is sized to its pane, and already larger than the system's largest text. */
export function LyricText({ ink, size, weight = '700', ...text }: Props): ReactElement {
  return (
    <Text
      color={INKS[ink]}
      fontWeight={weight}
      textAlign="center"
      allowFontScaling={false}
      style={{ fontSize: size, lineHeight: rowHeight(size), letterSpacing: -size / 60 }}
      dir="auto"
      {...text}
    />
  );
}

/** A line's translation or reading, if it has one. `size` is the line's. */
export function SubText({ size, children }: { size: number; children?: string }): ReactElement | null {
  if (!children) return null;
  return (
    <LyricText testID="sub-text" ink="dimmed" weight="600" size={subSize(size)}>
      {children}
    </LyricText>
  );
}
