import { randomUUID } from 'expo-crypto';
import type { Db } from './types';

type Table = 'fields' | 'groups' | 'photos' | 'points' | 'activities' | 'reminders';

/** Values by column. The keys become SQL, so they never come from a user or a file. */
export type Columns = Record<string, string | number | boolean | null>;

/** Each statement is a round trip to the database's thread, and SQLite takes 32,766 values in one. */
const ROWS_PER_STATEMENT = 200;

/** Returns the ids, in order: new ones, unless `toColumns` gives them. It gives the same keys for every item. */
export async function insertRows<Item>(
  db: Db,
  table: Table,
  items: readonly Item[],
  toColumns: (item: Item) => Columns,
): Promise<string[]> {
  const ids: string[] = [];
  for (let start = 0; start < items.length; start += ROWS_PER_STATEMENT) {
    const rows = items
      .slice(start, start + ROWS_PER_STATEMENT)
      .map((item) => ({ id: randomUUID(), ...toColumns(item) }));
    const names = Object.keys(rows[0]);
    const slots = `(${names.map(() => '?').join()})`;
    await db.runAsync(
      `INSERT INTO ${table} (${names.join()}) VALUES ${rows.map(() => slots).join()}`,
      rows.flatMap((row) => Object.values(row)),
    );
    ids.push(...rows.map(({ id }) => id));
  }
  return ids;
}

export async function insertRow(db: Db, table: Table, columns: Columns): Promise<string> {
  return (await insertRows(db, table, [columns], () => columns))[0];
}

export async function updateRow(db: Db, table: Table, id: string, columns: Columns): Promise<void> {
  const assignments = Object.keys(columns).map((name) => `${name} = ?`);
  await db.runAsync(`UPDATE ${table} SET ${assignments.join()} WHERE id = ?`, [...Object.values(columns), id]);
}

/** Like `updateRow` for many rows, which all have the same keys, in few statements. */
export async function updateRows(db: Db, table: Table, rows: readonly (Columns & { id: string })[]): Promise<void> {
  for (let start = 0; start < rows.length; start += ROWS_PER_STATEMENT) {
    const batch = rows.slice(start, start + ROWS_PER_STATEMENT);
    const names = Object.keys(batch[0]);
    const assignments = names.filter((name) => name !== 'id').map((name) => `${name} = given.${name}`);
    const slots = `(${names.map(() => '?').join()})`;
    await db.runAsync(
      `WITH given (${names.join()}) AS (VALUES ${batch.map(() => slots).join()})
       UPDATE ${table} SET ${assignments.join()} FROM given WHERE ${table}.id = given.id`,
      batch.flatMap((row) => Object.values(row)),
    );
  }
}

export async function deleteRow(db: Db, table: Table, id: string): Promise<void> {
  await db.runAsync(`DELETE FROM ${table} WHERE id = ?`, id);
}

export async function deleteAllRows(db: Db): Promise<void> {
  const tables = ['weather', 'reminders', 'activities', 'points', 'photos', 'fields', 'groups', 'state'];
  // SQLite follows a cascade through at most 1,000 levels, so parts are cut loose first.
  await db.execAsync('UPDATE fields SET parentId = NULL WHERE parentId IS NOT NULL');
  await db.execAsync(tables.map((table) => `DELETE FROM ${table}`).join(';'));
}
