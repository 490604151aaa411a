import { query, transact, type Db } from '@/lib/db/database';
import { saveRow, updateRow, type Row } from '@/lib/db/rows';

import { NO_ASSETS, readAssets, uriField, writeAssets } from './assets';
import type { Project } from './project';

export type ProjectChanges = Partial<Omit<Project, 'id'>>;

type ProjectRow = Omit<Project, 'failure'> & { failure: string | null };

/** What of a project the `projects` table holds: all but its assets. */
function rowOf({ failure, ...fields }: Partial<Project>): Row {
  const row = Object.fromEntries(Object.entries(fields).filter(([name]) => !(name in NO_ASSETS)));
  return failure === undefined ? row : { ...row, failure: failure && JSON.stringify(failure) };
}

function projectOf(row: ProjectRow): Project {
  const failure = row.failure === null ? null : JSON.parse(row.failure);
  return { ...NO_ASSETS, ...row, failure, isMono: Boolean(row.isMono), isSample: Boolean(row.isSample) };
}

export async function readProjects(): Promise<Project[]> {
  const [rows, assets] = await Promise.all([
    query((db) => db.getAllAsync<ProjectRow>('SELECT * FROM projects')),
    readAssets(),
  ]);
  const projects = new Map(rows.map((row) => [row.id, projectOf(row)]));
  for (const { projectId, kind, path } of assets) {
    Object.assign(projects.get(projectId) ?? {}, { [uriField(kind)]: path });
  }
  return [...projects.values()];
}

export async function insertProject(db: Db, project: Project): Promise<void> {
  await saveRow(db, 'projects', rowOf(project));
  await writeAssets(db, project.id, project);
}

export function updateProjectRow(id: string, changes: ProjectChanges): Promise<void> {
  return transact(async (db) => {
    await updateRow(db, 'projects', id, rowOf(changes));
    await writeAssets(db, id, changes);
  });
}

/** Its assets' rows, lyrics and settings go with it. */
export async function deleteProjectRow(id: string): Promise<void> {
  await query((db) => db.runAsync('DELETE FROM projects WHERE id = ?', [id]));
}
