import { openDatabaseAsync, type SQLiteDatabase } from 'expo-sqlite';

import { createMutex } from '@/lib/async';
import { logAs } from '@/lib/log';

import { MIGRATIONS } from './migrations/migrations';

export type Db = Pick<SQLiteDatabase, 'getAllAsync' | 'getFirstAsync' | 'runAsync'>;

export const DATABASE_NAME = 'karaoke.db';

export class NewerLibrary extends Error {
  constructor() {
    super('Your songs were saved by a newer version of this app. Update the app to open them.');
  }
}

let connection: SQLiteDatabase | undefined;

/** One connection serves the app, so work takes turns: no statement lands in another's transaction. */
const exclusively = createMutex();

/** In a browser each page is a slow call of its own, so 2,000 lines are saved several times sooner in large ones. */
const PAGE_BYTES = 32_768;

async function readPragma(db: Db, name: 'user_version' | 'page_size'): Promise<number> {
  return (await db.getFirstAsync<Record<string, number>>(`PRAGMA ${name}`))?.[name] ?? 0;
}

/** VACUUM is a transaction of its own: cut short, it changes nothing. */
async function enlargePages(db: SQLiteDatabase): Promise<void> {
  if ((await readPragma(db, 'page_size')) === PAGE_BYTES) return;
  await db.execAsync(`PRAGMA page_size = ${PAGE_BYTES}`);
  await db.execAsync('VACUUM');
}

/** Opens the library and brings it up to this release's format. */
export function openDatabase(): Promise<void> {
  return exclusively(async () => {
    // On Android a shared connection is closed when any object that had it is collected.
    const db = await openDatabaseAsync(DATABASE_NAME, { useNewConnection: true });
    await db.execAsync('PRAGMA foreign_keys = ON');
    const version = await readPragma(db, 'user_version');
    if (version > MIGRATIONS.length) throw new NewerLibrary();
    await enlargePages(db).catch(logAs('Enlarging the database’s pages'));
    for (let done = version; done < MIGRATIONS.length; done++) {
      await db.withTransactionAsync(() =>
        db.execAsync(`${MIGRATIONS[done]} PRAGMA user_version = ${done + 1};`),
      );
    }
    connection = db;
  });
}

function opened(): SQLiteDatabase {
  if (!connection) throw new Error('The database is not open.');
  return connection;
}

/** For reading, or for a single statement that writes. */
export function query<T>(work: (db: Db) => Promise<T>): Promise<T> {
  return exclusively(() => work(opened()));
}

/** Keeps all of `work`'s changes, or none. */
export function transact(work: (db: Db) => Promise<void>): Promise<void> {
  return exclusively(() => opened().withTransactionAsync(() => work(opened())));
}
