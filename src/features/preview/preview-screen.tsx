import { Redirect } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ScrollView, useWindowDimensions } from 'react-native';

import { Button } from '@/components/ui/button';
import { Chip } from '@/components/ui/chip';
import { EmptyState } from '@/components/ui/empty-state';
import { Notice } from '@/components/ui/notice';
import { PlayButton } from '@/components/ui/play-button';
import { Screen } from '@/components/ui/screen';
import { SegmentedControl } from '@/components/ui/segmented-control';
import { XStack, YStack } from '@/components/ui/stack';
import { useToastsAtTop } from '@/components/ui/toast';
import { SIZE, SPACE } from '@/constants/theme';
import {
  isActive,
  selectRun,
  selectPreviewSettings,
  type PreviewSettings,
} from '@/domain/analysis/analysis-slice';
import { changePreviewSettings, loadPreviewSettings } from '@/domain/analysis/preview-settings';
import { analyze } from '@/domain/analysis/run-analysis';
import { useIsPlaying } from '@/domain/playback/use-transport';
import { describeFailure, failureOf } from '@/domain/projects/failure';
import { stemPaths, type Project } from '@/domain/projects/project';
import { projectHref } from '@/domain/projects/project-routes';
import { useSaveGate } from '@/domain/purchase/use-save-gate';
import { useIsWide } from '@/hooks/use-is-wide';
import { useAppDispatch, useAppSelector, useLoader } from '@/store/hooks';

import { CancelControls } from './cancel-controls';
import { ProjectSummary } from './project-summary';
import { StemsNotice } from './stems-notice';
import { usePreview } from './use-preview';
import { WindowPicker } from './window-picker';
import type { Heard } from './window-sounds';

const SOUNDS = [
  { value: 'original', label: 'Original' },
  { value: 'karaoke', label: 'Karaoke' },
  { value: 'guide', label: 'Guide' },
] as const satisfies { value: Heard; label: string }[];

export function PreviewScreen({ project }: { project: Project }): ReactElement {
  const settings = useAppSelector((state) => selectPreviewSettings(state, project.id));
  const retry = useLoader(loadPreviewSettings, project.id);

  if (settings) return <Preview project={project} settings={settings} />;
  return (
    <Screen title={retry ? 'Preview' : ''}>
      {retry && (
        <EmptyState icon="alert-circle" title="This song’s settings could not be read">
          <Button label="Try again" onPress={retry} />
        </EmptyState>
      )}
    </Screen>
  );
}

function createLabel(project: Project): string {
  if (project.isMono) return 'Create with the original sound';
  return stemPaths(project).length > 0 ? 'Create again' : 'Create karaoke';
}

function Preview({ project, settings }: { project: Project; settings: PreviewSettings }): ReactElement {
  const { id, isMono, durationMs } = project;
  const dispatch = useAppDispatch();
  const isAnalyzing = useAppSelector((state) => isActive(selectRun(state, id)));
  const gate = useSaveGate(id);
  const isWide = useIsWide();
  const { height } = useWindowDimensions();
  const [heard, setHeard] = useState<Heard>(isMono ? 'original' : 'karaoke');
  const view = usePreview(project, settings, heard);
  const { transport, failure } = view;
  const isPlaying = useIsPlaying(transport);
  useToastsAtTop();

  function change(changes: Partial<PreviewSettings>): void {
    dispatch(changePreviewSettings(id, changes));
  }

  const song = (
    <>
      <ProjectSummary project={project} />
      {failure ? (
        <Notice
          tone="danger"
          title="The preview cannot be played"
          message={describeFailure(failureOf(failure.error))}
        >
          <Chip label="Try again" icon="refresh" onPress={view.retry} />
        </Notice>
      ) : (
        <WindowPicker
          durationMs={durationMs}
          startMs={settings.previewStartMs}
          onMove={(previewStartMs) => change({ previewStartMs })}
          view={view}
          height={height < SIZE.short ? 48 : isWide ? 120 : 72}
        />
      )}
    </>
  );
  const controls = (
    <>
      {isMono && (
        <Notice
          tone="accent"
          title="Vocal cancellation unavailable"
          message="This recording is mono, so the voice cannot be told from the band. You still get lyrics and normal playback."
        />
      )}
      <CancelControls
        settings={settings}
        onChange={change}
        disabled={isMono}
        looksWide={view.looksWide}
        looksOffCentre={view.looksOffCentre}
      >
        <StemsNotice project={project} settings={settings} onChange={change} />
      </CancelControls>
    </>
  );
  // They stay in reach while the settings scroll, so that each change can be compared at once.
  const actions = (
    <>
      <XStack gap="$md" alignItems="center">
        <PlayButton
          size={52}
          playing={isPlaying}
          disabled={!transport || failure !== null}
          onPress={() => transport?.toggle()}
        />
        <YStack flex={1}>
          <SegmentedControl
            label="Listen to"
            options={SOUNDS.map((sound) => ({ ...sound, disabled: isMono && sound.value !== 'original' }))}
            value={heard}
            onChange={setHeard}
          />
        </YStack>
      </XStack>
      <Button
        label={createLabel(project)}
        icon="sparkles"
        onPress={() => gate.through(() => dispatch(analyze(id)))}
      />
      {gate.sheet}
      {isAnalyzing && <Redirect href={projectHref('analysis', id)} />}
    </>
  );

  if (!isWide) {
    return (
      <Screen title="Preview" footer={actions}>
        {song}
        {controls}
      </Screen>
    );
  }
  return (
    <Screen title="Preview" scroll={false}>
      <XStack flex={1} paddingHorizontal="$lg" gap="$xl">
        <YStack flex={1} gap="$sm" paddingBottom="$sm">
          <ScrollView style={{ flexGrow: 0 }} contentContainerStyle={{ gap: SPACE.md }}>
            {song}
          </ScrollView>
          {actions}
        </YStack>
        {/* With every control disabled, a keyboard needs the column itself to scroll it. */}
        <ScrollView
          tabIndex={isMono ? 0 : undefined}
          style={{ flex: 1 }}
          contentContainerStyle={{ gap: SPACE.lg, paddingBottom: SPACE.lg }}
        >
          {controls}
        </ScrollView>
      </XStack>
    </Screen>
  );
}
