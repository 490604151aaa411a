import type { ReactElement } from 'react';
import Animated, { interpolate, useAnimatedStyle, useReducedMotion } from 'react-native-reanimated';

import { Icon } from '@/components/ui/icon';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { Transport } from '@/domain/playback/transport';
import { usePlayhead } from '@/domain/playback/use-transport';
import { usePalette } from '@/hooks/use-palette';
import { countOf, formatDuration } from '@/lib/format';

import { LEAD_IN_MS, type Cue } from './cues';
import { useSongClock } from './use-song-clock';

const DOTS = [0, 1, 2];
const DOT_MS = LEAD_IN_MS / DOTS.length;
/** What is left of a dot that has gone out. */
const SPENT = { opacity: 0.25, scale: 0.6 };

/** `size` is its height. Without a `cue` it is a rest that is past or still to come. */
type Props = { cue?: Cue; transport: Transport | null; size: number };

/** While nothing is sung: the time until the next line, and then three dots that go out one by one. */
export function Rest({ cue, transport, size }: Props): ReactElement {
  const untilMs = cue?.rest?.untilMs ?? null;
  return (
    <XStack height={size} gap={size * 0.3} alignItems="center" justifyContent="center">
      {cue?.isLeadIn && untilMs !== null ? (
        DOTS.map((dot) => (
          <Dot key={dot} transport={transport} untilMs={untilMs - dot * DOT_MS} size={size / 2} />
        ))
      ) : (
        <>
          <Icon name="musical-notes" size={size * 0.8} color={cue ? 'accent' : 'track'} />
          {untilMs !== null && <CountDown transport={transport} untilMs={untilMs} size={size * 0.75} />}
        </>
      )}
    </XStack>
  );
}

type PartProps = { transport: Transport | null; untilMs: number; size: number };

/** In the seconds that the singer waits, which at another speed are not the song's. */
function CountDown({ transport, untilMs, size }: PartProps): ReactElement {
  const seconds = usePlayhead(transport, (ms) => {
    const secondMs = 1000 * (transport?.speed ?? 1);
    const value = Math.max(0, Math.ceil((untilMs - ms) / secondMs));
    return { value, untilMs: value === 0 ? Infinity : untilMs - (value - 1) * secondMs };
  });
  return (
    <Text
      kind="section"
      figures
      color="$accent"
      allowFontScaling={false}
      aria-label={`Next line in ${countOf(seconds, 'second')}`}
      style={{ fontSize: size, lineHeight: size * 1.25 }}
    >
      {formatDuration(seconds * 1000)}
    </Text>
  );
}

function Dot({ transport, untilMs, size }: PartProps): ReactElement {
  const { accent } = usePalette();
  const glides = !useReducedMotion();
  const clock = useSongClock(transport, untilMs);
  const fading = useAnimatedStyle(() => {
    const spent = interpolate(clock.get(), [untilMs - DOT_MS / 3, untilMs], [0, 1], 'clamp');
    return {
      opacity: interpolate(spent, [0, 1], [1, SPENT.opacity]),
      transform: [{ scale: glides ? interpolate(spent, [0, 1], [1, SPENT.scale]) : 1 }],
    };
  });
  return (
    <Animated.View
      testID="lead-in"
      style={[{ width: size, height: size, borderRadius: size, backgroundColor: accent }, fading]}
    />
  );
}
