import type { TimedWord } from '@/lib/lyrics/line';
import { clamp } from '@/lib/numbers';

import type { Piece } from './pieces';
import type { HeardWord } from './speech-module';

/** A guess at how long a word is sung, where the system gives only its start. */
function guessedMs(text: string): number {
  return Math.min(1000, 400 + 60 * text.length);
}

/** A piece's words on the song's clock: each once, in order, inside the piece and never overlapping. */
export function timedWords(utterances: HeardWord[][], piece: Omit<Piece, 'samples'>): TimedWord[] {
  let heard: HeardWord[] = [];
  for (const utterance of utterances) {
    const words = utterance.filter(({ text }) => text.trim()).sort((a, b) => a.startMs - b.startMs);
    if (words.length === 0) continue;
    // A later hearing of the same stretch replaces the earlier one.
    const [from, to] = [words[0].startMs, words[words.length - 1].startMs];
    heard = [
      ...heard.filter(({ startMs }) => startMs < from),
      ...words,
      ...heard.filter(({ startMs }) => startMs > to),
    ];
  }
  const inSong = (ms: number): number => Math.round(clamp(piece.startMs + ms, piece.startMs, piece.endMs));
  return heard.map(({ text, startMs, durationMs }, index) => ({
    text: text.trim(),
    startMs: inSong(startMs),
    endMs: inSong(Math.min(startMs + (durationMs || guessedMs(text)), heard[index + 1]?.startMs ?? Infinity)),
  }));
}
