import { useMemo, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle, useReducedMotion, type SharedValue } from 'react-native-reanimated';

import type { Transport } from '@/domain/playback/transport';
import type { SungLine } from '@/lib/lyrics/voice/sung-lines';
import { MeasuredText } from '@/lib/platform/ui/measured-text';
import type { Stretch } from '@/lib/platform/ui/text-stretch';

import { rowHeight } from '../stage-layout';
import { LyricText } from './lyric-text';
import { piecesOf, runsOf, sweptWidth, type Run } from './sweep';
import { useSongClock } from './use-song-clock';

/** How far a letter may reach past its row, as a share of the type size. */
const OVERHANG = 0.2;

type Props = { line: SungLine; size: number; width: number; transport: Transport | null };

/**
 * The line being sung. The system sets it as one text, so every script wraps and joins as it should. Over it lies
 * the same text in the accent colour, seen through windows that the UI thread widens.
 */
export function SweptLine(props: Props): ReactElement {
  const { line, size, width } = props;
  return <Measured key={[size, width, line.startMs, line.text].join()} {...props} />;
}

function Measured({ line, size, width, transport }: Props): ReactElement {
  const [stretches, setStretches] = useState<Stretch[]>([]);
  const pieces = useMemo(() => piecesOf(line), [line]);
  const clock = useSongClock(transport, line.endMs);
  const runs = runsOf(line.words, stretches, size * OVERHANG);
  const lastRow = runs.at(-1)?.row;
  return (
    <View style={{ width }}>
      <MeasuredText testID="current-line" pieces={pieces} onMeasure={setStretches}>
        {(text, props) => (
          <LyricText ink="lit" size={size} {...props}>
            {text}
          </LyricText>
        )}
      </MeasuredText>
      <View aria-hidden style={styles.over}>
        {runs.map((run, at) => (
          <Window
            key={at}
            {...{ run, clock, size, width }}
            isInLastRow={run.row === lastRow}
            text={line.text}
          />
        ))}
      </View>
    </View>
  );
}

type WindowProps = Pick<Props, 'size' | 'width'> & {
  run: Run;
  isInLastRow: boolean;
  text: string;
  clock: SharedValue<number>;
};

function Window({ run, isInLastRow, text, clock, size, width }: WindowProps): ReactElement {
  const glides = !useReducedMotion();
  const { words } = run;
  const swept = useAnimatedStyle(() => ({ width: sweptWidth(words, clock.get(), glides) }));
  const side = run.isRightToLeft ? 'right' : 'left';
  // In whole points, so that the two texts fall on the same pixels.
  const inset = Math.round(width / 2 + (run.isRightToLeft ? -run.left - run.width : run.left));
  const overhang = Math.round(size * OVERHANG);
  const top = run.row === 0 ? -overhang : run.row * rowHeight(size);
  const height = (run.row + 1) * rowHeight(size) + (isInLastRow ? overhang : 0) - top;
  return (
    <Animated.View testID="sweep" style={[styles.window, { [side]: inset, top, height }, swept]}>
      <View style={{ position: 'absolute', [side]: -inset, top: -top, width }}>
        <LyricText ink="sung" size={size}>
          {text}
        </LyricText>
      </View>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  over: { ...StyleSheet.absoluteFill, pointerEvents: 'none' },
  window: { position: 'absolute', overflow: 'hidden' },
});
