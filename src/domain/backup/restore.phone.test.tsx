import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';

import { readLyrics } from '@/domain/lyrics/lyrics-queries';
import { writePreferences } from '@/domain/preferences/preferences';
import { files } from '@/lib/platform/files/files';
import { launchApp, openImport, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { picking } from '@/testing/fakes/pickers';
import { holdWrite } from '@/testing/hold-write';
import { singersFile } from '@/testing/media';
import { seedProject } from '@/testing/seed';

import { contentsOf } from './testing/contents';
import { backUp, makeSong, shared } from './testing/phone';

const SAVED_BACKUPS = 'src/testing/saved-backups';

const statuses = () => savedProjects().map(({ status }) => status);
const library = () => contentsOf(sqlite.database, (path) => fs.readFileSync(disk.at('Documents', path)));

async function newPhone() {
  disk.format();
  await sqlite.reset();
  await AsyncStorage.clear();
}

async function pickBackup(bytes) {
  await launchApp();
  await openImport();
  picking.next = { path: await singersFile('Backup.zip', bytes) };
  await press('Browse files');
}

async function restore(bytes, summary) {
  await pickBackup(bytes);
  await screen.findByText(summary);
}

test('a backup restores the same rows and stems on a new phone, and a second time changes nothing', async () => {
  await makeSong('Ready');
  await makeSong('Draft', { isCreated: false });
  await writePreferences({ unlocked: true });
  const before = library();
  const { name, bytes } = await backUp();
  expect(name).toMatch(/^Karaoke backup \d{4}-\d\d-\d\d\.zip$/);
  expect(bytes.includes('accompaniment') || bytes.includes('unlocked')).toBe(false);
  await screen.findByText(/^Songs use 1 MB\sLast backup/);

  await newPhone();
  await restore(bytes, '2 songs restored.');
  await waitFor(() => expect(library()).toEqual(before));
  await restore(bytes, '2 songs were already here and left alone.');
  expect(library()).toEqual(before);
  expect(disk.filesIn('Documents/tmp')).toEqual([]);
});

test('a song file brings that song alone', async () => {
  await makeSong('Left', { isCreated: false });
  await makeSong('Taken');
  const before = library();
  const { bytes } = await shared('More for Taken', 'Save song file');
  await newPhone();
  await restore(bytes, '1 song restored.');
  await waitFor(() => expect(library()).toEqual(before.slice(1)));
});

test('a file that was imported twice comes back twice', async () => {
  await makeSong('Twice', { isCreated: false });
  await launchApp();
  await openImport();
  picking.next = { path: disk.at('Downloads/Twice.wav') };
  await press('Browse files');
  await press(/^Import( it)? again/);
  await waitFor(() => expect(savedProjects()).toHaveLength(2));
  const { bytes } = await backUp();
  await newPhone();
  await restore(bytes, '2 songs restored.');
});

test('past the save limit a song waits as Imported, with its lyrics', async () => {
  await makeSong('First');
  await makeSong('Second');
  const { bytes } = await backUp();
  await newPhone();
  for (let count = 0; count < 4; count++) await seedProject({ createdAt: '2020-01-01T00:00:00.000Z' });
  await restore(bytes, '2 songs restored.');
  await waitFor(() => expect(statuses().slice(4)).toEqual(['ready', 'imported']));
  expect((await readLyrics(savedProjects()[5].id)).lines).toHaveLength(1);
});

test('a damaged song is named and the others restored, and a full disk leaves only whole songs', async () => {
  await makeSong('Damaged', { isCreated: false });
  await makeSong('Whole', { isCreated: false });
  const { bytes } = await backUp();
  await newPhone();
  disk.freeBytes = 1.2 * bytes.length;
  await restore(bytes, /Not enough storage/);
  expect([savedProjects(), disk.filesIn('Documents')]).toEqual([[], []]);

  disk.freeBytes = 1e9;
  bytes[bytes.lastIndexOf('RIFF') + 5000] ^= 1;
  await restore(bytes, /^1 song restored. 1 song not restored. “Damaged”: This backup is damaged/);
  expect(savedProjects().map(({ title }) => title)).toEqual(['Whole']);
});

test('an error that nobody foresaw in one song stops no other', async () => {
  await makeSong('Kept', { isCreated: false });
  await makeSong('Unlucky', { isCreated: false });
  const { bytes } = await backUp();
  await newPhone();
  jest.spyOn(files, 'move').mockRejectedValueOnce(new Error('Input/output error'));
  await restore(bytes, /^1 song restored. 1 song not restored. “Unlucky”: It could not be read/);
  await restore(bytes, '1 song restored. 1 song was already here and left alone.');
});

test('a song that has lost its source is left out of a backup, and comes back from an earlier one', async () => {
  await makeSong('Lost', { isCreated: false });
  await makeSong('Kept', { isCreated: false });
  const { bytes } = await backUp();
  fs.rmSync(disk.at('Documents', savedProjects()[0].sourceUri));
  await backUp();
  await screen.findByText('Left out: 1 song whose file is no longer on the device.');
  await restore(bytes, '1 song restored. 1 song was already here and left alone.');
});

test('Cancel leaves only whole songs, and going back does not stop a restore', async () => {
  await makeSong('First', { isCreated: false });
  await makeSong('Second', { isCreated: false });
  const before = library();
  const { bytes } = await backUp();
  await newPhone();
  async function pressWhileUnpacking(nth, name) {
    const held = holdWrite(/^tmp\//, nth);
    await pickBackup(bytes);
    const goOn = await held;
    await press(name);
    return goOn;
  }

  (await pressWhileUnpacking(2, 'Cancel'))();
  await waitFor(() => expect(disk.filesIn('Documents')).toEqual([savedProjects()[0].sourceUri]));
  expect(library()).toEqual(before.slice(1));

  const goOn = await pressWhileUnpacking(1, 'Back');
  await waitFor(() => expect(screen.queryByRole('heading', { name: 'Import' })).toBeNull());
  goOn();
  await screen.findByText('1 song restored. 1 song was already here and left alone.');
  expect(library()).toEqual(before);
});

test('a kill leaves only whole songs, and the same file then brings the rest', async () => {
  await makeSong('First');
  await makeSong('Second');
  const before = library();
  const { bytes } = await backUp();
  await newPhone();
  const held = holdWrite(/^tmp\//, 2);
  await pickBackup(bytes);
  await held;
  await launchApp();
  await waitFor(() => expect(library()).toEqual(before.slice(1)));
  expect(disk.filesIn('Documents')).toHaveLength(Object.keys(before[1].files).length);
  await restore(bytes, '1 song restored. 1 song was already here and left alone.');
  await waitFor(() => expect(library()).toEqual(before));
});

test.each(fs.readdirSync(SAVED_BACKUPS))('the backup %s, saved by a release, opens whole', async (name) => {
  await restore(fs.readFileSync(`${SAVED_BACKUPS}/${name}`), '3 songs restored.');
  await waitFor(() => expect(statuses()).toEqual(['ready', 'ready', 'imported']));
  expect(library()).toMatchObject([
    {
      title: 'Ready video',
      lyricMeta: { offsetMs: 100 },
      lines: [
        { text: 'First line', startMs: 200, endMs: 800, words: expect.stringContaining('500') },
        { text: '夜空の歌 🎤', startMs: 900, subText: 'Night song' },
        { startMs: null },
      ],
      mixSettings: { preset: 'Hall' },
    },
    { title: 'Mono 歌', isMono: 1 },
    {
      title: 'Draft',
      artist: 'Zoë',
      files: { cover: expect.any(String) },
      cancelSettings: { removalAmount: 100 },
    },
  ]);
});
