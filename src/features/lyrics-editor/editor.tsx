import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ScrollView, useWindowDimensions } from 'react-native';

import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import { useArrival } from '@/components/ui/touch-guard';
import { SIZE, SPACE } from '@/constants/theme';
import { fitOnRequest } from '@/domain/lyrics/fit-actions';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { TimingNotice } from '@/domain/lyrics/timing-notice';
import { useDueFit } from '@/domain/lyrics/use-voice-timing';
import { useOriginal } from '@/domain/playback/use-playback';
import type { Project } from '@/domain/projects/project';
import { projectHref } from '@/domain/projects/project-routes';
import { putOffVoiceCurve } from '@/domain/voice-curve/voice-curve-actions';
import { hasWords, type LyricLine } from '@/lib/lyrics/line';
import { canFit } from '@/lib/lyrics/voice/fit';
import { useAppDispatch } from '@/store/hooks';

import { EditorActions } from './editor-actions';
import { EncodingChoice } from './encoding-choice';
import { LineEditor } from './line-editor';
import { LyricNotices } from './lyric-notices';
import { LyricTools } from './lyric-tools';
import { PasteBox } from './paste-box';
import { RecognitionDialog } from './recognition-dialog';
import { ReplaceDialog } from './replace-dialog';
import { SongBar } from './song-bar';
import { TapSync } from './tap-sync';
import { TightenOffer } from './tighten-offer';
import { isAmong, type Taps } from './tighten-taps';
import { useNewLyrics } from './use-new-lyrics';
import { useRecognition } from './use-recognition';

const NO_TAPS: Taps = new Map();
const IN_GUTTERS = { marginLeft: SPACE.lg, marginRight: SPACE.lg, marginBottom: SPACE.sm };

export function Editor({ project, lyrics }: { project: Project; lyrics: Lyrics }): ReactElement {
  const dispatch = useAppDispatch();
  const { lines } = lyrics;
  const { transport, failure, mixFailure } = useOriginal(project);
  const warning = failure ?? mixFailure;
  // On a phone's side, a row of its own would leave the lines no room.
  const isBarInHeader = useWindowDimensions().width >= SIZE.wide;
  const [wantsBox, setWantsBox] = useState(false);
  const [syncFrom, setSyncFrom] = useState<number>();
  const [syncedTo, setSyncedTo] = useState<string>();
  const [taps, setTaps] = useState(NO_TAPS);
  const hasLines = lines.length > 0;
  const showBox = (): void => setWantsBox(hasLines);
  const showLines = (): void => setWantsBox(false);
  const incoming = useNewLyrics(project.id, lyrics, showLines);
  const { recognition, askForDraft, askForTimes } = useRecognition(project, (end) => {
    if (end === 'changed') showLines();
    if (end === 'type') showBox();
  });
  const shown = incoming.encodingChoice ? 'encodings' : wantsBox || !hasLines ? 'box' : 'lines';
  useArrival(shown);
  useDueFit(project.id);

  function finish(): void {
    const sing = (): void => router.dismissTo(projectHref('sing', project.id));
    if (shown === 'box' && lyrics.draft.trim()) incoming.addDraft(sing);
    else sing();
  }

  function startSync(index: number): void {
    // Taps need the thread, and "Take back" needs the last undo step to be a tap.
    dispatch(putOffVoiceCurve(project.id));
    setSyncFrom(index);
  }

  function endSync(tapped: LyricLine[]): void {
    setTaps(new Map([...taps, ...tapped.map(({ id, startMs }) => [id, startMs] as const)]));
    setSyncedTo((tapped.at(-1) ?? lines[syncFrom ?? 0]).id);
    setSyncFrom(undefined);
  }

  if (syncFrom !== undefined) {
    return (
      <TapSync
        project={project}
        lyrics={lyrics}
        from={syncFrom}
        transport={transport}
        warning={warning}
        onClose={endSync}
      />
    );
  }

  const sources = { onOpenFile: incoming.openFile, onRecognize: askForDraft };
  const songBar = <SongBar title={project.title} transport={transport} isInHeader={isBarInHeader} />;
  return (
    <Screen
      title="Lyrics"
      scroll={false}
      actions={
        <>
          {isBarInHeader && songBar}
          <EditorActions
            projectId={project.id}
            areLinesHidden={hasLines && shown !== 'lines'}
            onDone={finish}
          />
        </>
      }
    >
      {!isBarInHeader && songBar}
      {incoming.encodingChoice && (
        <ScrollView contentContainerStyle={IN_GUTTERS}>
          <EncodingChoice {...incoming.encodingChoice} />
        </ScrollView>
      )}
      {shown === 'box' && (
        <PasteBox
          draft={lyrics.draft}
          error={incoming.draftError}
          onChange={incoming.changeDraft}
          onAdd={() => incoming.addDraft()}
          onClose={hasLines ? showLines : undefined}
        >
          <LyricTools {...sources} />
        </PasteBox>
      )}
      {shown === 'lines' && (
        <>
          <TimingNotice projectId={project.id} style={IN_GUTTERS}>
            {lines.some(isAmong(taps)) && (
              <TightenOffer
                projectId={project.id}
                taps={taps}
                style={IN_GUTTERS}
                onEnd={() => setTaps(NO_TAPS)}
              />
            )}
          </TimingNotice>
          <LineEditor
            project={project}
            lyrics={lyrics}
            transport={transport}
            startAt={syncedTo}
            onSync={startSync}
          >
            {warning && <Notice tone="danger" message={warning} />}
            <LyricNotices
              lyrics={lyrics}
              durationMs={project.durationMs}
              onShowDraft={showBox}
              onDiscardDraft={() => incoming.changeDraft('')}
            />
            <LyricTools
              {...sources}
              onType={showBox}
              onTimeWords={lines.some(hasWords) ? askForTimes : undefined}
              onFit={canFit(lines) ? () => dispatch(fitOnRequest(project.id)) : undefined}
            />
          </LineEditor>
        </>
      )}
      {incoming.question && <ReplaceDialog {...incoming.question} />}
      {recognition && <RecognitionDialog project={project} lyrics={lyrics} {...recognition} />}
    </Screen>
  );
}
