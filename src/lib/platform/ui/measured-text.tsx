import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { MeasuredTextProps, Stretch } from './text-stretch';

type Rows = readonly { text: string; width: number }[];

/** Shares each row's width among the pieces in it, by the widths that they have `alone`. */
function stretchesOf(pieces: readonly string[], rows: Rows, alone: Rows): Stretch[] {
  let piece = 0;
  let placed = 0;
  return rows.flatMap(({ text, width }, row) => {
    const stretches: Stretch[] = [];
    for (let left = text.length; left > 0 && piece < pieces.length;) {
      const { length } = pieces[piece];
      const taken = Math.min(left, length - placed);
      stretches.push({ piece, row, width: ((alone[piece]?.width ?? 0) * taken) / length });
      left -= taken;
      placed += taken;
      if (placed === length) [piece, placed] = [piece + 1, 0];
    }
    const scale = width / (stretches.reduce((sum, stretch) => sum + stretch.width, 0) || 1);
    return stretches.map((stretch) => ({ ...stretch, width: stretch.width * scale }));
  });
}

/** Phones tell only of whole rows, so a hidden copy has each piece in a row of its own. */
export function MeasuredText({ pieces, onMeasure, children, testID }: MeasuredTextProps): ReactElement {
  const [rows, setRows] = useState<Rows>();
  const [alone, setAlone] = useState<Rows>();
  useEffect(() => {
    if (rows && alone) onMeasure(stretchesOf(pieces, rows, alone));
  }, [pieces, rows, alone, onMeasure]);

  // An ordinary space at the end of a row may be given no width.
  const copy = pieces.map((piece) => piece.replace(/\s/g, '\u00a0')).join('\n');
  return (
    <View>
      {children(pieces.join(''), { testID, onTextLayout: ({ nativeEvent }) => setRows(nativeEvent.lines) })}
      {!alone && (
        <View aria-hidden style={styles.copy}>
          {children(copy, { onTextLayout: ({ nativeEvent }) => setAlone(nativeEvent.lines) })}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  // No piece is long enough to wrap in it.
  copy: { position: 'absolute', width: 20_000, alignItems: 'flex-start', opacity: 0, pointerEvents: 'none' },
});
