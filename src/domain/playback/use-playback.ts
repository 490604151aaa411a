import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useState } from 'react';

import { showToast } from '@/components/ui/toast';
import { levelsOf, originalLevels, type Levels } from '@/domain/mix/levels';
import type { MixSettings } from '@/domain/mix/mix';
import type { Project } from '@/domain/projects/project';
import { hold } from '@/lib/async';

import { openPlayback, type Playback } from './open-playback';
import type { Transport } from './transport';

/** The sentences are for the singer. */
export type PlaybackState = {
  /** It is `null` while the sound loads, and after a `failure`. */
  transport: Transport | null;
  failure: string | null;
  /** What sounds is not yet what is set. */
  isPreparing: boolean;
  /** Why the song plays as it did before the last change. */
  mixFailure: string | null;
};

const REFUSED = 'The song cannot play just now. A call or another app may be using the sound.';

/** An analyzed project's sound, for as long as the screen lives. It pauses when the screen loses focus. */
function usePlayback(project: Project, levels: Levels, { countsIn = false } = {}): PlaybackState {
  const song = project.accompanimentUri ?? project.originalUri;
  const guide = project.guideUri;
  const [outcome, setOutcome] = useState<{ playback?: Playback; failure?: string }>({});
  const { playback, failure } = outcome;

  useEffect(() => {
    if (song === null) return;
    const opening = openPlayback({ song, guide, beats: countsIn }, () => showToast(REFUSED));
    const letGo = hold(opening, {
      onOpen: (opened) => setOutcome({ playback: opened }),
      onFailure: (error: Error) => setOutcome({ failure: error.message }),
      close: (opened) => opened.release(),
    });
    return () => {
      letGo();
      setOutcome({});
    };
  }, [song, guide, countsIn]);

  useEffect(() => playback?.setLevels(levels), [playback, levels]);
  useFocusEffect(useCallback(() => () => playback?.transport.pause(), [playback]));

  return {
    transport: playback?.transport ?? null,
    failure: failure ?? null,
    isPreparing: false,
    mixFailure: null,
  };
}

/** Plays the song at the mix's volumes, key and speed. */
export function useMixPlayback(project: Project, mix: MixSettings): PlaybackState {
  const state = usePlayback(project, levelsOf(mix, project), { countsIn: true });
  const { transport } = state;
  useEffect(() => transport?.setSpeed(mix.speed), [transport, mix.speed]);
  return state;
}

/** Plays the song with its voice as it was. */
export function useOriginal(project: Project): PlaybackState {
  return usePlayback(project, originalLevels(project));
}
