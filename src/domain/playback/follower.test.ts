import { fakeTrack } from './testing/fake-track';
import { pass, rig, worst } from './testing/rig';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

describe('the guide and the picture', () => {
  const SLOW = {
    song: { lateMs: 30, seekMs: 20 },
    guide: { lateMs: 110, seekMs: 70 },
    picture: { lateMs: 200, seekMs: 400 },
  };

  test('are brought back after a late start, and after a seek', async () => {
    const { transport, guide, picture, gap } = rig(SLOW);
    for (const act of [() => transport.play(), () => transport.seek(60_000)]) {
      act();
      await pass(3000);
      expect(await worst(5000, () => gap(guide))).toBeLessThan(20);
      expect(gap(picture)).toBeLessThan(20);
    }
    // The first teaches how long a seek takes, so each start after it needs only one.
    expect(guide.jumps).toBe(3);
    expect(picture.jumps).toBe(0);
  });

  test('a guide that starts one buffer late is made level by one jump, which never widens the gap', async () => {
    const player = { lateMs: 60, seekMs: 10 };
    const { transport, song, guide, gap } = rig({ song: player, guide: player });
    guide.lateMs += 23;
    transport.seek(15_000);
    transport.play();
    await pass(100);
    guide.lateMs -= 23;
    expect(await worst(3000, () => song.head.ms - guide.head.ms)).toBeCloseTo(23);
    expect([guide.jumps, Math.round(gap(guide))]).toEqual([1, 0]);
  });

  test('stay level over a whole song though they drift', async () => {
    const { transport, guide, picture, gap } = rig({ guide: { speed: 1.0005 }, picture: { speed: 0.99 } });
    transport.play();
    expect(await worst(179_000, () => Math.max(gap(guide) / 20, gap(picture) / 60))).toBeLessThan(1);
    expect(guide.jumps).toBeLessThanOrEqual(7);
  });

  test('are left alone within the dead band, and after one bad reading', async () => {
    const errors = [0, 0, 80];
    const { transport, guide } = rig({ guide: { lateMs: 10, noise: () => errors.shift() ?? 0 } });
    transport.play();
    await pass(30_000);
    expect(guide.jumps).toBe(0);
  });

  test('a guide that cannot be brought level is seldom disturbed', async () => {
    const { transport, guide } = rig({ guide: { speed: 1.05 } });
    transport.play();
    await pass(120_000);
    expect(guide.jumps).toBeLessThanOrEqual(10);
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

  test('a picture that is ready late, or is stopped from outside, joins in without stopping the song', async () => {
    const { transport, song, gap } = rig();
    transport.play();
    await pass(4000);
    const picture = fakeTrack({ hasRate: true, seekMs: 600 });
    transport.setPicture(picture);
    await pass(4000);
    expect(gap(picture)).toBeLessThan(60);
    picture.pause();
    await pass(6000);
    expect(gap(picture)).toBeLessThan(60);
    expect(song.head.ms).toBeCloseTo(14_000, -1);
  });
});
