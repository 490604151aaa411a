import { useRef, type ReactElement } from 'react';
import { View } from 'react-native';

import type { MeasuredTextProps, Stretch } from './text-stretch';

function stretchesOf(pieces: readonly string[], view: HTMLElement): Stretch[] {
  const node = document.createTreeWalker(view, NodeFilter.SHOW_TEXT).nextNode();
  // A screen that another covers has no size.
  if (!node?.parentElement || view.offsetWidth === 0) return [];
  const frame = view.getBoundingClientRect();
  const scale = frame.width / view.offsetWidth;
  const rowHeight = parseFloat(getComputedStyle(node.parentElement).lineHeight) * scale;
  const range = document.createRange();
  let at = 0;
  return pieces.flatMap(({ length }, piece) => {
    range.setStart(node, at);
    range.setEnd(node, (at += length));
    return Array.from(range.getClientRects(), ({ top, height, width }) => ({
      piece,
      row: Math.floor((top + height / 2 - frame.top) / rowHeight),
      width: width / scale,
    }));
  });
}

export function MeasuredText({ pieces, onMeasure, children, testID }: MeasuredTextProps): ReactElement {
  const view = useRef<View & HTMLElement>(null);
  return (
    <View ref={view} onLayout={() => view.current && onMeasure(stretchesOf(pieces, view.current))}>
      {children(pieces.join(''), { testID })}
    </View>
  );
}
