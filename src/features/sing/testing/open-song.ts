import { screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';

import { insertLyrics } from '@/domain/lyrics/lyrics-queries';
import { stemPaths } from '@/domain/projects/project';
import { query } from '@/lib/db/database';
import { launchApp } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { fakePlayers } from '@/testing/fakes/expo-audio';
import { seedProject } from '@/testing/seed';

import { makeTestMedia } from '../../../../scripts/test-media/test-media';

/** The option gives a WAV file the plain header that a stem has. */
const SOUND = { seconds: 120, sampleRate: 8000, output: '-bitexact' };

export const AUDIO = { sourceKind: 'audio', thumbnailUri: null };

const media = {};
const made = (ext) => (media[ext] ??= makeTestMedia(ext, SOUND));

/** Stores a song with real sound, and opens it. Its source is real only `withSource`. */
export async function sing(fields = AUDIO, { withSource = false, lines = [] } = {}) {
  const project = await seedProject({ durationMs: SOUND.seconds * 1000, ...fields });
  await query((db) => insertLyrics(db, project.id, { lines, offsetMs: 0 }));
  for (const path of stemPaths(project)) fs.writeFileSync(disk.at('Documents', path), await made('wav'));
  if (withSource) fs.writeFileSync(disk.at('Documents', project.sourceUri), await made('mp4'));
  await launchApp(`/sing/${project.id}`);
  await screen.findByRole('button', { name: 'Play', disabled: false });
  return project;
}

export const sounding = () =>
  fakePlayers.open.filter(({ playing }) => playing).map(({ path }) => path.split('/').at(-1));

export const expectSounding = (...names) => waitFor(() => expect(sounding()).toEqual(names));
