import { screen, waitFor } from '@testing-library/react-native';

import { insertBroughtLyrics } from '@/domain/lyrics/brought-lyrics';
import { transact } from '@/lib/db/database';
import { launchApp, press, savedProjects } from '@/testing/app';
import { sqlite } from '@/testing/fakes/expo-sqlite';

import { expectSaved, openEditor, pasteBox, savedLines } from './testing/editor';

const NO_TAGS = { lyrics: null, lyricsBytes: null };
/** "[0:01]你好" */
const GBK = Buffer.from('[0:01]\xc4\xe3\xba\xc3', 'latin1');

beforeEach(() => openEditor());

async function bring(tags, file) {
  const [{ id }] = savedProjects();
  let result;
  await transact(async (db) => (result = await insertBroughtLyrics(db, id, { ...NO_TAGS, ...tags }, file)));
  await launchApp(`/lyrics/${id}`);
  return result;
}

test('a lyric file beats the tags, and its times are due a fit', async () => {
  expect(await bring({ lyrics: 'tagged' }, Buffer.from('[0:01]filed'))).toEqual({ needsEncoding: false });
  expect(savedLines()).toEqual([['filed', 1000, null]]);
  expect(sqlite.rows('SELECT isFitDue FROM lyricMeta')).toEqual([{ isFitDue: 1 }]);
});

test('a file that is refused gives its reason, and way to the tags', async () => {
  const { refusal } = await bring({ lyrics: 'tagged' }, Buffer.from('la\n'.repeat(2001)));
  expect(refusal).toMatch(/up to 2,000 lines/);
  expect(savedLines()).toEqual([['tagged', null, null]]);
});

test('tags that are not Unicode wait for the choice of encoding, and Undo offers it again', async () => {
  expect(await bring({ lyricsBytes: GBK })).toEqual({ needsEncoding: true });
  await press(/^Western/);
  await expectSaved([['ÄãºÃ', 1000, null]]);
  await press('Undo');
  await press('Leave these lyrics out');
  await pasteBox();
  await press('Undo');
  await press('Simplified Chinese, 你好');
  await expectSaved([['你好', 1000, null]]);
  await waitFor(() => expect(sqlite.rows('SELECT undecoded FROM lyricMeta')).toEqual([{ undecoded: '' }]));
});

test('a file that is not Unicode is kept beside the tags’ lines, also when the question is cancelled', async () => {
  await bring({ lyrics: 'tagged' }, GBK);
  await press(/^Simplified Chinese/);
  await press('Cancel');
  expect(savedLines()).toEqual([['tagged', null, null]]);
  await press(/^Simplified Chinese/);
  await press('Replace');
  await expectSaved([['你好', 1000, null]]);
  expect(screen.queryByText(/encoding of these lyrics/)).toBeNull();
});
