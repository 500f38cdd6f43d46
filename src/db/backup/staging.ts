import { openDatabaseAsync } from 'expo-sqlite';
import { BackupError } from '@/core/backup/faults';
import { migrate } from '../migrations';
import { insertRows } from '../rows';
import type { Db } from '../types';
import { columnsOf, type BackupTable, type Row } from './pages';

export type AddRows = (table: BackupTable, rows: readonly Row[]) => Promise<void>;

function refuse(cause: unknown): never {
  throw new BackupError('damaged', cause);
}

/**
 * Lets `fill` put a backup's rows into a database in memory, of the stored format that they were written in. The
 * app's own migrations then bring it to today's format for `work`.
 */
export async function withStaged<Value>(
  version: number,
  fill: (add: AddRows) => Promise<void>,
  work: (staged: Db) => Promise<Value>,
): Promise<Value> {
  const staged = await openDatabaseAsync(':memory:', { useNewConnection: true });
  try {
    await staged.execAsync('PRAGMA temp_store = MEMORY');
    await migrate(staged, 0, version);
    await fill(async (table, rows) => {
      // Column names become SQL, so they come from the table and never from the file.
      const names = await columnsOf(staged, table);
      const toColumns = (row: Row): Row => Object.fromEntries(names.map((name) => [name, row[name] ?? null])) as Row;
      await insertRows(staged, table, rows, toColumns).catch(refuse);
    });
    if (await staged.getFirstAsync('PRAGMA foreign_key_check')) refuse('A record belongs to no field or group');
    await staged.execAsync('PRAGMA foreign_keys = ON');
    await migrate(staged, version).catch(refuse);
    return await work(staged);
  } finally {
    await staged.closeAsync();
  }
}
