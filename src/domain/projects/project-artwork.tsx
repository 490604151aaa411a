import { Image } from 'expo-image';
import { LinearGradient } from 'expo-linear-gradient';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/ui/icon';
import { RADIUS } from '@/constants/theme';
import { useFileUri } from '@/hooks/use-file-uri';
import { usePalette } from '@/hooks/use-palette';

import { artworkOf, type Project } from './project';

type Props = { project: Pick<Project, 'sourceKind' | 'coverUri' | 'thumbnailUri'>; size?: number };

/** From this size on, it is shaped like a panel and not like a row's thumbnail. */
const LARGE = 120;

export function ProjectArtwork({ project, size = 48 }: Props): ReactElement {
  const { placeholderStart, placeholderEnd } = usePalette();
  const uri = useFileUri(artworkOf(project));
  return (
    <LinearGradient
      colors={[placeholderStart, placeholderEnd]}
      start={{ x: 0, y: 0 }}
      end={{ x: 1, y: 1 }}
      style={[
        styles.frame,
        { width: size, height: size, borderRadius: size < LARGE ? RADIUS.thumbnail : RADIUS.panel },
      ]}
    >
      <Icon
        name={project.sourceKind === 'video' ? 'videocam' : 'musical-notes'}
        size={size * (size < LARGE ? 0.45 : 0.35)}
        color="accent"
      />
      {uri && (
        <Image
          source={{ uri }}
          recyclingKey={uri}
          cachePolicy="memory"
          accessibilityLabel={project.coverUri ? 'Cover' : 'Video thumbnail'}
          style={StyleSheet.absoluteFill}
        />
      )}
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  frame: {
    overflow: 'hidden',
    alignItems: 'center',
    justifyContent: 'center',
  },
});
