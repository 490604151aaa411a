import { useLocales } from 'expo-localization';
import { useEffect, useRef, useState, type ReactElement } from 'react';

import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { ProgressBar } from '@/components/ui/progress-bar';
import { showToast } from '@/components/ui/toast';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { commit } from '@/domain/lyrics/lyrics-actions';
import { noted } from '@/domain/lyrics/lyrics-slice';
import type { Project } from '@/domain/projects/project';
import { RecognitionError, type LyricRecognizer } from '@/domain/recognition/recognizer';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { createJob } from '@/lib/job';
import { logError } from '@/lib/log';
import { hasWords } from '@/lib/lyrics/line';
import { pause } from '@/lib/platform/ui/pause';
import { useAppDispatch } from '@/store/hooks';

import { LanguagePicker } from './language-picker';
import { languagesFor } from './languages';
import { draftLyrics, timeLyrics } from './recognize-lyrics';
import type { Recognition } from './use-recognition';

const QUESTIONS = {
  draft: {
    title: 'Recognise the lyrics',
    message: 'This writes a first draft on your device, for you to check.',
    label: 'Start',
  },
  replace: {
    title: 'Replace your lyrics with a draft?',
    message: 'A recognised draft takes the place of the lines that are here. Undo brings them back.',
    label: 'Replace',
  },
  times: {
    title: 'Time your words',
    message:
      'Your device listens for them in the song. They stay as you wrote them, and a line in doubt gets no time.',
    label: 'Start',
  },
};

type Props = Recognition & { project: Project; lyrics: Lyrics };

export function RecognitionDialog({ project, lyrics, goal, recognizer, isDemo, onEnd }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const languages = languagesFor(useLocales().map(({ languageTag }) => languageTag));
  const language = (languages.find(({ tag }) => tag === lyrics.language) ?? languages[0]).tag;
  const [fraction, setFraction] = useState<number>();
  const running = useRef<AbortController>(undefined);
  useStayAwake(fraction !== undefined);
  useEffect(() => () => running.current?.abort(), []);
  const cancel = (): void => onEnd('unchanged');

  function start(chosen: LyricRecognizer): void {
    if (running.current) return;
    const { signal } = (running.current = new AbortController());
    setFraction(0);
    const job = createJob({ signal, pause, onProgress: setFraction });
    const listen = goal === 'times' ? timeLyrics : draftLyrics;
    dispatch(listen({ project, recognizer: chosen, isDemo, language, job })).then(
      () => onEnd('changed'),
      (thrown) => {
        if (signal.aborted) return;
        if (!(thrown instanceof RecognitionError)) logError('Recognizing', thrown);
        const error = thrown instanceof RecognitionError ? thrown : new RecognitionError('failed');
        showToast(error.message);
        onEnd(error.kind === 'permission_denied' ? 'denied' : 'unchanged');
      },
    );
  }

  if (!recognizer) {
    return (
      <Dialog
        title="This build cannot recognise speech"
        message="Type or paste the lyrics, or open a lyric file."
        actions={[{ label: 'Type the lyrics', onPress: () => onEnd('type') }]}
        onCancel={cancel}
      />
    );
  }
  if (fraction !== undefined) {
    return (
      <Dialog
        title="Listening to the song"
        message="Keep the app open. Nothing is uploaded."
        actions={[]}
        onCancel={cancel}
      >
        <ProgressBar label="Recognising the lyrics" fraction={fraction} />
      </Dialog>
    );
  }
  const { label, ...question } =
    QUESTIONS[goal === 'draft' && lyrics.lines.some(hasWords) ? 'replace' : goal];
  return (
    <Dialog {...question} actions={[{ label, onPress: () => start(recognizer) }]} onCancel={cancel}>
      {isDemo && (
        <Notice message="Demo: this build cannot recognise speech, so it uses words that it already knows." />
      )}
      <LanguagePicker
        languages={languages}
        value={language}
        onChange={(tag) => dispatch(commit(noted({ projectId: project.id, changes: { language: tag } })))}
      />
    </Dialog>
  );
}
