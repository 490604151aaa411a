import type { ReactElement } from 'react';

import { Stepper } from '@/components/ui/stepper';
import { formatPercent } from '@/lib/format';

import { SPEED_RANGE } from './mix';

type Props = { speed: number; disabled?: boolean; onChange: (speed: number) => void };

export function SpeedStepper({ speed, disabled, onChange }: Props): ReactElement {
  return (
    <Stepper
      label="Speed"
      value={speed}
      range={SPEED_RANGE}
      valueText={formatPercent(speed)}
      steps={['Slower', 'Faster']}
      disabled={disabled}
      onChange={onChange}
    />
  );
}
