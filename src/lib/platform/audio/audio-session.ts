import { setAudioModeAsync } from 'expo-audio';
import { AppState } from 'react-native';
import { type AudioDevicesInfo, AudioManager, type SessionOptions } from 'react-native-audio-api';

import { createMutex } from '@/lib/async';
import { logAs, logError } from '@/lib/log';

import { type AudioOutput, type AudioSession, sharedWatch } from './audio-watchers';

export type { AudioOutput } from './audio-watchers';

const PLAYBACK: SessionOptions = { iosCategory: 'playback', iosMode: 'default', iosOptions: [] };
/** A2DP keeps Bluetooth earphones at music quality, with the phone's own microphone. */
const RECORDING: SessionOptions = {
  iosCategory: 'playAndRecord',
  iosMode: 'default',
  iosOptions: ['defaultToSpeaker', 'allowBluetoothA2DP'],
};

/** Android tells of no change of output, so it is asked this often. */
const POLL_MS = 250;
/**
 * iOS port types, then Android device types, some of which the library gives only by number. Android
 * lists all that is connected and plays through any of it before the speaker.
 */
const OUTPUTS: [AudioOutput, string[]][] = [
  [
    'bluetooth',
    ['BluetoothA2DPOutput', 'BluetoothHFP', 'BluetoothLE', 'Bluetooth A2DP', ...numbered(23, 26, 27, 30)],
  ],
  [
    'wired',
    ['Headphones', 'LineOut', 'USBAudio', 'Wired Headset', 'Wired Headphones', ...numbered(5, 6, 11, 12, 22)],
  ],
  ['speaker', ['Speaker', 'Receiver', 'Built-in Speaker']],
];

function numbered(...types: number[]): string[] {
  return types.map((type) => `Other (${type})`);
}

function outputOf({ currentOutputs, availableOutputs }: AudioDevicesInfo): AudioOutput {
  const devices = currentOutputs.length > 0 ? currentOutputs : availableOutputs;
  const found = OUTPUTS.find(([, types]) => devices.some(({ category }) => types.includes(category)));
  return found?.[0] ?? 'unknown';
}

/** iOS lists inputs only while it records, so there the outputs in use stand for the route. */
function routeOf({ currentOutputs, availableOutputs, availableInputs }: AudioDevicesInfo): string {
  const devices = currentOutputs.length > 0 ? currentOutputs : [...availableOutputs, ...availableInputs];
  return devices
    .map(({ id }) => id)
    .sort()
    .join();
}

let configured = false;
let held = false;
let options = PLAYBACK;

/** One screen may let go while the next takes hold, so changes take turns. */
const exclusively = createMutex();

async function take(): Promise<void> {
  if (!configured) {
    // This keeps expo-audio from holding Android's audio focus, whose loss it would not report. The
    // focus and the iOS category are taken below, and neither mixes with other apps.
    await setAudioModeAsync({ playsInSilentMode: true, interruptionMode: 'mixWithOthers' });
    configured = true;
  }
  AudioManager.setAudioSessionOptions(options);
  // This asks for Android's focus and gives no answer. As patched, the call after it rejects on a refusal.
  AudioManager.observeAudioInterruptions('gainTransient');
  await AudioManager.setAudioSessionActivity(true);
  held = true;
}

async function release(): Promise<void> {
  held = false;
  AudioManager.observeAudioInterruptions(false);
  // iOS refuses while a player is still winding down, and then ends the session with the app.
  await AudioManager.setAudioSessionActivity(false).catch(logAs('Releasing the audio session'));
}

export const audioSession: AudioSession = {
  claim: () => exclusively(async () => (held ? undefined : take())),
  setRecording: (recording) =>
    exclusively(async () => {
      options = recording ? RECORDING : PLAYBACK;
      if (recording || held) await take();
      else AudioManager.setAudioSessionOptions(options);
    }),
  watch: sharedWatch((reports) => {
    const interrupt = (): void => {
      held = false;
      reports.interruption();
    };
    const look = (): void => {
      AudioManager.getDevicesInfo().then(
        (devices) => {
          reports.output(outputOf(devices));
          reports.route(routeOf(devices));
        },
        (error) => {
          logError('Listing the outputs', error);
          reports.output('unknown');
        },
      );
    };
    const subscriptions = [
      AudioManager.addSystemEventListener('interruption', ({ type }) => type === 'began' && interrupt()),
      AudioManager.addSystemEventListener('routeChange', look),
      AppState.addEventListener('change', (state) => {
        if (state !== 'background') return;
        interrupt();
        void exclusively(release);
      }),
    ];
    const poll = setInterval(look, POLL_MS);
    look();
    return () => {
      clearInterval(poll);
      subscriptions.forEach((subscription) => subscription.remove());
      void exclusively(release);
    };
  }),
};
