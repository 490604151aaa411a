/** What a backup holds, as docs/formats.md describes it. It is stored data: every later release reads this version. */
import * as v from 'valibot';

import { FADER_RANGE, KEY_RANGE, SPEED_RANGE } from '@/domain/mix/mix';
import { CANCEL_SETTINGS_SCHEMA } from '@/lib/dsp/settings-schema';
import { EFFECT_PRESETS, EFFECT_RANGES, type PresetName } from '@/lib/effects/settings';
import { MAX_LINES, MAX_OFFSET_MS } from '@/lib/lyrics/line';
import { fitsLine } from '@/lib/lyrics/text';
import { withText } from '@/lib/lyrics/word-times';
import { cleanTitle } from '@/lib/media/limits';
import { numberIn, numbersIn } from '@/lib/schema';

export const MANIFEST_NAME = 'manifest.json';
export const BACKUP_FORMAT = 'karaoke-track-maker';
export const BACKUP_VERSION = 1;

const whole = (min: number, max: number): v.GenericSchema<number> =>
  v.pipe(numberIn({ min, max }), v.integer());
const position = v.pipe(v.number(), v.finite(), v.minValue(0));
const name = v.pipe(v.string(), v.transform(cleanTitle), v.nonEmpty());
/** A lyric file may give any time, and an offset may move one before the song's start. */
const lyricTime = v.nullable(v.pipe(v.number(), v.finite()));
const isBase64 = (text: string): boolean => text.length % 4 === 0 && !/[^A-Za-z\d+/=]/.test(text);

const MIX = v.object({
  ...numbersIn({ accVol: FADER_RANGE, guideVol: FADER_RANGE, micVol: FADER_RANGE, masterVol: FADER_RANGE }),
  ...numbersIn(EFFECT_RANGES),
  key: whole(KEY_RANGE.min, KEY_RANGE.max),
  speed: numberIn(SPEED_RANGE),
  guideMute: v.boolean(),
  guideSolo: v.boolean(),
  preset: v.picklist([...(Object.keys(EFFECT_PRESETS) as PresetName[]), 'Custom']),
  abStartMs: v.nullable(position),
  abEndMs: v.nullable(position),
  countIn: v.boolean(),
});

const SONG = v.object({
  title: name,
  artist: v.nullable(name),
  createdAt: v.pipe(v.string(), v.isoTimestamp()),
  isSample: v.boolean(),
  wasReady: v.boolean(),
  fingerprint: v.string(),
  readerVersion: whole(1, Number.MAX_SAFE_INTEGER),
  /** These three name entries of the ZIP file, and nothing on disk. */
  source: v.string(),
  cover: v.nullable(v.string()),
  lyrics: v.string(),
  cancelSettings: v.nullable(v.object({ ...CANCEL_SETTINGS_SCHEMA.entries, previewStartMs: position })),
  mix: MIX,
});

/** What every version begins with. */
export const HEADING = v.object({ format: v.literal(BACKUP_FORMAT), version: v.number() });

export const MANIFEST = v.object({ ...HEADING.entries, songs: v.pipe(v.array(SONG), v.nonEmpty()) });

const LINE = v.pipe(
  v.object({
    text: v.pipe(v.string(), v.check(fitsLine)),
    startMs: lyricTime,
    endMs: lyricTime,
    subText: v.optional(v.string()),
    words: v.optional(v.array(v.object({ text: v.string(), startMs: lyricTime }))),
  }),
  // The screens count on there being one of `words` for each word of the text.
  v.transform((line) => withText(line, line.text)),
);

export const LYRICS = v.object({
  offsetMs: whole(-MAX_OFFSET_MS, MAX_OFFSET_MS),
  source: v.picklist(['recognized', 'manual']),
  language: v.string(),
  draft: v.string(),
  isFitDue: v.boolean(),
  undecoded: v.pipe(v.string(), v.check(isBase64)),
  lines: v.pipe(v.array(LINE), v.maxLength(MAX_LINES)),
});

export type BackedUpSong = v.InferOutput<typeof SONG>;
export type Manifest = v.InferOutput<typeof MANIFEST>;
