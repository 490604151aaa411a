import type { ReactElement } from 'react';

import { PlayButton } from '@/components/ui/play-button';
import type { Transport } from '@/domain/playback/transport';
import { useIsPlaying } from '@/domain/playback/use-transport';

export function PlayToggle({
  transport,
  size,
}: {
  transport: Transport | null;
  size?: number;
}): ReactElement {
  const isPlaying = useIsPlaying(transport);
  return (
    <PlayButton playing={isPlaying} size={size} disabled={!transport} onPress={() => transport?.toggle()} />
  );
}
