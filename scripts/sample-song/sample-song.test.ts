import words from '@/assets/sample-song-words.json';
import { withFile } from '@/lib/bytes';
import { judgeMono } from '@/lib/dsp/mono';
import { readRange } from '@/lib/dsp/testing/signals';
import { createJob } from '@/lib/job';
import { openMedia } from '@/lib/media/open-media';

import { hzOf, MELODY, TITLE } from './score';
import { openFile } from '../node/file-store';
import { pieceDecoder } from '../node/piece-decoder';

let song;

beforeAll(async () => {
  song = await withFile(openFile('assets/sample-song.m4a'), async (file) => {
    const { facts, pcm } = await openMedia(file, 'sample-song.m4a', pieceDecoder);
    return { facts, isMono: await judgeMono(pcm, createJob()), ...(await readRange(pcm)) };
  });
});

/** The level of one pitch in the centre of the image. */
function centreLevel(hz, fromMs, toMs) {
  const [start, end] = [fromMs, toMs].map((ms) => Math.round((ms * song.facts.sampleRate) / 1000));
  let [re, im] = [0, 0];
  for (let i = start; i < end; i++) {
    const angle = (2 * Math.PI * hz * i) / song.facts.sampleRate;
    re += (song.left[i] + song.right[i]) * Math.cos(angle);
    im += (song.left[i] + song.right[i]) * Math.sin(angle);
  }
  return Math.hypot(re, im) / (end - start);
}

/** The loudest 50 ms of a note's first three harmonics. */
function noteLevel(note, fromMs, toMs) {
  const starts = Array.from({ length: Math.floor((toMs - fromMs) / 50) }, (_, i) => fromMs + 50 * i);
  const levelAt = (ms) => Math.hypot(...[1, 2, 3].map((n) => centreLevel(n * hzOf(note), ms, ms + 50)));
  return Math.max(...starts.map(levelAt));
}

test('the sample is a short stereo song with no lyrics tag', () => {
  expect(song.facts).toMatchObject({ title: TITLE, kind: 'audio', durationMs: 34_600, lyrics: null });
  expect(song.isMono).toBe(false);
});

test('each word is sung on its note at its time, and the voice rests between the six lines', () => {
  expect(words.map(({ text }) => text)).toEqual(MELODY.map(({ text }) => text));
  const sung = words.map(({ startMs, endMs }, index) => noteLevel(MELODY[index].note, startMs, endMs));
  const rests = words.flatMap(({ endMs }, index) => {
    const nextMs = words[index + 1]?.startMs ?? endMs;
    return nextMs - endMs >= 700 ? noteLevel(MELODY[index].note, endMs, nextMs) : [];
  });
  expect(rests).toHaveLength(5);
  expect(Math.min(...sung)).toBeGreaterThan(2 * Math.max(...rests));
});
