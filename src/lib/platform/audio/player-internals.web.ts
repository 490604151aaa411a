import type { AudioPlayer } from 'expo-audio';
import type { VideoPlayer, VideoView } from 'expo-video';

import { logAs } from '@/lib/log';

import { GLIDE_MS } from './glide';
import type { Internals, SoundInternals } from './player-internals';

/** Every sound leaves through this one context, so that two cross-fade on one clock, however busy the page is. */
let output: AudioContext | undefined;
let soundCount = 0;

/** Both libraries drop the promise of `play`, whose rejection would be an uncaught error. */
function adopt(element: HTMLMediaElement): Internals & Pick<SoundInternals, 'started'> {
  let starting = Promise.resolve();
  element.play = () => {
    starting = HTMLMediaElement.prototype.play.call(element).catch((error: Error) => {
      // A pause just after it is no refusal.
      if (error.name !== 'AbortError') throw error;
    });
    return starting.catch(logAs('Starting a media element'));
  };
  return { isSeeking: () => element.seeking, started: () => starting };
}

/** expo-audio keeps its element private, and tells nothing of a seek under way. */
export function adoptSound(player: AudioPlayer): SoundInternals {
  const element = (player as unknown as { media: HTMLAudioElement }).media;
  const context = (output ??= new AudioContext());
  const source = context.createMediaElementSource(element);
  // Safari on iOS ignores an element's own volume.
  const fader = source.connect(context.createGain()) as GainNode;
  fader.connect(context.destination);
  soundCount++;

  // Now, so that the first start is as quick as any; and at each, since a page may have to be touched first.
  const wake = (): void => void context.resume();
  wake();
  element.addEventListener('play', wake);
  return {
    ...adopt(element),
    setVolume(volume, glides) {
      // Five time constants leave less than a hundredth of the way.
      if (glides) fader.gain.setTargetAtTime(volume, context.currentTime, GLIDE_MS / 5 / 1000);
      else fader.gain.cancelScheduledValues(0).value = volume;
    },
    // An element knows nothing of what lies beyond the context, such as Bluetooth.
    delayMs: () => (element.paused ? 0 : (context.outputLatency || 0) * 1000 * element.playbackRate),
    release() {
      source.disconnect();
      fader.disconnect();
      if (--soundCount === 0) void context.suspend();
    },
  };
}

export function adoptPicture(_player: VideoPlayer, view: VideoView): Internals {
  return adopt(view.nativeRef.current);
}
