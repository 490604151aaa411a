import type { SungLine, SungWord } from '@/lib/lyrics/voice/sung-lines';
import type { Stretch } from '@/lib/platform/ui/text-stretch';

type Timed = { width: number; startMs: number; endMs: number };

/** Words that follow one another in one row and one direction. `left` is counted from the row's middle. */
export type Run = { row: number; left: number; width: number; isRightToLeft: boolean; words: Timed[] };

const LETTER = /\p{L}/u;
/** Hebrew, Arabic and their neighbours, with their presentation forms. */
const RIGHT_TO_LEFT = /[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufeff]/;

const widthOf = (parts: readonly { width: number }[]): number =>
  parts.reduce((sum, { width }) => sum + width, 0);

/** The line's text as one piece for each word, with the space that follows it. */
export function piecesOf({ text, words }: Pick<SungLine, 'text' | 'words'>): string[] {
  return words.map(({ at }, index) => text.slice(index === 0 ? 0 : at, words[index + 1]?.at));
}

/** Whether each word runs from right to left. One with no letter goes with its neighbours, or else with the line. */
function directionsOf(words: readonly SungWord[]): boolean[] {
  const own = words.map(({ text }) => LETTER.exec(text)?.map((letter) => RIGHT_TO_LEFT.test(letter)) ?? []);
  const [ofLine = false] = own.flat();
  return own.map(([direction], at) => {
    if (direction !== undefined) return direction;
    const [before = ofLine, after = ofLine] = [own.slice(0, at).flat().at(-1), own.slice(at).flat().at(0)];
    return before === after ? before : ofLine;
  });
}

/** A word that is broken over rows shares its time among them. */
function timed(stretch: Stretch, all: readonly Stretch[], { startMs, endMs }: SungWord): Timed {
  const parts = all.filter(({ piece }) => piece === stretch.piece);
  const msAt = (width: number): number => startMs + ((endMs - startMs) * width) / (widthOf(parts) || 1);
  const before = widthOf(parts.slice(0, parts.indexOf(stretch)));
  return { width: stretch.width, startMs: msAt(before), endMs: msAt(before + stretch.width) };
}

/** Where the words of a centred line lie. Each row reaches `bleed` past its ends, for letters that overhang. */
export function runsOf(words: readonly SungWord[], stretches: readonly Stretch[], bleed: number): Run[] {
  const directions = directionsOf(words);
  const rows = [...new Set(stretches.map(({ row }) => row))];
  return rows.flatMap((row) => {
    const groups: Pick<Run, 'isRightToLeft' | 'words'>[] = [];
    const inRow = stretches.filter((stretch) => stretch.row === row);
    inRow.forEach((stretch, at) => {
      const word = timed(stretch, stretches, words[stretch.piece]);
      word.width += (at === 0 ? bleed : 0) + (at === inRow.length - 1 ? bleed : 0);
      const isRightToLeft = directions[stretch.piece];
      if (groups.at(-1)?.isRightToLeft === isRightToLeft) groups[groups.length - 1].words.push(word);
      else groups.push({ isRightToLeft, words: [word] });
    });
    const runs = groups.map((group) => ({ ...group, row, width: widthOf(group.words) }));
    const fromLeft = directions[0] ? runs.reverse() : runs;
    return fromLeft.map((run, at) => ({ ...run, left: widthOf(fromLeft.slice(0, at)) - widthOf(runs) / 2 }));
  });
}

/** How much of a run has been sung at `ms`. Unless it `glides`, each word is taken whole as it starts. */
export function sweptWidth(words: readonly Timed[], ms: number, glides: boolean): number {
  'worklet';
  let swept = 0;
  for (const { width, startMs, endMs } of words) {
    if (ms < startMs) break;
    swept += glides && ms < endMs ? (width * (ms - startMs)) / (endMs - startMs) : width;
  }
  return swept;
}
