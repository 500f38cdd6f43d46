import { openDatabaseAsync } from 'expo-sqlite';
import { trackEdits } from './edits';
import { MIGRATIONS } from './migrations';
import type { Db } from './types';

export type { Db };

export class NewerDatabaseError extends Error {}

async function atomically<Value>(db: Db, work: (db: Db) => Promise<Value>): Promise<Value> {
  await db.execAsync('BEGIN');
  try {
    const value = await work(db);
    await db.execAsync('COMMIT');
    return value;
  } catch (error) {
    // SQLite has already rolled back after some errors, a full disk among them.
    if (await db.isInTransactionAsync()) await db.execAsync('ROLLBACK');
    throw error;
  }
}

/** Brings a database up to the stored format `target`. */
export async function migrate(db: Db, target = MIGRATIONS.length): Promise<void> {
  const version = (await db.getFirstAsync<{ user_version: number }>('PRAGMA user_version'))?.user_version ?? 0;
  if (version > MIGRATIONS.length) throw new NewerDatabaseError(`${version} > ${MIGRATIONS.length}`);
  for (let next = version; next < target; next++) {
    await atomically(db, async () => {
      for (const step of MIGRATIONS[next]) await step(db);
      await db.execAsync(`PRAGMA user_version = ${next + 1}`);
    });
  }
}

async function open(): Promise<Db> {
  const db = await openDatabaseAsync('land.db');
  try {
    // A first search reads a whole index from storage, and larger pages make that a quarter as many reads.
    await db.execAsync('PRAGMA page_size = 16384; PRAGMA foreign_keys = ON; PRAGMA secure_delete = ON');
    // Android gives SQLite no folder for temporary files.
    await db.execAsync('PRAGMA temp_store = MEMORY');
    await migrate(db);
    await trackEdits(db);
    return db;
  } catch (error) {
    await db.closeAsync();
    throw error;
  }
}

let connection: Db | undefined;
let queue: Promise<unknown> = Promise.resolve();

/**
 * Runs `work` on the one connection, after all earlier work: overlapping transactions would fail, and a read
 * must not see half of one. Inside `work`, use the `db` that it is given; a nested call would wait for ever.
 */
export function withDb<Value>(work: (db: Db) => Promise<Value>): Promise<Value> {
  const result = queue.then(async () => work((connection ??= await open())));
  queue = Promise.allSettled([result]);
  return result;
}

/** Like `withDb`, and all of `work` is stored or none of it. */
export function inTransaction<Value>(work: (db: Db) => Promise<Value>): Promise<Value> {
  return withDb((db) => atomically(db, work));
}
