import { boxAround, type Box } from '@/core/geometry/box';
import { wrapDegrees } from '@/core/geometry/sphere';
import { LIMITS } from '@/core/limits';
import type { Field } from '@/core/records/types';
import { shapeOutline } from '@/core/shapes';
import type { Shape } from '@/core/shapes/types';
import type { Db } from './types';
import type { Columns } from './rows';

/** Size class n holds the fields whose bounds are at most 2ⁿ degrees wide and high. */
function sizeClassOf(degrees: number): number {
  return Math.max(-20, Math.ceil(Math.log2(degrees)));
}

export function boundsColumns(shape: Shape): Columns {
  const { west, south, east, north } = boxAround(shapeOutline(shape));
  return { west, south, east, north, sizeClass: sizeClassOf(Math.max(east - west, north - south)) };
}

/**
 * Names `meeting`: the fields whose bounds meet a box. A field's size class limits how far south of the box it can
 * begin, so each class is one short range of the index. Either box may run past ±180°, so a field is also tried
 * 360° to the east and to the west.
 */
export const WITH_MEETING = `WITH RECURSIVE
  classes (class, size) AS (SELECT $class, $size UNION ALL SELECT class + 1, size * 2 FROM classes WHERE size < 360),
  turns (turn) AS (VALUES (0), (-360), (360)),
  meeting AS (
    SELECT fields.rowid AS row,
      min(max(0, west + turn - $lon, $lon - east - turn) + max(0, south - $lat, $lat - north)) AS offCentre
    FROM classes CROSS JOIN fields INDEXED BY fields_by_bounds CROSS JOIN turns
    WHERE sizeClass = class AND south BETWEEN $south - 1.01 * size AND $north AND north >= $south
      AND west + turn <= $lon + $halfWidth AND east + turn >= $lon - $halfWidth
    GROUP BY row)`;

type Values = Record<string, string | number>;

export function meetingValues({ west, south, east, north }: Box, leastDegrees: number): Values {
  const leastClass = sizeClassOf(leastDegrees);
  return {
    $class: leastClass,
    $size: 2 ** leastClass,
    $south: south,
    $north: north,
    $lat: (south + north) / 2,
    $lon: wrapDegrees((west + east) / 2),
    $halfWidth: (east - west) / 2,
  };
}

export type FieldShape = Pick<Field, 'id' | 'name' | 'parentId' | 'updatedAt' | 'shape'>;

/** A list comes as one JSON value, because every cell of a result is copied to JavaScript separately. */
function asList(shape: string, order: string): string {
  const field = `'id', id, 'name', name, 'parentId', parentId, 'updatedAt', updatedAt, 'shape', json(${shape})`;
  return `json_group_array(json_object(${field}) ORDER BY ${order}) AS list`;
}

/** Reads a query's one cell, `list`. */
export async function readList<Item>(db: Db, sql: string, values: Values): Promise<Item[]> {
  const row = await db.getFirstAsync<{ list: string }>(sql, values);
  return JSON.parse(row!.list) as Item[];
}

/** Every field and part whose bounds meet the box, oldest first. */
export function getFieldsMeeting(db: Db, box: Box): Promise<FieldShape[]> {
  const sql = `${WITH_MEETING} SELECT ${asList('shape', 'row')} FROM meeting CROSS JOIN fields ON fields.rowid = row`;
  return readList(db, sql, meetingValues(box, 0));
}

export const MOST_DRAWN_FIELDS = 120;
/** Room for the largest shape that can be saved, at about 55 bytes a point. */
const MOST_DRAWN_BYTES = 60 * LIMITS.maxPoints;

/**
 * The fields that a map of the box has room for, from its middle outwards. Those much smaller than `leastDegrees`
 * are left out. Any of `known` that has not changed is given back as it is, without reading its shape again.
 */
export async function getFieldsToDraw(
  db: Db,
  box: Box,
  leastDegrees: number,
  known: readonly FieldShape[] = [],
): Promise<FieldShape[]> {
  const versionOf = ({ id, updatedAt }: Omit<FieldShape, 'shape'>): string => `${id} ${updatedAt}`;
  const byVersion = new Map(known.map((field) => [versionOf(field), field]));
  const unlessKnown = `iif(id || ' ' || updatedAt IN (SELECT value FROM json_each($known)), NULL, shape)`;
  const fields = await readList<FieldShape>(
    db,
    `${WITH_MEETING},
     nearest AS (SELECT * FROM meeting ORDER BY offCentre, row LIMIT ${MOST_DRAWN_FIELDS}),
     counted AS (
       SELECT row, offCentre, sum(octet_length(shape)) OVER (ORDER BY offCentre, row) AS bytesSoFar
       FROM nearest CROSS JOIN fields ON fields.rowid = row)
     SELECT ${asList(unlessKnown, 'offCentre, row')} FROM counted CROSS JOIN fields ON fields.rowid = row
     WHERE bytesSoFar <= ${MOST_DRAWN_BYTES}`,
    { ...meetingValues(box, leastDegrees), $known: JSON.stringify([...byVersion.keys()]) },
  );
  return fields.map((field) => byVersion.get(versionOf(field)) ?? field);
}
