import { getBOMEncoding, legacyHookDecode, TextDecoder } from '@exodus/bytes/encoding.js';

import type { ByteSource } from '@/lib/bytes';
import { Refusal } from '@/lib/refusal';

import type { Line } from '../line';
import { checkLyricsSize, parseLyrics } from './parse';

export const LYRICS_EXTENSIONS = ['lrc', 'txt', 'srt', 'vtt'] as const;

/** Control characters, as in UTF-16 with no mark or a file that is not text. Zeros at the end are padding. */
const NOT_TEXT = /[\x01-\x08\x0e-\x19\x1b-\x1f]|\0[^\0\r\n]/;

/** The bytes are not Unicode. They can be read once the singer has named their encoding. */
export class UnknownEncoding extends Refusal {
  constructor(readonly bytes: Uint8Array) {
    super('unreadable', 'This file’s text encoding is unknown. Choose its encoding, or save it as UTF-8.');
  }
}

export function isLyricsFile(name: string): boolean {
  return LYRICS_EXTENSIONS.some((ext) => name.toLowerCase().endsWith(`.${ext}`));
}

function decodeUnicode(bytes: Uint8Array): string {
  if (getBOMEncoding(bytes)) return legacyHookDecode(bytes);
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch (error) {
    throw (error as Error).name === 'TypeError' ? new UnknownEncoding(bytes) : error;
  }
}

/** `encoding` is a WHATWG label, which a byte order mark outranks. Throws `UnknownEncoding` or another `Refusal`. */
export function readLyricsBytes(bytes: Uint8Array, encoding?: string): Line[] {
  checkLyricsSize(bytes.length);
  const text = encoding === undefined ? decodeUnicode(bytes) : legacyHookDecode(bytes, encoding);
  if (!NOT_TEXT.test(text)) return parseLyrics(text.replace(/\0/g, ''));
  if (encoding === undefined) throw new UnknownEncoding(bytes);
  throw new Refusal(
    'unreadable',
    'This file is not text in that encoding. Save it as UTF-8, or copy the lyrics and paste them.',
  );
}

export async function readLyricsFile(source: ByteSource, encoding?: string): Promise<Line[]> {
  checkLyricsSize(source.size);
  return readLyricsBytes(await source.read(0, source.size), encoding);
}
