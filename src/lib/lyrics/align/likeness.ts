/** How alike two words sound, from their spelling. */

/** A word's folded spelling, and its pairs of neighbouring sounds as bits. */
export type Sound = { key: string; low: number; high: number; pairs: number };

const MARKS = /[\u0300-\u036f]/g;
const NOT_LETTER = /[^\p{L}\p{N}]/gu;
const KATAKANA = /[\u30a1-\u30f6]/g;
const KANA_DISTANCE = 0x60;
/** Letters that are easily heard for one another, each as one of its group. */
const ALIKE: [RegExp, string][] = [
  [/ph|v/g, 'f'],
  [/c(?=[eiy])|[zß]/g, 's'],
  [/[cq]/g, 'k'],
  [/d/g, 't'],
  [/b/g, 'p'],
  [/m/g, 'n'],
  [/y/g, 'i'],
  [/(.)\1+/g, '$1'],
];

function bitCount(bits: number): number {
  const twos = bits - ((bits >>> 1) & 0x55555555);
  const fours = (twos & 0x33333333) + ((twos >>> 2) & 0x33333333);
  return Math.imul((fours + (fours >>> 4)) & 0x0f0f0f0f, 0x01010101) >>> 24;
}

/** Case, accents, punctuation and the choice of kana make no difference. */
export function soundOf(word: string): Sound {
  const letters = word
    .toLowerCase()
    .normalize('NFKD')
    .replace(MARKS, '')
    .replace(NOT_LETTER, '')
    .replace(KATAKANA, (kana) => String.fromCharCode(kana.charCodeAt(0) - KANA_DISTANCE));
  const key = ALIKE.reduce((text, [pattern, letter]) => text.replace(pattern, letter), letters);
  let [low, high] = [0, 0];
  for (let at = 0; key && at <= key.length; at++) {
    const pair = ((key.charCodeAt(at - 1) || 0) << 16) | (key.charCodeAt(at) || 0);
    const bit = Math.imul(pair ^ (pair >>> 13), 0x9e3779b1) >>> 26;
    if (bit < 32) low |= 1 << bit;
    else high |= 1 << (bit - 32);
  }
  return { key, low, high, pairs: bitCount(low) + bitCount(high) };
}

/** From 0 to 1: the share of their pairs of sounds that two words have in common. */
export function likeness(a: Sound, b: Sound): number {
  if (a.key === b.key) return a.key ? 1 : 0;
  const [low, high] = [a.low & b.low, a.high & b.high];
  // One pair in common, such as the first letter, is chance.
  if (!(low & (low - 1) || high & (high - 1) || (low && high)) || a.pairs < 3 || b.pairs < 3) return 0;
  return Math.min(0.9, (2 * (bitCount(low) + bitCount(high))) / (a.pairs + b.pairs));
}
