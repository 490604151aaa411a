import type { ReactElement } from 'react';

import { Dialog } from '@/components/ui/dialog';
import { saveFailure } from '@/components/ui/save-failure';
import { showToast } from '@/components/ui/toast';
import { useAppDispatch } from '@/store/hooks';

import type { Project } from './project';
import { deleteProject } from './projects-slice';

type Props = { project: Project; onClose: () => void; onDelete?: () => void };

export function DeleteDialog({ project, onClose, onDelete }: Props): ReactElement {
  const dispatch = useAppDispatch();

  function remove(): void {
    onClose();
    onDelete?.();
    dispatch(deleteProject(project.id)).catch((error) => showToast(saveFailure(error)));
  }

  return (
    <Dialog
      title="Delete this song?"
      message={`“${project.title}” goes, with its karaoke tracks, lyrics and mix. The file that you imported it from is not touched.`}
      actions={[{ label: 'Delete', look: 'danger', onPress: remove }]}
      onCancel={onClose}
    />
  );
}
