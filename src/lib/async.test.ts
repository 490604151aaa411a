import { hold, sleep, createMutex } from './async';

test('work takes turns, and a failure reaches its own caller alone', async () => {
  const exclusively = createMutex();
  const seen = [];
  const slow = exclusively(() => sleep(5).then(() => Promise.reject(seen.push('slow'))));
  const quick = exclusively(async () => seen.push('quick'));
  expect((await Promise.allSettled([slow, quick])).map(({ status }) => status)).toEqual([
    'rejected',
    'fulfilled',
  ]);
  expect(seen).toEqual(['slow', 'quick']);
});

test.each([
  ['opens in time', true, true, ['open it', 'close it']],
  ['opens too late', true, false, ['close it']],
  ['fails in time', false, true, ['fail why']],
  ['fails too late', false, false, []],
])('what is held and %s', async (_, opens, isInTime, expected) => {
  const seen = [];
  const note = (what) => (value) => seen.push(`${what} ${value}`);
  const opening = opens ? Promise.resolve('it') : Promise.reject('why');
  const letGo = hold(opening, { onOpen: note('open'), onFailure: note('fail'), close: note('close') });
  if (isInTime) await sleep(0);
  letGo();
  await sleep(0);
  expect(seen).toEqual(expected);
});
