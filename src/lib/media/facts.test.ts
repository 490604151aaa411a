import * as fc from 'fast-check';

import { cleanTitle, NAMED_EXTENSIONS } from './limits';
import { READER_VERSION } from './reader-version';
import { id3Tag, join, junk } from './testing/edit-bytes';
import { open } from './testing/open';
import { makeFile } from './testing/remembered';

const make = (ext, options = {}) => makeFile(ext, { seconds: 0.5, ...options });
const factsOf = async (bytes, name) => (await open(await bytes, name)).facts;
const TITLE = 'Été 夜に駆ける 🎤';

describe('facts', () => {
  test.each([
    ['mov', 'video', 'MOV · AAC'],
    ['mp4', 'video', 'MP4 · AAC'],
    ['m4v', 'video', 'M4V · AAC'],
    ['m4a', 'audio', 'M4A · AAC'],
    ['wav', 'audio', 'WAV · 16-bit PCM'],
    ['aiff', 'audio', 'AIFF · 16-bit PCM'],
    ['caf', 'audio', 'CAF · 16-bit PCM'],
    ['mp3', 'audio', 'MP3'],
  ])('of a .%s come from its content, under any accepted name or none', async (ext, kind, format) => {
    const file = await make(ext, { title: TITLE });
    const wanted = {
      title: TITLE,
      kind,
      ext,
      format,
      durationMs: 500,
      channels: 2,
      sampleRate: 44_100,
      hasTitleTag: true,
      artist: null,
      cover: null,
      recordedAt: null,
      lyrics: null,
      lyricsBytes: null,
      warning: null,
      readerVersion: READER_VERSION,
    };
    const otherExt = NAMED_EXTENSIONS[(NAMED_EXTENSIONS.indexOf(ext) + 3) % 8];
    expect(await factsOf(file, `a.${ext}`)).toEqual(wanted);
    expect(await factsOf(file, `a.${otherExt.toUpperCase()}`)).toEqual(wanted);
    expect(await factsOf(file, 'a')).toEqual(wanted);
  });

  test('give the file’s own rate and channels, and the sound comes at 48 kHz', async () => {
    const { facts, pcm } = await open(await make('wav', { sampleRate: 96_000, channels: 6 }), 'a.wav');
    expect(facts).toMatchObject({ sampleRate: 96_000, channels: 6 });
    expect(pcm).toMatchObject({ sampleRate: 48_000, channels: 6, frameCount: 24_000 });
  });

  test.each([
    [
      'a cover',
      'm4a',
      '-vf select=not(n) -vsync passthrough -c:v png -pix_fmt rgb24 -disposition:v attached_pic',
    ],
    ['a track of one still', 'mov', '-vf select=not(n) -vsync passthrough -c:v mjpeg -strict -1'],
  ])('%s does not make a video', async (_, ext, output) => {
    expect((await factsOf(make(ext, { picture: true, output }), `a.${ext}`)).kind).toBe('audio');
  });

  test('a single frame is a song', async () => {
    expect((await factsOf(make('wav', { seconds: 1 / 44_100 }), 'a.wav')).durationMs).toBe(1);
  });

  test.each(['m4a', 'mp3'])('a .%s of a few milliseconds is a song', async (ext) => {
    expect((await factsOf(make(ext, { seconds: 0.02 }), `a.${ext}`)).durationMs).toBe(20);
  });
});

