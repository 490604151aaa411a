import { useEffect, useState, type ReactElement } from 'react';
import { Image, ScrollView, useWindowDimensions, View, type LayoutRectangle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/components/ui/button';
import { Hint } from '@/components/ui/hint';
import { Icon } from '@/components/ui/icon';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { RADIUS, SPACE } from '@/constants/theme';
import type { PlaybackState } from '@/domain/playback/use-playback';
import type { Project } from '@/domain/projects/project';
import { ProjectArtwork } from '@/domain/projects/project-artwork';
import { useFileUri } from '@/hooks/use-file-uri';
import { usePalette } from '@/hooks/use-palette';
import { logAs } from '@/lib/log';

import { Header } from './header';
import { LyricsPane } from './lyrics/lyrics-pane';
import type { Reading } from './lyrics/use-reading';
import { PictureView } from './picture-view';
import { coverSize, leastTypeSize, pictureFrame, type Box } from './stage-layout';

/** The picture's width over its height. The thumbnail has it, already turned the right way up. */
function useAspect({ thumbnailUri }: Project): number {
  const uri = useFileUri(thumbnailUri);
  const [aspect, setAspect] = useState(16 / 9);
  useEffect(() => {
    if (uri)
      Image.getSize(
        uri,
        (width, height) => setAspect(width / height),
        logAs('Reading the shape of the picture'),
      );
  }, [uri]);
  return aspect;
}

/** A view's place and its size between the gutters, and the handler that keeps them. At first `guess` stands in. */
function useBox(guess: Box): [Box & { y: number }, View['props']['onLayout']] {
  const [box, setBox] = useState<LayoutRectangle>();
  return [
    box ? { ...box, width: box.width - 2 * SPACE.lg } : { ...guess, y: 0 },
    // A browser lays a screen out at no size while another covers it.
    ({ nativeEvent: { layout } }) => layout.width > 0 && setBox(layout),
  ];
}

function MixFailure({ message }: { message: string }): ReactElement | null {
  const [isKnown, setIsKnown] = useState(false);
  if (isKnown) return null;
  return (
    <YStack paddingHorizontal="$lg" paddingBottom="$xs">
      <Hint icon="alert-circle" tone="danger" message={message} onDismiss={() => setIsKnown(true)} />
    </YStack>
  );
}

function NoLyrics({ needsEncoding, onAdd }: { needsEncoding: boolean; onAdd: () => void }): ReactElement {
  return (
    <ScrollView
      contentContainerStyle={{ flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: SPACE.md }}
    >
      <Text kind="section" color="$textSecondary" textAlign="center">
        {needsEncoding ? 'The lyrics’ text encoding is unknown' : 'No lyrics yet'}
      </Text>
      <Button
        label={needsEncoding ? 'Choose the encoding' : 'Add lyrics'}
        icon="create-outline"
        look="tinted"
        onPress={onAdd}
      />
    </ScrollView>
  );
}

type Props = {
  project: Project;
  playback: PlaybackState;
  reading: Reading;
  /** What stands for the song. A cover goes in the header where the stage has no room for it. */
  art: 'picture' | 'cover' | 'none';
  headerAction: ReactElement;
  onPictureFailure: () => void;
  onEditLyrics: () => void;
};

/** The header, the picture and the words. It only ever resizes the picture, which would stop if it were mounted anew. */
export function Stage(props: Props): ReactElement {
  const { project, playback, reading, art, headerAction, onPictureFailure, onEditLyrics } = props;
  const { transport, mixFailure } = playback;
  const { lyrics } = reading;
  const { letterbox } = usePalette();
  const window = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const [stage, onStageLayout] = useBox({ width: window.width - 2 * SPACE.lg, height: window.height * 0.55 });
  const [pane, onPaneLayout] = useBox(stage);
  const uri = useFileUri(art === 'picture' ? project.sourceUri : null);
  const leastSize = leastTypeSize(window);
  const hasLyrics = lyrics ? lyrics.rows.length > 0 : project.hadLyrics;
  const frame = pictureFrame(stage, useAspect(project), leastSize, hasLyrics && reading.showsSheet);
  const cover = art === 'cover' ? coverSize(stage, hasLyrics) : 0;

  return (
    <View style={{ flex: 1 }}>
      <Header
        project={project}
        transport={transport}
        showsCover={art === 'cover' && cover === 0}
        action={headerAction}
      />
      {mixFailure && <MixFailure key={mixFailure} message={mixFailure} />}
      <View onLayout={onStageLayout} style={{ flex: 1 }}>
        {art === 'picture' && (
          <View
            aria-hidden
            style={[
              frame,
              {
                alignSelf: 'center',
                borderRadius: RADIUS.row,
                overflow: 'hidden',
                backgroundColor: letterbox,
              },
            ]}
          >
            {uri && <PictureView uri={uri} transport={transport} onFailure={onPictureFailure} />}
          </View>
        )}
        {cover > 0 && (
          <YStack alignItems="center" paddingTop="$sm">
            <ProjectArtwork project={project} size={cover} />
          </YStack>
        )}
        {project.sourceKind === 'video' && art !== 'picture' && (
          <XStack
            paddingHorizontal="$lg"
            paddingTop="$xs"
            gap="$sm"
            alignItems="center"
            justifyContent="center"
          >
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
          style={{ flex: 1, marginVertical: SPACE.xs }}
        >
          {lyrics && !hasLyrics && <NoLyrics needsEncoding={reading.needsEncoding} onAdd={onEditLyrics} />}
          {lyrics && hasLyrics && (
            <LyricsPane
              lyrics={lyrics}
              reading={reading}
              transport={transport}
              pane={pane}
              top={insets.top + stage.y + pane.y}
              leastSize={leastSize}
            />
          )}
        </View>
      </View>
    </View>
  );
}
