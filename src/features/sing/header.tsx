import type { ReactElement } from 'react';

import { IconButton } from '@/components/ui/icon-button';
import { goBack } from '@/components/ui/screen';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SIZE } from '@/constants/theme';
import type { Transport } from '@/domain/playback/transport';
import type { Project } from '@/domain/projects/project';
import { ProjectArtwork } from '@/domain/projects/project-artwork';

import { CountIn } from './count-in';

type Props = { project: Project; transport: Transport | null; showsCover: boolean; action: ReactElement };

export function Header({ project, transport, showsCover, action }: Props): ReactElement {
  const inRow = {
    numberOfLines: 1,
    maxFontSizeMultiplier: 1.3,
    textAlign: showsCover ? 'left' : 'center',
  } as const;
  return (
    <XStack paddingHorizontal="$md" paddingVertical="$xs" gap="$sm" alignItems="center">
      <IconButton icon="chevron-down" label="Back" onPress={goBack} />
      <CountIn transport={transport}>
        <XStack flex={1} gap="$sm" alignItems="center" justifyContent="center">
          {showsCover && <ProjectArtwork project={project} size={SIZE.target} />}
          <YStack flexShrink={1}>
            <Text kind="label" fontWeight="700" role="heading" aria-level={1} {...inRow}>
              {project.title}
            </Text>
            {project.artist !== null && (
              <Text kind="caption" {...inRow}>
                {project.artist}
              </Text>
            )}
          </YStack>
        </XStack>
      </CountIn>
      {action}
    </XStack>
  );
}
