import { useIsFocused } from 'expo-router';
import type { ComponentProps, ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { ProgressBar } from '@/components/ui/progress-bar';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { guardTouches } from '@/components/ui/touch-guard';
import { selectProject, selectProjects } from '@/domain/projects/projects-slice';
import { PurchaseSheet } from '@/domain/purchase/purchase-sheet';
import { countOf } from '@/lib/format';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { awaitsAnalysis, cancelQueue, queueProjects } from './queue';
import { queueChanged, selectQueued } from './queue-slice';

/**
 * Offers to create the projects `ids`, or with none the library's once there are several to create. While the
 * queue runs it shows that, and at the save limit the Purchase sheet. With nothing to show it takes no room.
 */
export function CreateAll({ ids }: { ids?: readonly string[] }): ReactElement {
  const dispatch = useAppDispatch();
  const isFocused = useIsFocused();
  const { turn, heldIds } = useAppSelector((state) => state.queue);
  const dueIds = useAppSelector(selectProjects)
    .filter((project) => awaitsAnalysis(project) && !project.queuedAt && (ids?.includes(project.id) ?? true))
    .map(({ id }) => id);

  return (
    <>
      {turn && <Turn {...turn} />}
      {!turn && dueIds.length > (ids ? 0 : 1) && (
        <QueueCard
          title={`${countOf(dueIds.length, 'song')} to create`}
          detail="With your last settings"
          action={{ label: 'Create all', onPress: () => dispatch(queueProjects(dueIds)) }}
        />
      )}
      <PurchaseSheet
        open={isFocused && heldIds.length > 0}
        onClose={() => dispatch(queueChanged({ heldIds: [] }))}
        onUnlocked={() => dispatch(queueProjects(heldIds))}
      />
    </>
  );
}

function Turn({ id, done }: { id: string; done: number }): ReactElement {
  const dispatch = useAppDispatch();
  const project = useAppSelector((state) => selectProject(state, id));
  const total = done + 1 + useAppSelector((state) => selectQueued(state).length);
  return (
    <QueueCard
      title={`Creating ${done + 1} of ${total}`}
      detail={project?.title}
      action={{
        label: 'Cancel',
        'aria-label': 'Cancel creating',
        look: 'plain',
        onPress: () => dispatch(cancelQueue()),
      }}
    >
      <ProgressBar label="Creating your songs" fraction={(done + (project?.progress ?? 0)) / total} />
    </QueueCard>
  );
}

type CardProps = {
  title: string;
  detail?: string;
  action: ComponentProps<typeof Button>;
  children?: ReactElement;
};

function QueueCard({ title, detail, action, children }: CardProps): ReactElement {
  return (
    <Card padding="$md" gap="$md" borderRadius="$row">
      <XStack gap="$sm" alignItems="center" flexWrap="wrap">
        <YStack flex={1} minWidth="50%" paddingLeft="$xs" gap="$xxs">
          <Text kind="label" figures>
            {title}
          </Text>
          <Text kind="caption" numberOfLines={2}>
            {detail}
          </Text>
        </YStack>
        <Button
          {...action}
          onPress={(event) => {
            // Create all and Cancel take each other's place.
            guardTouches();
            action.onPress?.(event);
          }}
        />
      </XStack>
      {children}
    </Card>
  );
}
