import { searchWords } from '@/core/records/names';
import type { FieldOrder, FieldSummary } from '@/core/records/types';
import type { Db } from './types';

// A list walks an index in order and stops at its limit: nothing is sorted, and no shape is read.

const SELECT_SUMMARY = `SELECT f.id, f.name, f.groupId, f.geometryType, f.areaM2, f.lengthM, f.radiusM, f.innerRadiusM,
  f.sweepDeg, f.thumbnail, f.createdAt, (SELECT name FROM fields WHERE id = f.parentId) AS parentName,
  (SELECT name FROM fields WHERE id = f.withinId) AS within`;

const ORDER_BY: Record<FieldOrder, string> = {
  name: 'f.sortKey',
  date: 'f.createdAt DESC, f.sortKey',
  area: 'f.areaM2 DESC, f.lengthM DESC',
};
const LATEST_FIRST = 'ORDER BY updatedAt DESC, rowid DESC';

interface FieldSearch {
  /** Words in any order, each of which is part of a field's name, of its notes or of its group's name. */
  text: string;
  order: FieldOrder;
  limit: number;
}

/** Group by group, with the fields of no group last. */
export async function searchFields(db: Db, { text, order, limit }: FieldSearch): Promise<FieldSummary[]> {
  const words = searchWords(text);
  const eachWordIn = (...columns: string[]): string =>
    words.map((_, i) => `AND (${columns.map((column) => `instr(${column}, ?${i + 2})`).join(' OR ')})`).join(' ');
  const grouped = await db.getAllAsync<FieldSummary>(
    `${SELECT_SUMMARY} FROM groups g CROSS JOIN fields f INDEXED BY fields_by_${order}
     WHERE f.groupId = g.id ${eachWordIn('f.searchKey', 'g.searchText')}
     ORDER BY g.sortKey, g.searchKey, ${ORDER_BY[order]} LIMIT ?1`,
    [limit, ...words],
  );
  const ungrouped = await db.getAllAsync<FieldSummary>(
    `${SELECT_SUMMARY} FROM fields f INDEXED BY fields_by_${order}
     WHERE f.groupId IS NULL ${eachWordIn('f.searchKey')} ORDER BY ${ORDER_BY[order]} LIMIT ?1`,
    [limit - grouped.length, ...words],
  );
  return [...grouped, ...ungrouped];
}

export function getFieldSummary(db: Db, id: string): Promise<FieldSummary | null> {
  return db.getFirstAsync(`${SELECT_SUMMARY} FROM fields f WHERE id = ?`, id);
}

export function getPartSummaries(db: Db, parentId: string): Promise<FieldSummary[]> {
  return db.getAllAsync(`${SELECT_SUMMARY} FROM fields f WHERE parentId = ? ORDER BY rowid`, parentId);
}

/** The areas that lie in a field and are not circles, in the order in which they were stored. */
export function getOtherAreasIn(db: Db, id: string, limit: number): Promise<FieldSummary[]> {
  const sql = `${SELECT_SUMMARY} FROM fields f WHERE withinId = ? AND radiusM IS NULL ORDER BY rowid LIMIT ?`;
  return db.getAllAsync(sql, [id, limit]);
}

export function getLatestField(db: Db): Promise<FieldSummary | null> {
  return db.getFirstAsync(`${SELECT_SUMMARY} FROM fields f ${LATEST_FIRST} LIMIT 1`);
}

/** Parts are left out, because the two parts of one split would push two fields off the list. */
export function getRecentFields(db: Db, limit: number): Promise<FieldSummary[]> {
  return db.getAllAsync(
    `${SELECT_SUMMARY} FROM fields f INDEXED BY fields_by_update WHERE parentId IS NULL ${LATEST_FIRST} LIMIT ?`,
    limit,
  );
}

/** The land first saved between each pair of neighbouring instants, with parts and areas in others counted once. */
export async function sumAreasBetween(db: Db, instants: readonly string[]): Promise<number[]> {
  const sums = await db.getAllAsync<{ areaM2: number }>(
    `WITH periods (since, until) AS (VALUES ${instants.slice(1).map(() => '(?, ?)')})
     SELECT (SELECT total(countedM2) FROM fields WHERE parentId IS NULL AND createdAt >= since AND createdAt < until) AS areaM2
     FROM periods ORDER BY since`,
    instants.slice(1).flatMap((until, index) => [instants[index], until]),
  );
  return sums.map(({ areaM2 }) => areaM2);
}
