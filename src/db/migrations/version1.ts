import type { Db } from '../types';

const SCHEMA = `
  CREATE TABLE state (key TEXT PRIMARY KEY, value TEXT NOT NULL);
  -- Lets one statement both store and remove keys.
  CREATE TRIGGER forget_state AFTER INSERT ON state WHEN new.value = 'null'
    BEGIN DELETE FROM state WHERE key = new.key; END;

  CREATE TABLE groups (
    id TEXT PRIMARY KEY NOT NULL,
    name TEXT NOT NULL,
    searchKey TEXT NOT NULL UNIQUE,
    colour TEXT NOT NULL
  );

  CREATE TABLE fields (
    id TEXT PRIMARY KEY NOT NULL,
    name TEXT NOT NULL,
    searchKey TEXT NOT NULL,
    sortKey TEXT NOT NULL,
    groupId TEXT REFERENCES groups ON DELETE SET NULL,
    parentId TEXT REFERENCES fields ON DELETE CASCADE,
    source TEXT NOT NULL,
    createdAt TEXT NOT NULL,
    updatedAt TEXT NOT NULL,
    geometryType TEXT NOT NULL,
    areaM2 REAL NOT NULL,
    perimeterM REAL NOT NULL,
    lengthM REAL,
    radiusM REAL,
    thumbnail TEXT NOT NULL,
    -- Last, so that a list never reads through them.
    notes TEXT NOT NULL,
    shape TEXT NOT NULL
  );
  -- Each order of the list has an index that also answers a search.
  CREATE INDEX fields_by_name ON fields (groupId, sortKey, searchKey);
  CREATE INDEX fields_by_date ON fields (groupId, createdAt DESC, sortKey, searchKey);
  CREATE INDEX fields_by_area ON fields (groupId, areaM2 DESC, lengthM DESC, searchKey);
  CREATE INDEX fields_by_parent ON fields (parentId, createdAt, areaM2);
  CREATE INDEX fields_by_update ON fields (updatedAt);

  CREATE TABLE photos (
    id TEXT PRIMARY KEY NOT NULL,
    fieldId TEXT REFERENCES fields ON DELETE CASCADE,
    fileUri TEXT NOT NULL,
    lat REAL,
    lon REAL,
    address TEXT,
    takenAt TEXT NOT NULL,
    stamped INTEGER NOT NULL
  );
  CREATE INDEX photos_by_field ON photos (fieldId);

  CREATE TABLE points (
    id TEXT PRIMARY KEY NOT NULL,
    fieldId TEXT REFERENCES fields ON DELETE CASCADE,
    name TEXT NOT NULL,
    lat REAL NOT NULL,
    lon REAL NOT NULL,
    altitudeM REAL,
    createdAt TEXT NOT NULL
  );
  CREATE INDEX points_by_field ON points (fieldId);

  CREATE TABLE activities (
    id TEXT PRIMARY KEY NOT NULL,
    fieldId TEXT NOT NULL REFERENCES fields ON DELETE CASCADE,
    type TEXT NOT NULL,
    date TEXT NOT NULL,
    amountPaise INTEGER,
    quantity REAL,
    quantityUnit TEXT,
    description TEXT NOT NULL
  );
  CREATE INDEX activities_by_field ON activities (fieldId, date);

  CREATE TABLE reminders (
    id TEXT PRIMARY KEY NOT NULL,
    fieldId TEXT REFERENCES fields ON DELETE CASCADE,
    type TEXT NOT NULL,
    firstDueAt TEXT NOT NULL,
    dueAt TEXT NOT NULL,
    repeat TEXT NOT NULL,
    notificationId TEXT NOT NULL,
    done INTEGER NOT NULL
  );
  CREATE INDEX reminders_by_field ON reminders (fieldId);
  CREATE INDEX reminders_by_due ON reminders (done, dueAt);

  CREATE TABLE weather (
    fieldId TEXT PRIMARY KEY NOT NULL REFERENCES fields ON DELETE CASCADE,
    place TEXT NOT NULL,
    fetchedAt TEXT NOT NULL,
    payload TEXT NOT NULL
  );
`;

export function createTables(db: Db): Promise<void> {
  return db.execAsync(SCHEMA);
}
