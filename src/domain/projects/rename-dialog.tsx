import type { ReactElement } from 'react';

import { PromptDialog } from '@/components/ui/prompt-dialog';
import { saveFailure } from '@/components/ui/save-failure';
import { cleanTitle, MAX_TITLE_LENGTH } from '@/lib/media/limits';
import { useAppDispatch } from '@/store/hooks';

import type { Project } from './project';
import { updateProject } from './projects-slice';

export function RenameDialog({ project, onClose }: { project: Project; onClose: () => void }): ReactElement {
  const dispatch = useAppDispatch();

  async function save(typed: string): Promise<string | void> {
    const title = cleanTitle(typed);
    if (!title) return 'Give the song a title.';
    return dispatch(updateProject(project.id, { title })).catch(saveFailure);
  }

  return (
    <PromptDialog
      title="Rename song"
      label="Title"
      initial={project.title}
      maxLength={MAX_TITLE_LENGTH}
      onSave={save}
      onClose={onClose}
    />
  );
}
