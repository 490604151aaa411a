import { GLIDE_MS, steppedFader } from './glide';

test('a volume is set at once, or in small steps that end exactly and on time', () => {
  jest.useFakeTimers();
  const set = [];
  const fade = steppedFader((volume) => set.push(volume));
  fade(0.9, false);
  expect(set).toEqual([0.9]);
  fade(0.5, true);
  jest.advanceTimersByTime(20);
  fade(0, true);
  jest.advanceTimersByTime(GLIDE_MS);
  expect([set.at(-1), jest.getTimerCount()]).toEqual([0, 0]);
  expect(Math.max(...set.slice(1).map((volume, index) => Math.abs(volume - set[index])))).toBeLessThan(0.125);
  jest.useRealTimers();
});
