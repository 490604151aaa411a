// Each release's saved library must open whole. A migration that fails here would cost singers their songs.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';

import { readLyrics } from '@/domain/lyrics/lyrics-queries';
import { readPreferences } from '@/domain/preferences/preferences';
import { readLibraryBytes } from '@/domain/projects/assets';
import { librarySwept } from '@/domain/projects/sweep';
import { MIGRATIONS } from '@/lib/db/migrations/migrations';
import { launchApp, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { sqlite } from '@/testing/fakes/expo-sqlite';

const FOLDER = 'src/testing/saved-libraries';

/** What differs between them. From 1.1.0 on, the ready video also has a kept mix and a voice curve. */
const HELD = {
  '1.0.0': { fileCount: 8, keyAndSpeed: 'Key and speed' },
  '1.1.0': { fileCount: 10, keyAndSpeed: 'Key and speed, key −1, speed 95%' },
};

const control = (role, name, state = {}) => screen.findByRole(role, { name, ...state });

describe.each(fs.readdirSync(FOLDER))('the library saved by release %s', (release) => {
  let filesBefore;

  beforeEach(async () => {
    const saved = `${FOLDER}/${release}`;
    await sqlite.reset(fs.readFileSync(`${saved}/karaoke.db`));
    await AsyncStorage.multiSet(
      Object.entries(JSON.parse(fs.readFileSync(`${saved}/settings.json`, 'utf8'))),
    );
    fs.cpSync(`${saved}/songs`, disk.at('Documents/songs'), { recursive: true });
    filesBefore = disk.filesIn('Documents/songs');
    await launchApp();
    await waitFor(librarySwept);
  });

  test('has all its songs, files, lyrics and settings', async () => {
    expect(
      screen.getAllByRole('button', { name: /, 0:0\d, / }).map(({ props }) => props.accessibilityLabel),
    ).toEqual([
      expect.stringMatching(/^Draft, .*, Imported, No lyrics$/),
      expect.stringMatching(/^Failed, .*, Failed, No lyrics$/),
      expect.stringMatching(/^Mono 歌, .*, Ready, Mono, No lyrics$/),
      expect.stringMatching(/^Ready video, .*, Ready$/),
    ]);
    expect(filesBefore).toHaveLength(HELD[release].fileCount);
    expect(disk.filesIn('Documents/songs')).toEqual(filesBefore);
    const sizes = filesBefore.map((name) => fs.statSync(disk.at('Documents/songs', name)).size);
    expect(await readLibraryBytes()).toBe(sizes.reduce((sum, size) => sum + size));
    expect(await readPreferences()).toMatchObject({
      unlocked: true,
      theme: 'dark',
      rightsAck: true,
      keepInstruments: true,
    });
    expect(await readLyrics(savedProjects()[0].id)).toMatchObject({
      offsetMs: 100,
      lines: [
        { text: 'First line', startMs: 200 },
        { text: '夜空の歌 🎤', startMs: 900 },
        { text: 'A line with no time', startMs: null },
      ],
    });
    expect(sqlite.rows('PRAGMA user_version')).toEqual([{ user_version: MIGRATIONS.length }]);
    expect(sqlite.rows('PRAGMA foreign_key_check')).toEqual([]);
  });

  test('opens a ready song with its mix', async () => {
    await press(/^Ready video, /);
    await control('button', 'Play', { disabled: false });
    await control('switch', 'Count-in', { checked: true });
    await control('button', HELD[release].keyAndSpeed);
    await press('Mixer');
    await control('radio', 'Hall', { checked: true });
    expect(await control('slider', 'Microphone')).toHaveAccessibilityValue({ text: /^0/ });
  });

  test('opens a draft with its vocal removal', async () => {
    await press(/^Draft, /);
    await control('switch', 'Keep centre instruments', { checked: true });
    expect(await control('slider', 'Vocal removal')).toHaveAccessibilityValue({ now: 100 });
    await control('button', 'Play', { disabled: false });
  });

  test('says why a song failed, and can finish it', async () => {
    await press(/^Failed, /);
    await screen.findByText('Not enough storage');
    await press('Retry');
    await control('heading', 'Lyrics');
  });
});
