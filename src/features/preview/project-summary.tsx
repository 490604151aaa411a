import { useState, type ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';

import { IconButton } from '@/components/ui/icon-button';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SIZE } from '@/constants/theme';
import { hasPicture, type Project } from '@/domain/projects/project';
import { ProjectArtwork } from '@/domain/projects/project-artwork';
import { RenameDialog } from '@/domain/projects/rename-dialog';
import { formatDuration } from '@/lib/format';

/** What was picked. */
export function ProjectSummary({ project }: { project: Project }): ReactElement {
  const [isRenaming, setRenaming] = useState(false);
  const isShort = useWindowDimensions().height < SIZE.short;
  const { title, artist, durationMs, format, isMono, sourceKind } = project;
  return (
    <XStack gap="$md" alignItems="center">
      <ProjectArtwork project={project} size={56} />
      <YStack flex={1} gap="$xxs">
        <Text kind="label" fontWeight="700" numberOfLines={isShort ? 1 : 2}>
          {title}
        </Text>
        {artist && (
          <Text kind="caption" numberOfLines={1}>
            {artist}
          </Text>
        )}
        <Text kind="caption" figures>
          {[formatDuration(durationMs), format, isMono ? 'Mono' : 'Stereo'].join(' · ')}
        </Text>
        {sourceKind === 'video' && !hasPicture(project) && (
          <Text kind="caption">This video’s picture cannot be shown here, so it plays as sound only.</Text>
        )}
      </YStack>
      <IconButton icon="pencil" label="Rename" onPress={() => setRenaming(true)} />
      {isRenaming && <RenameDialog project={project} onClose={() => setRenaming(false)} />}
    </XStack>
  );
}
