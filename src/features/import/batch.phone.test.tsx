import { screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';

import { files } from '@/lib/platform/files/files';
import { launchApp, openImport, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { picking } from '@/testing/fakes/pickers';
import { holdWrite } from '@/testing/hold-write';
import { singersFile } from '@/testing/media';

import { leftovers } from './testing/traces';
import { COLLECTION_TITLES, writeCollection } from '../../../scripts/test-media/collection';

const titles = () => savedProjects().map(({ title }) => title);
const statuses = () => savedProjects().map(({ status }) => status);
const linesByTitle = () =>
  sqlite
    .rows('SELECT title, text FROM projects JOIN lyricLines ON projectId = projects.id ORDER BY createdAt')
    .map(Object.values);

async function pickFiles(paths) {
  await launchApp();
  await openImport();
  picking.next = paths.map((path) => ({ path }));
  await press('Browse files');
}

const song = (name, seconds, options) => singersFile(name, { seconds, sampleRate: 8000, ...options });

/** Picks three songs and a bad file, and holds the second song just before its row is written. */
async function pickAndHold() {
  const paths = [
    await song('One.wav', 1),
    await song('Two.mp3', 2, { cover: true }),
    await song('Three.wav', 3),
  ];
  const held = holdWrite(/cover\.jpg/);
  await pickFiles([...paths, await singersFile('Empty.mp3', '')]);
  const goOn = await held;
  await screen.findByText('Importing 2 of 4');
  return goOn;
}

test('20 songs with their lyrics and two bad files, then Create all through a kill and up to the limit', async () => {
  await pickFiles(await writeCollection(disk.at('Downloads')));
  await screen.findByText('20 songs imported');
  expect(screen.getByText('2 not imported')).toBeOnTheScreen();
  expect(await screen.findByText(/damaged or holds no readable sound/)).toBeOnTheScreen();
  expect(await screen.findByText(/A \.pdf file can’t be imported/)).toBeOnTheScreen();
  expect(linesByTitle()).toEqual(COLLECTION_TITLES.map((title) => [title, title]));
  expect(savedProjects().filter(({ coverUri }) => coverUri)).toHaveLength(10);
  expect([leftovers(), disk.openHandles]).toEqual([[], 0]);

  const held = holdWrite(/accompaniment/, 3);
  await press('Create all');
  await held;
  await screen.findByText('Creating 3 of 20');
  await launchApp();
  await screen.findByRole('heading', { name: 'Purchase' });
  expect(statuses()).toEqual(['ready', 'ready', 'failed', 'ready', 'ready', ...Array(15).fill('imported')]);

  await press('Remove save limit');
  await waitFor(() => expect(statuses().filter((status) => status === 'ready')).toHaveLength(19));
});

test('a song picked with its lyrics alone goes straight to Preview', async () => {
  await pickFiles([await singersFile('song.LRC', '[00:00.5]La'), await song('Song.wav', 1)]);
  await screen.findByRole('heading', { name: 'Preview' });
  expect([linesByTitle(), leftovers()]).toEqual([[['Song', 'La']], []]);
});

test('lyrics that cannot be used stop no song, and none is dropped without a word', async () => {
  await pickFiles([
    ...[await song('Blank.wav', 1), await singersFile('Blank.lrc', '\n')],
    ...[await song('Huge.wav', 2), await singersFile('Huge.txt', 'la '.repeat(400_000))],
    ...[await song('Twin.wav', 3), await song('Twin.aiff', 3), await singersFile('Twin.txt', 'Both')],
    await singersFile('Lone.lrc', '[00:01]Lone'),
  ]);
  await screen.findByText('4 songs imported');
  await screen.findByText(/^Imported\. “Blank\.lrc” was left out\. No lyrics were found/);
  await screen.findByText(/^Imported\. “Huge\.txt” was left out\. Lyrics can be up to 1 MB/);
  await screen.findByText(/^No song took these lyrics/);
  expect([linesByTitle(), leftovers()]).toEqual([Array(2).fill(['Twin', 'Both']), []]);
});

test('lyrics in an unknown encoding are told of in their row, and in Sing after Create all', async () => {
  const gbk = await singersFile('One.lrc', Buffer.from('[0:01]\xc4\xe3\xba\xc3', 'latin1'));
  await pickFiles([await song('One.wav', 1), gbk, await song('Two.wav', 2)]);
  await screen.findByText(/^Imported\. Its lyrics wait on the Lyrics screen/);
  await press('Create all');
  await press(/^One, Ready/);
  await press('Choose the encoding');
  await screen.findByText('你好');
});

test('a doubt waits in its row while the rest go on, and keeps its lyrics', async () => {
  const first = await song('First.wav', 1);
  await pickFiles([
    first,
    await singersFile('Copy.wav', fs.readFileSync(first)),
    await song('Silent.wav', 2, { output: '-af volume=0' }),
    await singersFile('Silent.txt', 'Hush'),
    await song('Last.wav', 3),
  ]);
  await screen.findByText('2 songs imported');
  await screen.findByText('2 to check');
  await screen.findByText('You imported this file before, as “First”.');
  await press('Import anyway: Silent.wav');
  await screen.findByText('3 songs imported');
  expect([titles(), linesByTitle()]).toEqual([['First', 'Last', 'Silent'], [['Silent', 'Hush']]]);

  await press('Last, Imported');
  await screen.findByRole('heading', { name: 'Preview' });
  await press('Back');
  await press('Add more');
  await screen.findByRole('button', { name: 'Browse files' });
  expect(leftovers()).toEqual([]);
});

test('the rows follow Create all, so that a song which fails is seen to', async () => {
  await pickFiles([await song('One.wav', 1), await song('Two.wav', 2)]);
  await screen.findByText('2 songs imported');
  fs.writeFileSync(disk.at('Documents', savedProjects()[1].sourceUri), '');
  const held = holdWrite(/accompaniment/);
  await press('Create all');
  const goOn = await held;
  await screen.findByRole('button', { name: /^One, Analyzing/ });
  await screen.findByRole('button', { name: 'Two, Waiting' });
  goOn();
  await screen.findByRole('button', { name: 'Two, Failed' });
});

test('Cancel keeps the songs that are in, and leaves nothing of the rest', async () => {
  const goOn = await pickAndHold();
  await press('Cancel');
  await screen.findByText('3 cancelled');
  goOn();
  await waitFor(() => expect([disk.filesIn('Documents').length, leftovers()]).toEqual([1, []]));
  expect(titles()).toEqual(['One']);
});

test('a kill keeps the songs that are in, and the next start sweeps the rest', async () => {
  await pickAndHold();
  await launchApp();
  await waitFor(() => expect([disk.filesIn('Documents').length, leftovers()]).toEqual([1, []]));
  expect(titles()).toEqual(['One']);
});

test('the batch goes on behind Home, says how it ended, and keeps its list for a look', async () => {
  const goOn = await pickAndHold();
  await press('Back');
  await screen.findByRole('heading', { name: 'My songs' });
  goOn();
  await screen.findByText('3 songs imported, 1 not imported. The list is on the Import screen.');
  await openImport();
  await screen.findByText(/This file is empty/);
  await press('Back');
  await openImport();
  await screen.findByRole('button', { name: 'Browse files' });
});

test('the first import asks that the library be kept', async () => {
  const persist = jest.spyOn(files, 'persist');
  await pickFiles([await song('One.wav', 1), await song('Two.wav', 2)]);
  await screen.findByText('2 songs imported');
  expect(persist).toHaveBeenCalledTimes(1);
});
