import { formatDuration } from '@/lib/format';
import { Refusal, type RefusalReason } from '@/lib/refusal';

import { MAX_DURATION_MS, NAMED_EXTENSIONS } from './limits';

function acceptedList(): string {
  const names = NAMED_EXTENSIONS.map((ext) => `.${ext}`);
  return `${names.slice(0, -1).join(', ')} or ${names[names.length - 1]}`;
}

/** Every way to turn a file down, as a code with its facts. A failed project stores one. */
export type MediaFault =
  | { code: 'extension'; ext: string }
  | { code: 'content'; format: string }
  | { code: 'unnamed'; format: string | null }
  | { code: 'too-long'; seconds: number }
  | { code: 'codec'; name: string }
  | { code: 'speed'; speed: number }
  | { code: 'no-audio' | 'drm' | 'empty' | 'cut-off' | 'damaged' };

const REASONS: Record<MediaFault['code'], RefusalReason> = {
  extension: 'unsupported-type',
  content: 'unsupported-type',
  unnamed: 'unsupported-type',
  'too-long': 'too-long',
  codec: 'unsupported-codec',
  speed: 'unsupported-codec',
  'no-audio': 'no-audio',
  drm: 'drm',
  empty: 'unreadable',
  'cut-off': 'unreadable',
  damaged: 'unreadable',
};

const FETCH_AGAIN = 'so download or export it again and pick the new copy.';

/** One sentence, with the cause and what to do. */
export function describeFault(fault: MediaFault): string {
  switch (fault.code) {
    case 'extension':
      return `${fault.ext ? `A .${fault.ext} file` : 'A file with no extension'} can’t be imported, so choose a ${acceptedList()} file.`;
    case 'content':
      return `Despite its name this file holds ${fault.format}, so convert it or choose a real ${acceptedList()} file.`;
    case 'unnamed':
      return `This file has no extension and holds ${fault.format ?? 'no sound that can be recognised'}, so choose a ${acceptedList()} file.`;
    case 'too-long':
      return `This file is ${formatDuration(Math.ceil(fault.seconds) * 1000)} long, over the ${MAX_DURATION_MS / 60_000}-minute limit, so trim it or choose a shorter one.`;
    case 'codec':
      return `This file’s sound is ${fault.name}, which can’t be decoded here, so convert it to AAC, MP3 or plain WAV and try again.`;
    case 'speed':
      return `This file plays its sound at ${Number(fault.speed.toFixed(3))} times the speed that it was recorded at, so export it as a plain video or sound file and pick that.`;
    case 'no-audio':
      return 'This file has no sound track, so choose one with sound.';
    case 'drm':
      return 'This file is copy-protected (DRM), so choose an unprotected copy that you may use.';
    case 'empty':
      return `This file is empty, ${FETCH_AGAIN}`;
    case 'cut-off':
      return `This file is cut off before its end, ${FETCH_AGAIN}`;
    case 'damaged':
      return `This file is damaged or holds no readable sound, ${FETCH_AGAIN}`;
  }
}

export class MediaRefusal extends Refusal {
  constructor(readonly fault: MediaFault) {
    super(REASONS[fault.code], describeFault(fault));
  }
}

export const refuse = {
  extension: (ext: string): Refusal => new MediaRefusal({ code: 'extension', ext }),
  content: (format: string): Refusal => new MediaRefusal({ code: 'content', format }),
  unnamed: (format?: string): Refusal => new MediaRefusal({ code: 'unnamed', format: format ?? null }),
  tooLong: (seconds: number): Refusal => new MediaRefusal({ code: 'too-long', seconds }),
  codec: (name: string): Refusal => new MediaRefusal({ code: 'codec', name }),
  speed: (speed: number): Refusal => new MediaRefusal({ code: 'speed', speed }),
  noAudio: (): Refusal => new MediaRefusal({ code: 'no-audio' }),
  drm: (): Refusal => new MediaRefusal({ code: 'drm' }),
  empty: (): Refusal => new MediaRefusal({ code: 'empty' }),
  cutOff: (): Refusal => new MediaRefusal({ code: 'cut-off' }),
  damaged: (): Refusal => new MediaRefusal({ code: 'damaged' }),
};

/** Refuses a file that holds clearly less sound than it promises. Many sound files lack a moment. */
export function checkWhole(heldSeconds: number, promisedSeconds: number, mostLackingSeconds = 1): void {
  if (promisedSeconds - heldSeconds > Math.min(mostLackingSeconds, promisedSeconds / 10))
    throw refuse.cutOff();
}
