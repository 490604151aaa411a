import { all, type Box, type BoxReader, find } from './boxes';
import { nameAt, textOf } from '../../reading';
import { coverOf, MAX_COVER_BYTES, MAX_TAG_BYTES, namesLyrics, type Tags } from '../../tags';

/** Apple's record of the encoder's priming and the true length, in ticks of the track's time scale. */
export type Gapless = { primingTicks: number; ticks: number };

/** A tag by its name, whichever of the three ways of naming it has. */
type Item = { name: string; values: Box[] };

/** In order of preference. */
const TEXT_NAMES: [RegExp, 'title' | 'artist'][] = [
  [/^©nam$/, 'title'],
  [/^(com\.apple\.quicktime\.)?(title|displayname)$/, 'title'],
  [/^©ART$/, 'artist'],
  [/^(com\.apple\.quicktime\.)?artist$/, 'artist'],
  [/^aART$/, 'artist'],
];
const COVER_NAMES = ['covr', 'com.apple.quicktime.artwork'];
const UTF_16 = 2;
/** A value's type and locale come before it. */
const VALUE_LEAD_BYTES = 8;
const SECONDS_FROM_1904_TO_1970 = 2_082_844_800;
/** A camera whose clock was never set gives an earlier date, and only a damaged file a later one. */
const RECORDING_YEARS = { min: 2001, max: 2100 };

async function read(reader: BoxReader, box: Box | undefined, limit = MAX_TAG_BYTES): Promise<Uint8Array> {
  return box ? (await reader.fields(box, limit)).take() : new Uint8Array(0);
}

async function textIn(reader: BoxReader, { values }: Item): Promise<string> {
  const data = await read(reader, values[0]);
  return textOf(data.subarray(VALUE_LEAD_BYTES), data[3] === UTF_16 ? 'utf-16be' : 'utf-8');
}

async function listItems(reader: BoxReader, moov: Box[]): Promise<Item[]> {
  const items: Item[] = [];
  for (const meta of [...all(await reader.inside(moov, 'udta'), 'meta'), ...all(moov, 'meta')]) {
    // ISO's has a version before its children, and QuickTime's does not.
    const hasVersion = nameAt(await reader.source.read(meta.start, 8), 4) !== 'hdlr';
    const boxes = await reader.children(meta, hasVersion ? 4 : 0);
    const keys = await reader.children(find(boxes, 'keys'), 8);
    for (const box of await reader.inside(boxes, 'ilst')) {
      const children = await reader.children(box);
      // An item goes by its type, by its number in the list of keys, or by a name of its own.
      const key = box.type.startsWith('\0\0\0') ? keys[box.type.charCodeAt(3) - 1] : undefined;
      let name = key ? textOf(await read(reader, key)) : box.type;
      if (name === '----') name = textOf((await read(reader, find(children, 'name'))).subarray(4));
      items.push({ name, values: all(children, 'data') });
    }
  }
  return items;
}

export async function readGapless(reader: BoxReader, moov: Box[]): Promise<Gapless | undefined> {
  let gapless: Gapless | undefined;
  for (const item of (await listItems(reader, moov)).filter(({ name }) => name === 'iTunSMPB')) {
    const numbers = (await textIn(reader, item)).trim().split(/\s+/, 4);
    const [, primingTicks, , ticks] = numbers.map((digits) => parseInt(digits, 16));
    if (primingTicks > 0) gapless = { primingTicks, ticks: ticks || Infinity };
  }
  return gapless;
}

export async function readTags(reader: BoxReader, moov: Box[], isVideo: boolean): Promise<Tags[]> {
  const items = await listItems(reader, moov);
  const found: Tags[] = [];
  for (const [pattern, field] of TEXT_NAMES) {
    const item = items.find(({ name }) => pattern.test(name));
    if (item) found.push({ [field]: await textIn(reader, item) });
  }
  for (const item of items) {
    if (item.name === '©lyr' || namesLyrics(item.name)) found.push({ lyrics: await textIn(reader, item) });
    if (isVideo && item.name === 'com.apple.quicktime.creationdate') {
      // Apple leaves the colon out of the time zone.
      const date = (await textIn(reader, item)).replace(/([+-]\d\d)(\d\d)$/, '$1:$2');
      found.push({ recordedAt: recordingDate(Date.parse(date)) });
    }
  }
  const picture = items
    .flatMap(({ name, values }) => (COVER_NAMES.includes(name) ? values : []))
    .find(({ start, end }) => end - start <= MAX_COVER_BYTES);
  const userData = await reader.inside(moov, 'udta');
  // QuickTime's older form: a length, a language and the text.
  const plain = async (type: string): Promise<string> => {
    const bytes = await read(reader, find(userData, type));
    return textOf(bytes.subarray(4, 4 + ((bytes[0] << 8) | bytes[1])));
  };
  return found.concat({
    title: await plain('©nam'),
    artist: await plain('©ART'),
    cover: coverOf((await read(reader, picture, MAX_COVER_BYTES)).subarray(VALUE_LEAD_BYTES)),
    recordedAt: isVideo ? await movieDate(reader, moov) : undefined,
  });
}

/** When the movie's header was made, which for all but an edited video is when it was recorded. */
async function movieDate(reader: BoxReader, moov: Box[]): Promise<string | undefined> {
  const fields = await reader.fields(find(moov, 'mvhd'), 12);
  const seconds = fields.u32() >>> 24 === 1 ? fields.i64() : fields.u32();
  // The count is from 1904, but some recorders start it at 1970.
  return recordingDate(
    1000 * (seconds < SECONDS_FROM_1904_TO_1970 ? seconds : seconds - SECONDS_FROM_1904_TO_1970),
  );
}

function recordingDate(ms: number): string | undefined {
  const date = new Date(ms);
  const year = date.getUTCFullYear();
  return year >= RECORDING_YEARS.min && year <= RECORDING_YEARS.max ? date.toISOString() : undefined;
}
