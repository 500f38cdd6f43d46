import type { Db } from '@/db/types';

// A null `countedM2` marks a field whose `withinId` and `countedM2` are still to be worked out, by db/within.ts.
const CHANGES = `
  ALTER TABLE fields ADD COLUMN innerRadiusM REAL;
  ALTER TABLE fields ADD COLUMN withinId TEXT;
  ALTER TABLE fields ADD COLUMN countedM2 REAL;
  DROP INDEX fields_by_parent;
  CREATE INDEX fields_by_parent ON fields (parentId, createdAt, countedM2);
  CREATE INDEX fields_by_within ON fields (withinId, radiusM) WHERE withinId IS NOT NULL;
  CREATE INDEX fields_uncounted ON fields (countedM2) WHERE countedM2 IS NULL;
  CREATE TRIGGER recount_changed AFTER UPDATE OF shape, parentId ON fields
    BEGIN UPDATE fields SET countedM2 = NULL WHERE id = new.id OR withinId = new.id; END;
  CREATE TRIGGER recount_deleted AFTER DELETE ON fields
    BEGIN UPDATE fields SET countedM2 = NULL WHERE withinId = old.id; END;

  ALTER TABLE groups ADD COLUMN sortKey TEXT NOT NULL DEFAULT '';
  ALTER TABLE groups ADD COLUMN searchText TEXT NOT NULL DEFAULT '';
  CREATE UNIQUE INDEX groups_by_name ON groups (sortKey, searchKey);
`;

/** Fields gain an inner radius, the area that they lie in and their share of a total, and groups two more keys. */
export function upgradeFields(db: Db): Promise<void> {
  return db.execAsync(CHANGES);
}
