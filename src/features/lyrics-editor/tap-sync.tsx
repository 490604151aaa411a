import { useEffect, useEffectEvent, type ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { ProgressBar } from '@/components/ui/progress-bar';
import { Screen } from '@/components/ui/screen';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { SeekBar } from '@/domain/playback/seek-bar';
import type { Transport } from '@/domain/playback/transport';
import { useIsPlaying, usePlayhead } from '@/domain/playback/use-transport';
import type { Project } from '@/domain/projects/project';
import { useIsWide } from '@/hooks/use-is-wide';
import { useStayAwake } from '@/hooks/use-stay-awake';
import type { LyricLine } from '@/lib/lyrics/line';
import { onBackPress } from '@/lib/platform/ui/back-press';

import { TapButton } from './tap-button';
import { TapPrompt } from './tap-prompt';
import { TapSpeed } from './tap-speed';
import { useTapSync } from './use-tap-sync';
import { useTouchTime } from './use-touch-time';

/** From this near its end, Play would start the song again. */
const NEAR_END_MS = 50;

type Props = {
  project: Project;
  lyrics: Lyrics;
  from: number;
  transport: Transport | null;
  /** What is wrong with the sound. */
  warning: string | null;
  /** Given the lines that were stamped. */
  onClose: (tapped: LyricLine[]) => void;
};

export function TapSync({ project, lyrics, from, transport, warning, onClose }: Props): ReactElement {
  const { stamped, due, after, progress, refusal, stamp, stampBreak, takeBack } = useTapSync(
    project.id,
    lyrics,
    from,
    transport,
  );
  const isPlaying = useIsPlaying(transport);
  const hasEnded = usePlayhead(transport, (ms) => ({
    value: transport?.phase === 'paused' && ms > transport.durationMs - NEAR_END_MS,
    untilMs: Infinity,
  }));
  const breakTouch = useTouchTime(transport, stampBreak);
  const isWide = useIsWide();
  useStayAwake(isPlaying);
  const close = (): void => onClose(stamped);
  const closeNow = useEffectEvent(close);
  useEffect(() => onBackPress(() => closeNow()), []);

  const action =
    !due || hasEnded
      ? ({ label: 'Finish', icon: 'checkmark', onTap: close } as const)
      : isPlaying
        ? ({ label: 'Tap as the line starts', icon: 'stopwatch', onTap: stamp } as const)
        : ({ label: 'Play', icon: 'play', onTap: () => transport?.play() } as const);

  return (
    <Screen title="Tap-sync" scroll={false} onBack={close}>
      <XStack paddingHorizontal="$lg" gap="$md" alignItems="center">
        <YStack flex={1} gap="$xs">
          <Text kind="caption" figures>{`${progress.done} of ${progress.count} lines`}</Text>
          <ProgressBar label="Lines tapped" fraction={progress.done / progress.count} />
        </YStack>
        <TapSpeed transport={transport} />
      </XStack>
      <YStack flex={1} flexDirection={isWide ? 'row' : 'column'}>
        <TapPrompt
          stamped={stamped.at(-1)}
          due={due}
          after={after}
          offsetMs={lyrics.offsetMs}
          hasEnded={hasEnded}
          warning={refusal ?? warning}
        />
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
            <Chip
              label="Break"
              aria-label="Break, the singing stops here"
              icon="stop"
              disabled={!isPlaying || !stampBreak}
              {...breakTouch}
            />
          </XStack>
          <TapButton {...action} transport={transport} disabled={!transport && due !== undefined} />
        </YStack>
      </YStack>
    </Screen>
  );
}
