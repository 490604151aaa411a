import { FlashList } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { Dialog } from '@/components/ui/dialog';
import { saveFailure } from '@/components/ui/save-failure';
import { YStack } from '@/components/ui/stack';
import { showToast } from '@/components/ui/toast';
import { SPACE } from '@/constants/theme';
import type { Project } from '@/domain/projects/project';
import { openingHref } from '@/domain/projects/project-routes';
import { deleteProject } from '@/domain/projects/projects-slice';
import { RenameDialog } from '@/domain/projects/rename-dialog';
import { useAppDispatch } from '@/store/hooks';

import { ProjectMenu } from './project-menu';
import { ProjectRow, type ProjectAction } from './project-row';

type Props = { projects: Project[]; header: ReactElement };

export function ProjectList({ projects, header }: Props): ReactElement {
  const dispatch = useAppDispatch();
  // The project outlasts its action, so that the menu has something to show while it slides away.
  const [chosen, setChosen] = useState<{ project: Project; action?: ProjectAction }>();

  function act(action: ProjectAction, project: Project): void {
    if (action === 'open') router.navigate(openingHref(project));
    else setChosen({ project, action });
  }

  function end(action: ProjectAction): void {
    setChosen((now) => (now?.action === action ? { project: now.project } : now));
  }

  function remove({ id }: Project): void {
    end('delete');
    dispatch(deleteProject(id)).catch((error) => showToast(saveFailure(error)));
  }

  return (
    <>
      <FlashList
        data={projects}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => (
          <YStack paddingBottom="$sm">
            <ProjectRow project={item} onAction={act} />
          </YStack>
        )}
        ListHeaderComponent={header}
        // A new song goes on top, and must be seen there.
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={{ paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm }}
      />
      {chosen && (
        <ProjectMenu
          project={chosen.project}
          open={chosen.action === 'menu'}
          onClose={() => end('menu')}
          onAction={(action) => act(action, chosen.project)}
        />
      )}
      {chosen?.action === 'rename' && <RenameDialog project={chosen.project} onClose={() => end('rename')} />}
      {chosen?.action === 'delete' && (
        <Dialog
          title="Delete this song?"
          message={`“${chosen.project.title}” goes, with its karaoke tracks, lyrics and mix. The file that you imported it from is not touched.`}
          actions={[{ label: 'Delete', look: 'danger', onPress: () => remove(chosen.project) }]}
          onCancel={() => end('delete')}
        />
      )}
    </>
  );
}
