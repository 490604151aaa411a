import { act, screen } from '@testing-library/react-native';
import { openSettings } from 'expo-linking';
import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import { AppState, Platform } from 'react-native';

import { writePreferences } from '@/domain/preferences/preferences';
import { files } from '@/lib/platform/files/files';
import { launchApp, openImport, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { imagePicker, picking, videoThumbnails } from '@/testing/fakes/pickers';
import { singersFile } from '@/testing/media';

import { expectNoTrace, leftovers } from './testing/traces';

jest.mock('expo-linking', () => ({ ...jest.requireActual('expo-linking'), openSettings: jest.fn() }));

async function pickVideo(choice) {
  await launchApp();
  await openImport();
  picking.next = choice;
  await press('Photo library');
}

async function imported() {
  await screen.findByRole('heading', { name: 'Preview' });
  return savedProjects()[0];
}

function brightnessOf(jpeg) {
  return execFileSync('ffmpeg', [
    '-v',
    'error',
    '-i',
    jpeg,
    ...'-s 1x1 -pix_fmt gray -f rawvideo -'.split(' '),
  ])[0];
}

const spies = [];
const spyOn = (object, name) => spies[spies.push(jest.spyOn(object, name)) - 1];
afterEach(() => spies.splice(0).forEach((spy) => spy.mockRestore()));

test.each(['all', 'limited'])(
  'with access to %s photos, the picker’s copy is moved, not copied',
  async (access) => {
    picking.photoAccess = access;
    const write = spyOn(files, 'write');
    const path = await singersFile('IMG_0042.MOV');
    await pickVideo({ path });

    const project = await imported();
    expect(project).toMatchObject({ title: 'IMG_0042', sourceKind: 'video', ext: 'mov' });
    expect(fs.readFileSync(disk.at('Documents', project.sourceUri)).equals(fs.readFileSync(path))).toBe(true);
    expect(write).not.toHaveBeenCalledWith(project.sourceUri, expect.anything());
    expect(leftovers()).toEqual([]);
  },
);

test.each([
  [null, 'Video'],
  ['Summer party', 'Summer party'],
])('a video that the library names %p is imported as %p', async (name, title) => {
  await pickVideo({ path: await singersFile('clip.mp4'), name });
  expect((await imported()).title).toBe(title);
});

test('a video whose name says nothing is called by its date', async () => {
  const path = await singersFile('clip.mov', { output: '-metadata creation_time=2024-03-15T12:00:00Z' });
  await pickVideo({ path, name: '42.mov' });
  expect((await imported()).title).toMatch(/^Video .*1[456].*2024/);
});

test('several videos are imported in one go', async () => {
  await pickVideo([{ path: await singersFile('One.mov') }, { path: await singersFile('Two.mp4') }]);
  await screen.findByText('2 songs imported');
  expect([savedProjects().map(({ title }) => title), leftovers()]).toEqual([['One', 'Two'], []]);
});

test('a video kept in iCloud is downloaded', async () => {
  await pickVideo({ path: await singersFile('clip.mov'), isInCloud: true });
  expect((await imported()).title).toBe('clip');
});

test('a download that fails says what it needs', async () => {
  await pickVideo(new Error('The Internet connection appears to be offline.'));
  await screen.findByText(/kept in the cloud needs a connection/);
  await expectNoTrace();
});

test('a refused video is not left in the picker’s cache', async () => {
  await pickVideo({ path: await singersFile('silent.mov', { output: '-an' }) });
  await screen.findByText(/no sound track/);
  await expectNoTrace();
});

test('Cancel, once the video has been moved in, leaves nothing', async () => {
  const { getThumbnailAsync } = videoThumbnails;
  let goOn;
  const held = new Promise((resolve) => (goOn = resolve));
  spyOn(videoThumbnails, 'getThumbnailAsync').mockImplementation((...args) =>
    held.then(() => getThumbnailAsync(...args)),
  );
  await pickVideo({ path: await singersFile('clip.mp4') });
  await screen.findByText('Finishing');
  expect(disk.filesIn('Documents/songs')).toHaveLength(1);
  await press('Cancel');
  await act(async () => goOn());
  await expectNoTrace();
});

// Android's picker needs no permission.
if (Platform.OS === 'ios')
  describe('denied access', () => {
    beforeEach(async () => {
      picking.photoAccess = 'none';
      await pickVideo({ path: await singersFile('clip.mp4') });
      await screen.findByText('Photo access is off');
    });

    test('opens no picker, links to the settings, and leaves the file browser working', async () => {
      expect(picking.opened).toBe(0);
      await press('Open settings');
      expect(openSettings).toHaveBeenCalledTimes(1);
      await press('Browse files');
      expect((await imported()).title).toBe('clip');
    });

    test('is seen to be granted on return from the settings', async () => {
      picking.photoAccess = 'all';
      const [, onChange] = AppState.addEventListener.mock.calls.at(-1);
      await act(async () => onChange('active'));
      expect(screen.queryByText('Photo access is off')).toBeNull();
      await press('Photo library');
      expect((await imported()).title).toBe('clip');
    });
  });

test('a video picked while the system had closed the app is imported at the next start', async () => {
  await writePreferences({ rightsAck: true });
  picking.pending = { path: await singersFile('resumed.mp4') };
  await launchApp();
  expect((await imported()).title).toBe('resumed');
  expect(leftovers()).toEqual([]);
});

test('the copies that a killed run left with the pickers are swept at the next start', async () => {
  picking.next = { path: await singersFile('clip.mp4') };
  await imagePicker.launchImageLibraryAsync({});
  fs.cpSync(picking.next.path, disk.at('tmp', 'app.karaoketrackmaker-Inbox', 'clip #1.mp4'));
  expect(leftovers()).toHaveLength(2);
  await launchApp();
  await expectNoTrace();
});

test('the thumbnail is not one of the black frames that a video opens on', async () => {
  const output = '-vf fade=in:st=2:d=0.1';
  await pickVideo({ path: await singersFile('fade.mp4', { output }) });
  expect(brightnessOf(disk.at('Documents', (await imported()).thumbnailUri))).toBeGreaterThan(80);
});

test('a video whose picture cannot be decoded is imported, and says so', async () => {
  spyOn(videoThumbnails, 'getThumbnailAsync').mockRejectedValue(new Error('Cannot Decode'));
  await pickVideo({ path: await singersFile('prores.mov') });
  expect(await imported()).toMatchObject({ sourceKind: 'video', thumbnailUri: null });
  expect(screen.getByText(/picture/)).toBeOnTheScreen();
});
