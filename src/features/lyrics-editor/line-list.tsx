import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { SIZE, SPACE } from '@/constants/theme';
import type { Lines } from '@/lib/lyrics/edits';
import type { LyricLine } from '@/lib/lyrics/line';
import { endOf } from '@/lib/lyrics/timing';

import { LineRow } from './line-row';

type Props = {
  lines: Lines;
  offsetMs: number;
  durationMs: number;
  /** −1 for none. */
  chosenIndex: number;
  /** As `useSungIndex` gives it. */
  sungIndex?: number;
  /** The id of the line to show at first. */
  startAt?: string;
  onChoose: (id: string) => void;
  header: ReactElement;
  footer: ReactElement;
};

type List = FlashListRef<LyricLine>;

/** How far a list of this height must scroll, at the least, to show a row. */
function distanceTo(list: List, index: number, height: number): number {
  const row = list.getLayout(index);
  if (!row) return 0;
  const top = list.getFirstItemOffset() + row.y - list.getAbsoluteLastScrollOffset();
  return Math.min(top, Math.max(0, top + row.height - height));
}

function reveal(list: List, index: number, height: number): void {
  const distance = distanceTo(list, index, height);
  if (distance !== 0) list.scrollToOffset({ offset: list.getAbsoluteLastScrollOffset() + distance });
}

export function LineList({
  lines,
  offsetMs,
  durationMs,
  chosenIndex,
  sungIndex,
  startAt,
  onChoose,
  header,
  footer,
}: Props): ReactElement {
  const list = useRef<List>(null);
  const [height, setHeight] = useState(0);
  const lastSung = useRef<number>(undefined);

  useEffect(() => {
    if (list.current && chosenIndex >= 0 && height > 0) reveal(list.current, chosenIndex, height);
  }, [chosenIndex, height]);

  // The list follows the song, unless the singer has opened a line or scrolled away.
  useEffect(() => {
    if (sungIndex === -1 || !list.current) return;
    const isAway =
      lastSung.current !== undefined &&
      Math.abs(distanceTo(list.current, lastSung.current, height)) > SIZE.row;
    lastSung.current = sungIndex;
    if (sungIndex !== undefined && chosenIndex < 0 && !isAway) reveal(list.current, sungIndex, height);
  }, [sungIndex, chosenIndex, height]);

  function scrollToStart(): void {
    const index = lines.findIndex(({ id }) => id === startAt);
    if (index > 0) void list.current?.scrollToIndex({ index, viewPosition: 0.5 });
  }

  return (
    <View style={{ flex: 1 }} onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}>
      <FlashList
        ref={list}
        data={lines}
        keyExtractor={({ id }) => id}
        renderItem={({ item, index }) => {
          const endMs = endOf(lines, index);
          return (
            <LineRow
              id={item.id}
              number={index + 1}
              text={item.text}
              subText={item.subText}
              startMs={item.startMs === null ? null : item.startMs + offsetMs}
              endMs={endMs === null ? null : endMs + offsetMs}
              isChosen={index === chosenIndex}
              isSung={index === sungIndex}
              durationMs={durationMs}
              onChoose={onChoose}
            />
          );
        }}
        onLoad={scrollToStart}
        ListHeaderComponent={header}
        ListFooterComponent={footer}
        keyboardShouldPersistTaps="handled"
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={{ paddingHorizontal: SPACE.lg, paddingBottom: SPACE.sm }}
      />
    </View>
  );
}
