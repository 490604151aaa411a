import { gliding } from './glide';

test('the first volume is set at once, and later ones in small steps that end exactly', () => {
  jest.useFakeTimers();
  const set = [];
  const glideTo = gliding((volume) => set.push(volume));
  glideTo(1);
  expect(set).toEqual([1]);
  glideTo(0.5);
  jest.advanceTimersByTime(20);
  glideTo(0);
  jest.advanceTimersByTime(100);
  expect(set.at(-1)).toBe(0);
  expect(Math.max(...set.slice(1).map((volume, index) => Math.abs(volume - set[index])))).toBeLessThan(0.125);
  jest.useRealTimers();
});
