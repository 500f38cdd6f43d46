import type { SQLiteStatement } from 'expo-sqlite';
import { withDb } from './connection';
import { selectState } from './stateRows';

/** Settings, the map's position and measurements in progress, as JSON by key. */
export function readState(prefix = ''): Promise<Map<string, unknown>> {
  return withDb((db) => selectState(db, prefix));
}

const unsaved = new Map<string, unknown>();

/** Kept prepared, so that a change reaches the disk in one trip to the database's thread, before the app can be killed. */
let store: SQLiteStatement | undefined;

/** Stores `value`, or removes the key for undefined. Calls made together are stored together or not at all. */
export function writeState(key: string, value: unknown): Promise<void> {
  unsaved.set(key, value);
  return withDb(async (db) => {
    store ??= await db.prepareAsync('INSERT OR REPLACE INTO state SELECT key, value FROM json_each(?)');
    const batch = [...unsaved];
    if (batch.length === 0) return;
    const texts = batch.map(([name, latest]) => [name, JSON.stringify(latest ?? null)]);
    await store.executeAsync(JSON.stringify(Object.fromEntries(texts)));
    // Values leave `unsaved` only once they are stored, so the next write repeats those of one that failed.
    for (const [name, saved] of batch) if (unsaved.get(name) === saved) unsaved.delete(name);
  });
}
