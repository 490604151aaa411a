import { useEffect, useState, type ReactElement } from 'react';
import { Image, useWindowDimensions, View } from 'react-native';

import { Icon } from '@/components/ui/icon';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { RADIUS, SPACE } from '@/constants/theme';
import type { Transport } from '@/domain/playback/transport';
import { hasPicture, type Project } from '@/domain/projects/project';
import { useFileUri } from '@/hooks/use-file-uri';
import { usePalette } from '@/hooks/use-palette';

import { LyricsPane } from './lyrics-pane';
import { PictureView } from './picture-view';
import { leastTypeSize, pictureFrame, type Box } from './stage-layout';

/** The picture's width over its height. The thumbnail has it, already turned the right way up. */
function useAspect({ thumbnailUri }: Project): number {
  const uri = useFileUri(thumbnailUri);
  const [aspect, setAspect] = useState(16 / 9);
  useEffect(() => {
    if (uri)
      Image.getSize(
        uri,
        (width, height) => setAspect(width / height),
        () => {},
      );
  }, [uri]);
  return aspect;
}

/** A view's size and the handler that keeps it. Until it is laid out, `guess` stands in. */
function useBox(guess: Box): [Box, View['props']['onLayout']] {
  const [box, setBox] = useState<Box>();
  // A browser lays a screen out at no size while another covers it.
  return [box ?? guess, ({ nativeEvent: { layout } }) => layout.width > 0 && setBox(layout)];
}

type Props = { project: Project; transport: Transport | null; onEditLyrics: () => void };

/** The picture and the words. It only ever resizes the picture, which would stop if it were mounted anew. */
export function Stage({ project, transport, onEditLyrics }: Props): ReactElement {
  const { letterbox } = usePalette();
  const window = useWindowDimensions();
  const [stage, onStageLayout] = useBox({ width: window.width, height: window.height / 2 });
  const [pane, onPaneLayout] = useBox(stage);
  const [hasFailed, setHasFailed] = useState(false);
  const showsPicture = hasPicture(project) && !hasFailed;
  const uri = useFileUri(showsPicture ? project.sourceUri : null);
  const leastSize = leastTypeSize(window);
  const frame = pictureFrame(stage, useAspect(project), leastSize);

  return (
    <View onLayout={onStageLayout} style={{ flex: 1, marginHorizontal: SPACE.lg }}>
      {showsPicture && (
        <View
          aria-hidden
          style={[
            frame,
            { alignSelf: 'center', borderRadius: RADIUS.row, overflow: 'hidden', backgroundColor: letterbox },
          ]}
        >
          {uri && <PictureView uri={uri} transport={transport} onFailure={() => setHasFailed(true)} />}
        </View>
      )}
      {project.sourceKind === 'video' && !showsPicture && (
        <XStack gap="$sm" alignItems="center" justifyContent="center">
          <Icon name="videocam-off-outline" size={16} color="textSecondary" />
          <Text kind="caption" flexShrink={1}>
            This device cannot show the picture. The song still plays.
          </Text>
        </XStack>
      )}
      <View
        role="region"
        aria-label="Lyrics"
        onLayout={onPaneLayout}
        style={{ flex: 1, marginVertical: SPACE.sm }}
      >
        <LyricsPane
          projectId={project.id}
          transport={transport}
          pane={pane}
          leastSize={leastSize}
          onEdit={onEditLyrics}
        />
      </View>
    </View>
  );
}
