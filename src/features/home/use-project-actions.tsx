import { router, useFocusEffect } from 'expo-router';
import { useCallback, useState, type ReactElement } from 'react';
import { Keyboard } from 'react-native';

import { ExportDialog } from '@/domain/backup/export-dialog';
import type { Export } from '@/domain/backup/exports';
import { DeleteDialog } from '@/domain/projects/delete-dialog';
import type { Project } from '@/domain/projects/project';
import { openingHref } from '@/domain/projects/project-routes';
import { RenameDialog } from '@/domain/projects/rename-dialog';

import { ProjectMenu } from './project-menu';
import type { ProjectAction } from './project-row';

type ProjectActions = {
  act(action: ProjectAction, project: Project): void;
  /** The menu and its dialogs, for the screen to render. */
  overlays: ReactElement | undefined;
};

export function useProjectActions(): ProjectActions {
  // The project outlasts its action, so that the menu has something to show while it slides away.
  const [chosen, setChosen] = useState<{ project: Project; action?: ProjectAction; saving?: Export }>();
  // A file from another app covers Home unasked. Only a rename or a save has something to lose by closing.
  useFocusEffect(
    useCallback(
      () => () =>
        setChosen((now) =>
          now?.action === 'menu' || now?.action === 'delete' ? { project: now.project } : now,
        ),
      [],
    ),
  );

  function act(action: ProjectAction, project: Project): void {
    Keyboard.dismiss();
    if (action === 'open') router.navigate(openingHref(project));
    else setChosen({ project, action });
  }

  if (!chosen) return { act, overlays: undefined };
  const { project, action, saving } = chosen;
  const close = (): void => setChosen({ project });
  const overlays = (
    <>
      <ProjectMenu
        project={project}
        open={action === 'menu'}
        onClose={() => setChosen((now) => (now?.action === 'menu' ? { project: now.project } : now))}
        onAction={(next) => act(next, project)}
        onSave={(next) => setChosen({ project, saving: next })}
      />
      {action === 'rename' && <RenameDialog project={project} onClose={close} />}
      {action === 'delete' && <DeleteDialog project={project} onClose={close} />}
      {saving && <ExportDialog task={saving} onClose={close} />}
    </>
  );
  return { act, overlays };
}
