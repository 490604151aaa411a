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
import { hasWords } from '@/lib/lyrics/line';
import { pause } from '@/lib/platform/ui/pause';
import { useAppDispatch } from '@/store/hooks';

import { LanguagePicker } from './language-picker';
import { languagesFor } from './languages';
import { recognizeLyrics } from './recognize-lyrics';

export type RecognitionEnd = 'drafted' | 'denied' | 'type' | 'unchanged';

/** `recognizer` is `null` where there is none for this song. */
export type Recognition = { recognizer: LyricRecognizer | null; isDemo: boolean };

type Props = Recognition & { project: Project; lyrics: Lyrics; onEnd: (end: RecognitionEnd) => void };

export function RecognitionDialog({ project, lyrics, recognizer, isDemo, onEnd }: Props): ReactElement {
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
    dispatch(
      recognizeLyrics(project, chosen, language, createJob({ signal, pause, onProgress: setFraction })),
    ).then(
      () => onEnd('drafted'),
      (thrown) => {
        if (signal.aborted) return;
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
  const replaces = lyrics.lines.some(hasWords);
  return (
    <Dialog
      title={replaces ? 'Replace your lyrics with a draft?' : 'Recognise the lyrics'}
      message={
        replaces
          ? 'A recognised draft takes the place of the lines that are here. Undo brings them back.'
          : 'This writes a first draft on your device, for you to check.'
      }
      actions={[{ label: replaces ? 'Replace' : 'Start', onPress: () => start(recognizer) }]}
      onCancel={cancel}
    >
      {isDemo && (
        <Notice message="Demo: this build cannot recognise speech, so it fills in words that it already knows." />
      )}
      <LanguagePicker
        languages={languages}
        value={language}
        onChange={(tag) => dispatch(commit(noted({ projectId: project.id, changes: { language: tag } })))}
      />
    </Dialog>
  );
}
