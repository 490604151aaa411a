import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { useArrival } from '@/components/ui/touch-guard';
import { useLiveRegion } from '@/hooks/use-live-region';

import type { Reading } from './use-reading';

/** What can be done with the lyrics on the stage. */
export function LyricActions({
  reading,
  onEdit,
}: {
  reading: Reading;
  onEdit: () => void;
}): ReactElement | null {
  const { lyrics, taps, showsSheet, toggleSheet } = reading;
  const live = useLiveRegion(taps.prompt);
  useArrival(taps.prompt !== undefined);
  if (!lyrics?.rows.length) return null;
  return (
    <XStack flexWrap="wrap" columnGap="$sm" alignItems="center" justifyContent="center">
      {!lyrics.isTimed ? (
        <Chip label="Time these lyrics" icon="timer-outline" onPress={onEdit} />
      ) : taps.prompt ? (
        <>
          <Text kind="label" color="$accent" {...live}>
            {taps.prompt}
          </Text>
          <Chip label="Cancel" onPress={taps.stopChoosing} />
        </>
      ) : (
        <>
          {toggleSheet && <Chip label="All lines" icon="list" chosen={showsSheet} onPress={toggleSheet} />}
          <Chip label="Loop lines" icon="repeat" onPress={taps.startChoosing} />
        </>
      )}
    </XStack>
  );
}
