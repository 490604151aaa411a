import { getRecordingPermissionsAsync, requestRecordingPermissionsAsync } from 'expo-audio';

import { createMutex } from '@/lib/async';
import type { SoundNode } from '@/lib/effects/nodes';
import type { EffectSettings } from '@/lib/effects/settings';
import { playVoice, type VoiceControls } from '@/lib/effects/voice-graph';
import { logAs, logError } from '@/lib/log';

import { audioSession } from './audio-session';
import { createMicrophoneInput, type MicrophoneInput } from './microphone-input';

/** The singer's voice, heard live. Every call is safe after it has closed. */
export type Microphone = VoiceControls & { close(): Promise<void> };

const MESSAGES = {
  denied: 'Microphone access is off. The song still plays. Allow it in your settings to hear your voice.',
  unavailable: 'The microphone could not be started. Another app or a call may be using it.',
};

/** Long enough to learn that a change of route was to the speaker, where reopening would howl. */
const ROUTE_SETTLES_MS = 400;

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

  const inTurn = createMutex();
  const wanted = { settings, volume };
  let state: 'opening' | 'spoiled' | 'open' | 'closed' = 'opening';
  let input: MicrophoneInput | undefined;
  let voice: VoiceControls | undefined;
  let closing: Promise<void> | undefined;
  let reopening: ReturnType<typeof setTimeout> | undefined;

  const listen = async (): Promise<void> => {
    if (state === 'closed') return;
    const { nodes, start } = (input = createMicrophoneInput());
    const wire = (source: SoundNode): void => {
      voice = playVoice(nodes, source, wanted.settings, wanted.volume);
    };
    await start(wire, { onRouteChange: reopen, onFailure: lose });
  };
  const stopListening = async (): Promise<void> => {
    const stopped = input;
    input = voice = undefined;
    // Nobody can act on a failure to let go, and it must not keep the session recording.
    await stopped?.close().catch(logAs('Closing the microphone'));
  };
  const close = (): Promise<void> => {
    state = 'closed';
    clearTimeout(reopening);
    return (closing ??= inTurn(stopListening)
      .then(() => audioSession.setRecording(false))
      .catch(logAs('Going back to playback'))
      .then(unwatch));
  };
  function lose(): void {
    if (state === 'opening') state = 'spoiled';
    if (state !== 'open') return;
    void close();
    onLost?.();
  }
  /** A recorder's buffers and its graph's rate suit only the devices that they were made for. */
  function reopen(): void {
    if (state === 'closed' || state === 'spoiled') return;
    void inTurn(stopListening);
    clearTimeout(reopening);
    reopening = setTimeout(() => {
      inTurn(listen).catch((error: unknown) => {
        logError('Reopening the microphone', error);
        lose();
      });
    }, ROUTE_SETTLES_MS);
  }
  const unwatch = audioSession.watch({ onInterruption: lose, onRouteChange: reopen });

  try {
    await inTurn(() => audioSession.setRecording(true).then(listen));
    if (state !== 'opening') throw new Error('Interrupted while opening');
    state = 'open';
  } catch (error) {
    await close();
    throw new MicrophoneError('unavailable', error);
  }
  return {
    setEffects(next) {
      wanted.settings = next;
      voice?.setEffects(next);
    },
    setVolume(next) {
      wanted.volume = next;
      voice?.setVolume(next);
    },
    level: () => voice?.level() ?? 0,
    close,
  };
}

let last: Promise<Microphone | undefined> = Promise.resolve(undefined);

/**
 * Asks for the permission if need be, then plays the microphone through the effects. Throws
 * `MicrophoneError`. It follows a change of route. On an interruption, or if the microphone goes away, it
 * closes itself and calls `onLost`. There is one recorder, so any earlier microphone is closed first.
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
