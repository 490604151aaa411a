import { Cancelled, createJob } from '@/lib/job';

import { alignWords } from './align-words';
import { likeness, soundOf } from './likeness';
import { parseLyrics } from '../files/parse';
import { UNTIMED } from '../line';
import { heardOf, linesOf, meanOf, SEEDS, songOf } from '../voice/testing/songs';

const untimed = (song) => linesOf(song).map((line) => ({ ...line, ...UNTIMED }));
const align = (lines, heard, offsetMs = 0) => alignWords(lines, heard, offsetMs, createJob());
const startsOf = ({ lines }) => lines.map(({ startMs }) => startMs);

/** Words of 400 ms each, from each of the times given. */
const heardAt = (phrases) =>
  Object.entries(phrases).flatMap(([ms, phrase]) =>
    phrase.split(' ').map((text, at) => ({ text, startMs: +ms + at * 400, endMs: +ms + at * 400 + 400 })),
  );

async function shareInTime(song, seed) {
  const { lines } = await align(untimed(song), heardOf(song, 0.5, seed));
  expect(lines.map(({ text }) => text)).toEqual(untimed(song).map(({ text }) => text));
  return meanOf(
    lines.map(({ startMs }, at) => Number(Math.abs((startMs ?? NaN) - song.lines[at][0].startMs) <= 500)),
  );
}

test('with half of the words wrong or missing, 90% of lines start within 0.5 s', async () => {
  const shares = await Promise.all(SEEDS.map((seed) => shareInTime(songOf(seed), seed + 100)));
  expect(meanOf(shares)).toBeGreaterThanOrEqual(0.9);
});

test('so they do in a song of 20 minutes', async () => {
  expect(await shareInTime(songOf(1, 1200), 7)).toBeGreaterThanOrEqual(0.9);
});

test('the singer’s words stay, and take the times of words that only sound like them, less the offset', async () => {
  const { lines } = await align(
    parseLyrics('Dancing, in the Café!'),
    heardAt({ 5000: 'dansin on the cafe' }),
    1000,
  );
  expect(lines).toMatchObject([{ text: 'Dancing, in the Café!', startMs: 4000, endMs: null }]);
  expect(lines[0].words.map(({ startMs }) => startMs)).toEqual([4000, null, 4800, 5200]);
});

test('a line that was not sung stays untimed, and one that had a time keeps it only if it still fits', async () => {
  const heard = heardAt({ 5000: 'silver river running home', 7000: 'morning shadow on the window' });
  const around = (middle) =>
    parseLyrics(`silver river running home\n${middle}\nmorning shadow on the window`);
  const left = await align(around('a verse that was cut'), heard);
  expect([startsOf(left), left.timedCount]).toEqual([[5000, null, 7000], 2]);
  expect(startsOf(await align(around('[0:06.8]a verse that was cut'), heard))).toEqual([5000, 6800, 7000]);
  expect(startsOf(await align(around('[0:30]a verse that was cut'), heard))).toEqual([5000, null, 7000]);
});

test('the words of another song, or none, time nothing', async () => {
  for (const seed of SEEDS) {
    const lines = untimed(songOf(seed));
    expect(await align(lines, heardOf(songOf(seed + 50), 0, 1))).toEqual({ lines, timedCount: 0 });
    expect(await align(lines, [])).toEqual({ lines, timedCount: 0 });
  }
  expect(await align([], heardOf(songOf(1), 0, 1))).toEqual({ lines: [], timedCount: 0 });
});

test('Japanese is matched by character, in either kana', async () => {
  const heard = heardAt({ 2000: 'サクラ 咲く 道', 9000: '君と 歩く 春' });
  expect(startsOf(await align(parseLyrics('さくら咲く道\n君と歩く春'), heard))).toEqual([2000, 9000]);
});

test('it can be cancelled', async () => {
  const [song, job] = [songOf(1), createJob({ signal: { aborted: true } })];
  await expect(alignWords(untimed(song), heardOf(song, 0, 1), 0, job)).rejects.toThrow(Cancelled);
});

test('words are alike by their sounds', () => {
  const alike = (a, b) => likeness(soundOf(a), soundOf(b));
  expect([alike('Phone!', 'fone'), alike('night', 'garden'), alike('…', '—')]).toEqual([1, 0, 0]);
  expect(alike('light', 'night')).toBeGreaterThan(0.5);
});
