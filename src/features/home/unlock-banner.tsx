import { useState, type ReactElement } from 'react';

import { Icon } from '@/components/ui/icon';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { PurchaseSheet } from '@/domain/purchase/purchase-sheet';
import { describeSlots, FREE_SONGS, selectSlotsUsed, selectUnlocked } from '@/domain/purchase/save-limit';
import { useAppSelector } from '@/store/hooks';

const TITLE = 'Get unlimited songs';

/** Home's offer, shown while the app is locked. */
export function UnlockBanner(): ReactElement {
  const unlocked = useAppSelector(selectUnlocked);
  const used = useAppSelector(selectSlotsUsed);
  const [open, setOpen] = useState(false);
  return (
    <>
      {!unlocked && (
        <Touchable aria-label={`${TITLE}, ${describeSlots(used)}`} onPress={() => setOpen(true)}>
          <XStack
            padding="$lg"
            gap="$md"
            alignItems="center"
            borderRadius="$row"
            backgroundColor="$accentTint"
          >
            <Icon name="sparkles" size={24} color="accent" />
            <YStack flex={1} gap="$xs">
              <Text kind="label">{TITLE}</Text>
              <XStack flexWrap="wrap" columnGap="$sm" rowGap="$xs" alignItems="center">
                <Slots used={used} />
                <Text kind="caption" figures flexShrink={1}>
                  {describeSlots(used)}
                </Text>
              </XStack>
            </YStack>
            <Icon name="chevron-forward" size={18} color="accent" />
          </XStack>
        </Touchable>
      )}
      {/* It outlasts the banner, to show the result. */}
      <PurchaseSheet open={open} onClose={() => setOpen(false)} />
    </>
  );
}

function Slots({ used }: { used: number }): ReactElement {
  return (
    <XStack gap="$xxs">
      {Array.from({ length: FREE_SONGS }, (_, slot) => (
        <YStack
          key={slot}
          width={12}
          height={6}
          borderRadius="$pill"
          backgroundColor={slot < used ? '$accent' : '$track'}
        />
      ))}
    </XStack>
  );
}
