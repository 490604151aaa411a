import type { ReactElement } from 'react';

import { SpeedStepper } from '@/domain/mix/speed-stepper';
import type { Transport } from '@/domain/playback/transport';
import { useSpeed } from '@/domain/playback/use-transport';

/** Tap-sync's own speed. It is not saved, and the song's speed in Sing plays no part. */
export function TapSpeed({ transport }: { transport: Transport | null }): ReactElement {
  const speed = useSpeed(transport);
  return <SpeedStepper speed={speed} disabled={!transport} onChange={(to) => transport?.setSpeed(to)} />;
}
