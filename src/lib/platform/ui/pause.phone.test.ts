import { pause } from './pause';

test('a long job lets the thread sleep twice a second, and otherwise only yields', async () => {
  jest.useFakeTimers({ doNotFake: ['requestIdleCallback', 'setImmediate'] });
  let sleeps = 0;
  for (let slice = 0; slice < 100; slice++) {
    const pausing = pause();
    sleeps += jest.getTimerCount();
    jest.advanceTimersByTime(20);
    await pausing;
  }
  jest.useRealTimers();
  expect(sleeps).toBe(4);
});
