/** Every form of file that must import, made from the test signal. */
import { CHUNKED_FORMS } from './forms/chunked';
import { MP4_FORMS } from './forms/mp4';
import { OPUS_AND_FLAC_FORMS } from './forms/opus-flac';
import { STREAM_FORMS } from './forms/streams';

export const FORMS = [...MP4_FORMS, ...CHUNKED_FORMS, ...STREAM_FORMS, ...OPUS_AND_FLAC_FORMS];

export function formNamed(name) {
  const found = FORMS.find((each) => each.name === name);
  if (!found) throw new Error(`No form is named ${name}`);
  return found;
}
