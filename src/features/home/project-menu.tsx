import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { RowCard } from '@/components/ui/card';
import { ActionRow } from '@/components/ui/row';
import { Sheet } from '@/components/ui/sheet';
import type { Project } from '@/domain/projects/project';
import { projectHref } from '@/domain/projects/project-routes';

import type { ProjectAction } from './project-row';

type Props = {
  project: Project;
  open: boolean;
  onClose: () => void;
  onAction: (action: ProjectAction) => void;
};

export function ProjectMenu({ project, open, onClose, onAction }: Props): ReactElement {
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
        <ActionRow icon="trash" label="Delete" danger onPress={() => onAction('delete')} />
      </RowCard>
    </Sheet>
  );
}
