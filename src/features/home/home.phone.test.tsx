import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';

import { librarySwept } from '@/domain/projects/sweep';
import { sleep } from '@/lib/async';
import { files } from '@/lib/platform/files/files';
import { launchApp, openImport, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { picking } from '@/testing/fakes/pickers';
import { singersFile } from '@/testing/media';
import { putFile, seedProject } from '@/testing/seed';

const rowNames = () =>
  screen.getAllByRole('button', { name: /, \d+:\d\d, / }).map(({ props }) => props.accessibilityLabel);

const giveLyrics = ({ id }) =>
  sqlite.rows(`INSERT INTO lyricLines (id, projectId, "index", text) VALUES (?, ?, 0, 'la')`, [id, id]);

async function launchAndSweep() {
  await launchApp();
  await waitFor(librarySwept);
}

test('songs are listed newest first, with their artist, length, status and tags', async () => {
  giveLyrics(await seedProject({ title: 'Old', artist: 'Singer' }));
  await seedProject({
    title: 'New',
    createdAt: '2027-03-01T00:00:00.000Z',
    status: 'imported',
    hasStems: false,
    isMono: true,
  });
  await seedProject({
    title: 'Middle',
    createdAt: '2027-02-01T00:00:00.000Z',
    status: 'failed',
    hasStems: false,
  });
  await launchApp();
  expect(rowNames()).toEqual([
    'New, 3:05, Imported, Mono, No lyrics',
    'Middle, 3:05, Failed, No lyrics',
    'Old, Singer, 3:05, Ready',
  ]);
});

test('a long list can be searched, and keeps its order through a restart', async () => {
  const expectTitles = (titles) =>
    waitFor(() =>
      expect(
        rowNames()
          .map((name) => name[0])
          .join(''),
      ).toBe(titles),
    );
  const seed = (title, day) =>
    seedProject({
      title,
      artist: title < 'C' ? 'Zoë' : null,
      createdAt: `2027-01-0${day + 1}T00:00:00.000Z`,
    });
  for (const [day, title] of [...'CAFBED'].entries()) await seed(title, day);
  await launchApp();
  await expectTitles('DEBFAC');
  expect(screen.queryByRole('searchbox')).toBeNull();
  await press('Sort by title', 'radio');

  await seed('G', 6);
  await launchApp();
  await expectTitles('ABCDEFG');
  fireEvent.changeText(screen.getByRole('searchbox'), 'ZOE');
  await expectTitles('AB');
  fireEvent.changeText(screen.getByRole('searchbox'), 'nobody');
  await screen.findByText('No song matches');
  await press('Clear search');
  await waitFor(() => expect(rowNames()).toHaveLength(7));
});

describe('renaming', () => {
  async function renameTo(title) {
    fireEvent.changeText(await screen.findByLabelText('Title'), title);
    await press('Save');
  }

  beforeEach(async () => {
    await seedProject({});
    await launchApp();
    await press('More for Song');
    await press('Rename');
  });

  test('keeps the trimmed title and artist through a restart, and refuses a blank title', async () => {
    await renameTo('   ');
    await screen.findByText('Give the song a title.');
    fireEvent.changeText(screen.getByLabelText('Artist'), ' The Band ');
    await renameTo('  Rock ’n’ "roll"; --  ');
    await waitFor(() => expect(screen.queryByText('Rename song')).toBeNull());
    await launchApp();
    expect(rowNames()).toEqual(['Rock ’n’ "roll"; --, The Band, 3:05, Ready, No lyrics']);
  });

  test('shows a failed save, and keeps what was typed', async () => {
    sqlite.isFull = true;
    await renameTo('Typed');
    await screen.findByText(/could not be saved/);
    expect(screen.getByDisplayValue('Typed')).toBeOnTheScreen();
    expect(savedProjects()[0].title).toBe('Song');
  });
});

test('deleting asks first, then frees that song’s files and rows, and no other’s', async () => {
  const gone = await seedProject({ title: 'Gone' });
  const kept = await seedProject({ title: 'Kept' });
  [gone, kept].forEach(giveLyrics);
  await launchApp();

  for (const answer of ['Cancel', 'Delete']) {
    expect(savedProjects()).toHaveLength(2);
    await press('More for Gone');
    await press('Delete');
    await screen.findByText('Delete this song?');
    await press(answer);
  }
  await waitFor(() => expect(fs.readdirSync(disk.at('Documents', 'songs'))).toEqual([kept.id]));
  expect(rowNames()).toEqual(['Kept, 3:05, Ready']);
  expect(sqlite.rows('SELECT projectId FROM lyricLines')).toEqual([{ projectId: kept.id }]);
});

describe('start-up', () => {
  test('sweeps the files that no project has, and only those', async () => {
    const { id } = await seedProject({});
    const owned = disk.filesIn('Documents');
    ['songs/half-imported/source.mov.part', `songs/${id}/half-made/guide.wav`, 'tmp/preview.wav'].forEach(
      putFile,
    );
    await launchAndSweep();
    expect(disk.filesIn('Documents')).toEqual(owned);
  });

  test('keeps a file of any kind that has a row, and removes empty folders', async () => {
    const { id } = await seedProject({});
    putFile(`songs/${id}/later/cover.png`);
    sqlite.rows(`INSERT INTO assets VALUES (?, 'later', ?, 1)`, [id, `songs/${id}/later/cover.png`]);
    const owned = fs.readdirSync(disk.at('Documents'), { recursive: true });
    for (const folder of [`${id}/half-made`, 'empty/too']) {
      fs.mkdirSync(disk.at('Documents/songs', folder), { recursive: true });
    }
    await launchAndSweep();
    expect(fs.readdirSync(disk.at('Documents'), { recursive: true })).toEqual(owned);
  });

  test('holds an import back until the sweep is over', async () => {
    const { list } = files;
    let endListing;
    const listing = jest.spyOn(files, 'list').mockImplementationOnce(async (folder) => {
      await new Promise((resolve) => (endListing = resolve));
      return list(folder);
    });
    await launchApp();
    await openImport();
    picking.next = { path: await singersFile('Song.wav', { seconds: 1, sampleRate: 8000 }) };
    await press('Browse files');
    // Far longer than so short a file takes to import.
    await sleep(1500);
    expect([savedProjects(), disk.filesIn('Documents/songs')]).toEqual([[], []]);
    endListing();
    await waitFor(() => expect(savedProjects()).toHaveLength(1));
    listing.mockRestore();
  });

  test.each([
    [false, { status: 'failed', failure: { code: 'interrupted' } }],
    [true, { status: 'ready', failure: null }],
  ])('ends an analysis that was killed (older stems: %p)', async (hasStems, ending) => {
    await seedProject({ status: 'analyzing', hasStems });
    await launchAndSweep();
    expect(savedProjects()[0]).toMatchObject(ending);
    await waitFor(() =>
      expect(screen.queryAllByText(/keeps its earlier tracks/)).toHaveLength(Number(hasStems)),
    );
  });

  test('shows killed analyses as ended even when the disk is too full to save that', async () => {
    await seedProject({ title: 'First', status: 'analyzing', hasStems: false });
    await seedProject({ title: 'Again', status: 'analyzing' });
    sqlite.isFull = true;
    await launchAndSweep();
    expect(rowNames().sort()).toEqual([
      expect.stringMatching(/^Again.*Ready/),
      expect.stringMatching(/^First.*Failed/),
    ]);
  });

  test.each([
    [['guideUri'], true, { status: 'failed', accompanimentUri: null, failure: { code: 'stems-gone' } }],
    [['sourceUri'], true, { status: 'ready', thumbnailUri: null }],
    [['sourceUri'], false, { status: 'failed', failure: { code: 'source-gone' } }],
    [['sourceUri', 'guideUri'], true, { status: 'failed', failure: { code: 'source-gone' } }],
  ])('marks a project that has lost its %p (stems: %p)', async (lost, hasStems, marked) => {
    const project = await seedProject({ hasStems, status: hasStems ? 'ready' : 'imported' });
    lost.forEach((field) => fs.rmSync(disk.at('Documents', project[field])));
    await launchAndSweep();
    expect(savedProjects()[0]).toMatchObject(marked);
  });
});
