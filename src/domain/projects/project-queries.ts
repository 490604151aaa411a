import { query } from '@/lib/db/database';
import { updateRow } from '@/lib/db/rows';

import type { Project } from './project';

export type ProjectChanges = Partial<Omit<Project, 'id'>>;

export async function readProjects(): Promise<Project[]> {
  const rows = await query((db) => db.getAllAsync<Project>('SELECT * FROM projects'));
  return rows.map((row) => ({ ...row, isMono: Boolean(row.isMono), isSample: Boolean(row.isSample) }));
}

export function updateProjectRow(id: string, changes: ProjectChanges): Promise<void> {
  return query((db) => updateRow(db, 'projects', id, changes));
}

/** Its lyrics and settings go with it. */
export async function deleteProjectRow(id: string): Promise<void> {
  await query((db) => db.runAsync('DELETE FROM projects WHERE id = ?', [id]));
}
