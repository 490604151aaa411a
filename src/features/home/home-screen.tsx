import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { EmptyState } from '@/components/ui/empty-state';
import { IconButton } from '@/components/ui/icon-button';
import { Screen } from '@/components/ui/screen';
import { selectProjects } from '@/domain/projects/projects-slice';
import { useSaveGate } from '@/domain/purchase/use-save-gate';
import { useAppSelector } from '@/store/hooks';

import { ProjectList } from './project-list';
import { UnlockBanner } from './unlock-banner';

export function HomeScreen(): ReactElement {
  const isEmpty = useAppSelector((state) => selectProjects(state).length === 0);
  const gate = useSaveGate();
  const addSong = (): void => gate.through(() => router.navigate('/import'));

  return (
    <Screen
      title="My songs"
      onBack={null}
      scroll={isEmpty}
      actions={
        <>
          <IconButton icon="settings-outline" label="Settings" onPress={() => router.navigate('/settings')} />
          <IconButton icon="add" label="Add a song" look="primary" onPress={addSong} />
        </>
      }
    >
      {isEmpty ? (
        <>
          <UnlockBanner />
          <EmptyState
            icon="mic"
            title="No songs yet"
            message="Turn a video or a song on this device into karaoke."
          >
            <Button label="Import a song" icon="add" onPress={addSong} />
          </EmptyState>
        </>
      ) : (
        <ProjectList />
      )}
      {gate.sheet}
    </Screen>
  );
}
