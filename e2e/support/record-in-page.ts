// Runs in the page, through `loadInPage`. It records on the audio thread, so a busy page loses no sample.

const RECORDER = `registerProcessor('recorder', class extends AudioWorkletProcessor {
  process([[left = new Float32Array(128)]]) {
    this.port.postMessage(left);
    return true;
  }
});`;

const blocks: Float32Array<ArrayBuffer>[] = [];

/** Starts to record the left side of the output, and gives its sample rate. */
export async function record(): Promise<number> {
  const { context } = window.output;
  await context.audioWorklet.addModule(
    URL.createObjectURL(new Blob([RECORDER], { type: 'text/javascript' })),
  );
  const recorder = new AudioWorkletNode(context, 'recorder');
  recorder.port.onmessage = ({ data }) => blocks.push(data);
  window.output.connect(recorder).connect(context.destination);
  return context.sampleRate;
}

/** The samples so far, as floats. */
export const recording = (): Blob => new Blob(blocks);
