import {
  AnalyserNode,
  AudioContext,
  AudioRecorder,
  BiquadFilterNode,
  DelayNode,
  GainNode,
  StereoPannerNode,
  WaveShaperNode,
} from 'react-native-audio-api';

import { type Nodes, nodesOf, type SoundNode } from '@/lib/effects/nodes';

/** The microphone as the source of an audio graph. It is never written anywhere. */
export type MicrophoneInput = {
  nodes: Nodes;
  /** Sound flows once this settles. `onFailure` is called if the system takes the microphone away. */
  start(onFailure: () => void): Promise<SoundNode>;
  /** Safe whether or not `start` succeeded. */
  close(): Promise<void>;
};

export function createMicrophoneInput(): MicrophoneInput {
  const engine = { AnalyserNode, BiquadFilterNode, DelayNode, GainNode, StereoPannerNode, WaveShaperNode };
  const context = new AudioContext();
  const recorder = new AudioRecorder();
  return {
    nodes: nodesOf(engine, context),
    async start(onFailure) {
      const source = context.createRecorderAdapter();
      recorder.connect(source);
      recorder.onError(onFailure);
      const started = await recorder.start();
      if (started.status === 'error') throw new Error(started.message);
      await context.resume();
      return source;
    },
    async close() {
      recorder.clearOnError();
      await recorder.stop();
      recorder.disconnect();
      await context.close();
    },
  };
}
