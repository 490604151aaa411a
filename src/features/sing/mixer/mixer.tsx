import type { ReactElement } from 'react';

import { Card, Section } from '@/components/ui/card';
import { ActionRow, SwitchRow } from '@/components/ui/row';
import { YStack } from '@/components/ui/stack';
import type { Mixing } from '@/domain/mix/use-mix';
import type { Project } from '@/domain/projects/project';

import { EffectControls, Presets } from './effect-controls';
import { LevelMeter } from './level-meter';
import { MicrophoneNotice } from './microphone-notice';
import type { Monitoring } from './use-microphone';
import { VolumeControls } from './volume-controls';

type Props = { project: Project; mixing: Mixing; monitoring: Monitoring; onAdjustRemoval: () => void };

/** What the Mixer sheet holds. The presets come first, so that no screen is too small to show them. */
export function Mixer({ project, mixing, monitoring, onAdjustRemoval }: Props): ReactElement {
  const { isOn, toggle, level } = monitoring;
  return (
    <>
      <YStack gap="$sm">
        <Presets {...mixing} />
        <VolumeControls {...mixing} project={project} />
      </YStack>
      {!project.isMono && (
        <Card>
          <ActionRow icon="sparkles" label="Adjust vocal removal" onPress={onAdjustRemoval} />
        </Card>
      )}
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
