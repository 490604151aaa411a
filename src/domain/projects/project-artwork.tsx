import { Image } from 'expo-image';
import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/ui/icon';
import { RADIUS } from '@/constants/theme';
import { useFileUri } from '@/hooks/use-file-uri';
import { usePalette } from '@/hooks/use-palette';

import type { Project } from './project';

type Props = { project: Pick<Project, 'sourceKind' | 'thumbnailUri'>; size?: number };

export function ProjectArtwork({ project, size = 48 }: Props): ReactElement {
  const { placeholderStart, placeholderEnd } = usePalette();
  const uri = useFileUri(project.thumbnailUri);
  return (
    <LinearGradient
      colors={[placeholderStart, placeholderEnd]}
      start={{ x: 0, y: 0 }}
      end={{ x: 1, y: 1 }}
      style={[styles.frame, { width: size, height: size }]}
    >
      <Icon
        name={project.sourceKind === 'video' ? 'videocam' : 'musical-notes'}
        size={size * 0.45}
        color="accent"
      />
      {uri && (
        <Image
          source={{ uri }}
          recyclingKey={uri}
          cachePolicy="memory"
          accessibilityLabel="Video thumbnail"
          style={StyleSheet.absoluteFill}
        />
      )}
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  frame: {
    borderRadius: RADIUS.thumbnail,
    overflow: 'hidden',
    alignItems: 'center',
    justifyContent: 'center',
  },
});
