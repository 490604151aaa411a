import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { doubleTap, launchApp, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { picking } from '@/testing/fakes/pickers';
import { singersFile } from '@/testing/media';

import { expectSaved, findRow, openEditor, paste, pasteBox, savedLines } from './testing/editor';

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

test('a picked file asks before replacing, another encoding is the singer’s to choose, and no copy is left', async () => {
  await paste('mine');
  picking.next = { path: await singersFile('old.txt', Buffer.from('Café', 'latin1')) };
  await press(/^Open file/);
  await screen.findByText(/encoding of these lyrics is unknown/);
  await press('Leave these lyrics out');
  await expectSaved([['mine', null, null]]);
  await press(/^Open file/);
  await press('Western, Café');
  await press('Replace');
  await expectSaved([['Café', null, null]]);
  await press('Undo');

  picking.next = { path: await singersFile('Song.lrc', '[00:01.5]theirs') };
  await press(/^Open file/);
  await press('Replace');
  await expectSaved([['theirs', 1500, null]]);
  await press('Undo');
  await expectSaved([['mine', null, null]]);
  expect(disk.filesIn('tmp')).toEqual([]);
});

test('text left in the box is kept aside, and Done adds none of it', async () => {
  fireEvent.changeText(await pasteBox(), 'abandoned');
  picking.next = { path: await singersFile('Song.txt', 'theirs') };
  await press('Open file');
  await expectSaved([['theirs', null, null]]);
  await launchApp(`/lyrics/${savedProjects()[0].id}`);
  await press('Show it');
  expect((await pasteBox()).props.value).toBe('abandoned');
  await press('Close');
  await press('Done');
  await screen.findByRole('button', { name: 'Mixer' });
  expect(savedLines()).toEqual([['theirs', null, null]]);

  await launchApp(`/lyrics/${savedProjects()[0].id}`);
  await press('Discard it');
  await press('Type or paste');
  expect((await pasteBox()).props.value).toBe('');
});

test('while the box hides the lines Undo is off, and Done asks whether to add or replace', async () => {
  await paste('old');
  await press('Type or paste');
  fireEvent.changeText(await pasteBox(), 'new');
  expect(screen.getByRole('button', { name: 'Undo' })).toBeDisabled();
  await press('Done');
  await press('Replace');
  await screen.findByRole('button', { name: 'Mixer' });
  await expectSaved([['new', null, null]]);
});

test('new lyrics do not inherit the offset, and Undo brings it back', async () => {
  await paste('[0:01]old');
  await press(/^\+100 ms/);
  await press('Type or paste');
  await paste('[0:02]new');
  await press('Replace');
  await findRow('Line 1, new, 0:02.00 – end');
  await press('Undo');
  await findRow('Line 1, old, 0:01.10 – end');
});

test('a hurried tap opens one picker, and deletes or merges one line', async () => {
  await paste('a\nb\nc\nd\ne');
  picking.opened = 0;
  await doubleTap('Open file');
  expect(picking.opened).toBe(1);
  await press(/^Line 1, /);
  await doubleTap('Delete line');
  await doubleTap('Merge with next');
  await expectSaved(['b c', 'd', 'e'].map((text) => [text, null, null]));
});

test('an edit writes only the lines that it changed, and a new place for those that it moved', async () => {
  await paste('a\nb\nc\nd');
  await press(/^Line 2, /);
  await waitFor(() => expect(savedLines()).toHaveLength(4));
  sqlite.database.exec(`CREATE TABLE writes (what);
    CREATE TRIGGER put AFTER INSERT ON lyricLines BEGIN INSERT INTO writes VALUES ('put ' || new.text); END;
    CREATE TRIGGER moved AFTER UPDATE ON lyricLines BEGIN INSERT INTO writes VALUES ('moved ' || new.text); END;`);
  await press('Merge with next');
  await expectSaved(['a', 'b c', 'd'].map((text) => [text, null, null]));
  expect(sqlite.rows('SELECT what FROM writes').flatMap(Object.values)).toEqual(['moved d', 'put b c']);
});
