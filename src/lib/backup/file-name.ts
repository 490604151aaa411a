/** In characters. At four bytes each it still fits every file system's 255. */
const LONGEST = 56;
const FORBIDDEN = /[\\/:*?"<>|\p{Cc}\u202a-\u202e\u2066-\u2069]/gu;
const WINDOWS_DEVICE = /^(con|prn|aux|nul|com\d|lpt\d)$/i;

/** A title as a file's name that every system takes, and that cannot lead out of its folder. */
export function fileNameFor(title: string, ending: string): string {
  const cleaned = title
    .replace(FORBIDDEN, ' ')
    .replace(/\s+/g, ' ')
    .replace(/^[ .]+/, '');
  const stem = Array.from(cleaned)
    .slice(0, LONGEST)
    .join('')
    .replace(/[ .]+$/, '');
  return `${stem && !WINDOWS_DEVICE.test(stem) ? stem : `Song ${stem}`.trim()}${ending}`;
}
