import type { Lyrics } from '@/domain/lyrics/lyrics';
import type { Transport } from '@/domain/playback/transport';
import { useIsPlaying, usePlayhead } from '@/domain/playback/use-transport';
import { sungAt } from '@/lib/lyrics/timing';

/** The index of the line being sung: −1 between lines, and `undefined` while the song is paused. */
export function useSungIndex({ lines, offsetMs }: Lyrics, transport: Transport | null): number | undefined {
  const sungIndex = usePlayhead(transport, (ms) => {
    const { index, untilMs } = transport?.isMoving
      ? sungAt(lines, ms - offsetMs)
      : { index: -1, untilMs: Infinity };
    return { value: index, untilMs: untilMs + offsetMs };
  });
  return useIsPlaying(transport) ? sungIndex : undefined;
}
