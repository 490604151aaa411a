import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useRef, useState } from 'react';

import { mixSources } from '@/domain/mix/export-mix';
import { keepMix, mixPath } from '@/domain/mix/kept-mix';
import { levelsOf, originalLevels, plainGain, type Levels } from '@/domain/mix/levels';
import type { MixSettings } from '@/domain/mix/mix';
import type { Project } from '@/domain/projects/project';
import { hold } from '@/lib/async';
import { StorageFull } from '@/lib/bytes';
import { logAs } from '@/lib/log';
import { type StemPaths, withStems } from '@/lib/mix/stems';
import { openPlayer, PlayerError } from '@/lib/platform/audio/player';
import { files } from '@/lib/platform/files/files';
import { useAppDispatch } from '@/store/hooks';

import { storeBeats } from './beats';
import type { Sound } from './clip';
import { LOADING, type Status } from './feeder';
import { mixSound } from './mix-sound';
import { createPlayback, type Playback } from './playback';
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

const UNPLAYABLE = new PlayerError(null).message;

/** Sing has a count-in and keeps its mix. The lyrics editor only listens. */
type Use = 'singing' | 'listening';

function describeMixFailure(error: unknown, use: Use): string {
  const result = use === 'singing' ? 'the song plays as it did' : 'the song plays without its voice';
  return error instanceof StorageFull
    ? `Not enough storage, so ${result}. Free some space, then open it again.`
    : `The mix could not be made, so ${result}. Open the song again to retry.`;
}

async function openSong(
  sources: StemPaths,
  loudnessGain: number | null,
  use: Use,
  onStatus: (status: Status) => void,
): Promise<Playback> {
  const { frameCount, sampleRate } = await withStems(files, sources, async (stems) => stems.accompaniment);
  // With no room to store its sound, the count-in is still seen.
  const beats =
    use === 'singing' ? await storeBeats().then(openPlayer).catch(logAs('Loading the count-in')) : undefined;
  const plain = mixSound(files, sources, { accompaniment: 1, guide: 0, key: 0 }, plainGain(loudnessGain));
  return createPlayback({ durationMs: (frameCount / sampleRate) * 1000, plain, beats, onStatus });
}

/**
 * An analyzed project's sound, for as long as the screen lives. It pauses when the screen loses focus. New stems
 * go on where the old ones left off.
 */
function usePlayback(project: Project, levels: Levels, use: Use): PlaybackState {
  const dispatch = useAppDispatch();
  const { id, mixUri, loudnessGain } = project;
  const { accompaniment = null, guide = null } = mixSources(project) ?? {};
  const [playback, setPlayback] = useState<Playback>();
  const [status, setStatus] = useState(LOADING);
  const leftOff = useRef({ ms: 0, wasPlaying: false });

  useEffect(() => {
    if (accompaniment === null) return;
    let transport: Transport | undefined;
    const letGo = hold(openSong({ accompaniment, guide }, loudnessGain, use, setStatus), {
      onOpen(opened) {
        transport = opened.transport;
        if (leftOff.current.ms > 0) transport.seek(leftOff.current.ms);
        setPlayback(opened);
      },
      onFailure: (error) =>
        setStatus({ ...LOADING, isPreparing: false, failure: { error }, isSilenced: true }),
      close: (opened) => opened.release(),
    });
    return () => {
      if (transport)
        leftOff.current = { ms: transport.positionMs(), wasPlaying: transport.phase !== 'paused' };
      letGo();
      setPlayback(undefined);
      setStatus(LOADING);
    };
  }, [accompaniment, guide, loudnessGain, use]);

  useEffect(() => {
    if (accompaniment === null) return;
    const [sources, { recipe, gain }] = [{ accompaniment, guide }, levels];
    const kept: Partial<Sound> = {
      path: mixUri === mixPath(sources, recipe) ? mixUri : undefined,
      keep: use === 'singing' ? (job) => dispatch(keepMix(id, sources, recipe, job)) : undefined,
    };
    playback?.hear({ ...kept, ...mixSound(files, sources, recipe, gain) }, levels);
  }, [playback, levels, accompaniment, guide, mixUri, id, use, dispatch]);

  useFocusEffect(useCallback(() => () => playback?.transport.pause(), [playback]));
  useFocusEffect(useCallback(() => () => void (leftOff.current.wasPlaying = false), []));

  const { isLoaded, isPreparing, failure, isSilenced } = status;
  const transport = playback && isLoaded && !isSilenced ? playback.transport : null;
  useEffect(() => {
    if (!transport || !leftOff.current.wasPlaying) return;
    leftOff.current.wasPlaying = false;
    transport.play();
  }, [transport]);

  return {
    transport,
    failure: isSilenced ? UNPLAYABLE : null,
    isPreparing: isLoaded && isPreparing,
    mixFailure: failure && !isSilenced ? describeMixFailure(failure.error, use) : null,
  };
}

/** Plays the song at the mix's volumes, key and speed. */
export function useMixPlayback(project: Project, mix: MixSettings): PlaybackState {
  const state = usePlayback(project, levelsOf(mix, project), 'singing');
  const { transport } = state;
  useEffect(() => transport?.setSpeed(mix.speed), [transport, mix.speed]);
  return state;
}

/** Plays the song with its voice as it was. */
export function useOriginal(project: Project): PlaybackState {
  return usePlayback(project, originalLevels(project), 'listening');
}
