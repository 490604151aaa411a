/** What the bodies of ID3v2's frames hold. */
import { latin1fromString, latin1toString } from '@exodus/bytes/single-byte.js';

import { type Syllable, syllablesAsText } from './synced-lyrics';
import type { Cover } from '../../media';
import { textOf, textsOf } from '../../reading';
import { coverOf, namesLyrics, type Tags } from '../../tags';

const ENCODINGS = ['latin1', 'utf-16le', 'utf-16be', 'utf-8'];
const NOT_ASCII = /[^\0-\x7f]/g;
/** No Western name has these: a long run of accents, a lead byte of Shift JIS, or UTF-8's form of an accent. */
const OTHER_CODE_PAGE = /[\x80-\xff]{4}|[\x81\x83]|[\xc2\xc3][\x80-\xbf]/;
const FRONT_COVER = 3;
/** The other unit of time is the millisecond. */
const IN_PACKETS = 1;
/** The kinds of timed text after this one are chords, events and links. */
const LAST_SUNG_KIND = 2;

/** Reads the strings of a frame in order. Its first byte names their encoding. */
class Strings {
  at = 1;
  private encoding: string;

  constructor(private readonly body: Uint8Array) {
    this.encoding = ENCODINGS[body[0]] ?? 'utf-8';
  }

  get isLatin1(): boolean {
    return this.encoding === 'latin1';
  }

  skip(length: number): this {
    this.at += length;
    return this;
  }

  /** The bytes up to the next terminator. */
  bytes(unit = this.encoding.startsWith('utf-16') ? 2 : 1): Uint8Array {
    const { body, at: start } = this;
    let end = start;
    while (end < body.length && (body[end] || body[end + unit - 1])) end += unit;
    this.at = end + unit;
    return body.subarray(start, end);
  }

  /** Latin-1 comes as one character a byte, so that `lyricsOf` can undo it. */
  text(): string {
    const bytes = this.bytes();
    if (this.isLatin1) return latin1toString(bytes);
    // Some taggers mark the byte order only in a frame's first string.
    if (bytes[0] === 0xfe && bytes[1] === 0xff) this.encoding = 'utf-16be';
    return textOf(bytes, this.encoding);
  }

  /** Taggers mark any local code page as Latin-1, so only the singer can tell what such lyrics are. */
  lyricsOf(text: string): Tags {
    return { lyrics: this.isLatin1 && text.match(NOT_ASCII) ? latin1fromString(text) : text };
  }
}

/** A name that is marked as Latin-1, or nothing if it looks like some other code page. */
export function latin1Name(bytes: Uint8Array): string {
  const raw = latin1toString(bytes).split('\0')[0];
  const isMostlyForeign = 2 * (raw.match(NOT_ASCII)?.length ?? 0) > raw.replace(/ /g, '').length;
  return isMostlyForeign || OTHER_CODE_PAGE.test(raw) ? '' : textOf(bytes, 'latin1');
}

/** A frame's values, of which version 4 allows several. */
function names(body: Uint8Array): string[] {
  const bytes = body.subarray(1);
  if (body[0] === 0) return [latin1Name(bytes)];
  return textsOf(bytes, ENCODINGS[body[0]]).map((name) => name.replace('\ufeff', ''));
}

const readTitle = (body: Uint8Array): Tags => ({ title: names(body)[0] });

const readArtist = (body: Uint8Array): Tags => ({ artist: names(body).filter(Boolean).join(', ') });

/** The words come after a language and a description. */
function readPlainLyrics(body: Uint8Array): Tags {
  const strings = new Strings(body).skip(3);
  strings.text();
  return strings.lyricsOf(strings.text());
}

function readFreeText(body: Uint8Array): Tags {
  const strings = new Strings(body);
  return namesLyrics(strings.text()) ? strings.lyricsOf(strings.text()) : {};
}

function readSyncedLyrics(body: Uint8Array, packetMs?: number): Tags {
  const [unit, kind] = body.subarray(4);
  if (kind > LAST_SUNG_KIND) return {};
  const unitMs = unit === IN_PACKETS ? packetMs : 1;
  const strings = new Strings(body).skip(5);
  const view = new DataView(body.buffer, body.byteOffset, body.length);
  const syllables: Syllable[] = [];
  for (strings.text(); ; strings.skip(4)) {
    const text = strings.text();
    if (strings.at + 4 > body.length) break;
    syllables.push({ text, startMs: view.getUint32(strings.at) * (unitMs ?? 0) });
  }
  return strings.lyricsOf(syllablesAsText(syllables));
}

/** By a frame's name, in four letters and in version 2's three. */
export const TEXT_FRAMES: Record<string, (body: Uint8Array, packetMs?: number) => Tags> = {
  TIT2: readTitle,
  TT2: readTitle,
  TPE1: readArtist,
  TP1: readArtist,
  USLT: readPlainLyrics,
  ULT: readPlainLyrics,
  SYLT: readSyncedLyrics,
  SLT: readSyncedLyrics,
  TXXX: readFreeText,
  TXX: readFreeText,
};

/** The picture comes after its format, what it shows and a description. */
export function readPicture(
  body: Uint8Array,
  version: number,
): { cover: Cover; isFront: boolean } | undefined {
  const strings = new Strings(body);
  if (version === 2) strings.skip(3);
  else strings.bytes(1);
  const isFront = body[strings.at] === FRONT_COVER;
  strings.skip(1).bytes();
  const cover = coverOf(body.subarray(strings.at));
  return cover && { cover, isFront };
}
