import { canFit, fitOffset } from './fit';
import { curveOf, curveOfWords, hymnOf, linesOf, randomOf, SEEDS, songOf } from './testing/songs';

test.each([0.1, 0.3, 0.6])('with a leak of %f, a file up to 10 s out is put back within 0.1 s', (leak) => {
  for (const seed of SEEDS) {
    const [song, random] = [songOf(seed), randomOf(seed + 100)];
    const lateMs = (seed % 2 ? 1 : -1) * (400 + 9500 * random());
    const lines = linesOf(song, lateMs).map((line) => ({
      ...line,
      startMs: line.startMs + 160 * (random() - 0.5),
    }));
    expect(Math.abs((fitOffset(lines, curveOf(song, leak)) ?? 0) + lateMs)).toBeLessThan(100);
  }
});

test('so is one whose lines all start on the same beat, where only a verse’s first and last tell the bar', () => {
  for (const song of SEEDS.map((seed) => hymnOf(seed * 977))) {
    expect(Math.abs((fitOffset(linesOf(song, 3000), curveOf(song, 0.2)) ?? 0) + 3000)).toBeLessThan(100);
  }
});

test('an offset that already fits is kept exactly', () => {
  const song = songOf(1);
  expect(fitOffset(linesOf(song, 60), curveOf(song))).toBe(0);
  expect(fitOffset(linesOf(song, 2000), curveOf(song), -1930)).toBe(-1930);
});

test('the lyrics of another song are in doubt, and so are any on a song with no voice', () => {
  for (const seed of SEEDS) expect(fitOffset(linesOf(songOf(seed)), curveOf(songOf(seed + 50)))).toBeNull();
  for (const leak of [0, 0.3])
    expect(fitOffset(linesOf(songOf(1)), curveOfWords([], 180_000, leak))).toBeNull();
});

test('a file that is further out than an offset can reach, or made for another tempo, is in doubt', () => {
  for (const seed of SEEDS) {
    const song = songOf(seed);
    const slower = linesOf(song).map((line) => ({ ...line, startMs: line.startMs * 1.06 }));
    expect([linesOf(song, 15_000), slower].map((lines) => fitOffset(lines, curveOf(song)))).toEqual([
      null,
      null,
    ]);
  }
});

test('lines that fit as well a bar away are in doubt', () => {
  const words = Array.from({ length: 40 }, (_, bar) => ({ startMs: bar * 4000, endMs: bar * 4000 + 2500 }));
  const lines = words
    .slice(10, 30)
    .map(({ startMs }) => ({ text: 'la', startMs: startMs + 1000, endMs: null }));
  expect(fitOffset(lines, curveOfWords(words, 160_000))).toBeNull();
});

test('it takes four lines with words and different starts', () => {
  const lines = linesOf(songOf(1)).slice(0, 4);
  expect(canFit(lines)).toBe(true);
  for (const last of [{ text: ' ' }, { startMs: null }, { startMs: lines[2].startMs }]) {
    expect(canFit([...lines.slice(0, 3), { ...lines[3], ...last }])).toBe(false);
  }
});
