import { join, patched } from './testing/edit-bytes';
import { formNamed } from './testing/forms';
import { open } from './testing/open';
import { makeFile } from './testing/remembered';
import { describeWarning } from './warnings';

const warningOf = async (file) => (await open(await file, 'a.mp4')).facts.warning;
const make = (ext, output) => makeFile(ext, { output });
const bareMp3 = () => make('mp3', '-write_xing 0 -id3v2_version 0');
const cutOff = (seconds) => ({ code: 'cut-off', seconds: expect.closeTo(seconds, 0.7) });

describe('silence', () => {
  test.each([
    ['a muted video', 'mp4', '-af volume=0'],
    ['two silent tracks', 'mp4', '-map 0:a -map 0:a -af volume=0'],
    ['dither', 'wav', '-af volume=-78dB'],
    ['a steady offset', 'wav', '-af aeval=0.1|0.1'],
  ])('%s is warned of', async (_, ext, output) => {
    expect(await warningOf(make(ext, output))).toEqual({ code: 'silent' });
  });

  test.each([
    ['a very quiet song', '-af volume=-55dB'],
    ['sound on the right alone', '-af pan=stereo|c1=c1'],
    ['a short song before a long silence', '-af apad=whole_dur=100'],
    ['a short song after one', '-af adelay=100s:all=1'],
  ])('%s is not', async (_, output) => {
    expect(await warningOf(make('wav', `${output} -ar 8000`))).toBeNull();
  });
});

describe('a file that breaks off', () => {
  test.each([
    ['an MP3 with no Xing header', bareMp3],
    ['raw AAC', () => make('aac')],
  ])('%s, inside a frame', async (_, makeWhole) => {
    const file = await makeWhole();
    expect(await warningOf(file)).toBeNull();
    expect(await warningOf(file.subarray(0, file.length / 2 + 99))).toEqual(cutOff(1.5));
  });

  test('the last of several joined MP3s', async () => {
    const file = join(await make('mp3'), await bareMp3());
    expect(await warningOf(file.subarray(0, -16_100))).toEqual(cutOff(5.05));
  });

  test('a download whose room was set aside', async () => {
    const file = await make('mp3', '-b:a 320k');
    expect(await warningOf(file.fill(0, file.length >> 1))).toEqual(cutOff(1.5));
  });

  test.each(['m4a: Opus as a browser records it', 'mov: fragmented PCM'])(
    '%s, inside a fragment',
    async (name) => {
      const file = await formNamed(name).make();
      const end = file.lastIndexOf('moof') - 4;
      expect(await warningOf(file.subarray(0, end - 100))).toBeNull();
      for (const cut of [end - 2000, end + 30]) {
        expect(await warningOf(file.subarray(0, cut))).toMatchObject({ code: 'cut-off' });
      }
    },
  );

  test.each([
    ['a stray line end after the last frame', async () => join(await bareMp3(), '\r\n')],
    ['padding after it', async () => join(await bareMp3(), Buffer.alloc(2000))],
    [
      'a last frame cut short where the count shows that nothing else is missing',
      async () => (await make('mp3')).subarray(0, -100),
    ],
    [
      'a count left over from before an edit',
      async () => patched(await make('mp3'), 'Info', 8, [0, 1, 0, 0]),
    ],
  ])('%s is no such sign', async (_, makeIt) => {
    expect(await warningOf(makeIt())).toBeNull();
  });
});

test('each sentence names the cause', () => {
  expect(describeWarning({ code: 'silent' })).toContain('silent from start to end');
  expect(describeWarning({ code: 'cut-off', seconds: 97.5 })).toContain('breaks off at 1:37');
});
