import { useRecyclingState } from '@shopify/flash-list';
import { useRef, type ReactElement } from 'react';
import Swipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';

import { Badge } from '@/components/ui/badge';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { IconButton } from '@/components/ui/icon-button';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { Tone } from '@/components/ui/tones';
import { Touchable } from '@/components/ui/touchable';
import { SIZE } from '@/constants/theme';
import type { Project, ProjectStatus } from '@/domain/projects/project';
import { ProjectArtwork } from '@/domain/projects/project-artwork';
import { formatDuration, formatPercent } from '@/lib/format';

export type ProjectAction = 'open' | 'menu' | 'rename' | 'delete';

const BADGES: Record<ProjectStatus, { label: string; tone: Tone }> = {
  imported: { label: 'Imported', tone: 'neutral' },
  analyzing: { label: 'Analyzing', tone: 'neutral' },
  ready: { label: 'Ready', tone: 'accent' },
  failed: { label: 'Failed', tone: 'danger' },
};

type Props = { project: Project; onAction: (action: ProjectAction, project: Project) => void };

export function ProjectRow({ project, onAction }: Props): ReactElement {
  const { title, status, progress, durationMs, isMono } = project;
  const swipe = useRef<SwipeableMethods>(null);
  const [swiped, setSwiped] = useRecyclingState(false, [project.id], () => swipe.current?.reset());

  const badge = BADGES[status];
  const statusLabel = status === 'analyzing' ? `${badge.label} ${formatPercent(progress)}` : badge.label;
  const duration = formatDuration(durationMs);

  function choose(action: ProjectAction): void {
    swipe.current?.close();
    onAction(action, project);
  }

  return (
    <Swipeable
      ref={swipe}
      overshootRight={false}
      onSwipeableOpenStartDrag={() => setSwiped(true)}
      onSwipeableClose={() => setSwiped(false)}
      renderRightActions={() => (
        // Hidden from keyboards and screen readers until it is swiped open: they use the row's menu.
        <XStack gap="$sm" paddingLeft="$sm" alignItems="center" aria-hidden={!swiped}>
          <Button label="Rename" look="plain" disabled={!swiped} onPress={() => choose('rename')} />
          <Button label="Delete" look="danger" disabled={!swiped} onPress={() => choose('delete')} />
        </XStack>
      )}
    >
      <Card flexDirection="row" alignItems="center" borderRadius="$row">
        <Touchable
          aria-label={[title, duration, statusLabel, ...(isMono ? ['Mono'] : [])].join(', ')}
          // A swipe ends in a press too.
          onPress={() => swiped || onAction('open', project)}
          style={{ flex: 1, minHeight: SIZE.projectRow }}
        >
          <XStack paddingLeft={10} paddingVertical="$sm" gap="$md" alignItems="center">
            <ProjectArtwork project={project} />
            <YStack flex={1} gap="$xs">
              <Text kind="label" numberOfLines={1}>
                {title}
              </Text>
              <XStack gap="$xs" flexWrap="wrap">
                <Badge label={statusLabel} tone={badge.tone} />
                {isMono && <Badge label="Mono" />}
              </XStack>
            </YStack>
            <Text kind="caption" figures>
              {duration}
            </Text>
          </XStack>
        </Touchable>
        <IconButton
          icon="ellipsis-vertical"
          look="bare"
          size={34}
          label={`More for ${title}`}
          onPress={() => choose('menu')}
        />
      </Card>
    </Swipeable>
  );
}