describe('the title', () => {
  test.each([
    ['My Song #1 100% 🎤 歌.WAV', 'My Song #1 100% 🎤 歌'],
    ['v1.2.final.aif', 'v1.2.final'],
    [`${'x'.repeat(300)}.aifc`, 'x'.repeat(100)],
    ['.wav', 'Untitled'],
    ['wav', 'wav'],
    ['Mr.Brightside', 'Mr.Brightside'],
    ['Take 2024.05.17', 'Take 2024.05.17'],
  ])('of an untagged %s', async (name, title) => {
    expect(await factsOf(make('wav'), name)).toMatchObject({ title, hasTitleTag: false });
  });

  const utf16 = (text) => Buffer.from(`\ufeff${text}`, 'utf16le');
  test.each([
    ['Latin-1', id3Tag(3, [['TIT2', join([0], 'Caf\xe9\0')]]), 'Café'],
    ['UTF-16', id3Tag(3, [['TIT2', join([1], utf16(TITLE))]]), TITLE],
    ['big-endian UTF-16', id3Tag(3, [['TIT2', join([1], utf16(TITLE).swap16())]]), TITLE],
    ['UTF-16 with no mark', id3Tag(4, [['TIT2', join([2], utf16(TITLE).swap16().subarray(2))]]), TITLE],
    ['ID3v2.2', id3Tag(2, [['TT2', join([0], 'Old')]]), 'Old'],
    ['an unsynchronised tag', id3Tag(3, [['TIT2', join([1], utf16('ÿ歌'))]], 0x80), 'ÿ歌'],
    ['a frame that gives its length', id3Tag(4, [['TIT2', join([0, 0, 0, 4, 3], 'New'), 1]]), 'New'],
    [
      'a tag that starts with a cover',
      id3Tag(4, [
        ['APIC', junk(300_000)],
        ['TIT2', join([3], 'After')],
      ]),
      'After',
    ],
    ['Latin-1 with many accents', id3Tag(3, [['TIT2', join([0], 'D\xe9j\xe0 \xe7a')]]), 'Déjà ça'],
    ['accents that are marked as UTF-8', id3Tag(4, [['TIT2', join([3], Buffer.from('Été'))]]), 'Été'],
    ['Cyrillic marked as Latin-1', id3Tag(3, [['TIT2', join([0], '\xcc\xe8\xf0 2')]]), 'name'],
    [
      'the same among Latin words',
      id3Tag(3, [['TIT2', join([0], '\xc7\xe8\xec\xe0 (live version)')]]),
      'name',
    ],
    ['Shift JIS marked as Latin-1', id3Tag(3, [['TIT2', join([0], '\x83J\x83X')]]), 'name'],
    ['a blank tag', id3Tag(3, [['TIT2', join([0], '  ')]]), 'name'],
    ['a tag that is not the UTF-8 it claims', id3Tag(4, [['TIT2', join([3], '\x89\xcc')]]), 'name'],
  ])('from %s', async (_, tag, title) => {
    const mp3 = await make('mp3', { output: '-id3v2_version 0' });
    expect((await factsOf(join(tag, mp3), 'name.mp3')).title).toBe(title);
  });

  test('from ID3v1', async () => {
    const tag = join('TAG', 'Caf\xe9'.padEnd(30), Buffer.alloc(95));
    expect((await factsOf(join(await make('mp3'), tag), 'a.mp3')).title).toBe('Café');
  });

  test('from QuickTime’s keys', async () => {
    const file = make('mov', { title: TITLE, output: '-movflags use_metadata_tags' });
    expect((await factsOf(file, 'a.mov')).title).toBe(TITLE);
  });

  test('is always one well-formed line within the limit', () => {
    expect(cleanTitle(` a\n\tb\0 `)).toBe('a b');
    expect(cleanTitle(`${'x'.repeat(99)}🎤`)).toBe('x'.repeat(99));
    fc.assert(
      fc.property(fc.string({ unit: 'binary', maxLength: 120, size: 'max' }), (text) => {
        const title = cleanTitle(text);
        expect(title.length).toBeLessThanOrEqual(100);
        expect(title).not.toMatch(/\p{Cc}|\p{Cs}/u);
        expect(cleanTitle(title)).toBe(title);
      }),
      { seed: 1 },
    );
  });

  test('lyrics come from MP4 and ID3 tags', async () => {
    expect((await factsOf(make('m4a', { output: '-metadata lyrics=一\n二' }), 'a.m4a')).lyrics).toBe(
      '一\n二',
    );
    const tag = id3Tag(3, [['USLT', join([1], 'eng', utf16('note\0'), utf16('一\n二'))]]);
    expect((await factsOf(join(tag, await make('mp3')), 'a.mp3')).lyrics).toBe('一\n二');
  });
});
