import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import { Platform } from 'react-native';

import { files } from '@/lib/platform/files/files';
import { importFile, launchApp, openImport, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { picking } from '@/testing/fakes/pickers';
import { singersFile } from '@/testing/media';

import { expectNoTrace, leftovers } from './testing/traces';

async function browseTo(choice) {
  await openImport();
  picking.next = choice;
  await press('Browse files');
}

const storedSource = ({ sourceUri }) => fs.readFileSync(disk.at('Documents', sourceUri));

beforeEach(() => launchApp());

test('the rights reminder must be acknowledged, once', async () => {
  await press('Add a song');
  expect(await screen.findByRole('button', { name: 'Browse files' })).toBeDisabled();
  await press('I understand');
  await launchApp('/import');
  expect(screen.getByRole('button', { name: 'Browse files' })).toBeEnabled();
  expect(screen.queryByText('I understand')).toBeNull();
});

test.each([
  ['100% #1 🎤 夜空 (live).WAV', '100% #1 🎤 夜空 (live)'],
  [`${'a'.repeat(200)}.wav`, 'a'.repeat(100)],
  ["it's; DROP TABLE projects.mp3", "it's; DROP TABLE projects"],
])('%s gives the title, and never a name on disk', async (name, title) => {
  const path = await singersFile('song.wav');
  await browseTo({ path, name });
  await screen.findByRole('heading', { name: 'Preview' });

  const [project] = savedProjects();
  expect(project).toMatchObject({
    title,
    status: 'imported',
    durationMs: 3000,
    isMono: 0,
    sourceKind: 'audio',
  });
  expect(project.sourceUri).toBe(`songs/${project.id}/source.wav`);
  expect(storedSource(project).equals(fs.readFileSync(path))).toBe(true);
  expect(leftovers()).toEqual([]);
});

test('lyrics in the file’s own tags become the song’s lines', async () => {
  const output = '-metadata lyrics=[00:01.5]One\n[00:02]Two';
  await importFile(await singersFile('tagged.m4a', { output }));
  expect(sqlite.rows('SELECT text, startMs FROM lyricLines ORDER BY "index"')).toEqual([
    { text: 'One', startMs: 1500 },
    { text: 'Two', startMs: 2000 },
  ]);
});

test('the artist and a small copy of the cover are kept', async () => {
  await importFile(await singersFile('tagged.mp3', { cover: true, output: '-metadata artist=Zoë' }));
  const [{ artist, coverUri }] = savedProjects();
  const sizeOf = '-v error -show_entries stream=codec_name,width,height -of csv=p=0'.split(' ');
  const picture = String(execFileSync('ffprobe', [...sizeOf, disk.at('Documents', coverUri)])).trim();
  expect([artist, picture, leftovers(), disk.openHandles]).toEqual(['Zoë', 'mjpeg,512,384', [], 0]);
});

test('a cover that cannot be decoded does not stop its song', async () => {
  const bytes = fs.readFileSync(await singersFile('tagged.mp3', { cover: true }));
  const start = bytes.indexOf(Buffer.from([0xff, 0xd8, 0xff])) + 4;
  await importFile(await singersFile('tagged.mp3', bytes.fill(0, start, start + 2000)));
  expect([savedProjects()[0].coverUri, leftovers()]).toEqual([null, []]);
});

describe.each([
  ['silent', /silent from start to end/, () => singersFile('song.wav', { output: '-af volume=0' })],
  [
    'cut off',
    /breaks off at 0:01/,
    async () => {
      const bytes = fs.readFileSync(await singersFile('song.mp3', { output: '-write_xing 0' }));
      return singersFile('song.mp3', bytes.subarray(0, 25_000));
    },
  ],
])('a file that is %s gets a warning', (_, cause, make) => {
  beforeEach(async () => {
    await browseTo({ path: await make() });
    await screen.findByText(cause);
    expect(savedProjects()).toEqual([]);
  });

  test('and is imported anyway, once', async () => {
    const anyway = screen.getByRole('button', { name: 'Import anyway' });
    act(() => [1, 2].forEach(() => fireEvent.press(anyway)));
    await screen.findByRole('heading', { name: 'Preview' });
    expect([savedProjects().length, leftovers()]).toEqual([1, []]);
  });

  test('and leaves nothing if the singer goes back', async () => {
    await press('Back');
    await expectNoTrace();
  });
});

if (Platform.OS === 'android') {
  describe('a file that lies with another app', () => {
    const provider = () => [...disk.providers.values()][0];

    /** As large as a video, with its sound and index at the start. */
    async function largeFile(name, options) {
      const path = await singersFile(name, options);
      fs.truncateSync(path, 40e6);
      return path;
    }

    test.each([
      ['a song', () => singersFile('song.mp3', { seconds: 30 }), 1],
      ['a large video', () => largeFile('clip.mp4'), 8],
      [
        'a fragmented video',
        () =>
          singersFile('clip.mp4', {
            seconds: 8,
            output: '-s 1280x720 -qp 0 -vf noise=alls=9:allf=t -preset ultrafast -frag_duration 100000',
          }),
        25,
      ],
    ])('%s is opened there a few times, and copied once', async (_, make, mostOpens) => {
      await importFile(await make());
      expect(provider().opens).toBeLessThanOrEqual(mostOpens);
      expect([provider().copies, leftovers()]).toEqual([1, []]);
    });

    test('is imported though its handle is closed under a read', async () => {
      await browseTo({ path: await largeFile('clip.mp4'), collectedAt: 2 });
      await screen.findByRole('heading', { name: 'Preview' });
    });

    test.each([
      [
        'film.mp4',
        /over the 20-minute limit/,
        { seconds: 1, sampleRate: 8000, output: '-af apad=pad_dur=1300' },
        64e9,
      ],
      ['clip.mp4', /this file alone takes 40 MB, so free up some space/, {}, 30e6],
    ])('%s is refused before it is copied', async (name, cause, options, freeBytes) => {
      disk.freeBytes = freeBytes;
      await browseTo({ path: await largeFile(name, options) });
      await screen.findByText(cause);
      expect(provider().copies).toBe(0);
    });

    test('is not imported in part when its stream stops early', async () => {
      await browseTo({ path: await singersFile('song.wav'), stopsAt: 500_000 });
      await screen.findByText(/could not be read/);
      await expectNoTrace();
    });

    test('can be cancelled while it downloads, and holds up no other', async () => {
      let arrive;
      const downloading = new Promise((resolve) => (arrive = resolve));
      await browseTo({ path: await singersFile('slow.wav'), downloading });
      await screen.findByText('Fetching the file');
      await press('Cancel');
      picking.next = { path: await singersFile('quick.mp3') };
      await press('Browse files');
      await screen.findByRole('heading', { name: 'Preview' });
      arrive();
      await waitFor(() => expect([provider().copies, leftovers()]).toEqual([1, []]));
      expect(savedProjects().map(({ title }) => title)).toEqual(['quick']);
    });
  });
}

test('room that the system would free counts as room', async () => {
  disk.purgeableBytes = disk.freeBytes - 10e6;
  await importFile(await singersFile('song.wav'));
  expect(savedProjects()).toHaveLength(1);
});

test('a file from a provider that can only stream is imported too', async () => {
  const path = await singersFile('cloud.m4a');
  await browseTo({ path, isStream: true });
  await screen.findByRole('heading', { name: 'Preview' });
  expect(storedSource(savedProjects()[0]).equals(fs.readFileSync(path))).toBe(true);
  expect(leftovers()).toEqual([]);
});

test.each([
  ['notes.pdf', 'text', /A \.pdf file can’t be imported.*\.mov.*\.mp3/],
  ['empty.mp3', '', /is empty/],
  ['noise.m4a', 'not a song at all, whatever its name says', /damaged/],
  ['silent.mp4', { output: '-an' }, /no sound track/],
])('%s is refused with its cause, and leaves nothing', async (name, content, cause) => {
  const path = await singersFile(name, content);
  await browseTo({ path });
  expect(await screen.findByText(cause)).toBeOnTheScreen();
  expect(screen.getByText(`“${name}” was not imported`)).toBeOnTheScreen();
  await expectNoTrace();
  expect(fs.existsSync(path)).toBe(true);
});

test('closing the picker changes nothing', async () => {
  await browseTo(null);
  expect(await screen.findByRole('button', { name: 'Browse files' })).toBeEnabled();
  expect(screen.queryByText(/imported$/)).toBeNull();
  await expectNoTrace();
});

test('a picker that fails says so, and the next try works', async () => {
  await browseTo(new Error('Failed to read the selected document.'));
  await screen.findByText(/The file browser could not hand over that file/);
  picking.next = { path: await singersFile('song.wav') };
  await press('Browse files');
  expect(await screen.findByRole('heading', { name: 'Preview' })).toBeOnTheScreen();
});

test('two quick taps open one picker and make one project', async () => {
  await openImport();
  picking.next = { path: await singersFile('song.wav') };
  const browse = await screen.findByRole('button', { name: 'Browse files', disabled: false });
  act(() => [1, 2].forEach(() => fireEvent.press(browse)));
  await screen.findByRole('heading', { name: 'Preview' });
  expect([picking.opened, savedProjects().length]).toEqual([1, 1]);
});

test.each(['Cancel', 'Back'])(
  '%s, while the picker still works, drops what it hands over later',
  async (way) => {
    const path = await singersFile('song.wav');
    let handOver;
    await browseTo(new Promise((resolve) => (handOver = resolve)));
    await screen.findByText('Waiting for your file');
    await press(way);
    await act(async () => handOver({ path }));
    await expectNoTrace();
  },
);

test('too little storage is refused with what is needed, stems included', async () => {
  const path = await singersFile('song.mp3', { seconds: 60 });
  disk.freeBytes = 25e6;
  await browseTo({ path });
  const [, needed, toFree] = /needs (\d+) MB.*free up (\d+) MB/.exec(
    (await screen.findByText(/^Not enough storage/)).props.children,
  );
  const twoStemsMb = (2 * 60 * 44_100 * 4) / 1e6;
  expect(Number(needed)).toBeGreaterThan(twoStemsMb);
  expect(Number(toFree)).toBe(needed - 25);
  await expectNoTrace();
});

test('a disk that fills up part-way leaves nothing', async () => {
  const path = await singersFile('clip.mp4');
  jest.spyOn(files, 'freeBytes').mockImplementationOnce(async () => {
    disk.freeBytes = 0;
    return 64e9;
  });
  await browseTo({ path });
  await screen.findByText(/^Not enough storage/);
  await expectNoTrace();
});

test('a library that cannot be written to leaves no files, and the file is not blamed', async () => {
  sqlite.isFull = true;
  await browseTo({ path: await singersFile('song.wav') });
  await screen.findByText(/could not be saved/);
  await expectNoTrace();
});

describe('a file that is already in the library, under another name', () => {
  beforeEach(async () => {
    const path = await singersFile('first.wav');
    await importFile(path);
    await launchApp();
    await browseTo({ path, name: 'second.wav' });
    await screen.findByText('You imported this file before, as “first”.');
  });

  test.each([
    ['Open that song', 'Preview', ['first']],
    ['Import again', 'Preview', ['first', 'second']],
    ['Cancel', 'Import', ['first']],
  ])('%s', async (choice, screenName, titles) => {
    await press(choice);
    await screen.findByRole('heading', { name: screenName });
    await waitFor(() => expect(leftovers()).toEqual([]));
    expect(savedProjects().map(({ title }) => title)).toEqual(titles);
    expect(disk.filesIn('Documents/songs')).toHaveLength(titles.length);
  });
});
