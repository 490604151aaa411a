import { screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';

import { launchApp, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { holdWrite } from '@/testing/hold-write';
import { singersFile } from '@/testing/media';
import { seedProject } from '@/testing/seed';

const UPDATED = '2026-01-01T00:00:00.000Z';

/** A project as release 1.0.0 left it, whose source has these bytes or else an artist and a cover. */
async function seedOlder(fields, bytes) {
  const tagged = { seconds: 1, cover: true, title: 'Tag', output: '-metadata artist=Zoë' };
  await seedProject({ tagsRead: false, readerVersion: 1, updatedAt: UPDATED, ...fields });
  const { sourceUri } = savedProjects().find(({ title }) => title === fields.title);
  fs.copyFileSync(await singersFile('song.mp3', bytes ?? tagged), disk.at('Documents', sourceUri));
}

test('older songs gain their cover and artist after Home is up, and keep what the singer wrote', async () => {
  await seedOlder({ title: 'Renamed', createdAt: '2026-01-01' });
  await seedOlder({ title: 'Credited', createdAt: '2026-01-02', artist: 'Mine' });
  await seedOlder({ title: 'Damaged', createdAt: '2026-01-03' }, 'no song');
  const held = holdWrite(/cover\.jpg/);
  await launchApp();
  await screen.findByRole('button', { name: /^Renamed, \d/ });
  (await held)();

  await screen.findByRole('button', { name: /^Renamed, Zoë, / });
  const done = {
    coverUri: expect.stringMatching(/cover\.jpg$/),
    tagsRead: 1,
    readerVersion: 1,
    updatedAt: UPDATED,
  };
  expect(savedProjects()).toMatchObject([
    { ...done, title: 'Renamed', artist: 'Zoë' },
    { ...done, title: 'Credited', artist: 'Mine' },
    { title: 'Damaged', status: 'ready', coverUri: null },
  ]);
});

test('a song that is deleted meanwhile leaves no cover behind', async () => {
  await seedOlder({ title: 'Gone' });
  const held = holdWrite(/^tmp\//);
  await launchApp();
  const goOn = await held;
  await press('More for Gone');
  await press('Delete');
  await screen.findByText('Delete this song?');
  await press('Delete');
  await screen.findByText('No songs yet');
  const cover = holdWrite(/cover\.jpg/);
  goOn();
  (await cover)();
  await waitFor(() => expect(disk.filesIn('Documents')).toEqual([]));
});
