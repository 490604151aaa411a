import { spawnSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { NAMED_EXTENSIONS } from '@/lib/media/limits';
import { compare, readAll } from '@/lib/media/testing/compare';
import { open } from '@/lib/media/testing/open';

import { writeTestMedia } from './test-media/test-media';

const folder = mkdtempSync(join(tmpdir(), 'analyze-'));
const inFolder = (name) => join(folder, name);
afterAll(() => rmSync(folder, { recursive: true }));

function analyze(args, env = {}) {
  const { stdout, stderr, status } = spawnSync(
    process.execPath,
    ['--import', 'tsx', 'scripts/analyze.ts', ...args],
    {
      encoding: 'utf8',
      env: { ...process.env, ...env },
    },
  );
  return {
    lines: stdout
      .split('\n')
      .filter(Boolean)
      .map((line) => JSON.parse(line)),
    stderr,
    status,
  };
}

test('with nothing removed, every format’s stem is the signal that it was made from', async () => {
  const files = NAMED_EXTENSIONS.map((ext) => inFolder(`歌 #1 100%.${ext}`));
  for (const file of files) await writeTestMedia(file, { seconds: 2, output: '-b:a 256k -aac_pns 0' });
  const { lines } = analyze(['--out', inFolder('out'), '--set', 'removalAmount=0', ...files]);

  expect(new Set(lines.flatMap(({ accompaniment, guide }) => [accompaniment, guide])).size).toBe(16);
  for (const [i, line] of lines.entries()) {
    expect(line).toMatchObject({
      file: files[i],
      ok: true,
      title: '歌 #1 100%',
      durationMs: 2000,
      isMono: false,
    });
    const { pcm } = await open(readFileSync(line.accompaniment), 'stem.wav');
    const { shift, error } = compare(await readAll(pcm), pcm.sampleRate, { parts: [[0, 2, 0]] });
    expect({ shift, frames: pcm.frameCount }).toEqual({ shift: 0, frames: 88_200 });
    expect(error).toBeLessThan(0.045);
  }
});

test('answers for each file in order, and goes on after a refusal', async () => {
  const [empty, missing, mono, words] = ['empty.mp3', 'missing.wav', 'mono.wav', 'words.lrc'].map(inFolder);
  writeFileSync(empty, '');
  writeFileSync(words, '[00:01.00]La\n[00:02.00]\n');
  await writeTestMedia(mono, { channels: 1 });
  const facts = {
    title: 'mono',
    artist: null,
    hasCover: false,
    lines: [],
    warning: null,
    kind: 'audio',
    durationMs: 3000,
    channels: 1,
    sampleRate: 44_100,
    isMono: true,
  };
  expect(analyze([empty, missing, mono, words]).lines).toEqual([
    { file: empty, ok: false, reason: 'unreadable', message: expect.stringContaining('empty') },
    { file: missing, ok: false, reason: 'unreadable', message: expect.stringContaining('no file at') },
    { file: mono, ok: true, ...facts },
    { file: words, ok: true, lines: [{ text: 'La', startMs: 1000, endMs: 2000 }] },
  ]);
  expect(analyze(['--out', folder, mono]).lines).toEqual([
    { file: mono, ok: true, ...facts, original: expect.stringMatching(/original\.wav$/) },
  ]);
});

test.each([
  [[], 'Usage'],
  [['--set', 'loud=1', 'a.wav'], 'no setting "loud"'],
  [['--set', 'removalAmount=101', 'a.wav'], 'from 0 to 100'],
  [['--set', 'removalAmount', 'a.wav'], 'from 0 to 100'],
  [['--set', 'lowProtect=yes', 'a.wav'], 'true or false'],
])('explains what is wrong with %j', (args, words) => {
  expect(analyze(args)).toEqual({ lines: [], status: 1, stderr: expect.stringContaining(words) });
});

test('says that ffmpeg is missing, and does not blame the file', async () => {
  await writeTestMedia(inFolder('song.mp3'));
  expect(analyze([inFolder('song.mp3')], { PATH: folder })).toEqual({
    lines: [],
    status: 1,
    stderr: expect.stringContaining('ffmpeg was not found'),
  });
});
