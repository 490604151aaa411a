import { nodesOf } from '@/lib/effects/nodes';

import type { MicrophoneInput } from './microphone-input';

/** These are made for calls: they would duck a held note and fight the song. */
const UNPROCESSED = { echoCancellation: false, noiseSuppression: false, autoGainControl: false };

export function createMicrophoneInput(): MicrophoneInput {
  const context = new AudioContext({ latencyHint: 'interactive' });
  let tracks: MediaStreamTrack[] = [];
  return {
    nodes: nodesOf<BaseAudioContext>(window, context),
    async start(wire, { onFailure }) {
      const stream = await navigator.mediaDevices.getUserMedia({ audio: UNPROCESSED });
      tracks = stream.getTracks();
      tracks.forEach((track) => track.addEventListener('ended', onFailure));
      await context.resume();
      wire(context.createMediaStreamSource(stream));
    },
    async close() {
      tracks.forEach((track) => track.stop());
      await context.close();
    },
  };
}
