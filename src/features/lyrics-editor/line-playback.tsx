import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { XStack } from '@/components/ui/stack';
import type { Transport } from '@/domain/playback/transport';
import { useIsPlaying } from '@/domain/playback/use-transport';
import type { Lines } from '@/lib/lyrics/edits';
import { endOf } from '@/lib/lyrics/timing';

const SHORTEST_HEARING_MS = 1000;
const GROW = { flexGrow: 1 };

type Props = {
  lines: Lines;
  index: number;
  offsetMs: number;
  transport: Transport | null;
  onSync: () => void;
};

export function LinePlayback({ lines, index, offsetMs, transport, onSync }: Props): ReactElement {
  const isPlaying = useIsPlaying(transport);
  const { startMs } = lines[index];

  function hear(): void {
    if (startMs === null) return;
    const endMs = Math.max(endOf(lines, index) ?? Infinity, startMs + SHORTEST_HEARING_MS);
    transport?.seek(startMs + offsetMs);
    transport?.play({ untilMs: endMs + offsetMs });
  }

  return (
    <XStack flexWrap="wrap" columnGap="$xs">
      <Chip
        label={isPlaying ? 'Stop' : 'Hear line'}
        icon={isPlaying ? 'stop' : 'play'}
        disabled={!isPlaying && (!transport || startMs === null)}
        onPress={isPlaying ? () => transport?.pause() : hear}
        style={{ ...GROW, minWidth: 112 }}
      />
      <Chip label="Tap-sync from here" icon="stopwatch-outline" onPress={onSync} style={GROW} />
    </XStack>
  );
}
