/** The formats that the app names. */
export const NAMED_EXTENSIONS = ['mov', 'mp4', 'm4v', 'm4a', 'wav', 'aiff', 'caf', 'mp3'] as const;

/** In lower case with no dot. `.aif` and `.aifc` count as `.aiff`. */
export const ACCEPTED_EXTENSIONS: readonly string[] = [...NAMED_EXTENSIONS, 'aif', 'aifc'];

/** What follows the last dot in "Mr.Brightside", "No. 9" or "Take 1.2" is part of the name. */
const EXTENSION = /\.(?!\d+\s*$)([a-z0-9]{2,4})\s*$/i;

/** A file's name in two. The extension is in lower case with no dot, and empty if there is none. */
export function splitName(fileName: string): { stem: string; ext: string } {
  return { stem: fileName.replace(EXTENSION, ''), ext: EXTENSION.exec(fileName)?.[1].toLowerCase() ?? '' };
}

/** A name with no extension passes, and leaves the verdict to the content. */
export function hasAcceptedName(fileName: string): boolean {
  const { ext } = splitName(fileName);
  return ext === '' || ACCEPTED_EXTENSIONS.includes(ext);
}

export const MAX_DURATION_MS = 20 * 60 * 1000;
export const MAX_TITLE_LENGTH = 100;

/** `text` as a title: one trimmed line within the limit. It is empty if nothing is left. */
export function cleanTitle(text: string): string {
  return text
    .replace(/[\u0000-\u001f\u007f-\u009f\u2028\u2029]+/g, ' ')
    .trim()
    .slice(0, MAX_TITLE_LENGTH)
    .replace(/[\ud800-\udbff]$/, '')
    .trim();
}
