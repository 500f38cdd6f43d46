import { searchKey } from '../records/names';
import type { Group } from '../records/types';

export interface GroupMatch {
  /** For each group of the backup, the id that it has on the phone. */
  idOnPhone: Map<string | null, string>;
  /** The backup's groups that the phone has neither by id nor by name. */
  missing: Group[];
  /** The backup's groups that the phone has under another name, while no group there has the backup's name. */
  renamed: Group[];
}

/** A group is known by its id, or else by its name, since no two groups on a phone share a name. */
export function matchGroups(phone: readonly Group[], backup: readonly Group[]): GroupMatch {
  const ids = new Set(phone.map(({ id }) => id));
  const idByName = new Map(phone.map(({ id, name }) => [searchKey(name), id]));
  const match: GroupMatch = { idOnPhone: new Map(), missing: [], renamed: [] };
  for (const group of backup) {
    const namesake = idByName.get(searchKey(group.name));
    match.idOnPhone.set(group.id, ids.has(group.id) ? group.id : (namesake ?? group.id));
    if (!namesake) (ids.has(group.id) ? match.renamed : match.missing).push(group);
  }
  return match;
}
