import type { Box } from '@/core/geometry/box';
import type { NewPoint, Point, Unsaved } from '@/core/records/types';
import type { Db } from './types';
import { isFiledUnder } from './fields';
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

/** A field's points and those of its parts. A null field gives the points that belong to none. */
export function getPoints(db: Db, fieldId: string | null): Promise<Point[]> {
  return db.getAllAsync(`SELECT * FROM points WHERE ${isFiledUnder(fieldId)} ORDER BY rowid`, [fieldId]);
}

/** Every point in the box, whatever it belongs to. The box may run past ±180°. */
export function getPointsIn(db: Db, { west, south, east, north }: Box): Promise<Point[]> {
  return db.getAllAsync(
    `SELECT * FROM points WHERE lat BETWEEN ?1 AND ?2
     AND (lon BETWEEN ?3 AND ?4 OR lon + 360 <= ?4 OR lon - 360 >= ?3) ORDER BY rowid`,
    [south, north, west, east],
  );
}

export function getAllPoints(db: Db): Promise<Point[]> {
  return db.getAllAsync('SELECT * FROM points ORDER BY rowid');
}

export function getPoint(db: Db, id: string): Promise<Point | null> {
  return db.getFirstAsync('SELECT * FROM points WHERE id = ?', id);
}
