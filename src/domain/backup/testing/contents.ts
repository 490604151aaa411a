import { createHash } from 'node:crypto';
import type { Database, ParamsObject } from 'sql.js';

/** All that a library holds, oldest song first, without the ids and paths that differ from device to device. */
export function contentsOf(db: Database, readFile: (path: string) => Uint8Array): Record<string, unknown>[] {
  function rows(sql: string, ...values: string[]): ParamsObject[] {
    const [{ columns = [], values: found = [] } = {}] = db.exec(sql, values);
    return found.map((row) => Object.fromEntries(columns.map((name, index) => [name, row[index]])));
  }
  const hashOf = (path: string): string => createHash('md5').update(readFile(path)).digest('hex');

  return rows('SELECT * FROM projects ORDER BY createdAt').map(({ id, updatedAt: _, ...project }) => {
    const own = (table: string, order = 'projectId'): ParamsObject[] =>
      rows(`SELECT * FROM ${table} WHERE projectId = ? ORDER BY "${order}"`, String(id)).map(
        ({ id: _line, projectId: _project, ...row }) => row,
      );
    // These two are made from the rest when a screen first needs them.
    const assets = own('assets').filter(({ kind }) => kind !== 'mix' && kind !== 'voiceCurve');
    return {
      ...project,
      files: Object.fromEntries(assets.map(({ kind, path }) => [kind, hashOf(String(path))])),
      lines: own('lyricLines', 'index'),
      ...Object.fromEntries(
        ['lyricMeta', 'cancelSettings', 'mixSettings'].map((table) => [table, own(table)[0]]),
      ),
    };
  });
}
