import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useState } from 'react';

import { showToast } from '@/components/ui/toast';
import type { Volumes } from '@/domain/mix/mix';
import type { Project } from '@/domain/projects/project';
import { hold } from '@/lib/async';

import { openPlayback, type Playback } from './open-playback';
import type { Transport } from './transport';

/** Both are `null` while the sound loads. `failure` is for the singer. */
export type PlaybackState = { transport: Transport | null; failure: string | null };

const REFUSED = 'The song cannot play just now. A call or another app may be using the sound.';

/** An analyzed project's sound, for as long as the screen lives. It pauses when the screen loses focus. */
export function usePlayback(project: Project, volumes: Volumes, { countsIn = false } = {}): PlaybackState {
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

  useEffect(() => playback?.setVolumes(volumes), [playback, volumes]);
  useFocusEffect(useCallback(() => () => playback?.transport.pause(), [playback]));

  return { transport: playback?.transport ?? null, failure: failure ?? null };
}

/** Plays the song with its voice as it was: the guide is put back at its first level. */
export function useOriginal(project: Project): PlaybackState {
  const gain = project.guideGain ?? 1;
  return usePlayback(project, { song: Math.min(1, gain), guide: Math.min(1, 1 / gain), beats: 0 });
}
