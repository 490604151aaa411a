import { useState, type ReactElement } from 'react';

import { Card, RowCard, Section } from '@/components/ui/card';
import { ActionRow } from '@/components/ui/row';
import { Screen } from '@/components/ui/screen';
import { SegmentedControl } from '@/components/ui/segmented-control';
import { YStack } from '@/components/ui/stack';
import { changePreferences } from '@/domain/preferences/preferences-slice';
import { PurchaseSheet } from '@/domain/purchase/purchase-sheet';
import { describeSlots, selectSlotsUsed, selectUnlocked } from '@/domain/purchase/save-limit';
import { useIsWide } from '@/hooks/use-is-wide';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { About } from './about';
import { BackupRow } from './backup-row';

const THEMES = [
  { value: 'system', label: 'System' },
  { value: 'light', label: 'Light' },
  { value: 'dark', label: 'Dark' },
] as const;

export function SettingsScreen(): ReactElement {
  const isWide = useIsWide();
  return (
    <Screen title="Settings">
      <YStack flexDirection={isWide ? 'row' : 'column'} gap="$lg">
        <YStack flex={isWide ? 1 : undefined} gap="$lg">
          <Appearance />
          <Library />
        </YStack>
        <YStack flex={isWide ? 1 : undefined}>
          <About />
        </YStack>
      </YStack>
    </Screen>
  );
}

function Appearance(): ReactElement {
  const dispatch = useAppDispatch();
  const chosen = useAppSelector((state) => state.preferences.theme);
  return (
    <Section title="Appearance">
      <Card padding="$md">
        <SegmentedControl
          label="Appearance"
          options={THEMES}
          value={chosen}
          onChange={(theme) => dispatch(changePreferences({ theme }))}
        />
      </Card>
    </Section>
  );
}

function Library(): ReactElement {
  const unlocked = useAppSelector(selectUnlocked);
  const used = useAppSelector(selectSlotsUsed);
  const [open, setOpen] = useState(false);
  return (
    <>
      <Section title="Library">
        <RowCard>
          <ActionRow
            icon={unlocked ? 'checkmark-circle' : 'sparkles'}
            label="Purchase"
            detail={`${unlocked ? 'Unlimited songs' : describeSlots(used)} · Test store`}
            onPress={() => setOpen(true)}
          />
          <BackupRow />
        </RowCard>
      </Section>
      <PurchaseSheet open={open} onClose={() => setOpen(false)} />
    </>
  );
}
