import type { Db } from '../types';
import { createTables } from './version1';
import { upgradeDrafts } from './version2/drafts';
import { createEdits } from './version2/edits';
import { upgradeFields } from './version2/fields';
import { upgradeRecords } from './version2/records';
import { upgradeReminders } from './version2/reminders';

type Step = (db: Db) => Promise<void>;

/**
 * Entry n takes the database from version n to n + 1, with all its steps in one transaction.
 * A released entry is never changed: add another.
 */
export const MIGRATIONS: readonly (readonly Step[])[] = [
  [createTables],
  [upgradeFields, upgradeRecords, upgradeReminders, upgradeDrafts, createEdits],
];
