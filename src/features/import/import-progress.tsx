import type { ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { ProgressBar } from '@/components/ui/progress-bar';
import { Spinner } from '@/components/ui/spinner';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { useAppSelector } from '@/store/hooks';

import { hasProgress } from './batch-slice';
import { STAGE_NAMES } from './wording';

type Props = { /** Without one, a picker is still at work. */ fileName?: string; onCancel: () => void };

/** The progress of a single file. */
export function ImportProgress({ fileName, onCancel }: Props): ReactElement {
  const turn = useAppSelector((state) => state.batch.turn);
  const name = fileName === undefined ? 'Waiting for your file' : STAGE_NAMES[turn?.stage ?? 'finishing'];
  return (
    <Card padding="$lg" gap="$lg">
      <XStack gap="$md" alignItems="center">
        <Spinner label="Importing" />
        <YStack flex={1} gap="$xxs">
          <Text kind="label" aria-live="polite">
            {name}
          </Text>
          <Text kind="caption" numberOfLines={2}>
            {fileName ?? 'One that is kept in the cloud is downloaded first.'}
          </Text>
        </YStack>
      </XStack>
      {turn && hasProgress(turn) && <ProgressBar label={name} fraction={turn.fraction} />}
      <Button label="Cancel" look="plain" onPress={onCancel} />
    </Card>
  );
}
