import fs from 'node:fs';

import { describeFailure } from '@/domain/projects/failure';
import { readProjects } from '@/domain/projects/project-queries';
import { openDatabase } from '@/lib/db/database';
import { MIGRATIONS } from '@/lib/db/migrations/migrations';
import { sqlite } from '@/testing/fakes/expo-sqlite';

const openFirstRelease = () => sqlite.reset(fs.readFileSync('src/testing/saved-libraries/1.0.0/karaoke.db'));

const everything = () =>
  sqlite
    .rows("SELECT name, sql FROM sqlite_master WHERE type = 'table'")
    .map(({ name, sql }) => [sql, sqlite.rows(`SELECT * FROM ${name}`)]);

test.each([
  'The app was closed before this song was finished.',
  'This song’s karaoke tracks are no longer on the device. Retry makes them again.',
  'This song’s file is no longer on the device. Delete the song and import it again.',
  'Not enough storage',
  'The song could not be read, or its sound could not be saved. Free some storage if the device is full, then retry.',
  'This file is empty, so download or export it again and pick the new copy.',
  'This file is cut off before its end, so download or export it again and pick the new copy.',
  'This file is damaged or holds no readable sound, so download or export it again and pick the new copy.',
  'This file’s sound is Apple Lossless (ALAC), which can’t be decoded here, so convert it to AAC, MP3 or plain WAV and try again.',
])('a failure that 1.0.0 stored becomes a code that says the same: %s', async (sentence) => {
  await openFirstRelease();
  sqlite.rows("UPDATE projects SET failure = ? WHERE status = 'failed'", [sentence]);
  await openDatabase();
  const failures = (await readProjects()).flatMap(({ failure }) => failure ?? []);
  expect(failures.map(describeFailure)).toEqual([sentence]);
});

test('a migration that stops after any statement changes nothing, and the next start makes it whole', async () => {
  await openFirstRelease();
  const before = everything();
  await openDatabase();
  const migrated = everything();

  const statements = MIGRATIONS[1].split(';').length;
  for (let count = 1; count <= statements; count++) {
    await openFirstRelease();
    sqlite.statementsUntilKill = count;
    await expect(openDatabase()).rejects.toThrow('killed');
    expect(everything()).toEqual(before);
    await openDatabase();
    expect(everything()).toEqual(migrated);
  }
});
