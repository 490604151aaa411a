/**
 * A made-up song that is near enough to a record for the voice model. The plain voice of `song.ts` has no
 * vowels and no breath, so a model may rightly take it for a synthesiser.
 */
import { mixOf, noise, samplesOf } from '@/lib/dsp/testing/signals';
import { bandOf, centred } from '@/lib/dsp/testing/song';
import type { Stereo } from '@/lib/pcm';

const MELODY_HZ = [233, 277, 311, 349, 311, 262, 370, 277];
/** The first four resonances of "ah", "eh", "oh", "ee" and "uh". */
const VOWELS_HZ = [
  [800, 1200, 2800, 3800],
  [560, 1900, 2700, 3900],
  [500, 880, 2800, 3700],
  [360, 2300, 3000, 4000],
  [680, 1350, 2700, 3800],
];
const SYLLABLE_SECONDS = 0.42;
const GLIDE_SECONDS = 0.045;
const VOICE_LEVEL = 0.12;

/** Glottal pulses and breath through moving resonances. The pitch slides into each note, wavers and drifts. */
function singerOf(frames: number, sampleRate: number): Float32Array {
  const [breath, wobble] = [noise(frames, 1, 7), noise(frames, 1, 8)];
  const glide = 1 / (GLIDE_SECONDS * sampleRate);
  const resonances = VOWELS_HZ[0]
    .filter((hz) => hz < 0.45 * sampleRate)
    .map((hz) => ({ hz, last: 0, before: 0 }));
  let [phase, noteHz, drift] = [0, 0.9 * MELODY_HZ[0], 0];
  const voice = samplesOf(frames, (frame) => {
    const seconds = frame / sampleRate;
    const [syllable, into] = [Math.floor(seconds / SYLLABLE_SECONDS), (seconds / SYLLABLE_SECONDS) % 1];
    noteHz += (MELODY_HZ[syllable % MELODY_HZ.length] - noteHz) * glide;
    drift += 0.02 * wobble[frame] * Math.sqrt(glide) - drift * glide;
    const hz = noteHz * (1 + drift + 0.025 * into * Math.sin(2 * Math.PI * 5.7 * seconds));
    phase += (2 * Math.PI * hz) / sampleRate;
    let sample = 0.04 * breath[frame];
    for (let n = 1; n * hz < Math.min(7000, 0.45 * sampleRate); n++) sample += Math.sin(n * phase) / n ** 1.5;
    sample *= Math.sin(Math.PI * into) ** 0.6;
    resonances.forEach((resonance, i) => {
      resonance.hz += (VOWELS_HZ[syllable % VOWELS_HZ.length][i] - resonance.hz) * glide;
      const radius = Math.exp((-Math.PI * (130 + 50 * i)) / sampleRate);
      const [a, b] = [2 * radius * Math.cos((2 * Math.PI * resonance.hz) / sampleRate), -radius * radius];
      sample = (1 - a - b) * sample + a * resonance.last + b * resonance.before;
      [resonance.before, resonance.last] = [resonance.last, sample];
    });
    return sample;
  });
  const level = Math.sqrt(voice.reduce((sum, sample) => sum + sample * sample, 0) / frames);
  return voice.map((sample) => (sample * VOICE_LEVEL) / level);
}

/** A singer in the centre of a band that plays in a room. */
export function recordOf(
  seconds: number,
  sampleRate = 44_100,
): { voice: Float32Array; band: Stereo; song: Stereo } {
  const frames = Math.round(seconds * sampleRate);
  const room = { left: noise(frames, 0.01, 5), right: noise(frames, 0.01, 6) };
  const [voice, band] = [singerOf(frames, sampleRate), mixOf([bandOf(frames, sampleRate), 1], [room, 1])];
  return { voice, band, song: mixOf([band, 1], [centred(voice), 1]) };
}
