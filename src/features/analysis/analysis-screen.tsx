import { router, useFocusEffect, useIsFocused, type Href } from 'expo-router';
import { useCallback, useEffect, useEffectEvent, useState, type ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { ProgressBar } from '@/components/ui/progress-bar';
import { Screen } from '@/components/ui/screen';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SIZE } from '@/constants/theme';
import { cancelAsked, isActive, runWatched, selectRun, type Run } from '@/domain/analysis/analysis-slice';
import { TRACKS_KEPT } from '@/domain/analysis/notices';
import { analyze } from '@/domain/analysis/run-analysis';
import { DeleteDialog } from '@/domain/projects/delete-dialog';
import { describeFailure, type Failure } from '@/domain/projects/failure';
import type { Project } from '@/domain/projects/project';
import { ProjectArtwork } from '@/domain/projects/project-artwork';
import { openingHref, projectHref } from '@/domain/projects/project-routes';
import { useSaveGate } from '@/domain/purchase/use-save-gate';
import { useIsWide } from '@/hooks/use-is-wide';
import { formatBytes, formatPercent } from '@/lib/format';
import { stemBytes } from '@/lib/stems/write-stems';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { useTimeLeft } from './use-time-left';

function nextHref(project: Project, run: Run | undefined): Href {
  if (run?.phase === 'cancelled') return projectHref('preview', project.id);
  if (run?.phase === 'finished' && !run.isRepeat) return projectHref('lyrics', project.id);
  return openingHref(project);
}

/** Takes this screen's place, or goes back to `href` where it lies beneath: Sing does, after "Adjust vocal removal". */
function GoOn({ href }: { href: Href }): null {
  const go = useEffectEvent(() => router.dismissTo(href));
  const isFocused = useIsFocused();
  useEffect(() => {
    if (isFocused) go();
  }, [isFocused]);
  return null;
}

export function AnalysisScreen({ project }: { project: Project }): ReactElement {
  const { id, status } = project;
  const dispatch = useAppDispatch();
  const run = useAppSelector((state) => selectRun(state, id));

  useFocusEffect(
    useCallback(() => {
      dispatch(runWatched(id));
      return () => dispatch(runWatched(null));
    }, [dispatch, id]),
  );

  if (run?.phase === 'failed') return <Failed project={project} failure={run.failure} />;
  if (!isActive(run) && (status === 'failed' || status === 'analyzing')) {
    return <Failed project={project} failure={project.failure ?? { code: 'interrupted' }} />;
  }
  return (
    <>
      <Progress project={project} isCancelling={run?.phase === 'cancelling' || run?.phase === 'cancelled'} />
      {!isActive(run) && <GoOn href={nextHref(project, run)} />}
    </>
  );
}

function Progress({ project, isCancelling }: { project: Project; isCancelling: boolean }): ReactElement {
  const dispatch = useAppDispatch();
  const isWide = useIsWide();
  const { id, title, progress, isMono } = project;
  const timeLeft = useTimeLeft(progress);
  const doing = isMono ? 'Preparing the song' : 'Separating the voice';
  return (
    <Screen title="Creating">
      <YStack
        flexGrow={1}
        flexDirection={isWide ? 'row' : 'column'}
        gap="$xl"
        alignItems="center"
        justifyContent="center"
      >
        <ProjectArtwork project={project} size={144} />
        <YStack width="100%" maxWidth={SIZE.dialog} flexShrink={1} gap="$md" paddingHorizontal="$sm">
          <Text kind="section" numberOfLines={2} textAlign={isWide ? 'left' : 'center'} marginBottom="$sm">
            {title}
          </Text>
          <XStack justifyContent="space-between" gap="$md" aria-hidden>
            <Text kind="label" flexShrink={1}>
              {isCancelling ? 'Cancelling' : doing}
            </Text>
            <Text kind="label" figures color="$accent">
              {formatPercent(progress)}
            </Text>
          </XStack>
          <ProgressBar label={doing} fraction={progress} />
          <Text kind="caption" figures>
            {timeLeft}
          </Text>
          <Text kind="caption">
            It all happens on this device, so keep the app open. You can go back to your songs meanwhile.
          </Text>
          <Button
            label="Cancel"
            look="plain"
            disabled={isCancelling}
            onPress={() => dispatch(cancelAsked(id))}
          />
        </YStack>
      </YStack>
    </Screen>
  );
}

function Failed({ project, failure }: { project: Project; failure: Failure }): ReactElement {
  const dispatch = useAppDispatch();
  const { id, title, status } = project;
  const gate = useSaveGate(id);
  const [isDeleting, setIsDeleting] = useState(false);
  const reason = describeFailure(failure);
  const isFull = failure.code === 'storage-full';
  const advice = isFull
    ? `“${title}” needs ${formatBytes(stemBytes(project))} free while its tracks are made. Free some space, then retry.`
    : reason;
  return (
    <Screen title="Not created">
      <EmptyState
        icon="alert-circle"
        title={isFull ? reason : `“${title}” was not finished`}
        message={status === 'ready' ? `${advice} ${TRACKS_KEPT}` : advice}
      >
        {failure.code === 'source-gone' ? (
          <Button label="Delete song" icon="trash" look="danger" onPress={() => setIsDeleting(true)} />
        ) : (
          <>
            <Button label="Retry" icon="refresh" onPress={() => gate.through(() => dispatch(analyze(id)))} />
            <Button
              label="Back to Preview"
              look="plain"
              onPress={() => router.replace(projectHref('preview', id))}
            />
          </>
        )}
      </EmptyState>
      {isDeleting && (
        <DeleteDialog
          project={project}
          onClose={() => setIsDeleting(false)}
          onDelete={() => router.dismissTo('/')}
        />
      )}
      {gate.sheet}
    </Screen>
  );
}
