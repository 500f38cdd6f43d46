import type { Db } from '../types';
import type { Columns } from '../rows';

/** What a backup holds, in its order. The weather, measurements in progress and the map's position stay behind. */
export const BACKUP_TABLES = ['groups', 'fields', 'points', 'activities', 'reminders', 'photos'] as const;
export type BackupTable = (typeof BACKUP_TABLES)[number];

/** Format 2 also wrote the times of edits, after the photos' rows. */
export const FILE_TABLES = [...BACKUP_TABLES, 'edits'] as const;

export type Counts = Partial<Record<(typeof FILE_TABLES)[number], number>>;

export type Row = Columns & { id: string };

const PAGE_ROWS = 500;
/** One field's shape can be several times this, and is then a page by itself. */
const PAGE_CHARACTERS = 1_000_000;

export async function columnsOf(db: Db, table: BackupTable): Promise<string[]> {
  const columns = await db.getAllAsync<{ name: string }>('SELECT name FROM pragma_table_info(?)', table);
  return columns.map(({ name }) => name);
}

export async function countRows(db: Db): Promise<Counts> {
  const counts = BACKUP_TABLES.map((table) => `(SELECT count(*) FROM ${table}) AS ${table}`);
  return (await db.getFirstAsync<Counts>(`SELECT ${counts.join()}`)) ?? {};
}

export async function hasRows(db: Db, tables: readonly BackupTable[]): Promise<boolean> {
  return Boolean(
    await db.getFirstAsync(tables.map((table) => `SELECT 1 FROM ${table}`).join(' UNION ALL ') + ' LIMIT 1'),
  );
}

/** Hands over all of a table's rows and columns, oldest row first, a page at a time. */
export async function forEachPage(db: Db, table: BackupTable, work: (rows: Row[]) => Promise<void>): Promise<void> {
  const size = (await columnsOf(db, table)).map((name) => `coalesce(length(${name}), 0)`).join('+');
  const ends = await db.getAllAsync<{ last: number }>(
    `SELECT max(rowid) AS last FROM (
       SELECT rowid, row_number() OVER earlier AS n, sum(${size}) OVER earlier AS characters
       FROM ${table} WINDOW earlier AS (ORDER BY rowid))
     GROUP BY n / ${PAGE_ROWS}, characters / ${PAGE_CHARACTERS} ORDER BY last`,
  );
  let after = 0;
  for (const { last } of ends) {
    await work(
      await db.getAllAsync(`SELECT * FROM ${table} WHERE rowid > ? AND rowid <= ? ORDER BY rowid`, [after, last]),
    );
    after = last;
  }
}
