import type { VideoPlayer, VideoView } from 'expo-video';

import { sleep } from '@/lib/async';
import type { Player } from '@/lib/platform/audio/player';
import { adoptPicture } from '@/lib/platform/audio/player-internals';

/** A video's silent picture, worked like a sound's player. */
export type Picture = Pick<Player, 'durationMs' | 'play' | 'pause' | 'seek' | 'positionMs'> & {
  /** Only while it plays: on iOS this also starts it. */
  setRate(rate: number): void;
};

type PictureEvents = { onReady(picture: Picture): void; onFailure(): void };

/** expo-video tells of no finished seek, so it is asked this often. */
const POLL = { ms: 5, mostTimes: 200 };

/** For a new player: it must neither sound nor take the audio session from the song. */
export function silence(player: VideoPlayer): void {
  player.muted = true;
  // On Android a muted video still follows its sound's clock, so each change of speed would come late.
  player.audioTrack = null;
  player.audioMixingMode = 'mixWithOthers';
}

/** Hands over the picture once it has loaded in `view`. The result ends all use of the player. */
export function watchPicture(player: VideoPlayer, view: VideoView, events: PictureEvents): () => void {
  const { isSeeking } = adoptPicture(player, view);
  let state: 'loading' | 'ready' | 'over' = 'loading';
  const picture: Picture = {
    get durationMs() {
      return player.duration * 1000;
    },
    play: async () => player.play(),
    pause: () => player.pause(),
    async seek(ms) {
      player.currentTime = ms / 1000;
      for (let asked = 0; asked < POLL.mostTimes; asked++) {
        await sleep(POLL.ms);
        if (state === 'over' || !isSeeking()) return;
      }
    },
    positionMs: () => player.currentTime * 1000,
    setRate: (rate) => void (player.playbackRate = rate),
  };

  const look = ({ status }: Pick<VideoPlayer, 'status'>): void => {
    if (status === 'error') events.onFailure();
    if (status !== 'readyToPlay' || state !== 'loading') return;
    state = 'ready';
    events.onReady(picture);
  };
  const subscription = player.addListener('statusChange', look);
  look(player);
  return () => {
    state = 'over';
    subscription.remove();
  };
}
