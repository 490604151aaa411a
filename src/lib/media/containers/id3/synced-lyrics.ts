/** One entry of a SYLT frame: a whole line, a word or a part of one. */
export type Syllable = { text: string; startMs: number };

const BREAK = /\r\n?|\n/;
/** Where a tag has single words and marks no lines, a rest this long starts one. */
const REST_MS = 1500;

function clock(ms: number): string {
  const whole = Math.round(ms);
  const pad = (value: number, length: number): string => String(Math.floor(value)).padStart(length, '0');
  return `${pad(whole / 60_000, 2)}:${pad((whole / 1000) % 60, 2)}.${pad(whole % 1000, 3)}`;
}

function atBreaks(syllables: Syllable[]): Syllable[][] {
  const lines: Syllable[][] = [[]];
  for (const { text, startMs } of syllables) {
    text.split(BREAK).forEach((piece, index) => {
      if (index > 0) lines.push([]);
      if (piece !== '') lines[lines.length - 1].push({ text: piece, startMs });
    });
  }
  return lines.filter((line) => line.length > 0);
}

function atRests(syllables: Syllable[]): Syllable[][] {
  const lines: Syllable[][] = [];
  syllables.forEach((syllable, index) => {
    const last = syllables[index - 1];
    const startsWord = !last || last.text.endsWith(' ') || syllable.text.startsWith(' ');
    if (!last || (startsWord && syllable.startMs - last.startMs >= REST_MS)) lines.push([]);
    lines[lines.length - 1].push(syllable);
  });
  return lines;
}

/** The standard has syllables with a break before each line. Most taggers write whole lines with none. */
function linesOf(syllables: Syllable[]): Syllable[][] {
  const breaks = syllables.filter(({ text }) => BREAK.test(text));
  const phrases = syllables.filter(({ text }) => /[^ ] +[^ ]/.test(text));
  const isMostly = ({ length }: Syllable[]): boolean => 2 * length > syllables.length;
  if (breaks.length > 0 && !isMostly(phrases)) return atBreaks(syllables);
  if (isMostly(syllables.filter(({ text }) => /^ [^ ]+$|^[^ ]+ $/.test(text)))) return atRests(syllables);
  // An entry with no text ends the line before it, as a bare stamp does in LRC.
  return syllables.flatMap((syllable) => (syllable.text === '' ? [[syllable]] : atBreaks([syllable])));
}

/** As LRC, with a stamp on each syllable of a line that has several. Where all times are 0 it is plain text. */
export function syllablesAsText(syllables: Syllable[]): string {
  if (syllables.every(({ text }) => /^[ \r\n]*$/.test(text))) return '';
  const hasTimes = syllables.some(({ startMs }) => startMs > 0);
  const rows = linesOf(syllables).map((line) => {
    if (!hasTimes) return line.map(({ text }) => text).join('');
    const stamped = line.map(({ text, startMs }) => text.replace(/^ */, `$&<${clock(startMs)}>`));
    return `[${clock(line[0].startMs)}]${line.length > 1 ? stamped.join('') : line[0].text}`;
  });
  return rows.join('\n');
}
