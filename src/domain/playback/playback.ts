import { showToast } from '@/components/ui/toast';
import type { Player } from '@/lib/platform/audio/player';

import type { Sound } from './clip';
import { Feeder, type Status } from './feeder';
import { Relay } from './relay';
import { Transport } from './transport';

const REFUSED = 'The song cannot play just now. A call or another app may be using the sound.';

export type Playback = {
  transport: Transport;
  /** Volumes change at once. Another sound takes over when it is ready, and the old one goes on until then. */
  hear(sound: Sound, volumes?: { master: number; beats: number }): void;
  /** Silent at once. Settles once no sound is being rendered. */
  release(): Promise<void>;
};

type Parts = {
  durationMs: number;
  /** A whole sound to fall back on. */
  plain?: Sound;
  /** The count-in's sound. */
  beats?: Player;
  onStatus(status: Status): void;
};

export function createPlayback({ durationMs, plain, beats, onStatus }: Parts): Playback {
  const relay = new Relay(durationMs);
  const transport = new Transport({ song: relay, beats, onRefusal: () => showToast(REFUSED) });
  const feeder = new Feeder(relay, transport, onStatus, plain);
  return {
    transport,
    hear(sound, volumes = { master: 1, beats: 0 }) {
      feeder.want(sound);
      relay.setMaster(volumes.master);
      beats?.setVolume(volumes.beats);
    },
    release() {
      const closing = feeder.close();
      transport.pause();
      relay.release();
      beats?.release();
      return closing;
    },
  };
}
