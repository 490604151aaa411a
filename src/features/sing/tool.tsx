import type { ReactElement, ReactNode } from 'react';

import { Icon, type IconName } from '@/components/ui/icon';
import { Pill } from '@/components/ui/pill';
import { YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable, type TouchableProps } from '@/components/ui/touchable';

type Props = Omit<TouchableProps, 'children'> & {
  caption: string;
  /** An icon, or a letter in its place. */
  face: { icon: IconName } | { letter: string };
  isLit?: boolean;
  /** Shown in place of the caption. */
  children?: ReactNode;
};

/** A small control with a caption under it. */
export function Tool({ caption, face, isLit = false, children, ...touch }: Props): ReactElement {
  const ink = isLit ? 'accent' : 'text';
  return (
    <Touchable aria-label={caption} style={{ width: 60, alignItems: 'center', gap: 2 }} {...touch}>
      <Pill isLit={isLit} width={48} height={36}>
        {'icon' in face ? (
          <Icon name={face.icon} color={ink} />
        ) : (
          <Text kind="label" fontWeight="800" color={`$${ink}`} maxFontSizeMultiplier={1.4}>
            {face.letter}
          </Text>
        )}
      </Pill>
      <YStack alignSelf="stretch" minHeight={16} justifyContent="center">
        {children ?? (
          <Text
            kind="tag"
            textAlign="center"
            color={isLit ? '$accent' : '$textSecondary'}
            numberOfLines={1}
            maxFontSizeMultiplier={1.1}
          >
            {caption}
          </Text>
        )}
      </YStack>
    </Touchable>
  );
}
