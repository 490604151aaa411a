import { isTimed, type Line } from '../line';
import { splitWords } from '../text';
import { SUB_TEXT_TAG } from './lrc';
import { readRow } from './lrc-row';
import { tidy } from './written';

export type LrcHeader = { title?: string | null; artist?: string | null };

/** What could make words read as a stamp, a tag, a heading or an entity. */
const AWKWARD = /[&[<{【\u200b\u200e\u200f\u202a-\u202e]/g;

const escaped = (text: string): string => text.replace(AWKWARD, (mark) => `&#${mark.charCodeAt(0)};`);
const asItIs = (text: string): string => text;
const clean = (text = ''): string => tidy(text).trim();
const pad = (value: number, digits: number): string => String(value).padStart(digits, '0');

/** Other players show an entity as it is written, so text is escaped only if it would be misread. */
function readable(text: string, rowWith: (escape: (text: string) => string) => string): string {
  const row = rowWith(asItIs);
  return readRow(row).text === clean(text) ? row : rowWith(escaped);
}

/** `line`'s text, with `stamp` before each word that has a time. */
function stamped({ text, words }: Line, stamp: (ms: number) => string, escape: typeof escaped): string {
  const places = words ? splitWords(text) : [];
  const pieces = places.map(({ at }, index) => {
    const startMs = words?.[index]?.startMs ?? null;
    return (startMs === null ? '' : stamp(startMs)) + escape(text.slice(at, places[index + 1]?.at));
  });
  return clean(words ? pieces.join('') : escape(text));
}

function headerRows({ title, artist }: LrcHeader): string[] {
  const tags = { ti: title, ar: artist, re: 'Karaoke Track Maker' };
  const value = (text: string): string => clean(text).replace(/\[/g, '(').replace(/\]/g, ')');
  return Object.entries(tags).flatMap(([key, text]) => (text ? [`[${key}:${value(text)}]`] : []));
}

/**
 * Enhanced LRC with the offset applied, which `parseLyrics` reads back as the same lyrics. Empty lines and runs
 * of spaces are left out, and a time before the song's start becomes zero.
 */
export function writeLrc(all: readonly Line[], offsetMs: number, header: LrcHeader = {}): string {
  const lines = all
    .map((line) =>
      clean(line.text) ? line : { ...line, text: line.subText ?? '', subText: '', words: undefined },
    )
    .filter(({ text }) => clean(text) !== '');
  const shown = (ms: number): number => Math.max(0, Math.round(ms + offsetMs));
  // Every player reads hundredths, so thousandths are written only if a time needs them.
  const digits = lines
    .flatMap(({ startMs, endMs, words = [] }) => [startMs, endMs, ...words.map((word) => word.startMs)])
    .some((ms) => ms !== null && shown(ms) % 10 !== 0)
    ? 3
    : 2;
  function clock(ms: number): string {
    const at = shown(ms);
    const fraction = pad(at % 1000, 3).slice(0, digits);
    return `${pad(Math.floor(at / 60_000), 2)}:${pad(Math.floor(at / 1000) % 60, 2)}.${fraction}`;
  }
  const linesAt = new Map<number, number>();
  for (const { startMs } of lines.filter(isTimed))
    linesAt.set(shown(startMs), (linesAt.get(shown(startMs)) ?? 0) + 1);

  function rowsOf(line: Line): string[] {
    const { text, startMs, endMs, words } = line;
    const subText = clean(line.subText);
    const start = startMs === null ? '' : `[${clock(startMs)}]`;
    const end = words && endMs !== null ? `<${clock(endMs)}>` : '';
    const sharesStart = startMs !== null && linesAt.get(shown(startMs)) !== 1;
    const rows = [readable(text, (escape) => start + stamped(line, (ms) => `<${clock(ms)}>`, escape) + end)];
    if (sharesStart || (subText && (!start || subText === clean(text)))) {
      rows.push(`[${SUB_TEXT_TAG}:${escaped(subText)}]`);
    } else if (subText) rows.push(readable(subText, (escape) => start + escape(subText)));
    return endMs === null ? rows : [...rows, `[${clock(endMs)}]`];
  }

  return `${[...headerRows(header), ...lines.flatMap(rowsOf)].join('\n')}\n`;
}
