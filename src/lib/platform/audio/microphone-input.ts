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

export type InputEvents = {
  /** Another device has taken over, and this input hears nothing more. */
  onRouteChange(): void;
  /** The system has taken the microphone away. */
  onFailure(): void;
};

/** The microphone as the source of an audio graph. It is never written anywhere. */
export type MicrophoneInput = {
  nodes: Nodes;
  /** Has `wire` build the graph on the microphone's node. Sound flows once this settles. */
  start(wire: (source: SoundNode) => void, events: InputEvents): Promise<void>;
  /** Safe whether or not `start` succeeded. */
  close(): Promise<void>;
};

/** How Android's recorder names a change of input. It does so only with the patch in `patches/`. */
const ROUTE_CHANGED = 'ErrorDisconnected';

export function createMicrophoneInput(): MicrophoneInput {
  const engine = { AnalyserNode, BiquadFilterNode, DelayNode, GainNode, StereoPannerNode, WaveShaperNode };
  const context = new AudioContext();
  const recorder = new AudioRecorder();
  return {
    nodes: nodesOf(engine, context),
    async start(wire, { onRouteChange, onFailure }) {
      const source = context.createRecorderAdapter();
      wire(source);
      await context.resume();
      // The recorder comes last: what it hears before the graph runs stays queued, as a delay for good.
      recorder.connect(source);
      recorder.onError(({ message }) => (message.endsWith(ROUTE_CHANGED) ? onRouteChange() : onFailure()));
      const started = await recorder.start();
      if (started.status === 'error') throw new Error(started.message);
    },
    async close() {
      recorder.clearOnError();
      await recorder.stop();
      recorder.disconnect();
      await context.close();
    },
  };
}
