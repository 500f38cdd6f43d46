import type { Db } from './types';

/**
 * The stored JSON values whose keys begin with `prefix`, each under the rest of its key.
 * A damaged value is there as undefined, so that it costs only its own reader.
 */
export async function selectState(db: Db, prefix: string): Promise<Map<string, unknown>> {
  const rows = await db.getAllAsync<{ key: string; value: string | null }>(
    'SELECT key, iif(json_valid(value), value, NULL) AS value FROM state WHERE instr(key, ?) = 1',
    prefix,
  );
  return new Map(rows.map(({ key, value }) => [key.slice(prefix.length), value ? JSON.parse(value) : undefined]));
}
