import * as fc from 'fast-check';

import { pass, rig, worst } from './testing/rig';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

describe('the position', () => {
  test('waits for a late player, then follows it from a few readings a second', async () => {
    const { transport, song } = rig({ song: { lateMs: 300, speed: 1.002 } });
    transport.play();
    await pass(290);
    expect(transport.positionMs()).toBe(0);
    await pass(100);
    song.readings = 0;
    expect(await worst(10_000, () => Math.abs(transport.positionMs() - song.head.ms))).toBeLessThan(1);
    expect(song.readings).toBeLessThanOrEqual(41);
  });

  test('never goes back when readings jitter', async () => {
    let sign = 1;
    const { transport } = rig({ song: { noise: () => 12 * (sign = -sign) } });
    transport.play();
    const seen = [];
    for (let step = 0; step < 400; step++) seen.push(await pass(5).then(() => transport.positionMs()));
    expect(seen).toEqual([...seen].sort((a, b) => a - b));
    expect(seen.at(-1)).toBeGreaterThan(1950);
  });

  test('is clamped to the song, and play starts over from its end', async () => {
    const { transport } = rig();
    transport.seek(-10_000);
    expect(transport.positionMs()).toBe(0);
    transport.seek(190_000);
    expect(transport.positionMs()).toBe(180_000);
    transport.play();
    await pass(1000);
    expect(transport.positionMs()).toBeCloseTo(1000, -1);
  });

  test('stops at the end of the song, or where it was asked to', async () => {
    const { transport, running } = rig({ picture: { durationMs: 200_000 } });
    transport.play({ untilMs: 1130 });
    await pass(2000);
    expect([transport.phase, transport.positionMs(), running()]).toEqual(['paused', 1130, 0]);
    transport.seek(179_000);
    transport.play();
    await pass(2000);
    expect([transport.phase, transport.positionMs(), running()]).toEqual(['paused', 180_000, 0]);
  });
});

describe('loops and the count-in', () => {
  test('B leads to A, twenty times over, and the picture stays level', async () => {
    const { transport, song, picture, gap } = rig({ song: { seekMs: 15 }, picture: { seekMs: 60 } });
    transport.setLoop({ startMs: 30_000, endMs: 32_130 });
    transport.seek(30_000);
    transport.play();
    const places = [];
    expect(await worst(45_000, () => places.push(song.head.ms) && gap(picture))).toBeLessThan(1);
    expect(Math.min(...places)).toBeGreaterThanOrEqual(30_000);
    expect(Math.max(...places)).toBeLessThanOrEqual(32_130);
    expect(places.filter((ms, index) => ms < places[index - 1])).toHaveLength(20);
  });

  test('three beats are seen and heard before the start, and again at B', async () => {
    const { transport, song, beats } = rig();
    transport.setCountIn(true);
    transport.setLoop({ startMs: 30_000, endMs: 45_000 });
    transport.seek(44_000);
    transport.play();
    await pass(500);
    const seen = [];
    for (let second = 0; second < 8; second++) {
      seen.push([transport.beatsLeft, beats.head.isRunning, Math.round(song.head.ms / 500) / 2]);
      await pass(1000);
    }
    const countAt = (seconds) => [3, 2, 1].map((beat) => [beat, true, seconds]);
    expect(seen).toEqual([...countAt(44), [0, false, 44.5], ...countAt(30), [0, false, 30.5]]);
  });

  test('a seek neither starts a count nor ends one, and a pause ends it', async () => {
    const { transport, running } = rig();
    transport.setCountIn(true);
    transport.play();
    await pass(1500);
    transport.seek(5000);
    await pass(2000);
    expect(transport.positionMs()).toBeCloseTo(5500, -1);
    transport.seek(9000);
    expect(transport.phase).toBe('playing');
    transport.pause();
    transport.play();
    await pass(1500);
    transport.pause();
    await pass(5000);
    expect([transport.beatsLeft, transport.positionMs(), running()]).toEqual([0, 9000, 0]);
  });

  test.each([
    ['a seek past B', 45_000, (transport) => transport.seek(50_000)],
    ['a B at the very end', 180_000, (transport) => transport.seek(179_990)],
  ])('%s leads to A', async (_, endMs, act) => {
    const { transport } = rig();
    transport.setLoop({ startMs: 30_000, endMs });
    transport.play();
    await pass(100);
    act(transport);
    await pass(1000);
    expect(transport.positionMs()).toBeCloseTo(31_000, -2);
  });
});

