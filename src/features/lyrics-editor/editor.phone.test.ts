import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { launchApp, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { fakePlayers } from '@/testing/fakes/expo-audio';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { picking } from '@/testing/fakes/pickers';
import { singersFile } from '@/testing/media';

import { expectSaved, openEditor, paste, pasteBox, savedLines } from './testing/editor';

beforeEach(() => openEditor());

test('text in the box outlasts a kill, and Done makes lines of it', async () => {
  const text = `'); DROP TABLE projects; -- "歌" \\ 🎤`;
  fireEvent.changeText(await pasteBox(), `${text}\n007`);
  await waitFor(() => expect(sqlite.rows('SELECT draft FROM lyricMeta')).toHaveLength(1));
  await launchApp(`/lyrics/${savedProjects()[0].id}`);
  expect((await pasteBox()).props.value).toBe(`${text}\n007`);
  await press('Done');
  await expectSaved([
    [text, null, null],
    ['007', null, null],
  ]);
});

test('a failed save is shown, and saving again loses nothing', async () => {
  await paste('[0:01]one\n[0:02]two');
  await expectSaved([
    ['one', 1000, null],
    ['two', 2000, null],
  ]);
  sqlite.isFull = true;
  await press(/^Line 1, /);
  await press('Delete line');
  await screen.findByText(/Your last changes could not be saved/);
  fireEvent.changeText(screen.getByLabelText('Words of the line'), 'two\nthree');
  await screen.findByRole('button', { name: /^Line 2, three/ });
  expect(savedLines()).toHaveLength(2);

  sqlite.isFull = false;
  await press('Save again');
  await expectSaved([
    ['two', 2000, null],
    ['three', null, null],
  ]);
});

test('a picked file asks before replacing, another encoding changes nothing, and no copy is left', async () => {
  await paste('mine');
  picking.next = { path: await singersFile('old.txt', Buffer.from('Café', 'latin1')) };
  await press(/^Open file/);
  await screen.findByText(/Save it as UTF-8/);

  picking.next = { path: await singersFile('Song.lrc', '[00:01.5]theirs') };
  await press(/^Open file/);
  await press('Replace');
  await expectSaved([['theirs', 1500, null]]);
  await press('Undo');
  await expectSaved([['mine', null, null]]);
  expect(disk.filesIn('tmp')).toEqual([]);
});

test('a tap is stamped from the player’s clock less the offset, and can be taken back', async () => {
  await paste('[0:01]one\n[0:10]two');
  await press(/^\+100 ms/);
  await press(/^Line 2, /);
  await press('Tap-sync from here');
  await waitFor(() => expect(fakePlayers.open.map(({ currentTime }) => currentTime)).toEqual([7.1, 7.1]));
  // The finger comes down while the song stands at 7.1 s, so the stamp does not depend on this machine's speed.
  const button = await screen.findByRole('button', { name: 'Play', disabled: false });
  fireEvent.press(button);
  fireEvent(button, 'pressIn');
  await press('Tap as the line starts');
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
