/** How long words take to sing, from their spelling alone. */

const VOWELS = /[aeiouyæœøıαεηιουω]+|[аеиоуыэюяіє]/g;
const MARKS = /[\u0300-\u036f]/g;
/** Each is a syllable: Hangul, kana other than the small ones, and Chinese characters. */
const SYLLABLE_SIGNS =
  /[\uac00-\ud7a3\u3400-\u9fff]|(?![ゃゅょぁぃぅぇぉャュョァィゥェォ])[\u3041-\u30fa\u30fc]/g;
const LETTERS = /[\p{L}\p{N}]/gu;
const SPELT = /[\p{L}\p{M}]+/gu;
const LETTERS_A_SYLLABLE = 2.5;
/** The last "e" of "time", "times" or "timed", but not of "table", "faces" or "wanted". */
const FINAL_E = /[aeiouy][^aeiouy]+e$|[aeiouy][^aeiouy]*(?:[^aeiouyszxcgh]es|[^aeiouytd]ed)$/;
const SOUNDED_LE = /[^aeiouyl]le[sd]?$/;
/** The commonest words of English and French, in which that "e" is silent. */
const SILENT_E_WORDS =
  /^(?:the|and|you|to|my|it|is|of|that|we|your|i|je|les|et|pas|est|dans|pour|une|qui|nous)$/;
const LEAST_SHARE_OF_THEM = 0.05;
const ENDS_PHRASE = /[,.;:!?…、。，！？]\W*$/;

/** Sounds with no meaning, in any spelling: ah, ooh, whoa, mmm. */
const SOUND = /^(?:[aouаоу]+h*|h+[aou]+h*|wh?[ao]+h*|h*m{2,}|[あアうウおオ啊哦喔呜아오우]|ー)$/;

/** Consonants take time too: the "a" of "a" is over sooner than that of "strands". */
const A_LETTER = 0.06;
/** A phrase's last syllable is held, and a breath may follow. */
const A_PAUSE = 0.4;
const LEAST = 0.1;

const bare = (word: string): string => word.toLowerCase().replace(/^[^\p{L}]+|[^\p{L}]+$/gu, '');
const countOf = (pattern: RegExp, text: string): number => text.match(pattern)?.length ?? 0;

function lengthOf(word: string, hasSilentE: boolean): number {
  const signs = countOf(SYLLABLE_SIGNS, word);
  if (signs > 0) return signs;
  const spelt = bare(word);
  const letters = countOf(LETTERS, word);
  const vowels = countOf(VOWELS, spelt.normalize('NFD').replace(MARKS, ''));
  if (vowels === 0) return Math.max(LEAST, letters / LETTERS_A_SYLLABLE);
  const isSilent = hasSilentE && FINAL_E.test(spelt) && !SOUNDED_LE.test(spelt);
  const syllables = vowels - Number(isSilent);
  return syllables + A_LETTER * (letters - 3 * syllables);
}

/** Whether a line's words are only sounds. */
export function isVocalise(words: readonly string[]): boolean {
  const parts = words.join(' ').toLowerCase().match(SPELT) ?? [];
  return parts.length > 0 && parts.every((part) => SOUND.test(part));
}

/** For the words of each line of a song, their lengths in usual syllables. */
export function wordLengths(lines: readonly (readonly string[])[]): number[][] {
  const words = lines.flat();
  const telling = words.filter((word) => SILENT_E_WORDS.test(word.toLowerCase()));
  const hasSilentE = telling.length >= LEAST_SHARE_OF_THEM * words.length;
  const known = new Map<string, number>();
  for (const word of new Set(words)) known.set(word, lengthOf(word, hasSilentE));
  return lines.map((line) =>
    line.map((word, at) => known.get(word)! + (at < line.length - 1 && ENDS_PHRASE.test(word) ? A_PAUSE : 0)),
  );
}
