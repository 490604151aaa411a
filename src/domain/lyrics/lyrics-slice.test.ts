import * as fc from 'fast-check';

import * as edits from '@/lib/lyrics/edits';
import { parseLyrics } from '@/lib/lyrics/files/parse';
import { isTimed } from '@/lib/lyrics/line';
import { splitWords } from '@/lib/lyrics/text';
import * as timeEdits from '@/lib/lyrics/time-edits';
import { linesFromWords } from '@/lib/lyrics/words';
import { Refusal } from '@/lib/refusal';

import { NO_LYRICS } from './lyrics';
import { edited, lyricsLoaded, lyricsSlice, noted, redone, undone } from './lyrics-slice';

const projectId = 'song';
let count = 0;
const newId = () => `id${count++}`;

function open() {
  let state = lyricsSlice.reducer(undefined, lyricsLoaded({ projectId, lyrics: NO_LYRICS }));
  return {
    now: () => state[projectId].now,
    send: (action, payload) => (state = lyricsSlice.reducer(state, action({ projectId, ...payload }))),
  };
}

const words = fc.string({ unit: fc.constantFrom('la', ' ', '歌', 'o'.repeat(70), '\n'), maxLength: 8 });
const time = fc.integer({ min: 0, max: 20 }).map((seconds) => seconds * 1000);
const row = fc
  .tuple(fc.option(time), words)
  .map(([ms, text]) => (ms === null ? text : `[0:${ms / 1000}]${text}`));
const lrc = fc.array(row, { minLength: 1, maxLength: 6 }).map((rows) => rows.join('\n'));

const heard = fc
  .tuple(time, fc.array(words, { minLength: 1, maxLength: 8 }))
  .map(([ms, texts]) =>
    texts.map((text, at) => ({ text, startMs: ms + at * 400, endMs: ms + at * 400 + 300 })),
  );

const EDITS = {
  append: (lines, _, { text }) => edits.appendLines(lines, parseLyrics(text), newId),
  add: (lines, index) => edits.addLine(lines, index, newId),
  delete: edits.deleteLine,
  merge: (lines, index) => (lines[index + 1] ? edits.mergeWithNext(lines, index) : { lines }),
  split: (lines, index, { at }) => edits.splitLine(lines, index, at, newId),
  type: (lines, index, { text }) => edits.rewriteLine(lines, index, lines[index].text + text, newId),
  start: (lines, index, { ms }) => timeEdits.setStart(lines, index, ms),
  end: (lines, index, { ms }) => timeEdits.setEnd(lines, index, ms),
  tap: (lines, index, { ms }) => timeEdits.stampLine(lines, index, ms ?? 0),
  break: (lines, index, { ms }) => timeEdits.stampEnd(lines, index, ms ?? 0),
  mend: (lines, index, { at, text }) =>
    edits.rewriteLine(
      lines,
      index,
      lines[index].text.slice(0, at) + text + lines[index].text.slice(at + 2),
      newId,
    ),
  recognize: (lines, _, { heard }) => edits.appendLines(lines, linesFromWords(heard), newId),
};
const steps = fc.array(
  fc.record({
    kind: fc.constantFrom(...Object.keys(EDITS)),
    pick: fc.nat(),
    at: fc.nat(12),
    ms: fc.option(time),
    text: fc.oneof(words, lrc),
    heard,
    offsetMs: time,
  }),
  { maxLength: 30, size: 'max' },
);

/** Makes each edit that is not refused, and calls `check` with the lines before and after it. */
function play(song, run, check) {
  for (const step of run) {
    const before = song.now().lines;
    const kind = before.length === 0 ? 'append' : step.kind;
    let result;
    try {
      result = EDITS[kind](before, step.pick % before.length, step);
    } catch (error) {
      if (error instanceof Refusal) continue;
      throw error;
    }
    song.send(edited, { changes: { lines: result.lines, offsetMs: step.offsetMs } });
    check(kind, before, result);
  }
}

const RUNS = { seed: 4, numRuns: 150 };

test('after any run of edits, timed lines are sorted, ends are clipped, and every line fits', () => {
  fc.assert(
    fc.property(steps, (run) =>
      play(open(), run, (_kind, _before, { lines, caret }) => {
        const timed = lines.filter(isTimed);
        const faults = [
          ...timed.filter(({ startMs, endMs }, index) => {
            const nextMs = timed[index + 1]?.startMs ?? Infinity;
            return startMs > nextMs || (endMs !== null && (endMs <= startMs || endMs > nextMs));
          }),
          ...lines.filter(({ text }) => text.length > 200 || text.includes('\n')),
          ...lines.filter((line) => !isTimed(line) && line.endMs !== null),
        ];
        expect(faults).toEqual([]);
        expect(new Set(lines.map(({ id }) => id)).size).toBe(lines.length);
        if (caret) expect(caret.at).toBeLessThanOrEqual(lines.find(({ id }) => id === caret.id).text.length);
      }),
    ),
    RUNS,
  );
});

test('no edit leaves a word’s time outside its line or out of order, or a word that the line lacks', () => {
  let checked = 0;
  const texts = (list) => list.map(({ text }) => text);
  fc.assert(
    fc.property(steps, (run) =>
      play(open(), run, (_kind, _before, { lines }) => {
        for (const { text, startMs, endMs, words } of lines.filter((line) => line.words)) {
          const timesMs = words.flatMap((word) => word.startMs ?? []);
          const nextMs = lines.find((line) => line.startMs > startMs)?.startMs ?? Infinity;
          const isSound =
            startMs !== null &&
            timesMs.every((ms, at) => ms >= (timesMs[at - 1] ?? startMs)) &&
            timesMs.at(-1) < (endMs ?? nextMs) &&
            texts(words).join() === texts(splitWords(text)).join();
          if (!isSound) throw new Error(JSON.stringify({ text, startMs, endMs, words }));
          checked++;
        }
      }),
    ),
    RUNS,
  );
  expect(checked).toBeGreaterThan(500);
});

test('adding, merging, splitting and tapping neither lose nor reorder words', () => {
  const sung = (lines) => lines.map(({ text }) => text.replace(/\s/g, '')).join('');
  fc.assert(
    fc.property(steps, (run) =>
      play(open(), run, (kind, before, { lines }) => {
        if (['add', 'merge', 'split', 'tap', 'end', 'break'].includes(kind))
          expect(sung(lines)).toBe(sung(before));
      }),
    ),
    RUNS,
  );
});

test('undo restores every earlier state exactly, and redo every later one', () => {
  fc.assert(
    fc.property(steps, (run) => {
      const song = open();
      const states = [song.now()];
      play(song, run, () => states.push(song.now()));
      for (const state of states.slice(0, -1).reverse()) {
        song.send(undone);
        expect(song.now()).toEqual(state);
      }
      for (const state of states.slice(1)) {
        song.send(redone);
        expect(song.now()).toEqual(state);
      }
    }),
    RUNS,
  );
});

test('a run of keystrokes is one undo step, and undo leaves the paste box alone', () => {
  const song = open();
  for (const [offsetMs, run] of [
    [1, 'type'],
    [2, 'type'],
    [3, 'erase'],
  ])
    song.send(edited, { changes: { offsetMs }, run });
  song.send(noted, { changes: { draft: 'typed' } });
  song.send(undone);
  expect(song.now()).toMatchObject({ offsetMs: 2, draft: 'typed' });
  song.send(undone);
  expect(song.now().offsetMs).toBe(0);
});
