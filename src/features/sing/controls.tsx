import { useState, type ReactElement } from 'react';

import { XStack, YStack } from '@/components/ui/stack';
import { SIZE } from '@/constants/theme';
import { OffsetStepper } from '@/domain/lyrics/offset-stepper';
import type { Mixing } from '@/domain/mix/use-mix';
import { SeekBar } from '@/domain/playback/seek-bar';
import type { Transport } from '@/domain/playback/transport';
import type { Project } from '@/domain/projects/project';
import { useIsWide } from '@/hooks/use-is-wide';

import { LoopSpan } from './loop-span';
import { LevelMeter } from './mixer/level-meter';
import { MicrophoneNotice } from './mixer/microphone-notice';
import type { Monitoring } from './mixer/use-microphone';
import { Tool } from './tool';
import { TransportRow } from './transport-row';

type Props = {
  project: Project;
  transport: Transport | null;
  mixing: Mixing;
  monitoring: Monitoring;
  onOpenMixer: () => void;
};

const switched = (isOn: boolean): { role: 'switch'; 'aria-checked': boolean; isLit: boolean } => ({
  role: 'switch',
  'aria-checked': isOn,
  isLit: isOn,
});

export function Controls({ project, transport, mixing, monitoring, onOpenMixer }: Props): ReactElement {
  const { mix, change } = mixing;
  const { durationMs } = project;
  const isWide = useIsWide();
  const [showsTiming, setShowsTiming] = useState(false);
  return (
    <YStack
      width="100%"
      maxWidth={SIZE.controls}
      alignSelf="center"
      paddingHorizontal="$lg"
      paddingVertical="$sm"
      gap={isWide ? '$lg' : '$xs'}
    >
      <MicrophoneNotice monitoring={monitoring} />
      {showsTiming && <OffsetStepper projectId={project.id} />}
      <SeekBar transport={transport} durationMs={durationMs}>
        <LoopSpan abStartMs={mix.abStartMs} abEndMs={mix.abEndMs} durationMs={durationMs} />
      </SeekBar>
      <TransportRow transport={transport} {...mixing} />
      <XStack justifyContent="space-between" alignItems="flex-start" marginTop="$sm">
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
        <Tool
          face={{ icon: mix.countIn ? 'timer' : 'timer-outline' }}
          caption="Count-in"
          {...switched(mix.countIn)}
          onPress={() => change({ countIn: !mix.countIn })}
        />
        <Tool
          face={{ icon: 'swap-horizontal' }}
          caption="Timing"
          aria-expanded={showsTiming}
          isLit={showsTiming}
          onPress={() => setShowsTiming(!showsTiming)}
        />
        <Tool face={{ icon: 'options-outline' }} caption="Mixer" onPress={onOpenMixer} />
      </XStack>
    </YStack>
  );
}
