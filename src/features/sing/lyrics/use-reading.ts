import { useIsFocused } from 'expo-router';
import { useState } from 'react';

import { selectLyrics } from '@/domain/lyrics/lyrics-slice';
import { useLyrics } from '@/domain/lyrics/use-lyrics';
import { useVoiceTiming } from '@/domain/lyrics/use-voice-timing';
import type { Mixing } from '@/domain/mix/use-mix';
import type { Loop, Transport } from '@/domain/playback/transport';
import type { Project } from '@/domain/projects/project';
import { useAppSelector } from '@/store/hooks';

import type { CuedLyrics } from './cues';
import { useCuedLyrics } from './use-cued-lyrics';
import { loopOf } from '../loop/loop';
import { useLineTaps, type LineTaps } from '../loop/use-line-taps';

/** The lyrics, and how the singer is reading them. The stage and the controls share it. */
export type Reading = {
  /** `undefined` while they load. They never wait for the voice curve, and get better times when it comes. */
  lyrics?: CuedLyrics;
  /** Lyrics came with the song, and cannot be read until the singer has chosen their text encoding. */
  needsEncoding: boolean;
  loop: Loop | null;
  taps: LineTaps;
  showsSheet: boolean;
  /** It is there where the singer has the choice: for timed lyrics under a picture. */
  toggleSheet?: () => void;
};

/** Timing every word takes a phone some frames, which the editor above must not pay at each key or tap. */
function useSeenInFront<T>(value: T): T {
  const [seen, setSeen] = useState(value);
  if (useIsFocused() && value !== seen) setSeen(value);
  return seen;
}

type Options = { project: Project; mixing: Mixing; transport: Transport | null; showsPicture: boolean };

export function useReading({ project, mixing, transport, showsPicture }: Options): Reading {
  const written = useSeenInFront(useLyrics(project.id));
  const curve = useVoiceTiming(project);
  const lyrics = useCuedLyrics(written, curve);
  const needsEncoding = useAppSelector((state) => Boolean(selectLyrics(state, project.id)?.undecoded));
  const loop = loopOf(mixing.mix);
  const taps = useLineTaps(transport, loop, mixing.change);
  const [wantsSheet, setWantsSheet] = useState(false);
  const hasChoice = showsPicture && lyrics?.isTimed !== false;
  return {
    lyrics,
    needsEncoding,
    loop,
    taps,
    showsSheet: wantsSheet || !hasChoice || taps.prompt !== undefined,
    toggleSheet: hasChoice ? () => setWantsSheet(!wantsSheet) : undefined,
  };
}
