import type { MediaFacts } from '@/lib/media/media';
import type { PickedFile } from '@/lib/platform/files/picked-file';

/** What cameras, photo libraries, screen recorders and messengers call a video. */
const MADE_UP =
  /^(FullSizeRender|RenderedVideo|Video|Untitled|(IMG|VID|PXL|MOV|MVI|RPReplay)[_-][a-z]{0,5}\d[\w.~-]*|(trim\.)?[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}|\d{8}[\d_-]*)( \(\d+\))?$/i;
/** Anywhere but in the photo library, a short number may be the song's name. */
const NUMBER = /^\d+$/;

const DATE: Intl.DateTimeFormatOptions = {
  day: 'numeric',
  month: 'short',
  year: 'numeric',
  hour: 'numeric',
  minute: '2-digit',
};

/** A video whose name says nothing is called by the time of its recording, where it tells one. */
export function titleOf(
  { title, hasTitleTag, kind, recordedAt }: Pick<MediaFacts, 'title' | 'hasTitleTag' | 'kind' | 'recordedAt'>,
  { isFromLibrary }: Pick<PickedFile, 'isFromLibrary'>,
): string {
  const saysNothing = !hasTitleTag && (MADE_UP.test(title) || (isFromLibrary && NUMBER.test(title)));
  if (!saysNothing || kind !== 'video' || !recordedAt) return title;
  return `Video ${new Date(recordedAt).toLocaleString(undefined, DATE)}`;
}
