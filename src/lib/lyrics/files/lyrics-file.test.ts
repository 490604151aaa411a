import { memorySource } from '@/lib/bytes';

import { previewEncodings } from './encodings';
import { readLyricsBytes, readLyricsFile, UnknownEncoding } from './lyrics-file';

const read = (bytes) => readLyricsFile(memorySource(bytes));
const hex = (digits) => Buffer.concat([Buffer.from('[00:01.00]'), Buffer.from(digits, 'hex')]);

test('UTF-16 with a mark is read, with the line separators of word processors', async () => {
  const lines = await read(Buffer.from('\ufeff歌おう\u2028Café\vla', 'utf16le'));
  expect(lines.map(({ text }) => text)).toEqual(['歌おう', 'Café', 'la']);
});

test.each([
  ['Latin-1', Buffer.from('Café au lait', 'latin1')],
  ['Windows-1251', hex('eff0e8e2e5f2')],
  ['GBK', hex('c4e3bac3cac0bde7')],
  ['Big5', hex('a741a66e')],
  ['Shift-JIS', hex('82b182f182c982bf82cd')],
  ['EUC-KR', hex('bec8b3e7')],
  ['ISO-2022-JP', hex('1b2442243324731b2842')],
  ['UTF-16LE without a mark', Buffer.from('plain words', 'utf16le')],
  ['UTF-16BE without a mark', Buffer.from('你好\n世界', 'utf16le').swap16()],
  ['UTF-32', Buffer.from('fffe00006c00000061000000', 'hex')],
])('%s is of unknown encoding, never garbled', async (_, bytes) => {
  await expect(read(bytes)).rejects.toBeInstanceOf(UnknownEncoding);
  await expect(read(bytes)).rejects.toMatchObject({
    bytes,
    reason: 'unreadable',
    message: expect.stringContaining('UTF-8'),
  });
});

test('a file over 1 MB is refused unread', async () => {
  const source = { size: 1_000_001, read: jest.fn() };
  await expect(readLyricsFile(source)).rejects.toMatchObject({ reason: 'too-long' });
  expect(source.read).not.toHaveBeenCalled();
});

test.each([
  ['ends in zeros', 'Café\r\n\0\0', 'Café'],
  ['holds a replacement character', 'Caf\ufffd', 'Caf\ufffd'],
])('valid UTF-8 that %s is read', (_, written, text) => {
  expect(readLyricsBytes(Buffer.from(written))).toMatchObject([{ text }]);
});

test.each([
  ['en-GB', 'windows-1252', '436166e92092', 'Café ’'],
  ['ru', 'windows-1251', 'eff0e8e2e5f2', 'привет'],
  ['pl-PL', 'windows-1250', 'bff3b3e6', 'żółć'],
  ['zh-Hans-HK', 'gbk', 'c4e3bac3', '你好'],
  ['zh_TW', 'big5', 'a741a66e', '你好'],
  ['ja-JP', 'shift_jis', '82b182f1835d', 'こんゾ'],
  ['ko', 'euc-kr', 'bec8b3e7', '안녕'],
])('a device in %s is offered %s first, and the file is read in it', (language, encoding, digits, text) => {
  const bytes = Buffer.concat([Buffer.from('[ti:Song]\r\nplain\r\n'), hex(digits)]);
  const previews = previewEncodings(bytes, language);
  expect(previews[0]).toMatchObject({ encoding, firstLines: [text] });
  expect(previews.filter(({ name }) => name === 'Western')).toHaveLength(1);
  expect(previews.length).toBeLessThanOrEqual(7);
  expect(readLyricsBytes(bytes, encoding)[1]).toEqual({ text, startMs: 1000, endMs: null });
});

test('a file that is not text is refused in a named encoding too, with no second question', () => {
  const reading = () =>
    readLyricsBytes(Buffer.from('89504e470d0a1a0a0000000d494844520001', 'hex'), 'windows-1252');
  expect(reading).toThrow(/not text/);
  expect(reading).not.toThrow(UnknownEncoding);
});
