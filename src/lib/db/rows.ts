import { changedFields } from '@/lib/changed-fields';

import { query, type Db } from './database';

/** Field names become column names, so they must come from code and never from a user. */
export type Row = Record<string, string | number | boolean | null>;

/** The tables with one row for each project. */
export type SettingsTable = 'cancelSettings' | 'lyricMeta' | 'mixSettings';
type Table = SettingsTable | 'projects' | 'assets' | 'lyricLines';

const columnsOf = (row: Partial<Row>): string[] => Object.keys(row).map((name) => `"${name}"`);

/** Adds the row. One that has its primary key already takes the fields of `changes`. */
export async function saveRow(db: Db, table: Table, row: Row, changes: Partial<Row> = row): Promise<void> {
  const columns = columnsOf(row);
  await db.runAsync(
    `INSERT INTO ${table} (${columns}) VALUES (${columns.map(() => '?')})
     ON CONFLICT DO UPDATE SET ${columnsOf(changes).map((column) => `${column} = excluded.${column}`)}`,
    Object.values(row),
  );
}

export async function updateRow(db: Db, table: Table, id: string, changes: Row): Promise<void> {
  const assignments = columnsOf(changes).map((column) => `${column} = ?`);
  if (assignments.length === 0) return;
  await db.runAsync(`UPDATE ${table} SET ${assignments} WHERE id = ?`, [...Object.values(changes), id]);
}

/** A project's saved settings, or `defaults` if it has none yet. */
export async function loadSettings<T extends Row>(
  table: SettingsTable,
  projectId: string,
  defaults: T,
): Promise<T> {
  const saved = await query((db) =>
    db.getFirstAsync<Row>(`SELECT * FROM ${table} WHERE projectId = ?`, [projectId]),
  );
  if (!saved) return defaults;
  const fields = Object.entries(defaults).map(([name, example]) => [
    name,
    typeof example === 'boolean' ? Boolean(saved[name]) : saved[name],
  ]);
  return Object.fromEntries(fields) as T;
}

/** Writes the fields that differ from `saved`. */
export async function saveSettings(
  db: Db,
  table: SettingsTable,
  projectId: string,
  settings: Row,
  saved?: Row,
): Promise<void> {
  const changes = changedFields(settings, saved);
  if (Object.keys(changes).length > 0) await saveRow(db, table, { ...settings, projectId }, changes);
}
