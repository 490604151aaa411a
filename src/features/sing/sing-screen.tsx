import { LinearGradient } from 'expo-linear-gradient';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { IconButton } from '@/components/ui/icon-button';
import { goBack, Screen } from '@/components/ui/screen';
import { Sheet } from '@/components/ui/sheet';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { useToastsAtTop } from '@/components/ui/toast';
import { SIZE } from '@/constants/theme';
import { useMix, type Mixing } from '@/domain/mix/use-mix';
import type { Project } from '@/domain/projects/project';
import { projectHref } from '@/domain/projects/project-routes';
import { useIsWide } from '@/hooks/use-is-wide';
import { usePalette } from '@/hooks/use-palette';

import { Controls } from './controls';
import { CountIn } from './count-in';
import { FeedbackWarning } from './mixer/feedback-warning';
import { Mixer } from './mixer/mixer';
import { PlayToggle } from './play-toggle';
import { Stage } from './stage';
import { useSinging } from './use-singing';

/** The column beside the stage, which the mixer covers. */
const SIDE_WIDTH = 352;
/** How much of a narrow screen the mixer covers. The stage makes do with the rest. */
const MIXER_SHARE = 0.58;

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
  const { transport, failure, monitoring } = useSinging(project, mixing.mix);
  const [isMixing, setIsMixing] = useState(false);
  const { stageTop, ground } = usePalette();
  const { top, right, bottom, left } = useSafeAreaInsets();
  const { height } = useWindowDimensions();
  const isWide = useIsWide();
  const editLyrics = (): void => router.navigate(projectHref('lyrics', project.id));
  useToastsAtTop();

  if (failure) {
    return (
      <Screen title={project.title}>
        <EmptyState
          icon="alert-circle"
          title="This song cannot be played"
          message={`${failure} Your lyrics and mix are kept.`}
        >
          <Button
            label="Create it again"
            onPress={() => router.replace(projectHref('preview', project.id))}
          />
        </EmptyState>
      </Screen>
    );
  }

  const below = isMixing ? { height: (height - top) * MIXER_SHARE - bottom } : { maxHeight: height / 2 };
  // One tree serves both layouts, so that turning the device mounts nothing anew.
  return (
    <View
      role="main"
      style={{
        flex: 1,
        flexDirection: isWide ? 'row' : 'column',
        paddingTop: top,
        paddingRight: right,
        paddingBottom: bottom,
        paddingLeft: left,
      }}
    >
      <LinearGradient colors={[stageTop, ground]} locations={[0, 0.6]} style={StyleSheet.absoluteFill} />
      <View style={{ flex: 1 }}>
        <XStack paddingHorizontal="$md" paddingVertical="$xs" gap="$sm" alignItems="center">
          <IconButton icon="chevron-down" label="Back" onPress={goBack} />
          <CountIn transport={transport}>
            <Text
              kind="label"
              fontWeight="700"
              role="heading"
              aria-level={1}
              numberOfLines={1}
              maxFontSizeMultiplier={1.4}
              textAlign="center"
              flex={1}
            >
              {project.title}
            </Text>
          </CountIn>
          {isMixing ? (
            <PlayToggle transport={transport} size={SIZE.target} />
          ) : (
            <IconButton icon="create-outline" label="Edit lyrics" onPress={editLyrics} />
          )}
        </XStack>
        <Stage project={project} transport={transport} onEditLyrics={editLyrics} />
      </View>
      <View style={isWide ? { width: SIDE_WIDTH } : below}>
        <ScrollView
          alwaysBounceVertical={false}
          style={isMixing && { display: 'none' }}
          contentContainerStyle={{ flexGrow: 1, justifyContent: 'center' }}
        >
          <Controls
            project={project}
            transport={transport}
            mixing={mixing}
            monitoring={monitoring}
            onOpenMixer={() => setIsMixing(true)}
          />
        </ScrollView>
      </View>
      <Sheet
        title="Mixer"
        open={isMixing}
        onClose={() => setIsMixing(false)}
        seeThrough
        maxShare={isWide ? 0.98 : MIXER_SHARE}
        sideWidth={isWide ? SIDE_WIDTH : undefined}
      >
        <Mixer mixing={mixing} monitoring={monitoring} hasGuide={project.guideUri !== null} />
      </Sheet>
      {monitoring.warning && <FeedbackWarning {...monitoring.warning} />}
    </View>
  );
}
