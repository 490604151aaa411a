/** Made-up songs whose every time is known, and the curves that they would give. */
import { noise } from '@/lib/dsp/testing/signals';
import { toPcm16, wavFile } from '@/lib/stems/wav';

import type { Line, TimedWord } from '../../line';
import type { VoiceCurve } from '../curve';

export type Song = { lines: TimedWord[][]; durationMs: number };

const FRAME_MS = 23.22;
const BEAT_MS = 500;
/** A hyphen parts syllables. The commonest words come more than once. */
const VOCABULARY = `the the the and and you you I I to a in my we on of all night light heart rain road home
  fire dream cold run sing fall stay gone time world sky blue down hold long wait call stone wind sea sleep gold
  dance shine burn turn ri-ver mor-ning sha-dow sum-mer win-dow a-gain ne-ver sil-ver gar-den thun-der yel-low
  o-pen a-way bro-ken ci-ty for-e-ver re-mem-ber to-mor-row un-der-stand me-lo-dy`.split(/\s+/);

export const SEEDS = Array.from({ length: 12 }, (_, at) => at + 1);

/** Numbers from 0 to 1, the same for the same seed. */
export function randomOf(seed: number): () => number {
  const values = noise(1 << 16, 0.5, seed);
  let at = 0;
  return () => 0.5 + values[at++ % values.length] * 0.999;
}

const pick = <T>(values: readonly T[], random: () => number): T =>
  values[Math.floor(random() * values.length)];

/** Verses and a chorus that comes back, on the beat, with breaths between lines and now and then a solo. */
export function songOf(seed: number, seconds = 180): Song {
  const random = randomOf(seed);
  const texts = (): string[] =>
    Array.from({ length: 4 + Math.floor(random() * 6) }, () => pick(VOCABULARY, random));
  const chorus = [texts(), texts(), texts(), texts()];
  const lines: TimedWord[][] = [];
  let ms = 12_000;
  while (ms < seconds * 1000 - 20_000) {
    const words = chorus[(lines.length % 12) - 8] ?? texts();
    lines.push(
      words.map((word, at) => {
        const startMs = ms;
        for (let left = word.split('-').length; left > 0; left--)
          ms += BEAT_MS * pick([0.5, 0.5, 0.5, 1], random);
        if (at === words.length - 1) ms += BEAT_MS * pick([0.5, 1, 2], random);
        return { text: word.replace(/-/g, ''), startMs, endMs: ms };
      }),
    );
    ms += BEAT_MS * (lines.length % 12 === 0 ? 24 : pick([0.5, 1, 1, 2, 3], random));
  }
  return { lines, durationMs: seconds * 1000 };
}

/** A short song whose lines all start on the same beat of every second bar, in verses of four to eight. */
export function hymnOf(seed: number): Song {
  const random = randomOf(seed);
  const barsMs = BEAT_MS * pick([6, 8, 9], random);
  const lines: TimedWord[][] = [];
  let ms = 3 * barsMs;
  for (let verse = 0; verse < 3; verse++, ms += barsMs * pick([0, 1, 3], random)) {
    for (let left = pick([4, 6, 8], random); left > 0; left--, ms += barsMs) {
      const [firstMs, wordMs] = [ms + 100 * random(), ((0.6 + 0.35 * random()) * barsMs) / 6];
      lines.push(
        Array.from({ length: 6 }, (_, at) => ({
          text: pick(VOCABULARY, random),
          startMs: Math.round(firstMs + at * wordMs),
          endMs: Math.round(firstMs + (at + 1) * wordMs),
        })),
      );
    }
  }
  return { lines, durationMs: ms + 3 * barsMs };
}

/** Lines of "ooh" and "ah", each sound held for a half beat to two bars, with a breath after some. */
export function vocaliseOf(seed: number, seconds = 180): Song {
  const random = randomOf(seed);
  const song = songOf(seed, seconds);
  const lines: TimedWord[][] = [];
  let lateMs = 0;
  song.lines.forEach((words, line) => {
    if (line % 4 < 3) {
      lines.push(
        words.map((word) => ({ ...word, startMs: word.startMs + lateMs, endMs: word.endMs + lateMs })),
      );
      return;
    }
    const beats = pick([0.5, 1, 2, 4], random);
    let ms = words[0].startMs + lateMs;
    const sounds = words.slice(2).map((_, at): TimedWord => {
      const startMs = (ms += at > 0 ? BEAT_MS * pick([0, 0, 0, 1, 2], random) : 0);
      ms += BEAT_MS * beats * pick([1, 1, 2], random);
      return { text: pick(['ooh', 'Ah,', 'oh', 'whoa'], random), startMs, endMs: ms };
    });
    lines.push(sounds);
    lateMs = ms - words[words.length - 1].endMs;
  });
  return { lines, durationMs: song.durationMs + lateMs };
}

