import { fakeTrack } from './testing/fake-track';
import { pass, rig, worst } from './testing/rig';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

describe.each([1, 0.7, 1.2])('the picture at a speed of %s', (speed) => {
  function rigAtSpeed(faults) {
    const parts = rig(faults);
    parts.transport.setSpeed(speed);
    return parts;
  }

  test('is brought back after a late start, and after a seek', async () => {
    const { transport, picture, gap } = rigAtSpeed({
      song: { lateMs: 30, seekMs: 20 },
      picture: { lateMs: 200, seekMs: 400 },
    });
    for (const act of [() => transport.play(), () => transport.seek(60_000)]) {
      act();
      await pass(3000);
      expect(await worst(5000, () => gap(picture))).toBeLessThan(20);
    }
    expect(picture.jumps).toBe(0);
  });

  test('stays level over a whole song though it drifts', async () => {
    const { transport, picture, gap } = rigAtSpeed({ picture: { speed: 0.99 } });
    transport.play();
    expect(await worst(149_000, () => gap(picture))).toBeLessThan(30);
  });

  test('is not jumped after one bad reading', async () => {
    const errors = [0, 0, 800];
    const { transport, picture } = rigAtSpeed({ picture: { lateMs: 10, noise: () => errors.shift() ?? 0 } });
    transport.play();
    await pass(30_000);
    expect(picture.jumps).toBe(0);
  });

  test('joins in without stopping the song when it is ready late, or is stopped from outside', async () => {
    const { transport, song, gap } = rigAtSpeed();
    transport.play();
    await pass(4000);
    const picture = fakeTrack({ seekMs: 600 });
    transport.setPicture(picture);
    await pass(4000);
    expect(gap(picture)).toBeLessThan(60);
    picture.pause();
    await pass(6000);
    expect(gap(picture)).toBeLessThan(60);
    expect(song.head.ms).toBeCloseTo(14_000 * speed, -1);
  });
});

test('a picture that cannot be brought level is seldom jumped', async () => {
  const { transport, picture } = rig({ picture: { speed: 0.3 } });
  transport.play();
  await pass(120_000);
  expect(picture.jumps).toBeLessThanOrEqual(11);
});

test('a picture that ends early stays on its last frame, and comes back after a seek', async () => {
  const { transport, picture, gap } = rig({ picture: { durationMs: 5000 } });
  transport.play();
  await pass(7000);
  transport.pause();
  transport.play();
  await pass(2000);
  expect([picture.head.ms, picture.head.isRunning]).toEqual([5000, false]);
  transport.seek(1000);
  await pass(1000);
  expect(gap(picture)).toBeLessThan(20);
});
