import type { ReactElement } from 'react';

import { XStack } from '@/components/ui/stack';
import { Stepper } from '@/components/ui/stepper';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { DEFAULT_MIX, KEY_RANGE, type MixSettings } from '@/domain/mix/mix';
import { SpeedStepper } from '@/domain/mix/speed-stepper';
import type { Mixing } from '@/domain/mix/use-mix';
import { formatPercent, formatSigned } from '@/lib/format';

import { Tool } from './tool';

const NAME = 'Key and speed';
const AT_REST = { key: DEFAULT_MIX.key, speed: DEFAULT_MIX.speed };

export function KeyAndSpeed({ mix, change }: Mixing): ReactElement {
  return (
    <XStack role="group" aria-label={NAME} alignItems="center" justifyContent="space-between">
      <Stepper
        label="Key"
        value={mix.key}
        range={KEY_RANGE}
        valueText={formatSigned(mix.key)}
        steps={['Lower', 'Higher']}
        onChange={(key) => change({ key })}
      />
      <Touchable
        aria-label="Reset key and speed"
        disabled={mix.key === AT_REST.key && mix.speed === AT_REST.speed}
        onPress={() => change(AT_REST)}
      >
        <Text kind="tag" color="$accent" textAlign="center" maxFontSizeMultiplier={1.3}>
          Reset
        </Text>
      </Touchable>
      <SpeedStepper speed={mix.speed} onChange={(speed) => change({ speed })} />
    </XStack>
  );
}

type ToolProps = { mix: MixSettings; isOpen: boolean; onPress: () => void };

/** The panel's button. A changed key takes the place of its icon, and a changed speed that of its caption. */
export function KeyAndSpeedTool({ mix, isOpen, onPress }: ToolProps): ReactElement {
  const key = mix.key !== AT_REST.key && formatSigned(mix.key);
  const speed = mix.speed !== AT_REST.speed && formatPercent(mix.speed);
  return (
    <Tool
      face={key ? { letter: key } : { icon: speed ? 'speedometer-outline' : 'musical-note-outline' }}
      caption={speed || 'Key'}
      aria-label={[NAME, key && `key ${key}`, speed && `speed ${speed}`].filter(Boolean).join(', ')}
      aria-expanded={isOpen}
      isLit={isOpen || Boolean(key || speed)}
      onPress={onPress}
    />
  );
}
