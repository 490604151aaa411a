import { cleanTitle } from './limits';
import type { Cover, MediaTags } from './media';
import { pixelsOf } from './picture-size';
import { nameAt } from './reading';

/** More text than this is no title and no song's words. */
export const MAX_TAG_BYTES = 128 << 10;
export const MAX_COVER_BYTES = 8 << 20;
/** A cover is decoded whole before it is shrunk, at four bytes a pixel. */
const MAX_COVER_PIXELS = 40e6;

/** What one tag, or one field of it, holds. Lyrics are bytes where their encoding is in doubt. */
export type Tags = {
  title?: string;
  artist?: string;
  cover?: Cover;
  recordedAt?: string;
  lyrics?: string | Uint8Array;
};

const PICTURES: [RegExp, Cover['ext']][] = [
  [/^\xff\xd8\xff/, 'jpg'],
  [/^\x89PNG/, 'png'],
  [/^RIFF[^]{4}WEBP/, 'webp'],
  [/^GIF8/, 'gif'],
  [/^BM[^]{4}\0{4}/, 'bmp'],
];
/** The names that taggers give lyrics in a free-form field. */
const LYRICS_NAME = /^(USLT|SYLT|((UN)?SYNC(ED|HRONI[SZ]ED)?[ _]?)?LYRICS)([-:].*)?$/i;
const STAMP = /\[\d+:\d\d|\d --> \d/;
const STAMP_WITHIN = 2000;

export const namesLyrics = (name: string): boolean => LYRICS_NAME.test(name);

/** A picture is known by its content, since tags often misname its type or hold only a link. */
export function coverOf(bytes: Uint8Array): Cover | undefined {
  const ext = PICTURES.find(([mark]) => mark.test(nameAt(bytes, 0, 12)))?.[1];
  return ext && pixelsOf({ bytes, ext }) <= MAX_COVER_PIXELS ? { bytes, ext } : undefined;
}

/** A tag in some other encoding than it says would be a name of replacement marks. */
const usableName = (text = ''): string => (text.includes('\ufffd') ? '' : cleanTitle(text));

function isTimed(lyrics: string | Uint8Array): boolean {
  return STAMP.test(typeof lyrics === 'string' ? lyrics : nameAt(lyrics, 0, STAMP_WITHIN));
}

/** Each field from the first of `found` that has it, except that timed lyrics beat plain ones. */
export function bestTags(found: Tags[]): MediaTags {
  const first = <T>(valueOf: (tags: Tags) => T | undefined): T | null =>
    found.map(valueOf).find(Boolean) ?? null;
  const offered = found.flatMap(({ lyrics = '' }) =>
    typeof lyrics === 'string' && !lyrics.trim() ? [] : [lyrics],
  );
  const lyrics = offered.find(isTimed) ?? offered[0];
  return {
    title: first(({ title }) => usableName(title)),
    artist: first(({ artist }) => usableName(artist)),
    cover: first(({ cover }) => cover),
    recordedAt: first(({ recordedAt }) => recordedAt),
    lyrics: typeof lyrics === 'string' ? lyrics : null,
    lyricsBytes: typeof lyrics === 'object' ? lyrics : null,
  };
}
