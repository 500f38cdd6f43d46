import type { Activity, ActivityType, Unsaved } from '@/core/records/types';
import type { Db } from './types';
import { WITH_FAMILY } from './fields';
import { insertRow, updateRow } from './rows';

export async function saveActivity(db: Db, activity: Unsaved<Activity>): Promise<void> {
  const { id, fieldId, type, date, description, amountPaise, quantity, quantityUnit } = activity;
  const columns = { fieldId, type, date, description, amountPaise, quantity, quantityUnit };
  await (id ? updateRow(db, 'activities', id, columns) : insertRow(db, 'activities', columns));
}

/** Latest first. */
export function getActivities(db: Db, fieldId: string, limit: number): Promise<Activity[]> {
  return db.getAllAsync('SELECT * FROM activities WHERE fieldId = ? ORDER BY date DESC, rowid DESC LIMIT ?', [
    fieldId,
    limit,
  ]);
}

export function getActivity(db: Db, id: string): Promise<Activity | null> {
  return db.getFirstAsync('SELECT * FROM activities WHERE id = ?', id);
}

export interface Spending {
  type: ActivityType;
  paise: number;
  /** How much of `paise` was logged on the field's parts. */
  onPartsPaise: number;
}

/** What was spent on a field and its parts: largest first, without the types on which nothing was spent. */
export function getSpending(db: Db, fieldId: string): Promise<Spending[]> {
  return db.getAllAsync(
    `${WITH_FAMILY} SELECT type, total(amountPaise) AS paise, total(amountPaise * (fieldId != ?1)) AS onPartsPaise
     FROM activities WHERE fieldId IN family GROUP BY type HAVING paise > 0 ORDER BY paise DESC`,
    fieldId,
  );
}
