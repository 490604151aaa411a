// The tables of the East Asian encodings are loaded by the first call that needs them, not at start-up.
import { legacyHookDecode } from '@exodus/bytes/encoding.js';

import { LINE_BREAK } from '../text';
import { readRow } from './lrc-row';
import { tidy } from './written';

/** `encoding` is the WHATWG label, and `name` is for the singer. */
export type EncodingPreview = { encoding: string; name: string; firstLines: string[] };

/** The common ones are offered to everyone, and the others where they are the device's. */
const ENCODINGS = [
  { encoding: 'windows-1252', name: 'Western', isCommon: true },
  { encoding: 'gbk', name: 'Simplified Chinese', languages: /^zh\b(?!-(hant|tw|hk|mo))/, isCommon: true },
  { encoding: 'big5', name: 'Traditional Chinese', languages: /^(zh-(hant|tw|hk|mo)|yue)\b/, isCommon: true },
  { encoding: 'shift_jis', name: 'Japanese', languages: /^ja\b/, isCommon: true },
  { encoding: 'euc-kr', name: 'Korean', languages: /^ko\b/, isCommon: true },
  {
    encoding: 'windows-1251',
    name: 'Cyrillic',
    languages: /^(ru|uk|be|bg|mk|kk|sr(?!-latn))\b/,
    isCommon: true,
  },
  { encoding: 'windows-1250', name: 'Central European', languages: /^(pl|cs|sk|hu|sl|hr|bs|ro|sq|sr)\b/ },
  { encoding: 'windows-1253', name: 'Greek', languages: /^el\b/ },
  { encoding: 'windows-1254', name: 'Turkish', languages: /^(tr|az)\b/ },
  { encoding: 'windows-1255', name: 'Hebrew', languages: /^(he|iw)\b/ },
  { encoding: 'windows-1256', name: 'Arabic', languages: /^(ar|fa|ur)\b/ },
  { encoding: 'windows-1257', name: 'Baltic', languages: /^(lt|lv|et)\b/ },
  { encoding: 'windows-1258', name: 'Vietnamese', languages: /^vi\b/ },
  { encoding: 'windows-874', name: 'Thai', languages: /^th\b/ },
];

const SHOWN_LINES = 2;
const SHOWN_CHARACTERS = 60;
const SAMPLE_BYTES = 2048;
const NEW_LINE = 0x0a;

/** ASCII reads alike in all of them, so the lines that are shown are the first that have something else. */
function firstLines(sample: Uint8Array, encoding: string): string[] {
  const rows = legacyHookDecode(sample, encoding).split(LINE_BREAK);
  const telling = rows.filter((row) => /[^\0-\x7f]/.test(row));
  return (telling.length > 0 ? telling : rows).slice(0, SHOWN_LINES).map((row) =>
    Array.from(readRow(row).text || tidy(row))
      .slice(0, SHOWN_CHARACTERS)
      .join(''),
  );
}

/** How a file begins in a few encodings, for the singer to choose from. That of `languageTag` comes first. */
export function previewEncodings(bytes: Uint8Array, languageTag: string): EncodingPreview[] {
  const language = languageTag.toLowerCase().replace(/_/g, '-');
  const own = ENCODINGS.filter(({ languages }) => languages?.test(language));
  const offered = new Set([...own, ...ENCODINGS.filter(({ isCommon }) => isCommon)]);
  const telling = Math.max(
    0,
    bytes.findIndex((byte) => byte > 0x7f),
  );
  const from = Math.max(bytes.lastIndexOf(NEW_LINE, telling) + 1, telling - SAMPLE_BYTES / 2);
  const sample = bytes.subarray(from, from + SAMPLE_BYTES);
  return [...offered].map(({ encoding, name }) => ({
    encoding,
    name,
    firstLines: firstLines(sample, encoding),
  }));
}
