import { commit, putLines } from '@/domain/lyrics/lyrics-actions';
import { edited, selectLyrics } from '@/domain/lyrics/lyrics-slice';
import type { Project } from '@/domain/projects/project';
import { RecognitionError, type LyricRecognizer } from '@/domain/recognition/recognizer';
import { countOf } from '@/lib/format';
import { partOf, type Job } from '@/lib/job';
import { alignWords } from '@/lib/lyrics/align/align-words';
import { hasWords, type TimedWord } from '@/lib/lyrics/line';
import { linesFromWords } from '@/lib/lyrics/words';
import type { AppThunk } from '@/store/store';

const NO_WORDS = 'No words were heard. Check the language, or type or paste the lyrics.';
const NO_MATCH = 'Too few of your words were heard to time a line. Check the language, or use Tap-sync.';

export type RecognitionRequest = {
  project: Project;
  recognizer: LyricRecognizer;
  isDemo: boolean;
  language: string;
  job: Job;
};

async function recognizeWords({
  project,
  recognizer,
  language,
  job,
}: RecognitionRequest): Promise<TimedWord[]> {
  const voiceUri = project.guideUri ?? project.originalUri;
  if (voiceUri === null) throw new RecognitionError('failed');
  if (!(await recognizer.requestPermission())) throw new RecognitionError('permission_denied');
  const words = await recognizer.recognize(voiceUri, language, job);
  await job.checkpoint();
  return words;
}

/** Puts a recognized draft in place of the song's lines. If it throws, nothing has changed. */
export function draftLyrics(request: RecognitionRequest): AppThunk {
  return async (dispatch) => {
    const lines = linesFromWords(await recognizeWords(request));
    if (lines.length === 0) throw new RecognitionError('failed', NO_WORDS);
    // Its times are the voice's own, so there is nothing to fit.
    const changes = { source: 'recognized', isFitDue: false } as const;
    dispatch(putLines(request.project.id, { lines, changes }, 'replace'));
  };
}

/** Gives the song's lines the times of the words that are heard, as one undo step. If it throws, nothing has changed. */
export function timeLyrics(request: RecognitionRequest): AppThunk {
  return async (dispatch, getState) => {
    const projectId = request.project.id;
    const heard = await recognizeWords(request);
    const lyrics = selectLyrics(getState(), projectId);
    if (!lyrics) return;
    const { offsetMs } = lyrics;
    const { lines, timedCount } = await alignWords(lyrics.lines, heard, offsetMs, partOf(request.job, 1, 1));
    if (timedCount === 0) throw new RecognitionError('failed', NO_MATCH);
    const timed = `${timedCount} of ${countOf(lines.filter(hasWords).length, 'line')} timed`;
    const report = request.isDemo ? `Demo: ${timed} from built-in words.` : `${timed} from what was heard.`;
    dispatch(commit(edited({ projectId, changes: { lines, offsetMs, isFitDue: false }, report })));
  };
}
