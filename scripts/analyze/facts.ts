import { readLyricsBytes } from '@/lib/lyrics/files/lyrics-file';
import { parseLyrics } from '@/lib/lyrics/files/parse';
import type { Line } from '@/lib/lyrics/line';
import type { MediaFacts } from '@/lib/media/media';
import { Refusal } from '@/lib/refusal';

/** Lyrics that cannot be read do not stop a song, so their refusal is given beside no lines. */
function tagLyrics(
  { lyrics, lyricsBytes }: MediaFacts,
  encoding?: string,
): { lines: Line[]; linesMessage?: string } {
  try {
    return { lines: lyricsBytes ? readLyricsBytes(lyricsBytes, encoding) : parseLyrics(lyrics ?? '') };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { lines: [], linesMessage: error.message };
  }
}

/** What the line of every accepted song says of it. */
export function songFields(facts: MediaFacts, encoding?: string): object {
  const { title, artist, cover, kind, durationMs, channels, sampleRate, warning } = facts;
  return {
    ...{ title, artist, hasCover: cover !== null, kind, durationMs, channels, sampleRate },
    warning: warning?.code ?? null,
    ...tagLyrics(facts, encoding),
  };
}
