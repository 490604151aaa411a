import { type AudioStatus, createAudioPlayer } from 'expo-audio';

import { clamp } from '@/lib/numbers';
import { files } from '@/lib/platform/files/files';

import { audioSession } from './audio-session';
import { adoptSound } from './player-internals';

/** One stored sound file. Every call is safe after `release`. */
export type Player = {
  readonly durationMs: number;
  /** Takes the audio session, then plays unless paused meanwhile. Rejects if the system refuses. */
  play(): Promise<void>;
  pause(): void;
  /** Exact. Settles once the player is ready to sound from there. */
  seek(ms: number): Promise<void>;
  /**
   * What is being heard, which just after a start may be a little before the place that it started from.
   * Android blocks to answer: ask a few times a second at most.
   */
  positionMs(): number;
  /** From 0 to 1. While it plays, it glides there. */
  setVolume(volume: number): void;
  /** Its speed, at the same pitch. */
  setRate(rate: number): void;
  release(): void;
};

export type PlayerEvents = {
  /** It reached its end and paused. Seek before playing again. */
  onEnd?(): void;
  /** A call, an earphone's button, unplugged earphones or leaving the app. It has paused itself. */
  onInterruption?(): void;
};

/** The message is for the singer. */
export class PlayerError extends Error {
  constructor(cause: unknown) {
    super('The sound could not be loaded. Its file is missing or damaged.', { cause });
  }
}

const LOAD_TIMEOUT_MS = 20_000;
const SEEK_TIMEOUT_MS = 2000;
const END_SECONDS = 0.05;

/** Settles once the file at `path` is ready to play. Throws `PlayerError`. */
export async function openPlayer(path: string, events: PlayerEvents = {}): Promise<Player> {
  const link = await files.link(path).catch((error: unknown) => {
    throw new PlayerError(error);
  });
  const native = createAudioPlayer({ uri: link.uri }, { keepAudioSessionActive: true });
  const internals = adoptSound(native);

  let state: 'paused' | 'claiming' | 'playing' | 'released' = 'paused';
  const waiters = new Set<(status?: AudioStatus) => void>();

  /** Gives the first status that `isDone` accepts, or nothing if the time runs out or it is released. */
  const until = (isDone: (status: AudioStatus) => boolean, ms: number): Promise<AudioStatus | undefined> =>
    new Promise((resolve) => {
      const waiter = (status?: AudioStatus): void => {
        if (status && !isDone(status)) return;
        clearTimeout(timer);
        waiters.delete(waiter);
        resolve(status);
      };
      const timer = setTimeout(() => waiter(), ms);
      waiters.add(waiter);
    });

  const pause = (): void => {
    if (state === 'released') return;
    state = 'paused';
    native.pause();
  };
  const interrupt = (): void => {
    pause();
    events.onInterruption?.();
  };
  // A status can be older than the last start, so the player itself is asked. Android's also counts as
  // paused while it buffers, and just before it tells of its end.
  const isPausedFromOutside = (): boolean =>
    native.paused && !native.isBuffering && native.duration - native.currentTime > END_SECONDS;
  const subscription = native.addListener('playbackStatusUpdate', (status) => {
    waiters.forEach((waiter) => waiter(status));
    if (state === 'playing' && status.didJustFinish) {
      // Android would otherwise play on by itself after the next seek.
      pause();
      events.onEnd?.();
    }
    if (state === 'playing' && !status.playing && isPausedFromOutside()) interrupt();
    // expo-audio restarts the players that it paused, when the app returns or a call ends.
    if (state === 'paused' && status.playing) native.pause();
  });
  const unwatch = audioSession.watch({ onInterruption: interrupt });
  const release = (): void => {
    if (state === 'released') return;
    pause();
    state = 'released';
    waiters.forEach((waiter) => waiter());
    subscription.remove();
    internals.release();
    // `remove` only takes it off expo-audio's list.
    native.remove();
    native.release();
    link.release();
    unwatch();
  };

  if (!native.isLoaded) {
    const status = await until(({ isLoaded, error }) => isLoaded || Boolean(error), LOAD_TIMEOUT_MS);
    if (!status || status.error) {
      release();
      throw new PlayerError(status?.error);
    }
  }

  return {
    durationMs: native.duration * 1000,
    async play() {
      // It is asked again even if it seems to play, since the system may have paused it unseen.
      if (state === 'claiming' || state === 'released') return;
      state = 'claiming';
      try {
        await audioSession.claim();
        if (state !== 'claiming') return;
        native.play();
        state = 'playing';
      } finally {
        if (state === 'claiming') state = 'paused';
      }
      await internals.started();
    },
    pause,
    async seek(ms) {
      if (state === 'released') return;
      // A phone seeks on another thread, and fails if the player has been released by then.
      await native.seekTo(Math.max(0, ms) / 1000, 0, 0).catch((error: unknown) => {
        if (state !== 'released') throw error;
      });
      const isBusy = (): boolean => state !== 'released' && internals.isSeeking();
      if (isBusy()) await until(() => !isBusy(), SEEK_TIMEOUT_MS);
    },
    positionMs: () => (state === 'released' ? 0 : native.currentTime * 1000 - internals.delayMs()),
    setVolume(volume) {
      if (state !== 'released') internals.setVolume(clamp(volume, 0, 1), state === 'playing');
    },
    setRate(rate) {
      // A browser keeps the pitch only at this quality, and on iOS it is the one meant for music.
      if (state !== 'released') native.setPlaybackRate(rate, 'high');
    },
    release,
  };
}
