import type { Href } from 'expo-router';

import type { Project, ProjectStatus } from './project';

type ProjectScreen = 'preview' | 'analysis' | 'lyrics' | 'sing';

const SCREEN_FOR: Record<ProjectStatus, ProjectScreen> = {
  imported: 'preview',
  analyzing: 'analysis',
  failed: 'analysis',
  ready: 'sing',
};

export function projectHref(screen: ProjectScreen, id: string): Href {
  return { pathname: `/${screen}/[id]`, params: { id } };
}

/** Where a tap on the song leads. */
export function openingHref({ id, status }: Project): Href {
  return projectHref(SCREEN_FOR[status], id);
}
