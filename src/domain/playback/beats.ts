import { TEMP_FOLDER } from '@/lib/platform/files/app-files';
import { files } from '@/lib/platform/files/files';
import { toPcm16, wavFile } from '@/lib/stems/wav';

import { COUNT_IN } from './transport';

const BEATS_PATH = `${TEMP_FOLDER}/count-in.wav`;
const SAMPLE_RATE = 24_000;
const BEAT = { seconds: 0.12, attackSeconds: 0.002, decaySeconds: 0.02, level: 0.7 };
/** The last beat is higher, so that it is known without looking. */
const PITCH_HZ = { early: 880, last: 1320 };

/** The whole count-in as a WAV file: a short wooden knock on each beat. */
export function beatsWav(): Uint8Array {
  const beatFrames = (SAMPLE_RATE * COUNT_IN.beatMs) / 1000;
  const samples = new Float32Array(COUNT_IN.beats * beatFrames);
  for (let beat = 0; beat < COUNT_IN.beats; beat++) {
    const hz = beat === COUNT_IN.beats - 1 ? PITCH_HZ.last : PITCH_HZ.early;
    for (let frame = 0; frame < BEAT.seconds * SAMPLE_RATE; frame++) {
      const time = frame / SAMPLE_RATE;
      const envelope = Math.min(1, time / BEAT.attackSeconds) * Math.exp(-time / BEAT.decaySeconds);
      samples[beat * beatFrames + frame] = envelope * Math.sin(2 * Math.PI * hz * time);
    }
  }
  const format = { sampleRate: SAMPLE_RATE, channels: 1, frameCount: samples.length } as const;
  return wavFile(format, [toPcm16([samples], BEAT.level)]);
}

/** The stored path of the count-in's sound, which is made at its first use. */
export async function storeBeats(): Promise<string> {
  const isStored = (await files.list(TEMP_FOLDER)).includes(BEATS_PATH);
  if (!isStored) await files.write(BEATS_PATH, (append) => append(beatsWav()));
  return BEATS_PATH;
}
