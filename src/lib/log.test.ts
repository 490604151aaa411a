import { logAs, logError, readLog } from './log';

test('an entry has the activity, and the kind, code and place of the error and its cause', () => {
  function readTags() {
    return Object.assign(new TypeError('x', { cause: new RangeError('y') }), { code: 'ERR_READ' });
  }
  logAs('Importing')(readTags());
  expect(readLog()).toMatch(
    /^\d\d:\d\d:\d\d Importing: TypeError ERR_READ < readTags :\d+:\d+.*\n {2}from RangeError/,
  );
});

test('nothing that an error says is kept, since it may quote a title or lyrics', () => {
  logError(
    'Importing',
    new Error('Cannot open /music/Yesterday.mp3\n    at Yesterday (all my troubles:1:2)'),
  );
  logError('Importing', 'Yesterday');
  expect(readLog()).not.toMatch(/Yesterday|troubles/);
});

test('only the newest 200 are kept, the newest first', () => {
  for (let index = 0; index < 300; index++) logError(`Fault ${index}`, null);
  const lines = readLog().split('\n');
  expect([lines.length, lines[0], lines[199]]).toEqual([
    200,
    expect.stringContaining('Fault 299'),
    expect.stringContaining('Fault 100'),
  ]);
});
