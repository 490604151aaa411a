import { spawnSync } from 'node:child_process';
import { fileURLToPath } from 'node:url';
import { useEffect, useImperativeHandle, useState } from 'react';
import { Platform, View } from 'react-native';

import { Playhead, SharedObject } from './playhead';

const PROBE = '-v error -select_streams v:0 -show_entries stream=duration -of csv=p=0'.split(' ');
const SOUND_BUFFER_MS = 750;

class VideoPlayer extends SharedObject {
  status = 'loading';
  muted = false;
  audioMixingMode = 'auto';
  audioTrack = { id: '1' };

  constructor(readonly path) {
    super();
    const seconds = parseFloat(spawnSync('ffprobe', [...PROBE, path]).stdout) || 0;
    this.head = new Playhead(seconds * 1000);
    setTimeout(() => this.isReleased || this.become(seconds > 0 ? 'readyToPlay' : 'error'), 0);
  }

  become(status) {
    this.status = status;
    this.emit('statusChange', { status });
  }

  get playing() {
    return this.head.isRunning;
  }

  get duration() {
    this.use();
    return this.status === 'readyToPlay' ? this.head.durationMs / 1000 : 0;
  }

  get currentTime() {
    this.use();
    return this.head.ms / 1000;
  }

  set currentTime(seconds) {
    this.use();
    this.head.set({ ms: seconds * 1000 });
  }

  /**
   * On iOS, setting a rate also starts the player. On Android the picture follows its sound, muted or
   * not, and the sound that is buffered already plays out at the old rate.
   */
  set playbackRate(rate) {
    this.use();
    if (Platform.OS === 'ios') this.head.set({ rate, isRunning: true });
    else if (this.audioTrack) setTimeout(() => this.head.set({ rate }), SOUND_BUFFER_MS);
    else this.head.set({ rate });
  }

  play() {
    this.use();
    this.head.set({ isRunning: true });
  }

  pause() {
    this.use();
    this.head.set({ isRunning: false });
  }

  release() {
    this.isReleased = true;
    this.head.set({ isRunning: false });
  }
}

/** Every video player made since the test began. */
export const fakeVideos = [];

export function useVideoPlayer(uri, setUp) {
  const [player] = useState(() => {
    const made = new VideoPlayer(fileURLToPath(uri));
    setUp?.(made);
    fakeVideos.push(made);
    return made;
  });
  useEffect(() => () => player.release(), [player]);
  return player;
}

export function VideoView({ ref }) {
  useImperativeHandle(ref, () => ({}));
  return <View />;
}
