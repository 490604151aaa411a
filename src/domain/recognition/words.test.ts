import * as fc from 'fast-check';

import { timedWords } from './words';

const PIECE = { startMs: 30_000, endMs: 60_000 };

test('an utterance that repeats the earlier ones replaces them', () => {
  const word = (text, startMs) => ({ text, startMs, durationMs: 100 });
  const utterances = [[word('sea', 0)], [word('see', 0), word('you', 900)], [word('soon', 3000)]];
  expect(timedWords(utterances, PIECE).map(({ text }) => text)).toEqual(['see', 'you', 'soon']);
});

test('whatever the system says, words are in order, inside their piece and never overlap', () => {
  const word = fc.record(
    { text: fc.string(), startMs: fc.integer({ min: -500, max: 40_000 }), durationMs: fc.nat(5000) },
    { requiredKeys: ['text', 'startMs'] },
  );
  fc.assert(
    fc.property(fc.array(fc.array(word)), (utterances) => {
      const words = timedWords(utterances, PIECE);
      const times = [PIECE.startMs, ...words.flatMap(({ startMs, endMs }) => [startMs, endMs]), PIECE.endMs];
      expect(times).toEqual([...times].sort((a, b) => a - b));
      expect(words.filter(({ text }) => text === '')).toEqual([]);
    }),
    { seed: 8 },
  );
});
