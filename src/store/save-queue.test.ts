import { SaveQueue } from './save-queue';

function rig() {
  const state = { writes: [], statuses: [], isFull: false };
  const target = (name, projectId = 'a') => ({
    name,
    projectId,
    async write(value, saved) {
      if (state.isFull) throw new Error('The disk is full');
      state.writes.push([name, saved, value]);
    },
  });
  return { state, target, queue: new SaveQueue((status) => state.statuses.push(status)) };
}

test('the first change is written at once, and those made meanwhile as one', async () => {
  const { state, target, queue } = rig();
  for (const value of [1, 2, 3, 4]) queue.add(target('mix'), value, value - 1);
  expect(state.writes).toEqual([['mix', 0, 1]]);
  await queue.flush();
  expect(state.writes).toEqual([
    ['mix', 0, 1],
    ['mix', 1, 4],
  ]);
  expect(state.statuses).toEqual(['saving', 'saved']);
});

test('a failed change is reported once, and goes with the next change to anything', async () => {
  const { state, target, queue } = rig();
  state.isFull = true;
  for (const value of [1, 2]) {
    queue.add(target('mix'), value, value - 1);
    await queue.flush();
  }
  state.isFull = false;
  queue.add(target('lyrics'), 'la', '');
  await queue.flush();
  expect(state.writes).toEqual([
    ['mix', 0, 2],
    ['lyrics', '', 'la'],
  ]);
  expect(state.statuses).toEqual(['saving', 'failed', 'saved']);
});

test('a deleted project’s failed changes are forgotten', async () => {
  const { state, target, queue } = rig();
  state.isFull = true;
  queue.add(target('mix'), 1, 0);
  await queue.flush();
  queue.discard('a');
  await queue.flush();
  expect(state.statuses.at(-1)).toBe('saved');
});
