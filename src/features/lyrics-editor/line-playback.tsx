import { useEffect, useState, type ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { XStack } from '@/components/ui/stack';
import type { Transport } from '@/domain/playback/transport';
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

/** A line that is being heard stops when this goes. */
export function LinePlayback({ lines, index, offsetMs, transport, onSync }: Props): ReactElement {
  const [isHearing, setIsHearing] = useState(false);
  const { startMs } = lines[index];
  const canHear = transport !== null && startMs !== null && startMs + offsetMs < transport.durationMs;

  useEffect(() => {
    if (!isHearing || !transport) return;
    const unsubscribe = transport.subscribe(() => setIsHearing(transport.phase !== 'paused'));
    return () => {
      unsubscribe();
      transport.pause();
    };
  }, [isHearing, transport]);

  function hear(): void {
    if (startMs === null) return;
    const endMs = Math.max(endOf(lines, index) ?? Infinity, startMs + SHORTEST_HEARING_MS);
    transport?.seek(startMs + offsetMs);
    transport?.play({ untilMs: endMs + offsetMs });
    setIsHearing(true);
  }

  return (
    <XStack flexWrap="wrap" columnGap="$xs">
      <Chip
        label={isHearing ? 'Stop' : 'Hear line'}
        icon={isHearing ? 'stop' : 'play'}
        disabled={!isHearing && !canHear}
        onPress={isHearing ? () => setIsHearing(false) : hear}
        style={{ ...GROW, minWidth: 112 }}
      />
      <Chip label="Tap-sync from here" icon="stopwatch-outline" onPress={onSync} style={GROW} />
    </XStack>
  );
}
