import type { ReactElement } from 'react';

import { Stepper } from '@/components/ui/stepper';
import { SPEED_RANGE } from '@/domain/mix/mix';
import type { Transport } from '@/domain/playback/transport';
import { useSpeed } from '@/domain/playback/use-transport';
import { formatPercent } from '@/lib/format';

/** Tap-sync's own speed. It is not saved, and the song's speed in Sing plays no part. */
export function SpeedStepper({ transport }: { transport: Transport | null }): ReactElement {
  const speed = useSpeed(transport);
  return (
    <Stepper
      label="Speed"
      value={speed}
      range={SPEED_RANGE}
      valueText={formatPercent(speed)}
      steps={['Slower', 'Faster']}
      disabled={!transport}
      onChange={(to) => transport?.setSpeed(to)}
    />
  );
}
