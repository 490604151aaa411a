import { useRecyclingState } from '@shopify/flash-list';
import { useRef, type ReactElement } from 'react';
import Swipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';

import { Badge } from '@/components/ui/badge';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { IconButton } from '@/components/ui/icon-button';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { SIZE } from '@/constants/theme';
import type { Project } from '@/domain/projects/project';
import { ProjectArtwork } from '@/domain/projects/project-artwork';
import { badgeOf } from '@/domain/projects/project-badge';
import { selectProject } from '@/domain/projects/projects-slice';
import { useIsWide } from '@/hooks/use-is-wide';
import { formatDuration } from '@/lib/format';
import { useAppSelector } from '@/store/hooks';

import { useHasLyrics } from './use-has-lyrics';

export type ProjectAction = 'open' | 'menu' | 'rename' | 'delete';

type Actions = { onAction: (action: ProjectAction, project: Project) => void };

export function ProjectRow({ id, onAction }: Actions & { id: string }): ReactElement {
  const project = useAppSelector((state) => selectProject(state, id));
  return (
    <YStack paddingBottom="$sm">{project && <SwipeableRow project={project} onAction={onAction} />}</YStack>
  );
}

function SwipeableRow({ project, onAction }: Actions & { project: Project }): ReactElement {
  const { title, artist, durationMs, isMono } = project;
  const isWide = useIsWide();
  const hasLyrics = useHasLyrics(project);
  const swipe = useRef<SwipeableMethods>(null);
  const [swiped, setSwiped] = useRecyclingState(false, [project.id], () => swipe.current?.reset());

  const badge = badgeOf(project);
  const tags = [...(isMono ? ['Mono'] : []), ...(hasLyrics ? [] : ['No lyrics'])];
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
          aria-label={[title, artist, duration, badge.label, ...tags].filter(Boolean).join(', ')}
          // A swipe ends in a press too.
          onPress={() => swiped || onAction('open', project)}
          style={{ flex: 1, minHeight: SIZE.projectRow }}
        >
          <XStack paddingLeft={10} paddingVertical="$sm" gap="$md" alignItems="center">
            <ProjectArtwork project={project} />
            <YStack flex={1} gap="$xs" {...(isWide && { flexDirection: 'row', alignItems: 'center' })}>
              <YStack flex={isWide ? 1 : undefined}>
                <Text kind="label" numberOfLines={1}>
                  {title}
                </Text>
                <XStack gap="$xs">
                  {artist && (
                    <Text kind="caption" numberOfLines={1} flexShrink={1}>
                      {artist}
                    </Text>
                  )}
                  <Text kind="caption" figures flexShrink={0}>
                    {artist ? `· ${duration}` : duration}
                  </Text>
                </XStack>
              </YStack>
              <XStack gap="$xs" flexWrap="wrap">
                <Badge {...badge} />
                {tags.map((tag) => (
                  <Badge key={tag} label={tag} />
                ))}
              </XStack>
            </YStack>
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
