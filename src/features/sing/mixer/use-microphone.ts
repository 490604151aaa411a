import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useEffectEvent, useState } from 'react';

import { hold } from '@/lib/async';
import type { EffectSettings } from '@/lib/effects/settings';
import { audioSession, type AudioOutput } from '@/lib/platform/audio/audio-session';
import { MicrophoneError, openMicrophone, type Microphone } from '@/lib/platform/audio/microphone';

export type Monitoring = {
  /** True from the moment that it is switched on. */
  isOn: boolean;
  /** How loud the voice is heard, from 0 to 1. `null` until the microphone is open. */
  level: (() => number) | null;
  toggle(): void;
  output: AudioOutput;
  /** Why it did not open. */
  problem: MicrophoneError | null;
  dismissProblem(): void;
  /** There while the singer must be warned of feedback before it opens. */
  warning: { accept(): void; decline(): void } | null;
};

/** The singer's own voice. It is off until switched on, and goes off when the screen loses focus. */
export function useMicrophone(effects: EffectSettings, volume: number): Monitoring {
  const [wish, setWish] = useState<'off' | 'warning' | 'on'>('off');
  const [wasWarned, setWasWarned] = useState(false);
  const [microphone, setMicrophone] = useState<Microphone | null>(null);
  const [problem, setProblem] = useState<MicrophoneError | null>(null);
  const [output, setOutput] = useState<AudioOutput>('unknown');
  const isOn = wish === 'on';

  const open = useEffectEvent((onLost: () => void) => openMicrophone(effects, volume, onLost));
  useEffect(() => {
    if (!isOn) return;
    let isWanted = true;
    const opening = open(() => isWanted && setWish('off'));
    const letGo = hold(opening, {
      onOpen: setMicrophone,
      onFailure(error) {
        setProblem(error instanceof MicrophoneError ? error : new MicrophoneError('unavailable', error));
        setWish('off');
      },
      close: (opened) => opened.close(),
    });
    return () => {
      isWanted = false;
      letGo();
      setMicrophone(null);
    };
  }, [isOn]);

  useEffect(() => microphone?.setEffects(effects), [microphone, effects]);
  useEffect(() => microphone?.setVolume(volume), [microphone, volume]);
  useEffect(() => audioSession.watch({ onOutput: setOutput }), []);
  useFocusEffect(useCallback(() => () => setWish('off'), []));

  // A browser cannot tell earphones from its speaker.
  const mayFeedBack = output === 'speaker' || output === 'unknown';
  const accept = (): void => {
    setWasWarned(true);
    setWish('on');
  };
  return {
    isOn,
    level: microphone?.level ?? null,
    toggle() {
      setProblem(null);
      setWish(isOn ? 'off' : mayFeedBack && !wasWarned ? 'warning' : 'on');
    },
    output,
    problem,
    dismissProblem: () => setProblem(null),
    warning: wish === 'warning' ? { accept, decline: () => setWish('off') } : null,
  };
}
