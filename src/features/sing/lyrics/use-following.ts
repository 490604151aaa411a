import type { FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, useState, type RefObject } from 'react';
import { useReducedMotion } from 'react-native-reanimated';

import { SPACE } from '@/constants/theme';
import { clamp } from '@/lib/numbers';

import { fadeDepth, type Box } from '../stage-layout';
import type { Cue, Row } from './cues';
import { useHandScrolling, type HandScrolling } from './use-hand-scrolling';

type List = FlashListRef<Row>;

/** How far down the pane the current line stands, where that leaves the next one in view. */
export const READING_SHARE = 0.26;

/** The room to leave above row `from`. Where the rows up to `to` do not all fit, it is just clear of the fade. */
function roomAbove(list: List, from: number, to: number, height: number): number {
  const [first, last] = [list.getLayout(from), list.getLayout(to)];
  const spare = first && last ? height - (last.y + last.height - first.y) : height;
  return clamp(spare / 2, fadeDepth(height) - SPACE.sm, height * READING_SHARE);
}

/** Brings a cue's rows into view. */
async function show(
  list: List,
  cue: Cue,
  height: number,
  glides: boolean,
  isDue: () => boolean,
): Promise<void> {
  const index = (cue.current ?? cue.rest)?.index ?? 0;
  const room = (): number => roomAbove(list, index, cue.next.at(0)?.index ?? index, height);
  const { startIndex, endIndex } = list.computeVisibleIndices();
  // Rows out of sight have only estimated places. The list's own glide is not used, as it first jumps back.
  if (index < startIndex - 1 || index > endIndex + 1)
    await list.scrollToIndex({ index, viewOffset: -room() });
  const y = isDue() ? list.getLayout(index)?.y : undefined;
  if (y === undefined) return;
  list.scrollToOffset({ offset: Math.max(0, list.getFirstItemOffset() + y - room()), animated: glides });
}

/** Without a `cue` there is nothing to follow. */
type Options = { cue?: Cue; pane: Box; isPlaying: boolean; isChoosing: boolean };

type Following = {
  listProps: HandScrolling['listProps'] & { ref: RefObject<List | null>; onLoad(): void };
  /** Ends a hold of the singer's. */
  followAgain(): void;
};

/** Keeps the sheet at the song's place, except while the singer scrolls it or chooses lines. */
export function useFollowing({ cue, pane: { width, height }, isPlaying, isChoosing }: Options): Following {
  const list = useRef<List>(null);
  const [isLoaded, setIsLoaded] = useState(false);
  const { isByHand, letGo, listProps } = useHandScrolling();
  const glides = !useReducedMotion();
  const isHeld = isByHand || isChoosing;

  // Once the singer has scrolled, the sheet stays there until there is something new to show.
  const viewKey = [cue?.fromMs, cue?.next.at(0)?.index, isPlaying, width, height].join();
  const shown = useRef<string>(undefined);
  useEffect(() => {
    const isFirst = shown.current === undefined;
    if (!cue || !isLoaded || !list.current || viewKey === shown.current || (isHeld && !isFirst)) return;
    shown.current = viewKey;
    const isDue = (): boolean => list.current !== null && shown.current === viewKey;
    void show(list.current, cue, height, glides && !isFirst, isDue);
  }, [isLoaded, isHeld, viewKey, cue, height, glides]);

  return {
    listProps: { ...listProps, ref: list, onLoad: () => setIsLoaded(true) },
    followAgain() {
      letGo();
      shown.current = '';
    },
  };
}
