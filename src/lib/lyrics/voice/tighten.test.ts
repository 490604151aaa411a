import { curveOf, curveOfWords, linesOf, meanOf, randomOf, SEEDS, songOf } from './testing/songs';
import { tightenLines } from './tighten';

const all = () => true;

const SCATTERS = {
  'at most': (random) => 240 * (random() - 0.5),
  'as a deviation': (random) => 120 * Math.sqrt(-2 * Math.log(random())) * Math.cos(2 * Math.PI * random()),
};

test.each(Object.keys(SCATTERS))('taps 250 ms late, ±120 %s, end with under half their error', (scatter) => {
  for (const seed of SEEDS) {
    const [song, random] = [songOf(seed), randomOf(seed + 100)];
    const errorOf = (lines) =>
      meanOf(lines.map(({ startMs }, at) => Math.abs(startMs - song.lines[at][0].startMs)));
    const taps = linesOf(song, 250).map((line) => ({
      ...line,
      startMs: line.startMs + Math.round(SCATTERS[scatter](random)),
    }));
    expect(errorOf(tightenLines(taps, 0, curveOf(song), all))).toBeLessThan(errorOf(taps) / 2);
  }
});

test('the offset is allowed for, a tapped end moves too, and lines that were not tapped are left alone', () => {
  const song = songOf(1);
  const lines = linesOf(song, 3250).map((line, at) => ({
    ...line,
    endMs: song.lines[at].at(-1).endMs + 3250,
  }));
  const tight = tightenLines(lines, -3000, curveOf(song), (line) => lines.indexOf(line) < 20);
  expect(Math.abs(tight[0].startMs - 3000 - song.lines[0][0].startMs)).toBeLessThan(80);
  expect(Math.abs(tight[0].endMs - 3000 - song.lines[0].at(-1).endMs)).toBeLessThan(80);
  expect(tight.filter((line, at) => line === lines[at])).toEqual(lines.slice(20));
});

test('taps with no voice near them stay, and so does everything when nothing was tapped', () => {
  const song = songOf(1);
  const lines = linesOf(song, 250);
  for (const leak of [0, 0.3])
    expect(tightenLines(lines, 0, curveOfWords([], 180_000, leak), all)).toEqual(lines);
  expect(tightenLines(lines, 0, curveOf(song), () => false)).toEqual(lines);
});

test('two taps on one entry of the voice keep their order', () => {
  const song = songOf(2);
  const lines = linesOf(song, 100).flatMap((line) => [
    line,
    { ...line, text: 'echo', startMs: line.startMs + 300 },
  ]);
  const tight = tightenLines(lines, 0, curveOf(song), all);
  expect(tight.map(({ text }) => text)).toEqual(lines.map(({ text }) => text));
  expect(new Set(tight.map(({ startMs }) => startMs)).size).toBe(lines.length);
});
