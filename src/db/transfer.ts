import { Pacer, type Watcher } from '@/core/formats/pacer';
import type { FileField } from '@/core/formats/types';
import type { Db } from './types';
import { insertFields } from './fields';
import { updateRow } from './rows';

const BATCH = 50;

/** A part may come before its field in the file, so parts are linked once all are stored. */
async function linkParts(db: Db, fields: readonly FileField[], ids: readonly string[]): Promise<void> {
  const storedIds = new Map(fields.map(({ id }, index) => [id, ids[index]]));
  for (const [index, { parentId }] of fields.entries()) {
    if (parentId) await updateRow(db, 'fields', ids[index], { parentId: storedIds.get(parentId) ?? null });
  }
}

/** Run it in a transaction: it rejects once `watcher` is cancelled, so that nothing is stored. */
export async function insertImported(db: Db, fields: readonly FileField[], watcher: Watcher): Promise<string[]> {
  const pacer = new Pacer(watcher);
  const ids: string[] = [];
  for (let start = 0; start < fields.length; start += BATCH) {
    const batch = fields
      .slice(start, start + BATCH)
      .map((field) => ({ ...field, parentId: null, source: 'import' as const }));
    ids.push(...(await insertFields(db, batch)));
    if (pacer.due) await pacer.rest(ids.length / fields.length);
  }
  await linkParts(db, fields, ids);
  await pacer.rest(1);
  return ids;
}

export async function countFields(db: Db): Promise<number> {
  return (await db.getFirstAsync<{ count: number }>('SELECT COUNT(*) AS count FROM fields'))?.count ?? 0;
}
