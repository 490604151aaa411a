// expo-sqlite's async API on sql.js: real SQL, in memory.
import initSqlJs from 'sql.js/dist/sql-wasm-inline.js';

let engine;

export const sqlite = {
  /** The open sql.js database. It outlasts a restart of the app. */
  database: undefined,
  /** Makes every write fail, as on a full disk. */
  isFull: false,
  opens: 0,
  /** Stops the next script of several statements after so many. What is not committed is lost, as in a kill. */
  statementsUntilKill: undefined,

  /** Starts from nothing, or from the bytes of a saved database. */
  async reset(bytes = undefined) {
    engine ??= await initSqlJs();
    sqlite.database?.close();
    sqlite.database = new engine.Database(bytes);
    sqlite.isFull = false;
    sqlite.opens = 0;
    sqlite.statementsUntilKill = undefined;
  },

  rows(sql, values = []) {
    if (values.includes(undefined)) throw new Error(`An undefined value is bound in: ${sql}`);
    const [{ columns = [], values: found = [] } = {}] = sqlite.database.exec(sql, values);
    return found.map((row) => Object.fromEntries(columns.map((name, index) => [name, row[index]])));
  },
};

export async function openDatabaseAsync(_name, { useNewConnection = false } = {}) {
  // Android shares one connection between the opens of a name, and closes it when the first is collected.
  const isShared = !useNewConnection && sqlite.opens > 0;
  sqlite.opens++;
  if (isShared) throw new Error('Access to closed resource');
  const db = {
    async execAsync(sql) {
      const count = sqlite.statementsUntilKill;
      if (count === undefined || !sql.includes(';')) return void sqlite.database.exec(sql);
      sqlite.statementsUntilKill = undefined;
      sqlite.database.exec(sql.split(';').slice(0, count).join(';'));
      throw new Error('The app was killed');
    },
    getAllAsync: async (sql, values) => sqlite.rows(sql, values),
    getFirstAsync: async (sql, values) => sqlite.rows(sql, values)[0] ?? null,
    async runAsync(sql, values) {
      if (sqlite.isFull) throw new Error('database or disk is full');
      sqlite.rows(sql, values);
      return { changes: sqlite.database.getRowsModified() };
    },
    async withTransactionAsync(task) {
      try {
        await db.execAsync('BEGIN');
        await task();
        await db.execAsync('COMMIT');
      } catch (error) {
        await db.execAsync('ROLLBACK');
        throw error;
      }
    },
  };
  return db;
}
