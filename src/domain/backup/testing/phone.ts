import { screen, waitFor } from '@testing-library/react-native';

import { importFile, launchApp, press, savedProjects } from '@/testing/app';
import { sharing } from '@/testing/fakes/expo-sharing';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { singersFile } from '@/testing/media';

import { KEEP_MS } from '../run-export';

/** The removals of files that have been handed over, which a test runs without their wait. */
export const removals = [];

const realTimeout = setTimeout;
global.setTimeout = (run, ms, ...rest) =>
  ms > KEEP_MS && ms < KEEP_MS + 1000 ? void removals.push(run) : realTimeout(run, ms, ...rest);

/** A song with a value other than the default in each table. */
export async function makeSong(title, { isCreated = true } = {}) {
  await launchApp();
  await importFile(await singersFile(`${title}.wav`, { seconds: 1.5, sampleRate: 8000, title }));
  await press('Keep centre instruments', 'switch');
  if (isCreated) {
    await press(/^Create/);
    await screen.findByRole('heading', { name: 'Lyrics' });
  }
  const { id } = savedProjects().at(-1);
  sqlite.rows(
    `INSERT INTO lyricLines (id, projectId, "index", text, startMs, endMs, subText, words)
     VALUES (?, ?, 0, '夜 "la"', 200, 900, 'Night', '[{"text":"夜","startMs":200},{"text":"\\"la\\"","startMs":500}]')`,
    [id, id],
  );
  sqlite.rows(`REPLACE INTO lyricMeta VALUES (?, 100, 'manual', 'ja-JP', 'half typed', 0, 'uOg=')`, [id]);
  sqlite.rows(
    `REPLACE INTO mixSettings VALUES (?, 0.8, 0.5, 0, 1, 0, 0, 'Custom', 0.3, 2, 0, 0, 80, 0, 0, 1, 0, 1200, 1, -2, 0.9)`,
    [id],
  );
}

export async function shared(...presses) {
  await launchApp();
  sharing.sent = [];
  for (const name of presses) await press(name);
  await waitFor(() => expect(sharing.sent).toHaveLength(1));
  return sharing.sent[0];
}

export const backUp = () => shared('Settings', 'Back up all songs');
