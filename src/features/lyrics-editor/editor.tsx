import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import { useArrival } from '@/components/ui/touch-guard';
import { EncodingChoice } from '@/domain/lyrics/encoding-choice';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { useOriginal } from '@/domain/playback/use-playback';
import type { Project } from '@/domain/projects/project';
import { projectHref } from '@/domain/projects/project-routes';
import { deviceRecognizer } from '@/domain/recognition/device-recognizer';
import { localRecognizer } from '@/domain/recognition/local-recognizer';
import { logAs } from '@/lib/log';

import { EditorActions } from './editor-actions';
import { LineEditor } from './line-editor';
import { LyricNotices } from './lyric-notices';
import { LyricSources } from './lyric-sources';
import { PasteBox } from './paste-box';
import { RecognitionDialog, type Recognition, type RecognitionEnd } from './recognition-dialog';
import { ReplaceDialog } from './replace-dialog';
import { SongBar } from './song-bar';
import { TapSync } from './tap-sync';
import { useNewLyrics } from './use-new-lyrics';

export function Editor({ project, lyrics }: { project: Project; lyrics: Lyrics }): ReactElement {
  const playback = useOriginal(project);
  const [wantsBox, setWantsBox] = useState(false);
  const [syncFrom, setSyncFrom] = useState<number>();
  const [syncedTo, setSyncedTo] = useState<string>();
  const [recognition, setRecognition] = useState<Recognition>();
  const [isDenied, setIsDenied] = useState(false);
  const showBox = (): void => setWantsBox(lyrics.lines.length > 0);
  const showLines = (): void => setWantsBox(false);
  const incoming = useNewLyrics(project.id, lyrics, showLines);
  const hasLines = lyrics.lines.length > 0;
  const showsBox = wantsBox || !hasLines;
  useArrival(showsBox ? 'box' : 'lines');

  function finish(): void {
    const sing = (): void => router.dismissTo(projectHref('sing', project.id));
    if (showsBox && lyrics.draft.trim()) incoming.addDraft(sing);
    else sing();
  }

  function endSync(tappedIds: string[]): void {
    setSyncedTo(tappedIds.at(-1) ?? lyrics.lines[syncFrom ?? 0].id);
    setSyncFrom(undefined);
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
    if (end === 'drafted') showLines();
    if (end === 'type') showBox();
  }

  if (syncFrom !== undefined) {
    return <TapSync project={project} lyrics={lyrics} from={syncFrom} {...playback} onClose={endSync} />;
  }

  if (incoming.encodingChoice) {
    return (
      <Screen title="Open file" onBack={incoming.encodingChoice.onCancel}>
        <EncodingChoice {...incoming.encodingChoice} />
      </Screen>
    );
  }

  const sources = (
    <LyricSources
      onType={showsBox ? undefined : showBox}
      onOpenFile={incoming.openFile}
      onRecognize={isDenied ? undefined : offerRecognition}
    />
  );
  return (
    <Screen
      title="Lyrics"
      scroll={false}
      actions={<EditorActions projectId={project.id} areLinesHidden={wantsBox} onDone={finish} />}
    >
      <SongBar title={project.title} transport={playback.transport} />
      {showsBox ? (
        <PasteBox
          draft={lyrics.draft}
          error={incoming.draftError}
          onChange={incoming.changeDraft}
          onAdd={() => incoming.addDraft()}
          onClose={hasLines ? showLines : undefined}
        >
          {sources}
        </PasteBox>
      ) : (
        <LineEditor
          project={project}
          lyrics={lyrics}
          transport={playback.transport}
          startAt={syncedTo}
          onSync={setSyncFrom}
        >
          {playback.failure && <Notice tone="danger" message={playback.failure} />}
          <LyricNotices
            lyrics={lyrics}
            durationMs={project.durationMs}
            onShowDraft={showBox}
            onDiscardDraft={() => incoming.changeDraft('')}
          />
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
