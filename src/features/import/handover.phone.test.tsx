import { screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';
import { pathToFileURL } from 'node:url';
import { Linking, Platform } from 'react-native';

import { writePreferences } from '@/domain/preferences/preferences';
import { sleep } from '@/lib/async';
import { launchApp, mountApp, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { launch, openWithUrl, sendUrl, shareUrl } from '@/testing/fakes/handovers';
import { singersFile } from '@/testing/media';
import { seedProject } from '@/testing/seed';

import { expectNoTrace, leftovers } from './testing/traces';

jest.mock('expo-linking', () => ({
  ...jest.requireActual('expo-linking'),
  createURL: (path) => `karaoketrackmaker://${path}`,
  getLinkingURL: () => jest.requireActual('@/testing/fakes/handovers').launch.url,
  clearInitialURL: () => void (jest.requireActual('@/testing/fakes/handovers').launch.url = null),
}));

const heading = (name) => screen.findByRole('heading', { name });
const titles = () => savedProjects().map(({ title }) => title);
const song = async (name, seconds = 1) => ({
  name,
  path: await singersFile(`${seconds}.wav`, { seconds, sampleRate: 8000 }),
});

function launchWith(url, delayMs = 0) {
  launch.url = url;
  Linking.getInitialURL.mockImplementation(() => sleep(delayMs).then(() => url));
  return launchApp(null);
}

beforeEach(async () => {
  Linking.getInitialURL.mockResolvedValue(null);
  launch.url = null;
  await writePreferences({ rightsAck: true });
});

test('a file that starts the app is imported, with Home behind it', async () => {
  await launchWith(openWithUrl(await song('100% #1 夜空.wav')));
  await heading('Preview');
  expect([titles(), leftovers()]).toEqual([['100% #1 夜空'], []]);
  await press('Back');
  await heading('My songs');
});

test.each(['Settings', 'Add a song'])('a file reaches the running app after “%s”', async (control) => {
  await launchApp();
  await press(control);
  await heading(/Settings|Import/);
  sendUrl(openWithUrl(await song('Song.wav')));
  await heading('Preview');
  await press('Back');
  await heading('My songs');
  expect(titles()).toEqual(['Song']);
});

test.each([[[]], [['Delete']]])(
  'a song’s menu, then %j, does not stay over the file that arrives',
  async (rows) => {
    await seedProject({ title: 'Older' });
    await launchApp();
    for (const name of ['More for Older', ...rows]) await press(name);
    sendUrl(openWithUrl(await song('Song.wav')));
    await heading('Preview');
    const left = () =>
      screen.queryAllByText(/^(Save song file|Delete this song\?)$/, { includeHiddenElements: true });
    await waitFor(() => expect(left().length).toBe(0));
  },
);

test('it waits for the rights reminder', async () => {
  await writePreferences({ rightsAck: false });
  await launchWith(openWithUrl(await song('Song.wav')));
  await screen.findByText('“Song.wav” is waiting');
  expect(titles()).toEqual([]);
  await press('I understand');
  await heading('Preview');
});

test('it is dropped if the singer goes back', async () => {
  await writePreferences({ rightsAck: false });
  await launchWith(openWithUrl(await song('Song.wav')));
  await screen.findByText('“Song.wav” is waiting');
  await press('Back');
  await expectNoTrace();
});

test('it passes the same checks', async () => {
  await launchWith(openWithUrl({ name: 'Song.mp3', path: await singersFile('page', '<html>Not found') }));
  await screen.findByText(/holds a web page/);
  await expectNoTrace();
});

describe('at the save limit', () => {
  beforeEach(async () => {
    for (let count = 0; count < 5; count++) await seedProject({ createdAt: '2020-01-01T00:00:00.000Z' });
  });

  test('a song waits for the purchase', async () => {
    await launchWith(openWithUrl(await song('Sixth.wav')));
    await heading('Purchase');
    await press('Close');
    expect(titles()).toHaveLength(5);
    await press('See the offer');
    await press('Remove save limit');
    await heading('Preview');
    expect(titles().slice(5)).toEqual(['Sixth']);
  });

  test('a backup is read', async () => {
    await launchWith(openWithUrl({ name: 'Backup.zip', path: await singersFile('cut.zip', 'PK\x03\x04') }));
    await screen.findByText(/This backup is damaged/);
  });
});

test('a backup from another app is restored with no question', async () => {
  await launchApp();
  sendUrl(openWithUrl({ name: 'Backup.zip', path: 'src/testing/saved-backups/1.1.0.zip' }));
  await screen.findByText('3 songs restored.');
  await screen.findByText('2 songs ready to sing.');
  expect(titles()).toEqual(['Ready video', 'Mono 歌', 'Draft']);
});

test('the app’s own links still lead to their screens', async () => {
  await launchApp();
  sendUrl('karaoketrackmaker://settings');
  await heading('Settings');
});

if (Platform.OS === 'ios') {
  test('a file outside the inbox is copied, and left where it is', async () => {
    const { path } = await song('Song.wav');
    await launchWith(pathToFileURL(path).href);
    await heading('Preview');
    expect(fs.existsSync(path)).toBe(true);
  });

  test('what a killed run left in the inbox is swept', async () => {
    openWithUrl(await song('Song.wav'));
    await launchApp();
    await expectNoTrace();
  });
} else {
  test('several shared files make a batch', async () => {
    await launchApp();
    const lyrics = { name: 'One.lrc', path: await singersFile('One.lrc', '[00:00.5]La') };
    sendUrl(shareUrl([await song('One.wav'), lyrics, { ...(await song(null, 2)), isStream: true }]));
    await screen.findByText('2 songs imported');
    await screen.findByRole('button', { name: 'One, Imported, with lyrics' });
    expect([titles(), leftovers()]).toEqual([['One', 'Untitled'], []]);
  });

  test('a shared link is not taken, nor is a path', async () => {
    await launchApp();
    sendUrl(
      shareUrl(['https://example.invalid/song.mp3', pathToFileURL((await song('Song.wav')).path).href]),
    );
    await screen.findByText('Only files can be imported, not links or text.');
    await expectNoTrace();
  });

  test('a launch whose address comes late is taken all the same', async () => {
    await launchWith(shareUrl([await song('Late.wav')]), 400);
    await heading('Preview');
  });

  // The activity is restored with its first intent, and React Native drops the new one since it is not ready.
  test.each([
    ['opened', (file) => (launch.url = openWithUrl(file))],
    ['shared', (file) => shareUrl([file])],
  ])('a file is taken that is %s after Android has closed the app in the background', async (_, handOver) => {
    handOver(await song('Song.wav'));
    await launchApp(null);
    await waitFor(() => expect(titles()).toEqual(['Song']), { timeout: 20_000 });
    await heading('Preview');
  });

  test('an activity that is recreated imports nothing again', async () => {
    const url = openWithUrl(await song('Song.wav'));
    await launchWith(url);
    await heading('Preview');
    await mountApp(null);
    await press('Add a song');
    await waitFor(() => expect(screen.getByRole('button', { name: 'Browse files' })).toBeEnabled());
    expect([screen.queryByText('Already in your library'), [...disk.providers.values()][0].copies]).toEqual([
      null,
      1,
    ]);
  });
}
