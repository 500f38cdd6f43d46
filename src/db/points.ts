import type { NewPoint, Point, Unsaved } from '@/core/records/types';
import type { Db } from './types';
import { insertRows, updateRow, type Columns } from './rows';

function pointColumns({ fieldId, name, lat, lon, altitudeM = null }: NewPoint): Columns {
  return { fieldId, name, lat, lon, altitudeM };
}

/** Returns the new ids, in order. */
export function insertPoints(db: Db, points: readonly NewPoint[]): Promise<string[]> {
  const createdAt = new Date().toISOString();
  return insertRows(db, 'points', points, (point) => ({ ...pointColumns(point), createdAt }));
}

export async function savePoint(db: Db, point: Unsaved<NewPoint>): Promise<void> {
  await (point.id ? updateRow(db, 'points', point.id, pointColumns(point)) : insertPoints(db, [point]));
}

/** A null field gives the points that belong to none. */
export function getPoints(db: Db, fieldId: string | null): Promise<Point[]> {
  return db.getAllAsync('SELECT * FROM points WHERE fieldId IS ? ORDER BY rowid', [fieldId]);
}

export function getAllPoints(db: Db): Promise<Point[]> {
  return db.getAllAsync('SELECT * FROM points ORDER BY rowid');
}

export function getPoint(db: Db, id: string): Promise<Point | null> {
  return db.getFirstAsync('SELECT * FROM points WHERE id = ?', id);
}
