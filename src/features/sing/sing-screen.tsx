import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { IconButton } from '@/components/ui/icon-button';
import { Screen } from '@/components/ui/screen';
import { Sheet } from '@/components/ui/sheet';
import { YStack } from '@/components/ui/stack';
import { useToastsAtTop } from '@/components/ui/toast';
import { SIZE, SPACE } from '@/constants/theme';
import { useMix, type Mixing } from '@/domain/mix/use-mix';
import { hasPicture, type Project } from '@/domain/projects/project';
import { ProjectArtwork } from '@/domain/projects/project-artwork';
import { projectHref } from '@/domain/projects/project-routes';

import { Backdrop } from './backdrop';
import { Controls } from './controls';
import { useReading } from './lyrics/use-reading';
import { FeedbackWarning } from './mixer/feedback-warning';
import { Mixer } from './mixer/mixer';
import { PlayToggle } from './play-toggle';
import { Stage } from './stage';
import { useSinging } from './use-singing';

/** The column beside the stage, which the mixer covers. From `coverFrom` high, it has room for the cover. */
const SIDE = { width: 352, coverFrom: 660 };
/** How much of an upright screen the mixer covers. The stage makes do with the rest. */
const MIXER = { share: 0.58, mostHeight: 500 };

export function SingScreen({ project }: { project: Project }): ReactElement | null {
  const mixing = useMix(project.id);
  if (mixing !== 'failed') return mixing ? <Singing project={project} mixing={mixing} /> : null;
  return (
    <Screen title={project.title}>
      <EmptyState
        icon="alert-circle"
        title="This song's settings could not be read"
        message="Nothing has been deleted. Go back and open it again."
      />
    </Screen>
  );
}

function Singing({ project, mixing }: { project: Project; mixing: Mixing }): ReactElement {
  const { playback, monitoring } = useSinging(project, mixing.mix);
  const [isMixing, setIsMixing] = useState(false);
  const [hasPictureFailed, setHasPictureFailed] = useState(false);
  const showsPicture = hasPicture(project) && !hasPictureFailed;
  const reading = useReading({ project, mixing, transport: playback.transport, showsPicture });
  const { top, right, bottom, left } = useSafeAreaInsets();
  const { width, height } = useWindowDimensions();
  useToastsAtTop();

  const editLyrics = (): void => router.navigate(projectHref('lyrics', project.id));
  function adjustRemoval(): void {
    setIsMixing(false);
    router.navigate(projectHref('preview', project.id));
  }

  if (playback.failure) {
    return (
      <Screen title={project.title}>
        <EmptyState
          icon="alert-circle"
          title="This song cannot be played"
          message={`${playback.failure} Your lyrics and mix are kept.`}
        >
          <Button
            label="Create it again"
            onPress={() => router.replace(projectHref('preview', project.id))}
          />
        </EmptyState>
      </Screen>
    );
  }

  const isUpright = height >= width;
  const hasSideCover = !showsPicture && !isUpright && height >= SIDE.coverFrom;
  const mixerHeight = Math.min((height - top) * MIXER.share, MIXER.mostHeight);
  const below = isMixing ? { height: mixerHeight - bottom } : { maxHeight: height * MIXER.share };
  // One tree serves both layouts, so that turning the device mounts nothing anew.
  return (
    <View
      role="main"
      style={{
        flex: 1,
        flexDirection: isUpright ? 'column' : 'row',
        paddingTop: top,
        paddingRight: right,
        paddingBottom: bottom,
        paddingLeft: left,
      }}
    >
      <Backdrop />
      <Stage
        project={project}
        playback={playback}
        reading={reading}
        art={showsPicture ? 'picture' : hasSideCover ? 'none' : 'cover'}
        headerAction={
          isMixing ? (
            <PlayToggle playback={playback} size={SIZE.target} />
          ) : (
            <IconButton icon="create-outline" label="Edit lyrics" onPress={editLyrics} />
          )
        }
        onPictureFailure={() => setHasPictureFailed(true)}
        onEditLyrics={editLyrics}
      />
      <View style={isUpright ? below : { width: SIDE.width }}>
        <ScrollView
          alwaysBounceVertical={false}
          style={isMixing && { display: 'none' }}
          contentContainerStyle={{ flexGrow: 1, justifyContent: 'center' }}
        >
          {hasSideCover && (
            <YStack padding="$xl">
              <ProjectArtwork project={project} size={SIDE.width - 2 * SPACE.xl} />
            </YStack>
          )}
          <Controls
            project={project}
            playback={playback}
            mixing={mixing}
            monitoring={monitoring}
            reading={reading}
            onOpenMixer={() => setIsMixing(true)}
            onEditLyrics={editLyrics}
          />
        </ScrollView>
      </View>
      <Sheet
        title="Mixer"
        open={isMixing}
        onClose={() => setIsMixing(false)}
        seeThrough
        maxShare={isUpright ? mixerHeight / (height - top) : 0.98}
        sideWidth={isUpright ? undefined : SIDE.width}
      >
        <Mixer project={project} mixing={mixing} monitoring={monitoring} onAdjustRemoval={adjustRemoval} />
      </Sheet>
      {monitoring.warning && <FeedbackWarning {...monitoring.warning} />}
    </View>
  );
}
