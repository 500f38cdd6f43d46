import type { Forecast, ForecastDay } from '@/core/records/forecast';
import type { Db } from './types';

/** Null also when the field has since been moved from `place`. */
export async function getStoredForecast(db: Db, fieldId: string, place: string): Promise<Forecast | null> {
  const row = await db.getFirstAsync<{ fetchedAt: string; payload: string }>(
    'SELECT fetchedAt, payload FROM weather WHERE fieldId = ? AND place = ?',
    [fieldId, place],
  );
  return row && { fetchedAt: row.fetchedAt, days: JSON.parse(row.payload) as ForecastDay[] };
}

/** Stores nothing for a field that was deleted while its forecast was on the way. */
export async function storeForecast(
  db: Db,
  fieldId: string,
  place: string,
  { fetchedAt, days }: Forecast,
): Promise<void> {
  await db.runAsync(
    'INSERT OR REPLACE INTO weather (fieldId, place, fetchedAt, payload) SELECT id, ?, ?, ? FROM fields WHERE id = ?',
    [place, fetchedAt, JSON.stringify(days), fieldId],
  );
}
