/**
 * A song's stems, length and lyric times rest on how its file was read at import. A change that would move
 * them, or refuse the file, takes a new version, and a stored song goes on being read by its own.
 */
export const READER_VERSION = 2;

/**
 * Version 1 takes the first track that decodes, keeps only an MP3's first rate, reads the tags between joined
 * MP3s as lost sound, ignores an edit's speed, and leaves undeclared HE-AAC 22 ms late.
 */
export const isFirstReader = (readerVersion: number): boolean => readerVersion === 1;
