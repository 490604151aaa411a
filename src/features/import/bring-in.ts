import { restoreBackup } from '@/domain/backup/restore';
import { importFile, InDoubt } from '@/domain/import/import-file';
import { NotStored } from '@/domain/import/room';
import { insertBroughtLyrics } from '@/domain/lyrics/brought-lyrics';
import { describeUnread } from '@/domain/lyrics/unread';
import { StorageFull, withFile } from '@/lib/bytes';
import { Cancelled, type Job } from '@/lib/job';
import { logError } from '@/lib/log';
import { isLyricsFile } from '@/lib/lyrics/files/lyrics-file';
import { checkLyricsSize } from '@/lib/lyrics/files/parse';
import { splitName } from '@/lib/media/limits';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { Refusal } from '@/lib/refusal';
import type { AppThunk } from '@/store/store';

import type { Outcome, Turn } from './batch-slice';
import type { Paired } from './pair-lyrics';

/** What an entry of the batch stands for. */
export type Brought = Paired<PickedFile> & { isSample?: boolean; anyway?: boolean };

type OnStage = (stage: Turn['stage']) => void;

export const BACKUP_EXTENSION = 'zip';

const UNREADABLE =
  'The file could not be read. If it is kept in the cloud, download it to this device and try again.';
const LONE_LYRICS =
  'No song took these lyrics. Pick one lyric file together with a song of the same name, or open it from the song’s Lyrics screen.';
const NEEDS_ENCODING = 'Its lyrics wait on the Lyrics screen, for you to choose their text encoding.';

export const isBackup = ({ name }: PickedFile): boolean => splitName(name).ext === BACKUP_EXTENSION;

function outcomeOf(error: unknown): Outcome {
  if (error instanceof InDoubt) return { kind: 'doubt', doubt: error.doubt };
  if (error instanceof Cancelled) return { kind: 'cancelled' };
  logError('Importing', error);
  if (error instanceof StorageFull)
    return { kind: 'refused', message: `${error.message}. Free up some space and try again.` };
  const isForSinger = error instanceof Refusal || error instanceof NotStored;
  return { kind: 'refused', message: isForSinger ? error.message : UNREADABLE };
}

function bytesOf(lyrics: PickedFile): Promise<Uint8Array> {
  return withFile(lyrics.open(), async ({ size, read }) => {
    checkLyricsSize(size);
    return read(0, size);
  });
}

function importSong(
  { file, lyrics, isSample = false, anyway }: Brought,
  job: Job,
  onStage: OnStage,
): AppThunk<Promise<Outcome>> {
  return async (dispatch) => {
    let unread: string | undefined;
    let advice: string | undefined;
    const bytes = lyrics && (await bytesOf(lyrics).catch((error) => void (unread = describeUnread(error))));
    const project = await dispatch(
      importFile(file, job, {
        ...{ anyway, onStage, fields: { isSample } },
        async write(db, { id }, facts) {
          const { refusal, needsEncoding } = await insertBroughtLyrics(db, id, facts, bytes);
          unread ??= refusal;
          if (needsEncoding) advice = NEEDS_ENCODING;
        },
      }),
    );
    const remark = unread ? `“${lyrics?.name}” was left out. ${unread}` : advice;
    return { kind: 'imported', projectId: project.id, remark };
  };
}

/** Takes one file as far as it will go, whatever it is. It never rejects. */
export function bringIn(brought: Brought, job: Job, onStage: OnStage): AppThunk<Promise<Outcome>> {
  return async (dispatch) => {
    const { file } = brought;
    if (isLyricsFile(file.name)) return { kind: 'refused', message: LONE_LYRICS };
    if (!isBackup(file)) return dispatch(importSong(brought, job, onStage)).catch(outcomeOf);
    onStage('restoring');
    return withFile(file.open(), (source) => dispatch(restoreBackup(source, job))).then(
      (summary): Outcome => ({ kind: 'restored', summary }),
      outcomeOf,
    );
  };
}
