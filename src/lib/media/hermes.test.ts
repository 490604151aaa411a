import { be32, id3Tag, join } from './testing/edit-bytes';
import { formNamed } from './testing/forms';
import { main } from './testing/read-on-hermes';
import { hasHermes, runOnHermes } from '../../../scripts/hermes/run-on-hermes';
import { makeTestMedia } from '../../../scripts/test-media/test-media';

const FORMS = [
  'mov: AAC',
  'mp4: fragmented',
  'm4a: delayed, cut and joined by its edit list',
  'm4a: HE-AAC with Apple’s gapless tag',
  'mov: s24le',
  'wav: s16le',
  'wav: 5.1',
  'aiff: f32be',
  'aiff: mulaw',
  'caf: AAC',
  'mp3: destroyed frames at a variable rate',
  'mp3: a jingle at another rate first',
  'm4a: raw AAC',
  'm4a: Opus whose packets vary in length',
  'm4a: FLAC',
];

(hasHermes ? test : test.skip)('the readers give on Hermes what they give in Node', async () => {
  const files = {};
  for (const { name, ext, make } of FORMS.map(formNamed)) files[`${name}.${ext}`] = await make();
  const mp3 = await makeTestMedia('mp3', { seconds: 0.5 });
  files['utf-16.mp3'] = join(id3Tag(3, [['TIT2', join([1], Buffer.from('\ufeff歌 🎤', 'utf16le'))]]), mp3);
  files['latin-1.mp3'] = join(
    id3Tag(3, [
      ['TIT2', join([0], 'Caf\xe9')],
      ['SYLT', join([0], 'eng', [2, 1, 0], 'th\xe9\0', be32(500))],
      ['APIC', join([0], 'image/jpeg\0\x03\0\xff\xd8\xff')],
    ]),
    mp3,
  );
  files['utf-8.m4a'] = await makeTestMedia('m4a', { seconds: 0.5, title: '歌 🎤' });
  files['dated.mov'] = await makeTestMedia('mov', {
    seconds: 0.5,
    output: '-movflags use_metadata_tags -metadata com.apple.quicktime.creationdate=2024-05-17T21:30:00+0900',
  });
  files['cut.m4a'] = files['utf-8.m4a'].subarray(0, 999);

  const results = await runOnHermes(require.resolve('./testing/read-on-hermes'), null, files);
  expect(results).toEqual(await main(null, files));
  expect(Object.values(results).map(({ facts, reason }) => facts?.title ?? reason)).toEqual([
    ...FORMS,
    '歌 🎤',
    'Café',
    '歌 🎤',
    'dated',
    'unreadable',
  ]);
});
