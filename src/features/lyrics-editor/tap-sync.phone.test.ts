import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { arrived, press, touch } from '@/testing/app';
import { fakePlayers } from '@/testing/fakes/expo-audio';

import { expectSaved, isSounding, openEditor, paste, savedLines, tapAt } from './testing/editor';

const TAP = 'Tap as the line starts';

beforeEach(() => openEditor());

async function startTapping(lyrics) {
  await paste(lyrics);
  await press(/^Tap-sync/);
  await press('Play');
}

test('a tap is stamped from the player’s clock less the offset, and can be taken back', async () => {
  await paste('[0:01]one\n[0:10]two');
  await press(/^\+100 ms/);
  await press(/^Line 2, /);
  await press('Tap-sync from here');
  await waitFor(() => expect(fakePlayers.open[0].currentTime).toBe(7.1));
  // The finger comes down while the song stands at 7.1 s, so the stamp does not depend on this machine's speed.
  const button = await screen.findByRole('button', { name: 'Play', disabled: false });
  fireEvent.press(button);
  fireEvent(button, 'pressIn');
  await press(TAP);
  await expectSaved([
    ['one', 1000, null],
    ['two', 7000, null],
  ]);
  await press('Take back the last tap');
  await expectSaved([
    ['one', 1000, null],
    ['two', 10_000, null],
  ]);
});

test('a tap before the line before is refused with the reason, and its line stays due', async () => {
  await startTapping('[0:15]one\ntwo');
  await tapAt(5000);
  await screen.findByText('That tap came before the start of line 1, so it was not used.');
  expect(screen.getByRole('heading', { name: 'two' })).toBeOnTheScreen();
  expect(savedLines()[1]).toEqual(['two', null, null]);
});

test('Break ends a line, the progress is shown, and a double tap on the last line does not finish', async () => {
  await startTapping('one\ntwo');
  await tapAt(2000);
  await screen.findByText('1 of 2 lines');
  await tapAt(4000, /^Break/);
  await arrived();
  await tapAt(9000);
  touch(screen.getByRole('button', { name: 'Finish' }));
  expect(screen.getByText('2 of 2 lines')).toBeOnTheScreen();
  await expectSaved([
    ['one', 2000, 4000],
    ['two', 9000, null],
  ]);
});

test('at the song’s end it stops, and offers Finish where Play would start again', async () => {
  await startTapping('[0:19]one\ntwo');
  await screen.findByRole('heading', { name: 'The song has ended' }, { timeout: 10_000 });
  expect(screen.queryByRole('button', { name: 'Play' })).toBeNull();
  expect(isSounding()).toBe(false);
  await press('Finish');
  await screen.findByRole('heading', { name: 'Lyrics' });
});

test('it can be slowed to 70%, and the editor plays at full speed afterwards', async () => {
  const rates = () => new Set(fakePlayers.open.filter(({ playing }) => playing).map(({ head }) => head.rate));
  await paste('one');
  await press('Tap-sync');
  for (let step = 0; step < 6; step++) await press('Slower');
  expect(screen.getByRole('button', { name: 'Slower' })).toBeDisabled();
  await press('Play');
  await waitFor(() => expect(rates()).toEqual(new Set([0.7])));
  await press('Back');
  await press('Play');
  await waitFor(() => expect(rates()).toEqual(new Set([1])));
});
