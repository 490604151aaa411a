import { act, renderHook } from '@testing-library/react-native';

import * as ends from '@/lib/lyrics/voice/ends';
import { curveOf, linesOf, SHORT_SONG } from '@/lib/lyrics/voice/testing/songs';

import { RETIME_AFTER_MS, useCuedLyrics } from './use-cued-lyrics';

afterEach(() => jest.useRealTimers());

test('each nudge moves every word at once, and the words are timed anew only after the last', () => {
  jest.useFakeTimers();
  const timing = jest.spyOn(ends, 'estimateEnds');
  const [lines, curve] = [linesOf(SHORT_SONG), curveOf(SHORT_SONG)];
  const { result, rerender } = renderHook((offsetMs) => useCuedLyrics({ lines, offsetMs }, curve), {
    initialProps: 0,
  });
  const startsMs = () => result.current.rows.flatMap(({ words = [] }) => words.map((word) => word.startMs));
  const before = startsMs();
  for (const offsetMs of [100, 200, 210]) {
    rerender(offsetMs);
    expect(startsMs()).toEqual(before.map((ms) => ms + offsetMs));
    act(() => jest.advanceTimersByTime(RETIME_AFTER_MS - 1));
  }
  expect(timing).toHaveBeenCalledTimes(1);
  act(() => jest.advanceTimersByTime(1));
  expect(timing).toHaveBeenCalledTimes(2);
  expect(startsMs()[0]).toBe(before[0] + 210);
});
