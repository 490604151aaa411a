import { isLyricsFile } from '@/lib/lyrics/files/lyrics-file';
import { hasAcceptedName, splitName } from '@/lib/media/limits';

type Named = { name: string; folder?: string };

export type Paired<File> = { file: File; lyrics?: File };

/** Of several lyric files for one song, the kind that comes first has the best times. */
const BEST_FIRST = ['lrc', 'srt', 'vtt', 'txt'];

const rankOf = ({ name }: Named): number => BEST_FIRST.indexOf(splitName(name).ext);

/** Apple's disks spell an accent as a mark of its own. */
const keyOf = (name: string, folder = ''): string => `${folder}/${name.trim()}`.normalize().toLowerCase();

/**
 * Gives each song the lyric file of its name, such as "Song.lrc" or "Song.mp3.lrc" for "Song.mp3". Every other file
 * keeps its place, a lyric file that no song took included.
 */
export function pairLyrics<File extends Named>(files: File[]): Paired<File>[] {
  const worstFirst = files.filter(({ name }) => isLyricsFile(name)).sort((a, b) => rankOf(b) - rankOf(a));
  const byKey = new Map(worstFirst.map((file) => [keyOf(splitName(file.name).stem, file.folder), file]));
  const paired = files.map((file) => {
    const { name, folder } = file;
    if (!hasAcceptedName(name)) return { file };
    return { file, lyrics: byKey.get(keyOf(name, folder)) ?? byKey.get(keyOf(splitName(name).stem, folder)) };
  });
  const taken = new Set(paired.map(({ lyrics }) => lyrics));
  return paired.filter(({ file }) => !taken.has(file));
}
