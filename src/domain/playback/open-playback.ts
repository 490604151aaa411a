import type { Levels } from '@/domain/mix/levels';
import { logAs } from '@/lib/log';
import { openPlayer, type Player } from '@/lib/platform/audio/player';

import { storeBeats } from './beats';
import { gliding } from './glide';
import { Transport } from './transport';

/** Stored paths. `beats` is whether the count-in may be wanted. */
export type Sounds = { song: string; guide: string | null; beats: boolean };

export type Playback = {
  transport: Transport;
  setLevels(levels: Omit<Levels, 'microphone' | 'isMasterAtLimit'>): void;
  release(): void;
};

/** Loads a song's players and gives them a transport. Throws `PlayerError`, leaving none open. */
export async function openPlayback(sounds: Sounds, onRefusal: () => void): Promise<Playback> {
  let transport: Transport | undefined;
  const openings = [
    openPlayer(sounds.song, { onEnd: () => transport?.reachEnd(), onInterruption: () => transport?.pause() }),
    sounds.guide === null ? undefined : openPlayer(sounds.guide),
    // With no room to store its sound, the count-in is still seen.
    sounds.beats ? storeBeats().then(openPlayer).catch(logAs('Loading the count-in')) : undefined,
  ] as const;
  const outcomes = await Promise.allSettled(openings);
  const release = (): void => {
    transport?.pause();
    outcomes.forEach((outcome) => outcome.status === 'fulfilled' && outcome.value?.release());
  };
  const [song, guide, beats] = await Promise.all(openings).catch((error: unknown) => {
    release();
    throw error;
  });

  const stems = guide ? [song, guide] : [song];
  transport = new Transport({
    song: {
      ...song,
      play: async () => void (await Promise.all(stems.map((stem) => stem.play()))),
      seek: async (ms) => void (await Promise.all(stems.map((stem) => stem.seek(ms)))),
      pause: () => stems.forEach((stem) => stem.pause()),
      setRate: (rate) => stems.forEach((stem) => stem.setRate(rate)),
    },
    beats,
    onRefusal,
  });
  const fader = (player?: Player): ((volume: number) => void) =>
    gliding((volume) => player?.setVolume(volume));
  const faders = { song: fader(song), guide: fader(guide), beats: fader(beats) };
  return {
    transport,
    setLevels({ recipe, volume, beats: beatsVolume }) {
      faders.song(recipe.accompaniment * volume);
      faders.guide(recipe.guide * volume);
      faders.beats(beatsVolume);
    },
    release,
  };
}
