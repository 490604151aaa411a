import { Redirect, router, useLocalSearchParams } from 'expo-router';
import type { ComponentType, ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { Screen } from '@/components/ui/screen';
import { useAppSelector } from '@/store/hooks';

import { stemPaths, type Project } from './project';
import { openingHref } from './project-routes';
import { selectProject } from './projects-slice';

type Props = { screen: ComponentType<{ project: Project }>; needsStems?: boolean };

/** Shows `screen` for the project that the address names. */
export function RoutedProject({ screen: ProjectScreen, needsStems }: Props): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  const project = useAppSelector((state) => selectProject(state, id));
  if (!project) {
    return (
      <Screen title="Song">
        <EmptyState icon="musical-notes" title="This song is not in your library">
          <Button label="Go to my songs" onPress={() => router.dismissTo('/')} />
        </EmptyState>
      </Screen>
    );
  }
  if (needsStems && stemPaths(project).length === 0) return <Redirect href={openingHref(project)} />;
  return <ProjectScreen key={id} project={project} />;
}
