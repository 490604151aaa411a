import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { ScrollView } from 'react-native';

import { Chip } from '@/components/ui/chip';
import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { SeekBar } from '@/domain/playback/seek-bar';
import type { PlaybackState } from '@/domain/playback/use-playback';
import { useIsPlaying } from '@/domain/playback/use-transport';
import type { Project } from '@/domain/projects/project';
import { useIsWide } from '@/hooks/use-is-wide';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { formatClock } from '@/lib/lyrics/clock';
import { isTimed } from '@/lib/lyrics/line';
import { onBackPress } from '@/lib/platform/ui/back-press';

import { TapButton } from './tap-button';
import { useTapSync } from './use-tap-sync';

type Props = PlaybackState & { project: Project; lyrics: Lyrics; from: number; onClose: () => void };

export function TapSync({ project, lyrics, from, transport, failure, onClose }: Props): ReactElement {
  const { stamped, due, after, stamp, takeBack } = useTapSync(project.id, lyrics, from, transport);
  const isPlaying = useIsPlaying(transport);
  const isWide = useIsWide();
  useStayAwake(isPlaying);
  const close = useEffectEvent(onClose);
  useEffect(() => onBackPress(() => close()), []);

  const action = !due
    ? ({ label: 'Finish', icon: 'checkmark', onTap: onClose } as const)
    : isPlaying
      ? ({ label: 'Tap as the line starts', icon: 'stopwatch', onTap: stamp } as const)
      : ({ label: 'Play', icon: 'play', onTap: () => transport?.play() } as const);

  return (
    <Screen title="Tap-sync" scroll={false} onBack={onClose}>
      <YStack flex={1} flexDirection={isWide ? 'row' : 'column'}>
        <ScrollView
          style={{ flex: 1 }}
          contentContainerStyle={{ flexGrow: 1, justifyContent: 'center', padding: SPACE.lg, gap: SPACE.md }}
        >
          {failure && <Notice tone="danger" message={failure} />}
          <Text kind="caption" figures textAlign="center" numberOfLines={1}>
            {stamped && isTimed(stamped)
              ? `${formatClock(stamped.startMs + lyrics.offsetMs)}  ${stamped.text}`
              : 'Play the song, and tap just as this line is sung.'}
          </Text>
          <Text
            kind="title"
            role="heading"
            aria-level={2}
            textAlign="center"
            color={due ? '$accent' : '$text'}
          >
            {due?.text ?? 'That was the last line'}
          </Text>
          <Text kind="section" textAlign="center" color="$textSecondary">
            {after?.text ?? ' '}
          </Text>
        </ScrollView>
        <YStack
          flex={isWide ? 1 : undefined}
          justifyContent="center"
          paddingHorizontal="$lg"
          paddingBottom="$sm"
          gap="$xs"
        >
          <SeekBar transport={transport} durationMs={project.durationMs} />
          <XStack flexWrap="wrap" justifyContent="space-between">
            <Chip
              label="Take back"
              aria-label="Take back the last tap"
              icon="arrow-undo"
              disabled={!takeBack}
              onPress={takeBack}
            />
            <Chip label="Pause" icon="pause" disabled={!isPlaying} onPress={() => transport?.pause()} />
          </XStack>
          <TapButton {...action} transport={transport} disabled={!transport && due !== undefined} />
        </YStack>
      </YStack>
    </Screen>
  );
}
