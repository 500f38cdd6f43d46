import { inTransaction, withDb } from '@/db/connection';
import { insertFields } from '@/db/fields';

export const circle = (radiusM = 10, centre = { lat: 23.02512, lon: 72.57139 }) => ({
  type: 'circle',
  centre,
  radiusM,
});

export const newField = (name, more = {}) => ({ name, notes: '', source: 'tap', shape: circle(), ...more });

export const addField = async (name, more = {}) =>
  (await inTransaction((db) => insertFields(db, [newField(name, more)])))[0];

export const column = async (sql) => (await withDb((db) => db.getAllAsync(sql))).map((row) => Object.values(row)[0]);

/** The ids of a field and of `depth` parts, each a part of the last. */
export const addNested = (name, depth) =>
  inTransaction(async (db) => {
    const ids = [];
    while (ids.length <= depth) ids.push(...(await insertFields(db, [newField(name, { parentId: ids.at(-1) })])));
    return ids;
  });
