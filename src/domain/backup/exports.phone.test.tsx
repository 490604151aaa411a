import { screen, waitFor } from '@testing-library/react-native';

import { readLyricsBytes } from '@/lib/lyrics/files/lyrics-file';
import { launchApp, press } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { sharing } from '@/testing/fakes/expo-sharing';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { holdWrite } from '@/testing/hold-write';

import { backUp, makeSong, removals, shared } from './testing/phone';

test('a song’s menu saves its track, its lyrics and its file, each under its name', async () => {
  await makeSong('AC_DC #1');
  const save = (row) => shared('More for AC_DC #1', row);

  const track = await save('Save backing track');
  expect([track.name, track.bytes.length]).toEqual(['AC_DC #1 (backing track).wav', 44 + 4 * 12_000]);
  const lyrics = await save('Save lyrics');
  expect([lyrics.name, readLyricsBytes(lyrics.bytes)]).toMatchObject([
    'AC_DC #1.lrc',
    [
      {
        text: '夜 "la"',
        startMs: 300,
        endMs: 1000,
        subText: 'Night',
        words: [{ startMs: 300 }, { startMs: 600 }],
      },
    ],
  ]);
  const file = await save('Save song file');
  expect(file.name).toBe('AC_DC #1.karaoke.zip');
  expect(disk.filesIn('Documents/tmp')).toHaveLength(1);
  removals.at(-1)();
  await waitFor(() => expect(disk.filesIn('Documents/tmp')).toEqual([]));
});

test('the backing track has the guide at its level, and keeps its backing when the guide is soloed', async () => {
  await makeSong('Song');
  async function trackWith(settings) {
    sqlite.rows(`UPDATE mixSettings SET ${settings}`);
    return (await shared('More for Song', 'Save backing track')).bytes;
  }
  const lowered = await trackWith('key = -2');
  const guided = await trackWith('key = 0');
  const soloed = await trackWith('guideSolo = 1');
  const muted = await trackWith('guideSolo = 0, guideMute = 1');
  expect([lowered, soloed, muted].map((track) => track.equals(guided))).toEqual([false, true, false]);
});

test('a backup that does not fit says how much it needs, and counts as none', async () => {
  await makeSong('Song', { isCreated: false });
  await launchApp('/settings');
  disk.freeBytes = 100;
  await press('Back up all songs');
  await screen.findByText(/^Not enough storage: the file needs 1 MB/);
  expect(screen.getByText(/No backup yet/)).toBeOnTheScreen();
  expect([sharing.sent, disk.filesIn('Documents/tmp')]).toEqual([[], []]);
});

test('a backup is tried though it is larger than the most free space that a browser tells of', async () => {
  await makeSong('Song', { isCreated: false });
  sqlite.rows('UPDATE assets SET bytes = 12e9');
  disk.freeBytes = 10 * 2 ** 30;
  expect((await backUp()).mimeType).toBe('application/zip');
});

test('a backup that is cancelled is not handed over, and leaves no file', async () => {
  await makeSong('Song', { isCreated: false });
  await launchApp('/settings');
  const held = holdWrite(/^tmp\/export/);
  await press('Back up all songs');
  const goOn = await held;
  await press('Cancel');
  goOn();
  await waitFor(() => expect(disk.filesIn('Documents/tmp')).toEqual([]));
  expect([sharing.sent, disk.openHandles]).toEqual([[], 0]);
  expect(screen.getByText(/No backup yet/)).toBeOnTheScreen();
});
