/** Runs the app's import checks, readers and canceller on files, and prints one JSON line for each. */
import { mkdir, mkdtemp, stat } from 'node:fs/promises';
import { basename, join, parse, resolve } from 'node:path';
import { parseArgs } from 'node:util';

import { type ByteSource, withFile } from '@/lib/bytes';
import { judgeMono } from '@/lib/dsp/mono';
import type { CancelSettings } from '@/lib/dsp/settings';
import { createJob } from '@/lib/job';
import { isLyricsFile, readLyricsFile } from '@/lib/lyrics/files/lyrics-file';
import type { Line } from '@/lib/lyrics/line';
import { openMedia } from '@/lib/media/open-media';
import { Refusal } from '@/lib/refusal';
import { writeStems } from '@/lib/stems/write-stems';

import { songFields } from './analyze/facts';
import { fitLyrics, LYRICS_OPTIONS, lyricsToFit } from './analyze/lyrics';
import { type MixOptions, mixFields } from './analyze/mix';
import { fileStore, openFile } from './node/file-store';
import { pieceDecoder } from './node/piece-decoder';
import { settingsFrom } from './node/set-options';

const USAGE =
  'Usage: npm run -s analyze -- [--out DIR] [--set name=value]... [--lyrics FILE] [--encoding NAME] FILE...';

type Options = {
  out: string | undefined;
  settings: CancelSettings & MixOptions;
  encoding: string | undefined;
  lyrics: Line[] | undefined;
};

async function analyzeSong(
  source: ByteSource,
  name: string,
  { out, settings, lyrics, encoding }: Options,
): Promise<object> {
  const job = createJob();
  const { facts, pcm } = await openMedia(source, name, pieceDecoder, job);
  const line = songFields(facts, encoding);
  if (out === undefined) return { ...line, isMono: await judgeMono(pcm, job) };

  // A new folder each time, so that no earlier stems are replaced.
  const folder = basename(
    await mkdtemp(
      join(
        out,
        `${parse(name)
          .name.replace(/[^\w-]/g, '')
          .slice(0, 40)}-`,
      ),
    ),
  );
  const stems = await writeStems(pcm, settings, fileStore(out), folder, job);
  Object.assign(
    line,
    await mixFields(stems, settings, out, folder, job),
    lyrics && (await fitLyrics(lyrics, pcm, job)),
  );
  return stems.isMono
    ? { ...line, ...stems, original: join(out, stems.original) }
    : { ...line, ...stems, accompaniment: join(out, stems.accompaniment), guide: join(out, stems.guide) };
}

async function analyze(file: string, options: Options): Promise<object> {
  try {
    const entry = await stat(file).catch(() => undefined);
    if (!entry?.isFile()) throw new Refusal('unreadable', `There is no file at ${file}, so check the path.`);
    const result = await withFile(openFile(file), async (source) =>
      isLyricsFile(file)
        ? { lines: await readLyricsFile(source, options.encoding) }
        : analyzeSong(source, basename(file), options),
    );
    return { file, ok: true, ...result };
  } catch (error) {
    if (error instanceof Refusal) return { file, ok: false, reason: error.reason, message: error.message };
    throw error;
  }
}

async function main(): Promise<void> {
  const { values, positionals: files } = parseArgs({
    options: {
      ...LYRICS_OPTIONS,
      out: { type: 'string' },
      set: { type: 'string', multiple: true },
      help: { type: 'boolean' },
    },
    allowPositionals: true,
  });
  if (values.help) return console.log(USAGE);
  if (files.length === 0) throw new Error(USAGE);
  const settings = settingsFrom(values.set ?? []);
  const lyrics = await lyricsToFit(values, files);
  const out = values.out === undefined ? undefined : resolve(values.out);
  if (out) await mkdir(out, { recursive: true });
  const options = { out, settings, lyrics, encoding: values.encoding };
  for (const file of files) console.log(JSON.stringify(await analyze(file, options)));
}

main().catch((error: Error) => {
  console.error(error.message);
  process.exitCode = 1;
});
