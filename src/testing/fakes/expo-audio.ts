import fs from 'node:fs';
import { fileURLToPath } from 'node:url';
import { Platform } from 'react-native';

import { fakeAudio } from './audio-api';
import { Playhead, SharedObject } from './playhead';

const isIos = Platform.OS === 'ios';

/** The app plays only the WAV files that it writes. */
function wavDurationMs(path) {
  const bytes = fs.existsSync(path) ? fs.readFileSync(path) : Buffer.alloc(0);
  if (bytes.length <= 44 || bytes.toString('latin1', 0, 4) !== 'RIFF') return 0;
  return ((bytes.length - 44) / bytes.readUInt32LE(28)) * 1000;
}

class AudioPlayer extends SharedObject {
  isLoaded = false;
  isBuffering = false;
  isFitForMusic = !isIos;
  /** Whether it was last told to play. Android keeps this past the end. */
  private isWanted = false;
  private gain = 1;

  constructor(
    readonly path,
    private readonly keepsSession,
  ) {
    super();
    this.head = new Playhead(wavDurationMs(path), () => {
      if (isIos) this.isWanted = false;
      this.report({ didJustFinish: true });
    });
    this.later(() => {
      this.isLoaded = this.head.durationMs > 0;
      this.report({ error: this.isLoaded ? null : 'Source error' });
    }, fakePlayers.delays.loadMs());
  }

  private later(task, ms = 0) {
    setTimeout(() => this.isReleased || task(), ms);
  }

  private report(extra) {
    const { isLoaded, isBuffering, playing } = this;
    this.emit('playbackStatusUpdate', { isLoaded, isBuffering, playing, error: null, ...extra });
  }

  get playing() {
    return this.head.isRunning;
  }

  /** Android says so while it buffers too. */
  get paused() {
    this.use();
    return !this.playing || this.isBuffering;
  }

  get duration() {
    return this.isLoaded ? this.head.durationMs / 1000 : 0;
  }

  get currentTime() {
    this.use();
    const staleMs = isIos || !this.head.isSounding ? 0 : performance.now() % fakePlayers.positionStepMs;
    return this.head.msBefore(staleMs) / 1000;
  }

  get volume() {
    return this.gain;
  }

  set volume(volume) {
    this.use();
    if (!(volume >= 0 && volume <= 1)) throw new RangeError(`A volume of ${volume} cannot be played`);
    this.gain = volume;
  }

  play() {
    this.use();
    this.isWanted = true;
    if (!this.playing) this.head.set({ isRunning: true, lateMs: fakePlayers.delays.startMs() });
    this.later(() => this.report());
  }

  pause() {
    this.use();
    this.isWanted = false;
    this.head.set({ isRunning: false });
    if (isIos && !this.keepsSession) fakeAudio.active = false;
    // It arrives later, and tells of how things stood.
    this.later(() => this.report({ playing: false }));
  }

  /** Both phones keep the pitch. iOS does it by a method meant for speech, unless asked for the best. */
  setPlaybackRate(rate, quality) {
    this.use();
    if (!(rate >= 0.1 && rate <= 2)) throw new RangeError(`A rate of ${rate} would be changed`);
    this.isFitForMusic = !isIos || quality === 'high';
    this.head.set({ rate });
  }

  /**
   * It runs on another thread. iOS lands only nearby unless it is given no tolerance, and Android answers
   * before it is ready.
   */
  async seekTo(seconds, before, after) {
    await Promise.resolve();
    this.use();
    const isLoose = isIos && (before !== 0 || after !== 0);
    const lateMs = fakePlayers.delays.seekMs();
    this.head.set({ ms: (isLoose ? Math.floor(seconds) : seconds) * 1000, isRunning: this.isWanted, lateMs });
    this.isBuffering = !isIos;
    this.later(() => {
      this.isBuffering = false;
      this.report();
    }, lateMs);
    if (isIos && lateMs > 0) await new Promise((resolve) => setTimeout(resolve, lateMs));
  }

  remove() {}

  release() {
    this.isReleased = true;
    this.head.set({ isRunning: false });
  }
}

const made = [];

const untouched = () => ({
  /** `undetermined`, `granted` or `denied`. */
  permission: 'undetermined',
  /** What the singer says when asked for the microphone. */
  answer: 'granted',
  timesAsked: 0,
  mode: null,
  /** How long a player takes to load, to seek, and to sound once told to. Each is asked every time. */
  delays: { loadMs: () => 0, seekMs: () => 0, startMs: () => 0 },
  /** Android's player works out its position on another thread, only this often. */
  positionStepMs: 1e-9,
});

/** The phone's side of expo-audio, for tests to look at and act on. */
export const fakePlayers = {
  /** Those not released. Each has `path`, `playing`, `volume` and `currentTime`. */
  get open() {
    return made.filter((player) => !player.isReleased);
  },
  /** The open player whose path ends with `name`. */
  of: (name) => fakePlayers.open.findLast(({ path }) => path.endsWith(name)),
  reset() {
    fakePlayers.open.forEach((player) => player.head.set({ isRunning: false }));
    made.length = 0;
    Object.assign(fakePlayers, untouched());
  },
};

export function createAudioPlayer({ uri }, { keepAudioSessionActive = false } = {}) {
  const player = new AudioPlayer(fileURLToPath(uri), keepAudioSessionActive);
  made.push(player);
  return player;
}

export async function setAudioModeAsync(mode) {
  fakePlayers.mode = mode;
}

export async function getRecordingPermissionsAsync() {
  const status = fakePlayers.permission;
  return { status, granted: status === 'granted', canAskAgain: status !== 'denied' };
}

/** The system asks once, and after that repeats the answer. */
export async function requestRecordingPermissionsAsync() {
  if (fakePlayers.permission === 'undetermined') {
    fakePlayers.timesAsked++;
    fakePlayers.permission = fakePlayers.answer;
  }
  return getRecordingPermissionsAsync();
}
