import { getRecordingPermissionsAsync, requestRecordingPermissionsAsync } from 'expo-audio';

import type { EffectSettings } from '@/lib/effects/settings';
import { playVoice, type VoiceControls } from '@/lib/effects/voice-graph';
import { logAs } from '@/lib/log';

import { audioSession } from './audio-session';
import { createMicrophoneInput, type MicrophoneInput } from './microphone-input';

/** The singer's voice, heard live. Every call is safe after it has closed. */
export type Microphone = VoiceControls & { close(): Promise<void> };

const MESSAGES = {
  denied: 'Microphone access is off. The song still plays. Allow it in your settings to hear your voice.',
  unavailable: 'The microphone could not be started. Another app or a call may be using it.',
};

/** The message is for the singer. */
export class MicrophoneError extends Error {
  constructor(
    readonly kind: keyof typeof MESSAGES,
    cause?: unknown,
  ) {
    super(MESSAGES[kind], { cause });
  }
}

async function isAllowed(): Promise<boolean> {
  // Android pauses the app for a request even when there is nothing to ask.
  return (await getRecordingPermissionsAsync()).granted || (await requestRecordingPermissionsAsync()).granted;
}

async function open(settings: EffectSettings, volume: number, onLost?: () => void): Promise<Microphone> {
  if (!(await isAllowed())) throw new MicrophoneError('denied');

  let closing: Promise<void> | undefined;
  let input: MicrophoneInput | undefined;
  let state: 'opening' | 'spoiled' | 'open' | 'closed' = 'opening';
  const close = async (): Promise<void> => {
    if (state !== 'closed') {
      state = 'closed';
      // Nobody can act on a failure to let go, and it must not keep the session recording.
      closing = Promise.allSettled([input?.close()])
        .then(() => audioSession.setRecording(false))
        .then(unwatch, unwatch);
    }
    await closing;
  };
  const lose = (): void => {
    if (state === 'opening') state = 'spoiled';
    if (state !== 'open') return;
    void close();
    onLost?.();
  };
  const unwatch = audioSession.watch({ onInterruption: lose });

  try {
    await audioSession.setRecording(true);
    input = createMicrophoneInput();
    const source = await input.start(lose);
    if (state !== 'opening') throw new Error('Interrupted while opening');
    const voice = playVoice(input.nodes, source, settings, volume);
    state = 'open';
    return {
      setEffects: (next) => void (state === 'open' && voice.setEffects(next)),
      setVolume: (next) => void (state === 'open' && voice.setVolume(next)),
      level: () => (state === 'open' ? voice.level() : 0),
      close,
    };
  } catch (error) {
    await close();
    throw new MicrophoneError('unavailable', error);
  }
}

let last: Promise<Microphone | undefined> = Promise.resolve(undefined);

/**
 * Asks for the permission if need be, then plays the microphone through the effects. Throws
 * `MicrophoneError`. On an interruption, or if the microphone goes away, it closes itself and
 * calls `onLost`. There is one recorder, so any earlier microphone is closed first.
 */
export function openMicrophone(
  settings: EffectSettings,
  volume: number,
  onLost?: () => void,
): Promise<Microphone> {
  const opening = last.then((earlier) => earlier?.close()).then(() => open(settings, volume, onLost));
  last = opening.catch(logAs('Opening the microphone'));
  return opening;
}
