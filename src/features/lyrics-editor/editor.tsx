import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { useOriginal } from '@/domain/playback/use-playback';
import type { Project } from '@/domain/projects/project';
import { projectHref } from '@/domain/projects/project-routes';
import { deviceRecognizer } from '@/domain/recognition/device-recognizer';
import { localRecognizer } from '@/domain/recognition/local-recognizer';
import { logAs } from '@/lib/log';

import { EditorActions } from './editor-actions';
import { LineEditor } from './line-editor';
import { LyricSources } from './lyric-sources';
import { PasteBox } from './paste-box';
import { RecognitionDialog, type Recognition, type RecognitionEnd } from './recognition-dialog';
import { ReplaceDialog } from './replace-dialog';
import { TapSync } from './tap-sync';
import { useNewLyrics } from './use-new-lyrics';

const CHECK_DRAFT = 'This is a recognised draft. Check every line: sung words are often misheard.';
const CHECK_DEMO =
  'Demo draft: these words were built in, not heard. Check every line, as you would a real draft.';

export function Editor({ project, lyrics }: { project: Project; lyrics: Lyrics }): ReactElement {
  const playback = useOriginal(project);
  const [wantsBox, setWantsBox] = useState(lyrics.draft.trim() !== '');
  const [syncFrom, setSyncFrom] = useState<number>();
  const [recognition, setRecognition] = useState<Recognition>();
  const [isDenied, setIsDenied] = useState(false);
  const showLines = (): void => setWantsBox(false);
  const incoming = useNewLyrics(project.id, lyrics, showLines);
  const hasLines = lyrics.lines.length > 0;
  const showsBox = wantsBox || !hasLines;

  function finish(): void {
    if (showsBox && lyrics.draft.trim() && !incoming.addDraft('append')) return;
    router.dismissTo(projectHref('sing', project.id));
  }

  async function offerRecognition(): Promise<void> {
    const device = deviceRecognizer();
    const recognizer =
      device ?? (await localRecognizer(project.isSample).catch(logAs('Finding a recognizer'))) ?? null;
    setRecognition({ recognizer, isDemo: !device });
  }

  function endRecognition(end: RecognitionEnd): void {
    setRecognition(undefined);
    if (end === 'denied') setIsDenied(true);
    if (end === 'drafted' || end === 'type') setWantsBox(end === 'type');
  }

  if (syncFrom !== undefined) {
    return (
      <TapSync
        project={project}
        lyrics={lyrics}
        from={syncFrom}
        {...playback}
        onClose={() => setSyncFrom(undefined)}
      />
    );
  }

  const sources = (
    <LyricSources
      onType={showsBox ? undefined : () => setWantsBox(true)}
      onOpenFile={incoming.openFile}
      onRecognize={isDenied ? undefined : () => void offerRecognition()}
    />
  );
  return (
    <Screen title="Lyrics" scroll={false} actions={<EditorActions projectId={project.id} onDone={finish} />}>
      {showsBox ? (
        <PasteBox
          draft={lyrics.draft}
          error={incoming.draftError}
          onChange={incoming.changeDraft}
          onAdd={() => incoming.addDraft('ask')}
          onClose={hasLines ? showLines : undefined}
        >
          {sources}
        </PasteBox>
      ) : (
        <LineEditor project={project} lyrics={lyrics} transport={playback.transport} onSync={setSyncFrom}>
          {playback.failure && <Notice tone="danger" message={playback.failure} />}
          {lyrics.source === 'recognized' && (
            <Notice message={deviceRecognizer() ? CHECK_DRAFT : CHECK_DEMO} />
          )}
          {sources}
        </LineEditor>
      )}
      {incoming.question && <ReplaceDialog {...incoming.question} />}
      {recognition && (
        <RecognitionDialog project={project} lyrics={lyrics} {...recognition} onEnd={endRecognition} />
      )}
    </Screen>
  );
}
