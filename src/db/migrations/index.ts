import type { Db } from '../types';
import { createTables } from './version1';
import { addColumns } from './version2/columns';
import { upgradeDrafts } from './version2/drafts';
import { upgradeReminders } from './version2/reminders';
import { dropEdits } from './version3/edits';
import { upgradeFields } from './version3/fields';

type Step = (db: Db) => Promise<void>;

/**
 * Entry n takes the database from version n to n + 1. A released entry is never changed: add another.
 * A step imports none of the app's code, which later releases change. So it leaves the columns that are worked out
 * from others, such as bounds and search keys, to `refreshDerived`, which follows every upgrade.
 */
export const MIGRATIONS: readonly (readonly Step[])[] = [
  [createTables],
  [addColumns, upgradeReminders, upgradeDrafts],
  [dropEdits, upgradeFields],
];

/** Runs the steps between two stored formats. */
export async function migrate(db: Db, from: number, to: number = MIGRATIONS.length): Promise<void> {
  for (const step of MIGRATIONS.slice(from, to).flat()) await step(db);
  await db.execAsync(`PRAGMA user_version = ${to}`);
}
