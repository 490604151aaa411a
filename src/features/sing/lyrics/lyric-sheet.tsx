import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { SPACE } from '@/constants/theme';
import type { Transport } from '@/domain/playback/transport';
import { useIsPlaying } from '@/domain/playback/use-transport';

import type { LineTaps } from '../loop/use-line-taps';
import type { Box } from '../stage-layout';
import type { Cue, CuedLyrics, Row } from './cues';
import { Rest } from './rest';
import { SheetLine, type LineState } from './sheet-line';
import { READING_SHARE, useFollowing } from './use-following';

function stateOf(row: Row, { current, rest, next, isLeadIn }: Cue): LineState {
  if (row.index === current?.index) return rest ? 'held' : 'current';
  if (row.index === next.at(0)?.index) return isLeadIn ? 'due' : 'next';
  return 'other';
}

type Props = {
  lyrics: CuedLyrics;
  cue: Cue;
  taps: LineTaps;
  transport: Transport | null;
  pane: Box;
  leastSize: number;
};

/** All the lines, scrolling with the song. */
export function LyricSheet({ lyrics, cue, ...stage }: Props): ReactElement {
  const { taps, transport, pane, leastSize } = stage;
  const { height } = pane;
  const isPlaying = useIsPlaying(transport);
  const { listProps, followAgain } = useFollowing({
    cue: lyrics.isTimed ? cue : undefined,
    pane,
    isPlaying,
    isChoosing: taps.prompt !== undefined,
  });

  const lineTaps: LineTaps = {
    ...taps,
    tap(row) {
      followAgain();
      taps.tap(row);
    },
  };

  return (
    <FlashList
      data={lyrics.rows}
      getItemType={({ kind }) => kind}
      renderItem={({ item: row }) =>
        row.kind === 'rest' ? (
          <View style={{ paddingVertical: SPACE.xs }}>
            <Rest
              cue={row.index === cue.rest?.index ? cue : undefined}
              transport={transport}
              size={leastSize}
            />
          </View>
        ) : (
          <SheetLine
            {...stage}
            row={row}
            state={lyrics.isTimed ? stateOf(row, cue) : 'loose'}
            isLooped={row.kind === 'sung' && taps.isLooped(row)}
            taps={lineTaps}
          />
        )
      }
      tabIndex={lyrics.isTimed ? undefined : 0}
      showsVerticalScrollIndicator={false}
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={
        lyrics.isTimed
          ? { paddingTop: height * READING_SHARE, paddingBottom: height / 2 }
          : { paddingVertical: SPACE.xl }
      }
      {...listProps}
    />
  );
}
