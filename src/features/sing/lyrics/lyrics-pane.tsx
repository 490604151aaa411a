import type { ReactElement } from 'react';

import type { Transport } from '@/domain/playback/transport';
import { usePlayhead } from '@/domain/playback/use-transport';

import { EdgeFades } from '../backdrop';
import type { Box } from '../stage-layout';
import { cueAt, type CuedLyrics } from './cues';
import { LyricSheet } from './lyric-sheet';
import { TwoLines } from './two-lines';
import type { Reading } from './use-reading';

type Props = {
  lyrics: CuedLyrics;
  reading: Reading;
  transport: Transport | null;
  pane: Box;
  /** How far down the window the pane begins. */
  top: number;
  leastSize: number;
};

export function LyricsPane({ lyrics, reading, top, ...stage }: Props): ReactElement {
  const { transport, pane } = stage;
  const { loop, showsSheet, taps } = reading;
  // The song may pass B by a moment before it is sent back, and the line after the loop must not flash up.
  const cue = usePlayhead(transport, (ms) =>
    cueAt(lyrics.cues, loop && transport?.isMoving ? Math.min(ms, loop.endMs - 1) : ms),
  );
  if (!showsSheet) return <TwoLines cue={cue} {...stage} />;
  return (
    <>
      <LyricSheet lyrics={lyrics} cue={cue} taps={taps} {...stage} />
      <EdgeFades top={top} height={pane.height} />
    </>
  );
}
