import { Pacer } from '@/core/formats/pacer';
import type { Box } from '@/core/geometry/box';
import { placeAreas, type Placement, type SavedArea } from '@/core/records/within';
import { meetingValues, readList, WITH_MEETING } from './bounds';
import { updateRows } from './rows';
import type { Db } from './types';

// A null `countedM2` marks a changed field. A new row has one, and the triggers of stored format 3 set it on a field
// that is reshaped, and on those that lay in one that is reshaped or deleted.

const UNCOUNTED = 'fields INDEXED BY fields_uncounted';

/** The bounds of all changed fields, and the largest area among them. */
type Changed = Box & { mostM2: number };

/** What `placeAreas` needs: the areas near the change, those in any that it can hold, and those around them all. */
function getAreasTouched(db: Db, changed: Changed): Promise<SavedArea[]> {
  const area = `json_object('id', id, 'areaM2', areaM2, 'shape', json(shape), 'withinId', withinId,
    'isChanged', countedM2 IS NULL, 'west', west, 'south', south, 'east', east, 'north', north)`;
  const sql = `${WITH_MEETING},
    below (row, id, isHeld) AS (
      SELECT row, id, areaM2 <= 1.001 * $mostM2 FROM meeting CROSS JOIN fields ON fields.rowid = row
      UNION SELECT fields.rowid, fields.id, true FROM below CROSS JOIN fields ON withinId = below.id WHERE isHeld),
    touched (row) AS (
      SELECT row FROM below
      UNION SELECT o.rowid FROM touched CROSS JOIN fields i ON i.rowid = row
        CROSS JOIN fields o ON o.id = i.withinId)
    SELECT json_group_array(${area} ORDER BY createdAt, row) AS list
    FROM touched CROSS JOIN fields ON fields.rowid = row WHERE parentId IS NULL AND areaM2 > 0`;
  return readList(db, sql, { ...meetingValues(changed, 0), $mostM2: changed.mostM2 });
}

/**
 * Works out which area each changed field lies in, and what it adds to a total, and the same for the fields that now
 * lie in it. Every transaction ends with this, so no write has to think of it. Progress starts at `doneBefore`.
 */
export async function recountLand(db: Db, pacer: Pacer = new Pacer({}), doneBefore = 0): Promise<void> {
  const changed = await db.getFirstAsync<Changed>(
    `SELECT min(west) AS west, min(south) AS south, max(east) AS east, max(north) AS north, max(areaM2) AS mostM2
     FROM ${UNCOUNTED} WHERE countedM2 IS NULL HAVING count(*) > 0`,
  );
  if (!changed) return;
  const areas = await getAreasTouched(db, changed);
  const placements: Placement[] = [];
  let done = 0;
  for (const placement of placeAreas(areas)) {
    if (placement) placements.push(placement);
    done++;
    if (pacer.due) await pacer.rest(doneBefore + ((1 - doneBefore) * done) / areas.length);
  }
  await updateRows(db, 'fields', placements);
  // What is left is lines and parts.
  await db.runAsync(`UPDATE ${UNCOUNTED} SET withinId = NULL, countedM2 = 0 WHERE countedM2 IS NULL`);
}
