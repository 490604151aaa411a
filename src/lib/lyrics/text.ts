/** In code points, as the database counts. */
export const MAX_LINE_LENGTH = 200;

export const LINE_BREAK = /\r\n|[\n\v\f\r\u0085\u2028\u2029]/;

/** Chinese and Japanese, with their punctuation. Korean is written with spaces, so it is not here. */
const UNSPACED = /[\u2e80-\u312f\u3190-\u9fff\uf900-\ufaff\ufe30-\ufe4f\uff00-\uff9f\u{20000}-\u{3ffff}]/u;
const PAUSE_MARK = /[、。，！？；]/;
/** Accents, joiners and skin tones, which belong to the character before them. */
const ATTACHED = /[\p{M}\u200d\u{1f3fb}-\u{1f3ff}]/u;

/** Thai, Lao, Burmese and Khmer put spaces between phrases only. */
const UNSPACED_LETTER = `(?:${UNSPACED.source}|[\\u0e00-\\u0eff\\u1000-\\u109f\\u1780-\\u17ff])`;
const WORD = new RegExp(`(?=\\S)${UNSPACED_LETTER}${ATTACHED.source}*|(?:(?!${UNSPACED_LETTER})\\S)+`, 'gu');

/** A line's words, and where each begins in `text`. In scripts without spaces, each character is a word. */
export function splitWords(text: string): { text: string; at: number }[] {
  return Array.from(text.matchAll(WORD), (match) => ({ text: match[0], at: match.index }));
}

export function fitsLine(text: string): boolean {
  return text.length <= MAX_LINE_LENGTH || Array.from(text).length <= MAX_LINE_LENGTH;
}

/** Two texts as one, with a space between them unless both sides are written without. */
export function joinTexts(first: string, second: string): string {
  const [left, right] = [first.trimEnd(), second.trimStart()];
  if (!left || !right) return left + right;
  const sides = [Array.from(left.slice(-2)).pop(), Array.from(right.slice(0, 2))[0]];
  return left + (sides.every((side = '') => UNSPACED.test(side)) ? '' : ' ') + right;
}

/** Where a line that starts at `from` best ends: between words, else between whole characters. */
function breakPoint(characters: string[], from: number): number {
  const limit = from + MAX_LINE_LENGTH;
  for (let at = limit; at > from + MAX_LINE_LENGTH / 2; at--) {
    if (/\s/.test(characters[at]) || PAUSE_MARK.test(characters[at - 1])) return at;
  }
  for (let at = limit; at > from + MAX_LINE_LENGTH / 2; at--) {
    if (!ATTACHED.test(characters[at]) && characters[at - 1] !== '\u200d') return at;
  }
  return limit;
}

/** `text` as pieces that each fit a line. Only the spaces at a break are dropped. */
export function breakText(text: string): string[] {
  if (fitsLine(text)) return [text];
  const characters = Array.from(text.trimStart());
  const pieces: string[] = [];
  let from = 0;
  while (characters.length - from > MAX_LINE_LENGTH) {
    const to = breakPoint(characters, from);
    pieces.push(characters.slice(from, to).join('').trimEnd());
    from = to;
    while (from < characters.length && /\s/.test(characters[from])) from++;
  }
  return [...pieces, characters.slice(from).join('')];
}
