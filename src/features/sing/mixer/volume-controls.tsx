import type { ReactElement } from 'react';

import { RowCard } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { SliderRow } from '@/components/ui/slider';
import { XStack, YStack } from '@/components/ui/stack';
import { SPACE } from '@/constants/theme';
import { FADER_RANGE, type Faders } from '@/domain/mix/mix';
import type { Mixing } from '@/domain/mix/use-mix';
import { formatPercent } from '@/lib/format';

const KEY_STEP = 0.05;

export function VolumeControls({ mix, change, hasGuide }: Mixing & { hasGuide: boolean }): ReactElement {
  const fader = (name: keyof Faders, label: string, isSilenced = false): ReactElement => (
    <SliderRow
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
          <XStack paddingHorizontal="$lg" paddingBottom="$xs" marginTop={-SPACE.xxs} gap="$sm">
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
      {fader('masterVol', 'Master')}
    </RowCard>
  );
}
