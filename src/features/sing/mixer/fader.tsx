import type { ComponentProps, ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';

import { Slider } from '@/components/ui/slider';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';

/** The names' column holds the longest of them, so that the tracks line up. */
const LEAST_WIDTH = { name: 110, track: 130 };

/** A slider beside its name and value, to leave the stage its room. Large text puts it beneath them. */
export function Fader(slider: ComponentProps<typeof Slider>): ReactElement {
  const { fontScale } = useWindowDimensions();
  return (
    <XStack paddingLeft="$lg" paddingRight="$md" flexWrap="wrap" alignItems="center">
      <YStack aria-hidden width={LEAST_WIDTH.name * fontScale} maxWidth="100%" paddingVertical={6}>
        <Text kind="control">{slider.label}</Text>
        <Text kind="caption" figures>
          {slider.valueText}
        </Text>
      </YStack>
      <YStack flexGrow={1} flexBasis={LEAST_WIDTH.track}>
        <Slider {...slider} />
      </YStack>
    </XStack>
  );
}