/** A song's lines as a plain LRC file would give them, `lateMs` after the truth. */
export function linesOf({ lines }: Song, lateMs = 0): Line[] {
  return lines.map((words) => ({
    text: words.map(({ text }) => text).join(' '),
    startMs: words[0].startMs + lateMs,
    endMs: null,
  }));
}

/** `leak` is how much of the band is taken for the voice. The drums are on every half beat. */
export function curveOfWords(
  words: readonly Omit<TimedWord, 'text'>[],
  durationMs: number,
  leak = 0.3,
): VoiceCurve {
  const random = randomOf(words.length);
  const frameOf = (ms: number): number => Math.round(ms / FRAME_MS);
  const [presence, onset, attack] = [leak, leak, 0.5].map((level) =>
    new Float32Array(frameOf(durationMs)).map(() => level * random()),
  );
  for (let ms = 0; ms < durationMs; ms += BEAT_MS / 2) {
    attack[frameOf(ms)] += 1.5 * random();
    onset[frameOf(ms)] += 2 * leak * random();
  }
  for (const { startMs, endMs } of words) {
    const [from, level, sharpness] = [frameOf(startMs + 60 * random()), 0.5 + 0.4 * random(), 0.3 + random()];
    for (let i = from; i < frameOf(endMs); i++) presence[i] += level * Math.min(1, (i - from + 1) / 3);
    for (const i of [from - 1, from, from + 1]) onset[i] += sharpness * (i === from ? 1 : 0.5);
    attack[from] += sharpness / 2;
  }
  return { frameMs: FRAME_MS, presence, onset, attack };
}

export const curveOf = ({ lines, durationMs }: Song, leak?: number): VoiceCurve =>
  curveOfWords(lines.flat(), durationMs, leak);

export const meanOf = (values: readonly number[]): number =>
  values.reduce((sum, x) => sum + x, 0) / values.length;

/** Eight short lines at uneven times, in 30 seconds. */
export const SHORT_SONG: Song = {
  durationMs: 30_000,
  lines: [3000, 5200, 8700, 11_100, 15_600, 18_500, 22_400, 25_000].map((ms, line) =>
    [0, 1, 2].map((at) => ({
      text: VOCABULARY[17 + 3 * line + at],
      startMs: ms + 400 * at,
      endMs: ms + 400 * (at + 1),
    })),
  ),
};

const SAMPLE_RATE = 16_000;

/** The song as a mono WAV file: a vowel with vibrato for each word, and nothing else. */
export function wavOf({ lines, durationMs }: Song): Uint8Array {
  const frameOf = (ms: number): number => Math.round((ms * SAMPLE_RATE) / 1000);
  const samples = new Float32Array(frameOf(durationMs));
  lines.flat().forEach(({ startMs, endMs }, word) => {
    const [from, count, hz] = [frameOf(startMs), frameOf(endMs - startMs), 220 * 2 ** ((word % 5) / 6)];
    for (let i = 0, phase = 0; i < count; i++) {
      phase += (2 * Math.PI * hz * (1 + 0.02 * Math.sin((35 * i) / SAMPLE_RATE))) / SAMPLE_RATE;
      const level = 0.2 * Math.min(1, i / 300, (count - i) / 600);
      for (let partial = 1; partial <= 10; partial++)
        samples[from + i] += (level * Math.sin(partial * phase)) / partial;
    }
  });
  return wavFile({ sampleRate: SAMPLE_RATE, channels: 1, frameCount: samples.length }, [toPcm16([samples])]);
}

/** What a recognizer makes of the song: of the share `lost` of its words, half are missing and half are others. */
export function heardOf({ lines }: Song, lost: number, seed: number): TimedWord[] {
  const random = randomOf(seed);
  return lines.flat().flatMap((word) => {
    const [luck, lateMs] = [random(), Math.round(120 * (random() - 0.5))];
    if (luck < lost / 2) return [];
    const others = VOCABULARY.map((text) => text.replace(/-/g, '')).filter((text) => text !== word.text);
    const text = luck < lost ? pick(others, random) : word.text;
    return [{ text, startMs: word.startMs + lateMs, endMs: word.endMs + lateMs }];
  });
}
