import { useState, type ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';

import { XStack, YStack } from '@/components/ui/stack';
import { useArrival } from '@/components/ui/touch-guard';
import { SIZE } from '@/constants/theme';
import { OffsetStepper } from '@/domain/lyrics/offset-stepper';
import { TimingNotice } from '@/domain/lyrics/timing-notice';
import type { Mixing } from '@/domain/mix/use-mix';
import { SeekBar } from '@/domain/playback/seek-bar';
import type { PlaybackState } from '@/domain/playback/use-playback';
import type { Project } from '@/domain/projects/project';

import { KeyAndSpeed, KeyAndSpeedTool } from './key-and-speed';
import type { LoopMarks } from './loop/loop';
import { FLAG_ROOM, LoopSpan } from './loop/loop-span';
import { LyricActions } from './lyrics/lyric-actions';
import type { Reading } from './lyrics/use-reading';
import { LevelMeter } from './mixer/level-meter';
import { MicrophoneNotice } from './mixer/microphone-notice';
import type { Monitoring } from './mixer/use-microphone';
import { Tool } from './tool';
import { TransportRow } from './transport-row';

/** From these sizes on, the window has room for wider gutters, and for more air between the rows. */
const ROOMY = { width: 360, height: 740 };
const PANEL_WIDTH = 360;

type Props = {
  project: Project;
  playback: PlaybackState;
  mixing: Mixing;
  monitoring: Monitoring;
  reading: Reading;
  onOpenMixer: () => void;
  onEditLyrics: () => void;
};

type Panel = 'key' | 'timing';

const switched = (isOn: boolean): { role: 'switch'; 'aria-checked': boolean; isLit: boolean } => ({
  role: 'switch',
  'aria-checked': isOn,
  isLit: isOn,
});

export function Controls({
  project,
  playback,
  mixing,
  monitoring,
  reading,
  onOpenMixer,
  onEditLyrics,
}: Props): ReactElement {
  const { mix, change } = mixing;
  const { durationMs } = project;
  const { width, height } = useWindowDimensions();
  const [panel, setPanel] = useState<Panel>();
  // A panel and the Mixer both hide the prompt, and a tap on a line must not then go on choosing.
  function toggle(name: Panel): void {
    reading.taps.stopChoosing();
    setPanel(panel === name ? undefined : name);
  }
  function openMixer(): void {
    reading.taps.stopChoosing();
    onOpenMixer();
  }
  useArrival(panel ?? false);
  // The song keeps to the old loop until the finger lifts.
  const [dragged, setDragged] = useState<Partial<LoopMarks>>();
  const marks = { ...mix, ...dragged };

  return (
    <YStack
      width="100%"
      maxWidth={SIZE.controls}
      alignSelf="center"
      paddingHorizontal={width < ROOMY.width ? '$sm' : '$lg'}
      paddingBottom="$sm"
      gap={height < ROOMY.height ? 0 : '$xs'}
    >
      <MicrophoneNotice monitoring={monitoring} />
      <TimingNotice projectId={project.id} />
      {/* The panels take the place of the lyrics' actions, so that opening one moves nothing. */}
      <YStack
        width="100%"
        maxWidth={panel && PANEL_WIDTH}
        minHeight={SIZE.target}
        marginBottom={mix.abStartMs === null ? 0 : FLAG_ROOM}
        alignSelf="center"
        borderRadius="$pill"
        backgroundColor={panel && '$inset'}
      >
        {panel === 'key' && <KeyAndSpeed {...mixing} />}
        {panel === 'timing' && (
          <YStack paddingHorizontal={6}>
            <OffsetStepper projectId={project.id} />
          </YStack>
        )}
        {!panel && <LyricActions reading={reading} onEdit={onEditLyrics} />}
      </YStack>
      <SeekBar transport={playback.transport} durationMs={durationMs}>
        <LoopSpan
          saved={mix}
          shown={marks}
          durationMs={durationMs}
          onMove={setDragged}
          onCommit={(moved) => {
            change(moved);
            setDragged(undefined);
          }}
        />
      </SeekBar>
      <TransportRow playback={playback} marks={marks} change={change} />
      <XStack justifyContent="space-between" alignItems="flex-start" marginTop="$md">
        <Tool
          face={{ icon: monitoring.isOn ? 'mic' : 'mic-off-outline' }}
          caption="Mic"
          aria-label="Microphone"
          {...switched(monitoring.isOn)}
          onPress={monitoring.toggle}
        >
          {monitoring.level && <LevelMeter level={monitoring.level} />}
        </Tool>
        {project.guideUri !== null && (
          <Tool
            face={{ icon: mix.guideSolo ? 'headset' : mix.guideMute ? 'person-outline' : 'person' }}
            caption={mix.guideSolo ? 'Solo' : 'Guide'}
            aria-label={mix.guideSolo ? 'Guide vocal, solo' : 'Guide vocal'}
            {...switched(!mix.guideMute)}
            onPress={() => change({ guideMute: !mix.guideMute })}
          />
        )}
        <KeyAndSpeedTool mix={mix} isOpen={panel === 'key'} onPress={() => toggle('key')} />
        <Tool
          face={{ icon: mix.countIn ? 'timer' : 'timer-outline' }}
          caption="Count-in"
          {...switched(mix.countIn)}
          onPress={() => change({ countIn: !mix.countIn })}
        />
        <Tool
          face={{ icon: 'swap-horizontal' }}
          caption="Timing"
          aria-expanded={panel === 'timing'}
          isLit={panel === 'timing'}
          onPress={() => toggle('timing')}
        />
        <Tool face={{ icon: 'options-outline' }} caption="Mixer" onPress={openMixer} />
      </XStack>
    </YStack>
  );
}
