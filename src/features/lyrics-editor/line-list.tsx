import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { SPACE } from '@/constants/theme';
import type { Lines } from '@/lib/lyrics/edits';
import type { LyricLine } from '@/lib/lyrics/line';
import { endOf } from '@/lib/lyrics/timing';

import { LineRow } from './line-row';

type Props = {
  lines: Lines;
  offsetMs: number;
  /** −1 for none. */
  chosenIndex: number;
  onChoose: (id: string) => void;
  header: ReactElement;
  footer: ReactElement;
};

/** Scrolls no further than it takes to show a row. */
function reveal(list: FlashListRef<LyricLine>, index: number, height: number): void {
  const row = list.getLayout(index);
  if (!row) return;
  const top = list.getFirstItemOffset() + row.y;
  const seenFrom = list.getAbsoluteLastScrollOffset();
  const offset = Math.min(top, Math.max(seenFrom, top + row.height - height));
  if (offset !== seenFrom) list.scrollToOffset({ offset });
}

export function LineList({ lines, offsetMs, chosenIndex, onChoose, header, footer }: Props): ReactElement {
  const list = useRef<FlashListRef<LyricLine>>(null);
  const [height, setHeight] = useState(0);

  useEffect(() => {
    if (list.current && chosenIndex >= 0 && height > 0) reveal(list.current, chosenIndex, height);
  }, [chosenIndex, height]);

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
              startMs={item.startMs === null ? null : item.startMs + offsetMs}
              endMs={endMs === null ? null : endMs + offsetMs}
              isChosen={index === chosenIndex}
              onChoose={onChoose}
            />
          );
        }}
        ListHeaderComponent={header}
        ListFooterComponent={footer}
        keyboardShouldPersistTaps="handled"
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={{ paddingHorizontal: SPACE.lg, paddingBottom: SPACE.sm }}
      />
    </View>
  );
}
