import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Adjustable } from '@/components/ui/adjustable';
import { Card } from '@/components/ui/card';
import { Spinner } from '@/components/ui/spinner';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { RADIUS } from '@/constants/theme';
import { startRange } from '@/domain/analysis/preview-settings';
import type { Transport } from '@/domain/playback/transport';
import { useIsPlaying, usePosition } from '@/domain/playback/use-transport';
import { usePalette } from '@/hooks/use-palette';
import { formatDuration } from '@/lib/format';
import { PREVIEW_MS } from '@/lib/stems/preview';

import { useDraft } from './use-draft';
import { WAVEFORM_BARS, type PreviewView } from './use-preview';

const EDGE = 2;
/** Drawn to scale, the window on a long song would be too thin to see. */
const NARROWEST_WINDOW = 32;
const KEY_STEP_MS = 5000;
const TICK_MS = 250;
const FLAT: readonly number[] = Array(WAVEFORM_BARS).fill(0);

type Props = {
  durationMs: number;
  startMs: number;
  onMove: (startMs: number) => void;
  view: PreviewView;
  height: number;
};

/** The song's waveform, with the part that is previewed as a window to drag over it. */
export function WindowPicker({ durationMs, startMs, onMove, view, height }: Props): ReactElement {
  const { accent, accentTint, track } = usePalette();
  const [width, setWidth] = useState(0);
  const start = useDraft(startMs, onMove);
  const range = startRange(durationMs);
  const isWhole = range.max === 0;
  const lengthMs = Math.min(durationMs, PREVIEW_MS);
  const [from, to] = [start.value, start.value + lengthMs].map(formatDuration);
  const windowWidth = Math.max(NARROWEST_WINDOW, (width * lengthMs) / durationMs);
  const left = isWhole ? 0 : (start.value / range.max) * (width - windowWidth);
  const levels = view.waveform ?? FLAT;

  const drawing = (
    <View
      style={{ height, pointerEvents: 'none' }}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      <Bars levels={levels} color={track} />
      {width > 0 && (
        <View
          style={{
            position: 'absolute',
            left,
            width: windowWidth,
            height,
            overflow: 'hidden',
            borderRadius: RADIUS.thumbnail,
            borderWidth: EDGE,
            borderColor: accent,
            backgroundColor: accentTint,
          }}
        >
          <View style={{ position: 'absolute', top: -EDGE, left: -left - EDGE, width, height }}>
            <Bars levels={levels} color={accent} />
          </View>
          {view.transport && <Playhead transport={view.transport} />}
        </View>
      )}
    </View>
  );

  return (
    <Card paddingHorizontal="$lg" paddingVertical="$md" gap="$sm">
      <XStack gap="$sm" alignItems="center">
        <Text kind="label" figures>
          {from} – {to}
        </Text>
        {view.isPreparing && <Spinner label="Preparing the preview" />}
        <YStack flex={1}>
          <Text kind="caption" textAlign="right">
            {isWhole ? 'The whole song' : 'Drag to a sung part'}
          </Text>
        </YStack>
      </XStack>
      {isWhole ? (
        drawing
      ) : (
        <Adjustable
          {...start}
          label="Preview window"
          range={range}
          keyStep={KEY_STEP_MS}
          valueText={`${from} to ${to}`}
          inset={windowWidth / 2}
        >
          {drawing}
        </Adjustable>
      )}
    </Card>
  );
}

function Bars({ levels, color }: { levels: readonly number[]; color: string }): ReactElement {
  return (
    <View style={{ flex: 1, flexDirection: 'row', alignItems: 'center', gap: 2 }}>
      {levels.map((level, index) => (
        <View
          key={index}
          style={{ flex: 1, height: `${6 + level * 70}%`, borderRadius: RADIUS.pill, backgroundColor: color }}
        />
      ))}
    </View>
  );
}

function Playhead({ transport }: { transport: Transport }): ReactElement | null {
  const { text } = usePalette();
  const positionMs = usePosition(transport, TICK_MS);
  if (!useIsPlaying(transport)) return null;
  const left = `${(positionMs / transport.durationMs) * 100}%` as const;
  return <View style={{ position: 'absolute', left, width: EDGE, height: '100%', backgroundColor: text }} />;
}
