import { searchableText, searchKey, sortKey } from '@/core/records/names';
import { GROUP_COLOURS, type Group } from '@/core/records/types';
import type { Db } from './types';
import { insertRow, updateRow, type Columns } from './rows';

/** A group's name, with every column that follows from it. */
export function groupColumns(name: string): Columns {
  return { name, searchKey: searchKey(name), searchText: searchableText(name), sortKey: sortKey(name) };
}

export function getGroups(db: Db): Promise<Group[]> {
  return db.getAllAsync('SELECT id, name, colour FROM groups ORDER BY sortKey, searchKey');
}

/** The id of the group with this name, however it is typed, which is created if need be. Null is no group. */
export async function ensureGroup(db: Db, name: string | null): Promise<string | null> {
  if (name === null) return null;
  const key = searchKey(name);
  const groups = await getGroups(db);
  const colour = GROUP_COLOURS[groups.length % GROUP_COLOURS.length];
  return (
    groups.find((group) => searchKey(group.name) === key)?.id ??
    insertRow(db, 'groups', { ...groupColumns(name), colour })
  );
}

export function renameGroup(db: Db, id: string, name: string): Promise<void> {
  return updateRow(db, 'groups', id, groupColumns(name));
}

/** The name of the group of the field that was measured last, or null if it has none. Imports and splits do not count. */
export async function getLastGroup(db: Db): Promise<string | null> {
  const row = await db.getFirstAsync<{ name: string | null }>(
    `SELECT (SELECT name FROM groups WHERE id = groupId) AS name FROM fields
     WHERE parentId IS NULL AND source != 'import' ORDER BY createdAt DESC LIMIT 1`,
  );
  return row?.name ?? null;
}
