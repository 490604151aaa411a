import type { ReactElement } from 'react';

import { Card, Section } from '@/components/ui/card';
import { SwitchRow } from '@/components/ui/row';
import { YStack } from '@/components/ui/stack';
import type { Mixing } from '@/domain/mix/use-mix';

import { EffectControls } from './effect-controls';
import { LevelMeter } from './level-meter';
import { MicrophoneNotice } from './microphone-notice';
import type { Monitoring } from './use-microphone';
import { VolumeControls } from './volume-controls';

type Props = { mixing: Mixing; monitoring: Monitoring; hasGuide: boolean };

/** What the Mixer sheet holds. */
export function Mixer({ mixing, monitoring, hasGuide }: Props): ReactElement {
  const { isOn, toggle, level } = monitoring;
  return (
    <>
      <VolumeControls {...mixing} hasGuide={hasGuide} />
      <Section title="Your voice">
        <Card>
          <SwitchRow
            icon="mic"
            label="Hear my voice"
            detail="Nothing is recorded."
            value={isOn}
            onChange={toggle}
          />
          {level && (
            <YStack position="absolute" left="$lg" right="$lg" bottom="$xs">
              <LevelMeter level={level} />
            </YStack>
          )}
        </Card>
        <MicrophoneNotice monitoring={monitoring} />
        <EffectControls {...mixing} />
      </Section>
    </>
  );
}
