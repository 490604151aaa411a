import type { ReactElement } from 'react';

import { RowCard } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { Mixing } from '@/domain/mix/use-mix';
import { EFFECT_PRESETS, EFFECT_RANGES, type EffectSettings, type PresetName } from '@/lib/effects/settings';
import { formatPercent, formatSigned } from '@/lib/format';

import { Fader } from './fader';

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

export function Presets({ mix, change }: Mixing): ReactElement {
  const offered = Object.keys(EFFECT_PRESETS) as PresetName[];
  // Custom is always there, so that the sliders below hold still under the finger when it is chosen.
  return (
    <XStack role="radiogroup" aria-label="Preset" flexWrap="wrap" alignItems="center" columnGap="$xs">
      <Text kind="caption" paddingHorizontal="$xs" aria-hidden>
        Mic effect
      </Text>
      {[...offered, 'Custom' as const].map((preset) => (
        <Chip
          key={preset}
          role="radio"
          label={preset}
          chosen={preset === mix.preset}
          style={{ flexGrow: 1, minWidth: '20%' }}
          onPress={() => change({ preset })}
        />
      ))}
    </XStack>
  );
}

export function EffectControls({ mix, change }: Mixing): ReactElement {
  return (
    <RowCard>
      {EFFECTS.map(([name, label, format]) => (
        <Fader
          key={name}
          label={label}
          value={mix[name]}
          range={EFFECT_RANGES[name]}
          valueText={format(mix[name])}
          onChange={(value) => change({ [name]: value })}
        />
      ))}
    </RowCard>
  );
}
