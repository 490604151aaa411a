import { type CancelSettings, DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import { createJob } from '@/lib/job';
import type { PcmSource } from '@/lib/pcm';
import { memoryStore } from '@/lib/stems/testing/memory-store';
import { writeStems } from '@/lib/stems/write-stems';

/** `left` and `right` are at full scale ±1, and the same for a file of one channel. */
export type Wav = {
  sampleRate: number;
  channels: number;
  samples: Int16Array;
  left: Float32Array;
  right: Float32Array;
};

export function readWav(bytes: Uint8Array): Wav {
  const view = new DataView(bytes.buffer, bytes.byteOffset);
  if (view.getUint32(40, true) !== bytes.length - 44)
    throw new Error("The header's length is not the file's");
  const channels = view.getUint16(22, true);
  const samples = new Int16Array(bytes.slice(44).buffer);
  const side = (channel: number): Float32Array =>
    new Float32Array(samples.length / channels).map(
      (_, frame) => samples[frame * channels + channel] / 32768,
    );
  return {
    sampleRate: view.getUint32(24, true),
    channels,
    samples,
    left: side(0),
    right: side(channels - 1),
  };
}

/** The stems of a stereo song, with the defaults for the settings that are not given. */
export async function separate(
  pcm: PcmSource,
  settings: Partial<CancelSettings> = {},
): Promise<{ accompaniment: Wav; guide: Wav; guideGain: number }> {
  const store = memoryStore();
  const stems = await writeStems(
    pcm,
    { ...DEFAULT_CANCEL_SETTINGS, ...settings },
    store,
    'song',
    createJob(),
  );
  if (stems.isMono) throw new Error('The song was taken for mono');
  const read = (path: string): Wav => readWav(store.files.get(path)!);
  return { accompaniment: read(stems.accompaniment), guide: read(stems.guide), guideGain: stems.guideGain };
}
