import { screen, waitFor } from '@testing-library/react-native';
import * as keepAwake from 'expo-keep-awake';
import fs from 'node:fs';

import { writePreferences } from '@/domain/preferences/preferences';
import { DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import { doubleTap, launchApp, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { holdWrite } from '@/testing/hold-write';
import { singersFile } from '@/testing/media';
import { seedProject } from '@/testing/seed';

jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(),
}));

const statuses = () => savedProjects().map(({ status, queuedAt }) => (queuedAt ? 'waiting' : status));
const expectStatuses = (...expected) => waitFor(() => expect(statuses()).toEqual(expected));
const sourceOf = (index) => disk.at('Documents', savedProjects()[index].sourceUri);

async function launchWithImported(count) {
  const sound = await singersFile('Song.wav', { seconds: 1, sampleRate: 8000 });
  for (let index = 0; index < count; index++) {
    await seedProject({
      ...{ title: `Song ${index + 1}`, createdAt: `2027-01-0${index + 1}T00:00:00.000Z` },
      ...{ status: 'imported', hasStems: false, durationMs: 1000, sampleRate: 8000 },
    });
    fs.copyFileSync(sound, sourceOf(index));
  }
  await launchApp();
}

/** Holds the second song with its stems begun, until the result is called. */
async function createAllAndHold() {
  const held = holdWrite(/accompaniment/, 2);
  await doubleTap(/^(Create all|Cancel creating)$/);
  return held;
}

test('songs are created in turn, with the last settings and the screen awake, past one that fails', async () => {
  await writePreferences({ lastCancelSettings: { ...DEFAULT_CANCEL_SETTINGS, removalAmount: 55 } });
  await launchWithImported(4);
  fs.writeFileSync(sourceOf(2), '');
  const goOn = await createAllAndHold();
  await screen.findByText('Creating 2 of 4');
  await screen.findByRole('button', { name: /^Song 4, 0:01, Waiting/ });
  expect(statuses()).toEqual(['ready', 'analyzing', 'waiting', 'waiting']);
  expect(keepAwake.activateKeepAwakeAsync).toHaveBeenCalledTimes(1);
  expect(keepAwake.deactivateKeepAwake).not.toHaveBeenCalled();

  goOn();
  await screen.findByText('3 songs ready to sing. 1 song not finished.');
  expect(statuses()).toEqual(['ready', 'ready', 'failed', 'ready']);
  expect(JSON.parse(savedProjects()[3].stemSettings).removalAmount).toBe(55);
  await waitFor(() => expect(keepAwake.deactivateKeepAwake).toHaveBeenCalledTimes(1));
  expect(screen.queryByText('Create all')).toBeNull();
});

test('Cancel keeps what is finished, and leaves the rest imported for good', async () => {
  await launchWithImported(3);
  const goOn = await createAllAndHold();
  await press('Cancel creating');
  goOn();
  await screen.findByText('2 songs to create');
  await launchApp();
  await screen.findByText('2 songs to create');
  expect(statuses()).toEqual(['ready', 'imported', 'imported']);
});

test('after a kill the song that was under way has failed, and the rest go on', async () => {
  await launchWithImported(3);
  await createAllAndHold();
  await launchApp();
  await expectStatuses('ready', 'failed', 'ready');
  expect(savedProjects()[1].failure).toEqual({ code: 'interrupted' });
});

test('a song that is deleted in its turn stops no other', async () => {
  await launchWithImported(3);
  const goOn = await createAllAndHold();
  await press('More for Song 2');
  await press('Delete');
  await screen.findByText('Delete this song?');
  await press('Delete');
  await expectStatuses('ready', 'waiting');
  goOn();
  await screen.findByText('2 songs ready to sing.');
});

test('a full disk fails one song and stops, and Create all then takes that one too', async () => {
  await launchWithImported(3);
  const goOn = await createAllAndHold();
  disk.freeBytes = 0;
  goOn();
  await screen.findByText(/1 song not finished. Not enough storage/);
  await expectStatuses('ready', 'failed', 'imported');
  disk.freeBytes = 1e9;
  await press('Create all');
  await expectStatuses('ready', 'ready', 'ready');
});

test('it stops at the save limit with the Purchase sheet, and goes on after the unlock', async () => {
  await launchWithImported(7);
  await press('Create all');
  await screen.findByRole('heading', { name: 'Purchase' });
  await expectStatuses(...Array(5).fill('ready'), 'imported', 'imported');
  await press('Close');
  await press('Create all');
  await press('Remove save limit');
  await expectStatuses(...Array(7).fill('ready'));
});

test('a look at a waiting song leaves it the last settings', async () => {
  await writePreferences({ lastCancelSettings: { ...DEFAULT_CANCEL_SETTINGS, removalAmount: 55 } });
  await launchWithImported(3);
  const goOn = await createAllAndHold();
  await press(/^Song 3, 0:01, Waiting/);
  await screen.findByRole('button', { name: 'Create karaoke' });
  await press('Back');
  goOn();
  await expectStatuses('ready', 'ready', 'ready');
  expect(JSON.parse(savedProjects()[2].stemSettings).removalAmount).toBe(55);
});
