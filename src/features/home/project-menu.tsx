import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { RowCard } from '@/components/ui/card';
import { ActionRow } from '@/components/ui/row';
import { Sheet } from '@/components/ui/sheet';
import { backingTrackOf, lyricsOf, songFileOf, type Export } from '@/domain/backup/exports';
import type { Project } from '@/domain/projects/project';
import { projectHref } from '@/domain/projects/project-routes';
import { selectProject } from '@/domain/projects/projects-slice';
import { useAppSelector } from '@/store/hooks';

import type { ProjectAction } from './project-row';
import { useHasLyrics } from './use-has-lyrics';

type Props = {
  project: Project;
  open: boolean;
  onClose: () => void;
  onAction: (action: ProjectAction) => void;
  onSave: (task: Export) => void;
};

export function ProjectMenu({ project: chosen, open, onClose, onAction, onSave }: Props): ReactElement {
  // Its turn in the queue may come and go while the menu is open.
  const project = useAppSelector((state) => selectProject(state, chosen.id)) ?? chosen;
  const hasLyrics = useHasLyrics(project);

  function visit(screen: 'lyrics' | 'preview'): void {
    onClose();
    router.push(projectHref(screen, project.id));
  }

  return (
    <Sheet title={project.title} open={open} onClose={onClose}>
      <RowCard>
        {project.status === 'ready' && (
          <ActionRow icon="text" label="Edit lyrics" onPress={() => visit('lyrics')} />
        )}
        {project.status !== 'analyzing' && !project.isMono && (
          <ActionRow icon="options" label="Adjust vocal removal" onPress={() => visit('preview')} />
        )}
        <ActionRow icon="pencil" label="Rename" onPress={() => onAction('rename')} />
      </RowCard>
      <RowCard>
        {project.status === 'ready' && (
          <ActionRow
            icon="musical-notes"
            label="Save backing track"
            detail="Use it only as your rights to the song allow."
            onPress={() => onSave(backingTrackOf(project))}
          />
        )}
        {hasLyrics && (
          <ActionRow icon="document-text" label="Save lyrics" onPress={() => onSave(lyricsOf(project))} />
        )}
        <ActionRow icon="archive" label="Save song file" onPress={() => onSave(songFileOf(project))} />
      </RowCard>
      <RowCard>
        <ActionRow icon="trash" label="Delete" danger onPress={() => onAction('delete')} />
      </RowCard>
    </Sheet>
  );
}
