import { openDatabaseAsync } from 'expo-sqlite';
import { Pacer, type Watcher } from '@/core/formats/pacer';
import { refreshDerived } from './derived';
import { migrate, MIGRATIONS } from './migrations';
import { selectState } from './stateRows';
import type { Db } from './types';
import { recountLand } from './within';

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

export interface UpgradeWatcher extends Watcher {
  /** Given the stored state, so that progress can be shown in the user's language. */
  onState?(state: ReadonlyMap<string, unknown>): void;
}

let upgradeWatcher: UpgradeWatcher = {};

/** Call it before the first query, which opens the database. */
export function watchUpgrade(watcher: UpgradeWatcher): void {
  upgradeWatcher = watcher;
}

/** Brings the database to today's stored format in one transaction, so that a failure leaves it as it was. */
async function upgrade(db: Db): Promise<void> {
  const version = (await db.getFirstAsync<{ user_version: number }>('PRAGMA user_version'))?.user_version ?? 0;
  if (version > MIGRATIONS.length) throw new NewerDatabaseError(`${version} > ${MIGRATIONS.length}`);
  if (version === MIGRATIONS.length) return;
  await atomically(db, async () => {
    await migrate(db, version);
    if (version === 0) return;
    upgradeWatcher.onState?.(await selectState(db, ''));
    await refreshDerived(db, new Pacer(upgradeWatcher));
  });
}

async function open(): Promise<Db> {
  const db = await openDatabaseAsync('land.db');
  try {
    // A first search reads a whole index from storage, and larger pages make that a quarter as many reads.
    await db.execAsync('PRAGMA page_size = 16384; PRAGMA foreign_keys = ON; PRAGMA secure_delete = ON');
    // Android gives SQLite no folder for temporary files.
    await db.execAsync('PRAGMA temp_store = MEMORY');
    // An import or a restore reads its new rows again to find which lie in which. 32 MB holds about 10,000 fields.
    await db.execAsync('PRAGMA cache_size = -32768');
    await upgrade(db);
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

/** Like `withDb`, and all of `work` is stored or none of it. Which area lies in which is then brought up to date. */
export function inTransaction<Value>(work: (db: Db) => Promise<Value>): Promise<Value> {
  return withDb((db) =>
    atomically(db, async () => {
      const value = await work(db);
      await recountLand(db);
      return value;
    }),
  );
}
