import type { ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { Screen } from '@/components/ui/screen';
import { Spinner } from '@/components/ui/spinner';
import { LOAD_FAILED, useLoadedLyrics } from '@/domain/lyrics/use-lyrics';
import type { Project } from '@/domain/projects/project';

import { Editor } from './editor';

export function LyricsScreen({ project }: { project: Project }): ReactElement {
  const { lyrics, retry } = useLoadedLyrics(project.id);
  if (lyrics) return <Editor project={project} lyrics={lyrics} />;
  return (
    <Screen title="Lyrics">
      {retry ? (
        <EmptyState icon="alert-circle" title="Something went wrong" message={LOAD_FAILED}>
          <Button label="Try again" onPress={retry} />
        </EmptyState>
      ) : (
        <Spinner label="Loading the lyrics" />
      )}
    </Screen>
  );
}
