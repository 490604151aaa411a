import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { launchApp, press, savedProjects } from '@/testing/app';
import { sqlite } from '@/testing/fakes/expo-sqlite';

import { expectSaved, findRow, isSounding, openEditor, paste } from './testing/editor';

beforeEach(() => openEditor());

const type = (text, label = 'Words of the line') => fireEvent.changeText(screen.getByLabelText(label), text);

async function openLine(lyrics, number = 1) {
  await paste(lyrics);
  await press(new RegExp(`^Line ${number}, `));
}

test('with a negative offset, “Start earlier” never moves a line later', async () => {
  await openLine('[0:00]one');
  await press(/^−100 ms/);
  await press(/^−100 ms/);
  expect(screen.getByRole('button', { name: 'Start earlier' })).toBeDisabled();
  await press('Start later');
  await expectSaved([['one', 200, null]]);
});

test('times stay within the song, and lines that came with later ones are pointed out', async () => {
  await openLine('[0:19]one two\n[0:30]late');
  await screen.findByText(/^1 line starts after the song’s end/);
  await findRow('Line 2, late, 0:30.00, after the song’s end');
  await press(/^End, /);
  type('0:25', 'Time, or empty for none');
  await press('Save');
  await screen.findByText('Choose a time from 0:19.01 to 0:20.00.');
  await press('Cancel');

  await press('Next line');
  expect(screen.getByRole('button', { name: 'Start later' })).toBeDisabled();
  expect(screen.getByRole('button', { name: 'Hear line' })).toBeDisabled();
  await press('Delete line');
  type('one\n two');
  await expectSaved([
    ['one', 19_000, 19_500],
    ['two', 19_500, null],
  ]);
});

test('Return is an undo step apart from the typing before it and after it', async () => {
  await openLine('one');
  for (const text of ['one more', 'one more\n', 'two']) type(text);
  await press('Undo');
  await expectSaved(['one more', ''].map((text) => [text, null, null]));
  await press('Undo');
  await expectSaved([['one more', null, null]]);
});

test('“Hear line” stops when its panel closes, and the song’s own Play goes on and marks the line', async () => {
  await openLine('[0:00]one\n[0:19]two');
  await press('Hear line');
  await waitFor(() => expect(isSounding()).toBe(true));
  await press('Close the line');
  expect(isSounding()).toBe(false);

  expect(screen.getByText('Song')).toBeOnTheScreen();
  await press('Play');
  await press('Line 1, one, 0:00.00 – 0:19.00, being sung');
  await press('Close the line');
  expect(isSounding()).toBe(true);
});

test('a translation is shown and edited, and it and the words’ times outlast a restart', async () => {
  await openLine('[0:01]<0:01>one <0:02>tow\n[0:01]un');
  type('', 'Translation or reading');
  type('un deux', 'Translation or reading');
  await waitFor(() =>
    expect(sqlite.rows('SELECT subText FROM lyricLines')).toEqual([{ subText: 'un deux' }]),
  );
  await launchApp(`/lyrics/${savedProjects()[0].id}`);
  await press('Line 1, one tow, un deux, 0:01.00 – end');
  type('one two');
  type('one\n two');
  await expectSaved([
    ['one', 1000, 2000],
    ['two', 2000, null],
  ]);
});
