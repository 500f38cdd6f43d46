import type { Pacer } from '@/core/formats/pacer';
import type { Shape } from '@/core/shapes/types';
import { forEachPage, type Row } from './backup/pages';
import { derivedColumns } from './fields';
import { getGroups, renameGroup } from './groups';
import { updateRows } from './rows';
import { countFields } from './transfer';
import type { Db } from './types';
import { recountLand } from './within';

/** About how much of the time goes on each field's own columns. */
const COLUMNS_SHARE = 0.8;

/** Works out again, by today's rules, every column that follows from others. It runs after each upgrade. */
export async function refreshDerived(db: Db, pacer: Pacer): Promise<void> {
  for (const { id, name } of await getGroups(db)) await renameGroup(db, id, name);
  const count = await countFields(db);
  let done = 0;
  await forEachPage(db, 'fields', async (rows) => {
    const refreshed: Row[] = [];
    for (const { id, name, notes, shape } of rows) {
      const field = { name: String(name), notes: String(notes), shape: JSON.parse(String(shape)) as Shape };
      refreshed.push({ id, ...derivedColumns(field) });
      done++;
      if (pacer.due) await pacer.rest((COLUMNS_SHARE * done) / count);
    }
    await updateRows(db, 'fields', refreshed);
  });
  await recountLand(db, pacer, COLUMNS_SHARE);
}
