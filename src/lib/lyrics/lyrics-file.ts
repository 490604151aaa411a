export { isLyricsFile, LYRICS_EXTENSIONS, readLyricsFile } from './files/lyrics-file';
