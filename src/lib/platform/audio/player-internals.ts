import type { AudioPlayer } from 'expo-audio';
import type { VideoPlayer, VideoView } from 'expo-video';

import { type Fader, steppedFader } from './glide';

/** What the libraries leave unsaid about a player. */
export type Internals = { isSeeking(): boolean };

/** A sound's player with its way out to the ear. */
export type SoundInternals = Internals & {
  setVolume: Fader;
  /** Rejects if the last `play` was refused. */
  started(): Promise<void>;
  /** How far what is heard lags the position that the player gives, in the song's own time. */
  delayMs(): number;
  release(): void;
};

export function adoptSound(player: AudioPlayer): SoundInternals {
  const setVolume = steppedFader((volume) => void (player.volume = volume));
  return {
    // Android answers a seek at once, and then buffers.
    isSeeking: () => player.isBuffering,
    setVolume,
    // A phone refuses the audio session, before this.
    started: async () => {},
    delayMs: () => 0,
    // This ends a glide, whose next step would find the player gone.
    release: () => setVolume(0, false),
  };
}

export function adoptPicture(player: VideoPlayer, _view: VideoView): Internals {
  return { isSeeking: () => player.status === 'loading' };
}
