import type { ReactElement } from 'react';

import { RowCard } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { levelsOf } from '@/domain/mix/levels';
import { FADER_RANGE, type Faders } from '@/domain/mix/mix';
import type { Mixing } from '@/domain/mix/use-mix';
import type { Project } from '@/domain/projects/project';
import { formatPercent } from '@/lib/format';

import { Fader } from './fader';

const KEY_STEP = 0.05;

type Props = Mixing & { project: Project };

/** Past a mark on its track, the player is at its full volume. */
function Master({ mix, change, project }: Props): ReactElement {
  const { max, step } = FADER_RANGE;
  const { gain, isMasterAtLimit } = levelsOf(mix, project);
  const limit = 1 / gain;
  return (
    <YStack>
      <Fader
        label="Master"
        value={mix.masterVol}
        range={FADER_RANGE}
        keyStep={KEY_STEP}
        valueText={`${formatPercent(mix.masterVol)}${isMasterAtLimit ? ' · Limit' : ''}`}
        onChange={(masterVol) => change({ masterVol })}
      >
        {limit < max && (
          <XStack
            testID="master-limit"
            position="absolute"
            top={-5}
            bottom={-5}
            right={0}
            left={`${(limit / max) * 100}%`}
          >
            <YStack width={2} borderRadius="$pill" backgroundColor="$textSecondary" />
            <YStack flex={1} opacity={0.65} backgroundColor="$card" />
          </XStack>
        )}
      </Fader>
      {mix.masterVol > limit + step && (
        <Text kind="caption" paddingHorizontal="$lg" paddingBottom="$md">
          The song gets no louder past {formatPercent(limit)}. Turn up the device for more.
        </Text>
      )}
    </YStack>
  );
}

export function VolumeControls({ mix, change, project }: Props): ReactElement {
  const hasGuide = project.guideUri !== null;
  const fader = (name: keyof Faders, label: string, isSilenced = false): ReactElement => (
    <Fader
      label={label}
      value={mix[name]}
      range={FADER_RANGE}
      keyStep={KEY_STEP}
      valueText={`${isSilenced ? 'Muted · ' : ''}${formatPercent(mix[name])}`}
      onChange={(value) => change({ [name]: value })}
    />
  );
  return (
    <RowCard>
      {fader('accVol', hasGuide ? 'Accompaniment' : 'Original', hasGuide && mix.guideSolo)}
      {hasGuide && (
        <YStack>
          {fader('guideVol', 'Guide vocal', mix.guideMute)}
          <XStack paddingHorizontal="$lg" paddingBottom="$xxs" marginTop={-SPACE.xxs} gap="$sm">
            <Chip
              label="Mute"
              aria-label="Mute guide"
              icon="volume-mute"
              chosen={mix.guideMute}
              onPress={() => change({ guideMute: !mix.guideMute })}
            />
            <Chip
              label="Solo"
              aria-label="Solo guide"
              icon="headset"
              chosen={mix.guideSolo}
              onPress={() => change({ guideSolo: !mix.guideSolo })}
            />
          </XStack>
        </YStack>
      )}
      {fader('micVol', 'Microphone')}
      <Master mix={mix} change={change} project={project} />
    </RowCard>
  );
}
