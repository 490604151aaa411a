import { Platform } from 'react-native';

import { AudioContext } from './audio-api-graph';

export * from './audio-api-decode';
export * from './audio-api-graph';

const DEVICE_TYPES = {
  ios: { speaker: 'Speaker', wired: 'Headphones', usb: 'USBAudio', bluetooth: 'BluetoothA2DPOutput' },
  android: {
    speaker: 'Built-in Speaker',
    wired: 'Wired Headset',
    usb: 'Other (22)',
    bluetooth: 'Bluetooth A2DP',
  },
}[Platform.OS];
const isIos = Platform.OS === 'ios';

const listeners = new Set();
const emit = (name, event) => [...listeners].forEach((each) => each.name === name && each.listener(event));

const untouched = () => ({
  output: 'speaker',
  /** What was last asked of the iOS session. */
  options: { iosCategory: 'playback', iosOptions: [] },
  active: false,
  /** Whether interruptions are reported. On Android that is holding the audio focus. */
  observing: false,
  /** While it lasts, iOS will not activate the session and Android refuses the audio focus. */
  isInCall: false,
  isFocusRefused: false,
  /** Set it to have the recorder refuse to start, with this message. */
  recorderRefusal: null,
  /** The recorder that is running. */
  recorder: null,
});

/** The phone's side of things, for tests to look at and act on. */
export const fakeAudio = {
  /** The newest audio context. */
  get context() {
    return AudioContext.made.at(-1);
  },
  get listenerCount() {
    return listeners.size;
  },
  /** Only iOS tells of it: on Android it is seen at the next poll. */
  switchOutput(output) {
    fakeAudio.output = output;
    if (isIos)
      emit('routeChange', { reason: output === 'speaker' ? 'OldDeviceUnavailable' : 'NewDeviceAvailable' });
  },
  receiveCall() {
    fakeAudio.active = false;
    if (fakeAudio.observing) emit('interruption', { type: 'began', shouldResume: false });
  },
  reset() {
    Object.assign(fakeAudio, untouched());
    AudioContext.made.length = 0;
  },
};
// Not spread into the object above: Babel would turn its getters into values.
fakeAudio.reset();

export const AudioManager = {
  setAudioSessionOptions(options) {
    fakeAudio.options = options;
  },
  /** Android has no session. As patched, it rejects when the focus last asked for was refused. */
  async setAudioSessionActivity(active) {
    if (active && (isIos ? fakeAudio.isInCall : fakeAudio.isFocusRefused)) throw new Error('Not activated');
    fakeAudio.active = active;
  },
  observeAudioInterruptions(focus) {
    fakeAudio.isFocusRefused = !isIos && Boolean(focus) && fakeAudio.isInCall;
    fakeAudio.observing = Boolean(focus) && !fakeAudio.isFocusRefused;
  },
  addSystemEventListener(name, listener) {
    const entry = { name, listener };
    listeners.add(entry);
    return { remove: () => listeners.delete(entry) };
  },
  /** iOS gives the output in use. Android gives all that are connected, and none as in use. */
  async getDevicesInfo() {
    const devices = (...categories) =>
      categories.map((category) => ({ id: category, name: 'Phone', category }));
    const inUse = DEVICE_TYPES[fakeAudio.output];
    return {
      currentInputs: [],
      availableInputs: [],
      currentOutputs: isIos ? devices(inUse) : [],
      availableOutputs: isIos
        ? devices(inUse)
        : devices('Built-in Earpiece', DEVICE_TYPES.speaker, 'Other (18)', inUse),
    };
  },
};

/** It has no `enableFileOutput` or `onAudioReady`: the app must never take the voice out of the graph. */
export class AudioRecorder {
  adapter = null;
  /** Call it to have the system take the microphone away. */
  fail = null;
  /** What it hears before the graph runs stays queued, so the voice is late for good. */
  isLate = false;
  /** The output that its buffers were made for. */
  route = null;

  connect(adapter) {
    this.adapter = adapter;
  }

  disconnect() {
    this.adapter = null;
  }

  onError(listener) {
    this.fail = listener;
  }

  clearOnError() {
    this.fail = null;
  }

  /** As in the library, a failure is a result and not a rejection. */
  async start() {
    const cannotRecord = isIos && fakeAudio.options.iosCategory !== 'playAndRecord';
    const message =
      fakeAudio.recorderRefusal ??
      (fakeAudio.recorder ? 'Another recording is in progress' : cannotRecord ? 'No input' : null);
    if (message) return { status: 'error', message };
    this.isLate = this.adapter.context.state !== 'running' || this.adapter.outputs.length === 0;
    this.route = fakeAudio.output;
    fakeAudio.recorder = this;
    return { status: 'success' };
  }

  async stop() {
    if (fakeAudio.recorder !== this)
      return { status: 'error', message: 'Recorder is not in recording state.' };
    fakeAudio.recorder = null;
    return { status: 'success' };
  }
}
