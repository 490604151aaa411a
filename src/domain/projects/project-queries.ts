import { query, transact, type Db } from '@/lib/db/database';
import { saveRow, updateRow, type Row } from '@/lib/db/rows';

import { NO_ASSETS, readAssets, uriField, writeAssets } from './assets';
import type { Project } from './project';

export type ProjectChanges = Partial<Omit<Project, 'id'>>;

const JSON_FIELDS = ['failure', 'stemSettings'];
const FLAGS = ['isMono', 'isSample', 'tagsRead', 'hadLyrics'];
const HAD_LYRICS = 'EXISTS (SELECT 1 FROM lyricLines WHERE projectId = projects.id) AS hadLyrics';

/** What of a project the `projects` table holds: all but what other tables tell. */
function rowOf(fields: Partial<Project>): Row {
  const columns = Object.entries(fields).filter(([name]) => !(name in NO_ASSETS) && name !== 'hadLyrics');
  return Object.fromEntries(
    columns.map(([name, value]) => [
      name,
      value && JSON_FIELDS.includes(name) ? JSON.stringify(value) : value,
    ]),
  ) as Row;
}

function projectOf(row: Row): Project {
  const project: Record<string, unknown> = { ...NO_ASSETS, ...row };
  for (const name of JSON_FIELDS) project[name] = JSON.parse(String(row[name]));
  for (const name of FLAGS) project[name] = Boolean(row[name]);
  return project as Project;
}

export async function readProjects(): Promise<Project[]> {
  const [rows, assets] = await Promise.all([
    query((db) => db.getAllAsync<Row>(`SELECT *, ${HAD_LYRICS} FROM projects`)),
    readAssets(),
  ]);
  const projects = new Map(rows.map(projectOf).map((project) => [project.id, project]));
  for (const { projectId, kind, path } of assets) {
    Object.assign(projects.get(projectId) ?? {}, { [uriField(kind)]: path });
  }
  return [...projects.values()];
}

export async function insertProject(db: Db, project: Project): Promise<void> {
  await saveRow(db, 'projects', rowOf(project));
  await writeAssets(db, project.id, project);
}

export async function readHadLyrics(db: Db, id: string): Promise<boolean> {
  const row = await db.getFirstAsync<Row>(`SELECT ${HAD_LYRICS} FROM projects WHERE id = ?`, [id]);
  return Boolean(row?.hadLyrics);
}

export function updateProjectRow(id: string, changes: ProjectChanges): Promise<void> {
  return transact(async (db) => {
    await updateRow(db, 'projects', id, rowOf(changes));
    await writeAssets(db, id, changes);
  });
}

export function saveQueuedAt(ids: string[], queuedAt: string | null): Promise<unknown> {
  return query((db) =>
    db.runAsync('UPDATE projects SET queuedAt = ? WHERE id IN (SELECT value FROM json_each(?))', [
      queuedAt,
      JSON.stringify(ids),
    ]),
  );
}

/** Its assets' rows, lyrics and settings go with it. */
export async function deleteProjectRow(id: string): Promise<void> {
  await query((db) => db.runAsync('DELETE FROM projects WHERE id = ?', [id]));
}
