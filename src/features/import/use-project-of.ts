import type { Project } from '@/domain/projects/project';
import { selectProject } from '@/domain/projects/projects-slice';
import { useAppSelector } from '@/store/hooks';

import type { Entry } from './batch-slice';

/** The project that an entry has become, or that it repeats. */
export function useProjectOf(entry: Entry | undefined): Project | undefined {
  const outcome = entry?.outcome;
  const named = outcome?.kind === 'doubt' ? outcome.doubt : outcome;
  const id = named && 'projectId' in named ? named.projectId : undefined;
  return useAppSelector((state) => (id === undefined ? undefined : selectProject(state, id)));
}
