import { compare, readAll } from '@/lib/media/testing/compare';
import { formNamed } from '@/lib/media/testing/forms';
import { open } from '@/lib/media/testing/open';

import { pieceDecoder } from './piece-decoder';

test.each([
  'mov: AAC',
  'caf: ALAC',
  'mp3: variable rate',
  'm4a: a run of zeroed packets',
  'm4a: Opus as a browser records it',
  'm4a: 5.1 Opus',
  'm4a: FLAC with a damaged packet',
])('%s lines up through the phone’s decoder', async (name) => {
  const form = formNamed(name);
  const { pcm } = await open(await form.make(), `a.${form.ext}`, { ...pieceDecoder, pieceSeconds: 0.7 });
  const { shift, error } = compare(await readAll(pcm), pcm.sampleRate, form);
  expect(shift).toBe(0);
  expect(error).toBeLessThan(form.error);
});
