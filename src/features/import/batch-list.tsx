import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { ProgressBar } from '@/components/ui/progress-bar';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { useLiveRegion } from '@/hooks/use-live-region';
import { useAppDispatch } from '@/store/hooks';

import { cancelBatch, clearBatch } from './batch';
import { isUnderWay, type Entry } from './batch-slice';
import { EntryRow } from './entry-row';
import { summarize } from './wording';

function Summary({ entries }: { entries: Entry[] }): ReactElement {
  const dispatch = useAppDispatch();
  const isBusy = isUnderWay(entries);
  const done = entries.filter(({ outcome }) => outcome).length;
  const { title, detail } = summarize(entries);
  const live = useLiveRegion(isBusy ? undefined : `${title}. ${detail}`);
  return (
    <YStack paddingHorizontal="$lg" paddingBottom="$md" gap="$xs">
      <XStack gap="$sm" alignItems="center">
        <YStack flex={1} paddingLeft="$xs" {...(!isBusy && live)}>
          <Text kind="label" figures={isBusy}>
            {isBusy ? `Importing ${done + 1} of ${entries.length}` : title}
          </Text>
          {detail !== '' && <Text kind="caption">{detail}</Text>}
        </YStack>
        {isBusy ? (
          <Chip label="Cancel" onPress={() => dispatch(cancelBatch())} />
        ) : (
          <Chip label="Add more" icon="add" onPress={() => dispatch(clearBatch())} />
        )}
      </XStack>
      {isBusy && <ProgressBar label="Importing your files" fraction={done / entries.length} />}
    </YStack>
  );
}

/** Several files, each with its progress or its outcome. */
export function BatchList({
  entries,
  header,
}: {
  entries: Entry[];
  header: ReactElement | null;
}): ReactElement {
  return (
    <>
      <Summary entries={entries} />
      <FlashList
        data={entries}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <EntryRow entry={item} />}
        ListHeaderComponent={header && <YStack paddingBottom="$sm">{header}</YStack>}
        // Or it would scroll along with the first row, when others move above that.
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={{ paddingHorizontal: SPACE.lg }}
      />
    </>
  );
}
