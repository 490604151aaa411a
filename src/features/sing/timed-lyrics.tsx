import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';

import { Icon } from '@/components/ui/icon';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { Transport } from '@/domain/playback/transport';
import { usePlayhead } from '@/domain/playback/use-transport';
import { formatDuration } from '@/lib/format';

import { cueAt, type Cue } from './cues';
import { LyricText } from './lyric-text';
import { LINE_HEIGHT, linesLayout, type Box } from './stage-layout';

type Props = { cues: readonly Cue[]; transport: Transport | null; pane: Box; leastSize: number };

export function TimedLyrics({ cues, transport, pane, leastSize }: Props): ReactElement {
  const { current, next, nextAtMs } = usePlayhead(transport, (ms) => cueAt(cues, ms));
  const { sungSize, nextSize, gap, sungHeight } = linesLayout(current, next, pane, leastSize);
  return (
    <ScrollView
      key={current}
      tabIndex={0}
      showsVerticalScrollIndicator={false}
      contentContainerStyle={{ gap }}
    >
      <View style={{ minHeight: sungHeight, justifyContent: 'flex-end' }}>
        {current ? (
          <LyricText look="current" size={sungSize}>
            {current}
          </LyricText>
        ) : (
          <Rest transport={transport} untilMs={nextAtMs} size={leastSize} />
        )}
      </View>
      <LyricText look="next" size={nextSize}>
        {next}
      </LyricText>
    </ScrollView>
  );
}

type RestProps = { transport: Transport | null; untilMs: number | null; size: number };

/** While nothing is sung: the time until the next line. */
function Rest({ transport, untilMs, size }: RestProps): ReactElement {
  const seconds = usePlayhead(transport, (ms) => {
    const value = untilMs === null ? 0 : Math.max(0, Math.ceil((untilMs - ms) / 1000));
    return { value, untilMs: untilMs === null || value === 0 ? Infinity : untilMs - (value - 1) * 1000 };
  });
  return (
    <XStack gap="$sm" alignItems="center" justifyContent="center" minHeight={size * LINE_HEIGHT}>
      <Icon name="musical-notes" size={size} color="accent" />
      {seconds > 0 && (
        <Text kind="section" figures color="$accent" aria-label={`Next line in ${seconds} seconds`}>
          {formatDuration(seconds * 1000)}
        </Text>
      )}
    </XStack>
  );
}
