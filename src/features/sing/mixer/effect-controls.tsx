import type { ReactElement } from 'react';

import { RowCard } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { SliderRow } from '@/components/ui/slider';
import { XStack } from '@/components/ui/stack';
import type { Mixing } from '@/domain/mix/use-mix';
import { EFFECT_PRESETS, EFFECT_RANGES, type EffectSettings, type PresetName } from '@/lib/effects/settings';
import { formatPercent, formatSigned } from '@/lib/format';

const decibels = (db: number): string => `${formatSigned(db)} dB`;

const EFFECTS: [name: keyof EffectSettings, label: string, format: (value: number) => string][] = [
  ['reverbMix', 'Reverb', formatPercent],
  ['compRatio', 'Compressor', (ratio) => (ratio === 1 ? 'Off' : `${ratio}:1`)],
  ['delayMs', 'Delay', (ms) => (ms === 0 ? 'Off' : `${ms} ms`)],
  ['delayFeedback', 'Delay feedback', formatPercent],
  ['lowCutHz', 'Low cut', (hz) => `${hz} Hz`],
  ['eqLowDb', 'EQ low', decibels],
  ['eqMidDb', 'EQ mid', decibels],
  ['eqHighDb', 'EQ high', decibels],
];

export function EffectControls({ mix, change }: Mixing): ReactElement {
  const offered = Object.keys(EFFECT_PRESETS) as PresetName[];
  // Custom is always there, so that the sliders below hold still under the finger when it is chosen.
  return (
    <>
      <XStack role="radiogroup" aria-label="Preset" flexWrap="wrap" columnGap="$sm">
        {[...offered, 'Custom' as const].map((preset) => (
          <Chip
            key={preset}
            role="radio"
            label={preset}
            chosen={preset === mix.preset}
            onPress={() => change({ preset })}
          />
        ))}
      </XStack>
      <RowCard>
        {EFFECTS.map(([name, label, format]) => (
          <SliderRow
            key={name}
            label={label}
            value={mix[name]}
            range={EFFECT_RANGES[name]}
            valueText={format(mix[name])}
            onChange={(value) => change({ [name]: value })}
          />
        ))}
      </RowCard>
    </>
  );
}