describe.each([0.7, 1.2])('at a speed of %s', (speed) => {
  test('the position and the picture follow at once, and the loop turns at B', async () => {
    const { transport, song, picture, gap } = rig();
    transport.setLoop({ startMs: 1000, endMs: 5130 });
    transport.play();
    await pass(2100);
    transport.setSpeed(speed);
    let furthest = 0;
    for (let step = 0; step < 1000; step++) {
      await pass(10);
      furthest = Math.max(furthest, song.head.ms);
      // Just after the turn, the clock waits to see the player move.
      if (transport.isMoving) expect(Math.abs(transport.positionMs() - song.head.ms)).toBeLessThan(2);
      expect(gap(picture)).toBeLessThan(2);
    }
    expect(Math.abs(furthest - 5130)).toBeLessThan(15);
  });

  test('the count-in is seen and heard at that pace', async () => {
    const { transport, beats } = rig();
    transport.setSpeed(speed);
    transport.setCountIn(true);
    transport.play();
    await pass(2900 / speed);
    expect([transport.beatsLeft, beats.head.ms]).toEqual([1, expect.closeTo(2900, -1)]);
    await pass(200 / speed);
    expect(transport.positionMs()).toBeCloseTo(100, -1);
  });
});

describe('when the system will not play', () => {
  test('a refusal pauses everything and is reported', async () => {
    const { transport, song, onRefusal, running } = rig();
    song.refuses = true;
    transport.play();
    await pass(100);
    expect([transport.phase, running(), onRefusal.mock.calls.length]).toEqual(['paused', 0, 1]);
  });

  test('a song stopped from outside pauses the rest, and is reported', async () => {
    const { transport, song, onRefusal, running } = rig();
    transport.play();
    await pass(2000);
    song.pause();
    await pass(4000);
    expect([transport.phase, running(), onRefusal.mock.calls.length]).toEqual(['paused', 0, 1]);
  });
});

test('after any run of commands, sound and picture play level or neither plays', async () => {
  const place = fc.integer({ min: -5000, max: 185_000 });
  const command = fc.oneof(
    fc.constantFrom(['play'], ['pause'], ['setCountIn', true], ['setCountIn', false]),
    fc.tuple(fc.constant('seek'), place),
    fc.tuple(fc.constant('setSpeed'), fc.constantFrom(0.7, 1, 1.2)),
    fc.tuple(fc.constant('setLoop'), fc.constant({ startMs: 10_000, endMs: 12_000 })),
  );
  const steps = fc.array(fc.tuple(command, fc.constantFrom(0, 10, 60, 900, 3100)), { maxLength: 12 });
  await fc.assert(
    fc.asyncProperty(steps, async (run) => {
      const { transport, song, picture, gap, running } = rig({
        song: { seekMs: 20 },
        picture: { lateMs: 40, seekMs: 300 },
      });
      for (const [[name, argument], waitMs] of run) {
        transport[name](argument);
        if (waitMs > 0) await pass(waitMs);
      }
      transport.setLoop(null);
      await pass(9000);
      expect(running()).toBe(transport.phase === 'playing' ? 2 : 0);
      expect(gap(picture)).toBeLessThan(20);
      expect(Math.abs(transport.positionMs() - song.head.ms)).toBeLessThan(2);
      transport.pause();
      await pass(3000);
      expect(jest.getTimerCount()).toBe(0);
    }),
    { seed: 5, numRuns: 100 },
  );
}, 60_000);
