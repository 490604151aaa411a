import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Icon, type IconName } from '@/components/ui/icon';
import { Pill } from '@/components/ui/pill';
import { YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable, type TouchableProps } from '@/components/ui/touchable';
import { SIZE, SPACE } from '@/constants/theme';

const WIDTH = SIZE.target;

type Props = Omit<TouchableProps, 'children'> & {
  caption: string;
  /** An icon, or a letter in its place. */
  face: { icon: IconName } | { letter: string };
  isLit?: boolean;
  /** Shown in place of the caption. */
  children?: ReactNode;
};

/** A small control with a caption under it. It widens for large text, and then wraps it. */
export function Tool({ caption, face, isLit = false, children, style, ...touch }: Props): ReactElement {
  const ink = isLit ? 'accent' : 'text';
  return (
    <Touchable aria-label={caption} style={[styles.tool, style]} {...touch}>
      <Pill isLit={isLit} width={WIDTH} height={36}>
        {'icon' in face ? (
          <Icon name={face.icon} color={ink} />
        ) : (
          <Text kind="label" fontWeight="800" color={`$${ink}`} maxFontSizeMultiplier={1.4}>
            {face.letter}
          </Text>
        )}
      </Pill>
      <YStack minWidth={WIDTH} maxWidth="100%" minHeight={16} justifyContent="center">
        {children ?? (
          <Text
            kind="tag"
            textAlign="center"
            color={isLit ? '$accent' : '$textSecondary'}
            maxFontSizeMultiplier={1.3}
          >
            {caption}
          </Text>
        )}
      </YStack>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  tool: { flexGrow: 1, flexShrink: 1, alignItems: 'center', justifyContent: 'flex-start', gap: SPACE.xxs },
});
