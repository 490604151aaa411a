import { putLines } from '@/domain/lyrics/lyrics-actions';
import type { Project } from '@/domain/projects/project';
import { RecognitionError, type LyricRecognizer } from '@/domain/recognition/recognizer';
import type { Job } from '@/lib/job';
import { linesFromWords } from '@/lib/lyrics/words';
import type { AppThunk } from '@/store/store';

const NO_WORDS = 'No words were heard. Check the language, or type or paste the lyrics.';

/** Puts a recognized draft in place of the song's lines. If it throws, nothing has changed. */
export function recognizeLyrics(
  project: Project,
  recognizer: LyricRecognizer,
  language: string,
  job: Job,
): AppThunk {
  return async (dispatch) => {
    const voiceUri = project.guideUri ?? project.originalUri;
    if (voiceUri === null) throw new RecognitionError('failed');
    if (!(await recognizer.requestPermission())) throw new RecognitionError('permission_denied');
    const draft = linesFromWords(await recognizer.recognize(voiceUri, language, job));
    await job.checkpoint();
    if (draft.length === 0) throw new RecognitionError('failed', NO_WORDS);
    // Its times are the voice's own, so there is nothing to fit.
    dispatch(
      putLines(project.id, { lines: draft, changes: { source: 'recognized', isFitDue: false } }, 'replace'),
    );
  };
}
