import type { AudioPlayer } from 'expo-audio';
import type { VideoPlayer, VideoView } from 'expo-video';

/** What the libraries leave unsaid about a player. */
export type Internals = { isSeeking(): boolean };

/** A sound's player with its way out to the ear. */
export type SoundInternals = Internals & {
  setVolume(volume: number): void;
  /** How far what is heard lags the position that the player gives. */
  delayMs(): number;
  release(): void;
};

export function adoptSound(player: AudioPlayer): SoundInternals {
  return {
    // Android answers a seek at once, and then buffers.
    isSeeking: () => player.isBuffering,
    setVolume: (volume) => void (player.volume = volume),
    delayMs: () => 0,
    release: () => {},
  };
}

export function adoptPicture(player: VideoPlayer, _view: VideoView): Internals {
  return { isSeeking: () => player.status === 'loading' };
}
