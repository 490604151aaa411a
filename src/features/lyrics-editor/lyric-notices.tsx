import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { Notice } from '@/components/ui/notice';
import { useArrival } from '@/components/ui/touch-guard';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { deviceRecognizer } from '@/domain/recognition/device-recognizer';
import { isTimed } from '@/lib/lyrics/line';

const CHECK_DRAFT = 'This is a recognised draft. Check every line: sung words are often misheard.';
const CHECK_DEMO =
  'Demo draft: these words were built in, not heard. Check every line, as you would a real draft.';

type Props = { lyrics: Lyrics; durationMs: number; onShowDraft: () => void; onDiscardDraft: () => void };

/** What the singer should know of the lines below. */
export function LyricNotices({ lyrics, durationMs, onShowDraft, onDiscardDraft }: Props): ReactElement {
  const { lines, offsetMs, source, draft } = lyrics;
  const hasDraft = draft.trim() !== '';
  useArrival(hasDraft);
  const late = lines.filter((line) => isTimed(line) && line.startMs + offsetMs >= durationMs).length;
  return (
    <>
      {source === 'recognized' && <Notice message={deviceRecognizer() ? CHECK_DRAFT : CHECK_DEMO} />}
      {late > 0 && (
        <Notice
          message={`${late === 1 ? '1 line starts' : `${late} lines start`} after the song’s end. These times may be for another version of it.`}
        />
      )}
      {hasDraft && (
        <Notice message="Text that you left in the box is not in these lyrics.">
          <Chip label="Show it" onPress={onShowDraft} />
          <Chip label="Discard it" onPress={onDiscardDraft} />
        </Notice>
      )}
    </>
  );
}
